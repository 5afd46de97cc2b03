import { useEffect } from 'react';
import { AppState, Platform } from 'react-native';

import type { Notice } from '@/domain/api/notices';
import { isRefusal } from '@/domain/refusals';
import type { ApiClient } from '@/services/api/apiClient';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { InboxGateway, type PushGateway } from '@/services/notices/pushGateway';
import { isOvertaken, subjectOf } from '@/services/notices/topics';

import { getClient } from '../client';
import { store } from '../store';
import { noticeQueries } from './noticeQueries';
import { notifySystem } from './systemNotices';

async function registerDevice(api: ApiClient, gateway: PushGateway): Promise<void> {
  const platform = Platform.OS === 'ios' || Platform.OS === 'android' ? Platform.OS : 'web';
  await api.call('registerDevice', { body: { token: await gateway.register(), platform } });
}

/** Hands over each notice that still holds. While the app is out of sight the system announces it first. */
export function useIncomingNotices(
  show: (notice: Notice, capsule?: DecryptedCapsule) => void,
): void {
  useEffect(() => {
    const { api, live, vault, capsules } = getClient();
    const gateway: PushGateway = new InboxGateway({ api, live, vault });
    // Sixty requests to join one capsule make one toast, the latest.
    const unseen = new Map<string, Notice>();
    let isListening = true;
    let showing = Promise.resolve();

    async function showEach(): Promise<void> {
      for (const [subject, notice] of unseen) {
        if (AppState.currentState === 'background') return;
        unseen.delete(subject);
        const capsule = notice.capsuleId
          ? await capsules
              .get(notice.capsuleId)
              .catch((error: unknown) => (isRefusal(error, 'not_found') ? null : undefined))
          : undefined;
        if (isListening && !isOvertaken(notice, capsule)) show(notice, capsule ?? undefined);
      }
    }

    function showUnseen(): void {
      showing = showing.then(showEach);
    }

    // Neither failure loses a notice: the inbox needs no token, and the toast follows regardless.
    registerDevice(api, gateway).catch(() => undefined);
    const stopMessages = gateway.onMessage((notice) => {
      if (AppState.currentState === 'background') notifySystem(notice).catch(() => undefined);
      unseen.set(subjectOf(notice), notice);
      showUnseen();
    });
    // Not on a message: another device may have taken that one.
    const stopEvents = live.listen(({ type }) => {
      if (type === 'notices' || type === 'ready')
        store.dispatch(noticeQueries.util.invalidateTags(['Notices']));
    });
    const appState = AppState.addEventListener('change', showUnseen);

    return () => {
      isListening = false;
      stopMessages();
      stopEvents();
      appState.remove();
    };
  }, [show]);
}

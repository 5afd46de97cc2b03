import { router } from 'expo-router';
import { useEffect } from 'react';

import { draftPath } from '@/components/adding/drafts/draftPath';
import { queueToast, showFailure } from '@/components/kit';
import type { NewDraft } from '@/services/adding/newDraft';
import type { RescueReport } from '@/services/adding/rescue';
import { startRescue } from '@/state/adding/startRescue';
import { currentLanguage } from '@/state/locale';

export function tellOfRescue({ lost, error }: RescueReport, draft?: NewDraft): void {
  const { t } = currentLanguage();
  if (error) showFailure(error);
  if (lost > 0) queueToast('lost', t('adding.rescue.lost'), { icon: 'alert-circle' });
  if (!draft) return;
  const action = {
    label: t('adding.rescue.open'),
    onPress: () => router.navigate(draftPath(draft)),
  };
  queueToast('rescued', t('adding.rescue.kept'), { action });
}

/** Keeps what was being recorded when the app was killed, and says so. */
export function useRescue(): void {
  useEffect(() => startRescue(tellOfRescue), []);
}

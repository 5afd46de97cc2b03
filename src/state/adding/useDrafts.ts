import { useCallback, useEffect, useState } from 'react';
import { AppState } from 'react-native';

import { holdOpen } from '@/platform/queue/holdOpen';
import { type Drafts, draftsOf } from '@/services/adding/drafts';
import type { NewDraft } from '@/services/adding/newDraft';

import { getClient } from '../client';
import { useObserved } from '../useObserved';

const followed = new WeakSet<Drafts>();

/** Preparing goes on behind any screen, and closing the app or letting it sleep would end it. */
function heldOpenWhilePreparing(drafts: Drafts): Drafts {
  if (followed.has(drafts)) return drafts;
  followed.add(drafts);
  let release: (() => void) | null = null;
  return drafts.on('changed', () => {
    if (drafts.isPreparing) return void (release ??= holdOpen());
    release?.();
    release = null;
  });
}

export function useDrafts(): Drafts {
  const [drafts] = useState(() => heldOpenWhilePreparing(draftsOf(getClient())));
  return drafts;
}

/** One value from the drafts. The component is drawn again only when that value changes. */
export function useFromDrafts<Value>(select: (drafts: Drafts) => Value): Value {
  const drafts = useDrafts();
  return useObserved(drafts, () => select(drafts));
}

/** Those of the drafts that hold something and are wanted, the latest first. */
export function useBegunDrafts(isWanted: (draft: NewDraft) => boolean): NewDraft[] {
  const drafts = useDrafts();
  const wanted = (): NewDraft[] => drafts.begun().filter(isWanted);
  const ids = useFromDrafts(() => String(wanted().map(({ id }) => id)));
  return ids.split(',').flatMap((id) => drafts.find(id) ?? []);
}

interface Loading {
  isLoaded: boolean;
  error: unknown;
  retry(): void;
}

/** For a screen that writes drafts: reads them, follows other tabs, and saves before the app leaves. */
export function useLoadedDrafts(): Loading {
  const { tabs } = getClient().adapters;
  const drafts = useDrafts();
  const [outcome, setOutcome] = useState<Omit<Loading, 'retry'>>({ isLoaded: false, error: null });

  const load = useCallback(() => {
    drafts.load().then(
      () => setOutcome((current) => (current.isLoaded ? current : { isLoaded: true, error: null })),
      (error: unknown) => setOutcome((current) => ({ ...current, error })),
    );
  }, [drafts]);

  useEffect(() => {
    load();
    const stopListening = tabs.listen((topic) => topic === 'drafts' && load());
    const appState = AppState.addEventListener('change', () => void drafts.flush());
    return () => {
      stopListening();
      appState.remove();
      void drafts.flush();
    };
  }, [drafts, load, tabs]);

  return { ...outcome, retry: load };
}

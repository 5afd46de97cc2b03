import { useCallback, useEffect, useMemo, useState, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

import type { MemoryKind } from '@/domain/model';
import { type Drafts, draftsOf, itemsOfKind } from '@/services/adding/drafts';
import type { StagedMemory } from '@/services/queue/staging';
import { getClient } from '@/state/client';

export function useDrafts(): Drafts {
  const [drafts] = useState(() => draftsOf(getClient()));
  return drafts;
}

/** One value from the drafts. The component is drawn again only when that value changes. */
export function useFromDrafts<Value>(select: (drafts: Drafts) => Value): Value {
  const drafts = useDrafts();
  const subscribe = useCallback(
    (notify: () => void) => {
      drafts.on('changed', notify);
      return () => void drafts.off('changed', notify);
    },
    [drafts],
  );
  return useSyncExternalStore(subscribe, () => select(drafts));
}

export function useDraftItems(kind: MemoryKind): StagedMemory[] {
  const all = useFromDrafts((drafts) => drafts.items);
  return useMemo(() => itemsOfKind(all, kind), [all, kind]);
}

interface Loading {
  isLoaded: boolean;
  error: unknown;
  retry(): void;
}

/** For a screen that writes drafts: reads them, follows other tabs, and saves before the app leaves. */
export function useLoadedDrafts(editedMemoryId?: string): Loading {
  const { tabs } = getClient().adapters;
  const drafts = useDrafts();
  const [outcome, setOutcome] = useState<Omit<Loading, 'retry'>>({ isLoaded: false, error: null });

  const load = useCallback(() => {
    if (editedMemoryId) drafts.editOf(editedMemoryId);
    drafts.load().then(
      () => setOutcome((current) => (current.isLoaded ? current : { isLoaded: true, error: null })),
      (error: unknown) => setOutcome((current) => ({ ...current, error })),
    );
  }, [drafts, editedMemoryId]);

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

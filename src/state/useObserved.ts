import { useCallback, useSyncExternalStore } from 'react';

interface Observable {
  on(event: 'changed', listener: () => void): unknown;
  off(event: 'changed', listener: () => void): unknown;
}

/** Reads from an emitter, again after each `changed`. Until then `read` gives the same value. */
export function useObserved<Value>(source: Observable, read: () => Value): Value {
  const subscribe = useCallback(
    (listener: () => void) => {
      source.on('changed', listener);
      return () => void source.off('changed', listener);
    },
    [source],
  );
  return useSyncExternalStore(subscribe, read);
}

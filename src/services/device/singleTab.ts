import type { Tabs } from './adapters';

/** For a device where only one copy of the app runs at a time. */
export function singleTab(): Tabs {
  const held = new Set<string>();
  return {
    async runIfFree(lock, work) {
      if (held.has(lock)) return false;
      held.add(lock);
      await work().finally(() => held.delete(lock));
      return true;
    },
    share: (_name, signal, { produce, receive }) => produce(signal, receive),
    announce: () => undefined,
    listen: () => () => undefined,
  };
}

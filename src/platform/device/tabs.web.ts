import type { Tabs, TabTopic } from '@/services/device/adapters';

const channel = new BroadcastChannel('time-capsule');

export const tabs: Tabs = {
  runIfFree: async (lock, work) =>
    navigator.locks.request(lock, { ifAvailable: true }, async (granted) => {
      if (granted) await work();
      return granted !== null;
    }),

  announce: (topic) => channel.postMessage(topic),

  listen(listener) {
    const onMessage = ({ data }: MessageEvent<TabTopic>): void => listener(data);
    channel.addEventListener('message', onMessage);
    return () => channel.removeEventListener('message', onMessage);
  },
};

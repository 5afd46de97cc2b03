import type { Tabs, TabTopic } from '@/services/device/adapters';

import { holdLock, whenAborted } from './pageLife.web';

const channel = new BroadcastChannel('time-capsule');

export const tabs: Tabs = {
  async runIfFree(lock, work) {
    let wasFree = false;
    await holdLock(lock, { ifAvailable: true }, async (granted) => {
      wasFree = granted !== null;
      if (wasFree) await work();
    });
    return wasFree;
  },

  share(name, signal, { produce, receive }) {
    const others = new BroadcastChannel(name);
    others.onmessage = ({ data }) => receive(data);
    signal.addEventListener('abort', () => others.close());

    function takeTurn(options: LockOptions): void {
      const turn = new AbortController();
      signal.addEventListener('abort', () => turn.abort(), turn);
      holdLock(name, options, async () => {
        if (turn.signal.aborted) return;
        produce(turn.signal, (message) => {
          others.postMessage(message);
          receive(message);
        });
        await whenAborted(turn.signal);
      }).catch(({ name: reason }: Error) => {
        turn.abort();
        const wasTakenOver = reason === 'AbortError' && !signal.aborted;
        if (wasTakenOver) takeTurn({ signal });
      });
    }
    takeTurn({ steal: true });
  },

  announce: (topic) => channel.postMessage(topic),

  listen(listener) {
    const onMessage = ({ data }: MessageEvent<TabTopic>): void => listener(data);
    channel.addEventListener('message', onMessage);
    return () => channel.removeEventListener('message', onMessage);
  },
};

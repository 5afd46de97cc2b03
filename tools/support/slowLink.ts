import { once } from 'node:events';
import { type AddressInfo, connect, createServer, type Socket } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';

export const MBIT = 1_000_000;

export interface LinkConditions {
  /** Bits a second towards the server, shared by every connection. */
  up?: number;
  down?: number;
  /** A new connection costs one more. */
  roundTripMs?: number;
  /** Resets every connection at this interval. */
  cutEveryMs?: number;
}

export type SlowLink = Awaited<ReturnType<typeof startSlowLink>>;
type Direction = 'up' | 'down';

const PERFECT = { up: Infinity, down: Infinity, roundTripMs: 0, cutEveryMs: 0 };
/** Connections take turns, each for this long. */
const TURN_MS = 10;
/** Timers fire late on a busy machine, and this much of the lost time is made up. */
const CATCH_UP_MS = 25;

export const wireMs = (bytes: number, bitsPerSecond: number) => (bytes * 8000) / bitsPerSecond;

/** A TCP proxy in front of a server on this machine, which behaves like a bad mobile link. */
export async function startSlowLink(serverUrl: string, initial: LinkConditions = {}) {
  const { hostname, port } = new URL(serverUrl);
  if (!['127.0.0.1', 'localhost'].includes(hostname)) throw new Error('Loopback servers only');

  const sockets = new Set<Socket>();
  const carried = { up: 0, down: 0 };
  const freeAt = { up: 0, down: 0 };
  let conditions = PERFECT;
  let cutTimer: NodeJS.Timeout | undefined;
  let stall: { over: Promise<void>; end(): void } | undefined;

  async function takeTurn(direction: Direction, bytes: number) {
    const start = Math.max(freeAt[direction], performance.now() - CATCH_UP_MS);
    freeAt[direction] = start + wireMs(bytes, conditions[direction]);
    const wait = freeAt[direction] - performance.now();
    if (wait > 0) await sleep(wait);
    await stall?.over;
  }

  async function carry(direction: Direction, from: Socket, to: Socket) {
    let delivered = Promise.resolve();
    const deliver = (action: () => void) => {
      const latency = conditions.roundTripMs > 0 && sleep(conditions.roundTripMs / 2);
      delivered = Promise.all([delivered, latency]).then(action);
    };
    const closed = new AbortController();
    to.once('close', () => closed.abort());
    try {
      if (direction === 'up') await sleep(conditions.roundTripMs);
      for await (let rest of from.iterator({ destroyOnReturn: false })) {
        while (rest.length > 0 && !to.destroyed) {
          const packet = rest.subarray(0, Math.ceil((conditions[direction] * TURN_MS) / 8000));
          rest = rest.subarray(packet.length);
          await takeTurn(direction, packet.length);
          carried[direction] += packet.length;
          deliver(() => to.write(packet));
        }
        if (to.writableNeedDrain || to.destroyed) await once(to, 'drain', closed);
      }
      await stall?.over;
      deliver(() => to.end());
    } catch {
      from.destroy();
      deliver(() => to.destroy());
    }
  }

  const options = { allowHalfOpen: true, noDelay: true };
  const proxy = createServer(options, (client) => {
    const server = connect({ ...options, host: hostname, port: Number(port) });
    for (const socket of [client, server]) {
      sockets.add(socket);
      socket.on('error', () => {}).once('close', () => sockets.delete(socket));
    }
    void carry('up', client, server);
    void carry('down', server, client);
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');

  const link = {
    url: `http://127.0.0.1:${(proxy.address() as AddressInfo).port}`,
    /** Bytes that have crossed, in each direction. */
    carried,

    /** Replaces the conditions. What is left out is perfect. */
    set(given: LinkConditions) {
      conditions = { ...PERFECT, ...given };
      clearInterval(cutTimer);
      if (conditions.cutEveryMs) cutTimer = setInterval(link.cut, conditions.cutEveryMs);
    },

    /** Resets every connection. What was on its way is lost. */
    cut() {
      for (const socket of sockets) {
        if (socket.connecting || socket.writableEnded) socket.destroy();
        else if (!socket.destroyed) socket.resetAndDestroy();
      }
    },

    /** Connections stay up and new ones are accepted, but nothing crosses until `resume`. */
    stall() {
      let end: () => void;
      stall ??= { over: new Promise((resolve) => (end = resolve)), end: () => end() };
    },

    resume() {
      stall?.end();
      stall = undefined;
    },

    async close() {
      link.set({});
      link.cut();
      link.resume();
      await once(proxy.close(), 'close');
    },
  };
  link.set(initial);
  return link;
}

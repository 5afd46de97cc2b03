import { EventEmitter } from 'eventemitter3';
import { createParser } from 'eventsource-parser';

import {
  LIVE_EVENTS_PATH,
  LIVE_HEARTBEAT_MS,
  type LiveEvent,
  liveEvent,
} from '@/domain/api/notices';
import { SECOND } from '@/domain/time';

import type { Tabs } from '../device/adapters';
import type { ApiClient } from './apiClient';
import { type Backoff, backoffDelay } from './backoff';
import { bodyPieces } from './responseBody';

/** Short, because this connection is also how the app learns that the server is back. */
const LONGEST_RETRY_MS = 10 * SECOND;

/** Hands on the events in one piece of the stream. A heartbeat has none. */
type Send = (events: unknown[]) => void;

/**
 * Keeps the server's event stream open while the app runs. A browser's tabs share one, since it
 * allows only six connections to a server.
 */
export class LiveEvents extends EventEmitter<{ event: [LiveEvent] }> {
  private connection?: AbortController;
  private failures = 0;

  constructor(
    private readonly api: ApiClient,
    private readonly tabs: Pick<Tabs, 'share'>,
    private readonly backoff: Backoff,
  ) {
    super();
  }

  connect(): void {
    this.disconnect();
    const { signal } = (this.connection = new AbortController());
    this.tabs.share<unknown[]>('live-events', signal, {
      produce: (turn, send) => this.keepReading(turn, send),
      receive: (events) => this.receive(events),
    });
  }

  disconnect(): void {
    this.connection?.abort();
  }

  /** Returns the function that stops the listening. */
  listen(listener: (event: LiveEvent) => void): () => void {
    this.on('event', listener);
    return () => this.off('event', listener);
  }

  private receive(events: unknown[]): void {
    this.api.setReachable(true);
    for (const sent of events) {
      const event = liveEvent.safeParse(sent);
      if (event.success) this.emit('event', event.data);
    }
  }

  private keepReading(signal: AbortSignal, send: Send): void {
    let retryTimer: ReturnType<typeof setTimeout>;
    const open = (): void => void this.read(signal, send).then(reopen, reopen);
    const reopen = (): void => {
      if (signal.aborted) return;
      const delay = backoffDelay({ ...this.backoff, longestMs: LONGEST_RETRY_MS }, ++this.failures);
      retryTimer = setTimeout(open, delay);
    };
    signal.addEventListener('abort', () => clearTimeout(retryTimer));
    open();
  }

  private async read(signal: AbortSignal, send: Send): Promise<void> {
    const watchdog = this.api.watch(6 * LIVE_HEARTBEAT_MS, signal);
    const decoder = new TextDecoder();
    const events: unknown[] = [];
    const parser = createParser({ onEvent: ({ data }) => events.push(JSON.parse(data)) });
    try {
      const headers = { accept: 'text/event-stream' };
      const response = await this.api.open(LIVE_EVENTS_PATH, { headers, signal: watchdog.signal });
      for await (const piece of bodyPieces(response, watchdog)) {
        parser.feed(decoder.decode(piece, { stream: true }));
        if (events.length > 0) this.failures = 0;
        send(events.splice(0));
      }
    } finally {
      watchdog.stop();
    }
  }
}

import { EventEmitter } from 'eventemitter3';
import { createParser } from 'eventsource-parser';

import {
  LIVE_EVENTS_PATH,
  LIVE_HEARTBEAT_MS,
  type LiveEvent,
  liveEvent,
} from '@/domain/api/notices';
import { SECOND } from '@/domain/time';

import type { ApiClient } from './apiClient';
import { type Backoff, backoffDelay } from './backoff';
import { bodyPieces } from './responseBody';

/** Short, because this connection is also how the app learns that the server is back. */
const LONGEST_RETRY_MS = 10 * SECOND;

/** Keeps the server's event stream open while the app runs. */
export class LiveEvents extends EventEmitter<{ event: [LiveEvent] }> {
  private connection?: AbortController;
  private retryTimer?: ReturnType<typeof setTimeout>;
  private failures = 0;

  constructor(
    private readonly api: ApiClient,
    private readonly backoff: Backoff,
  ) {
    super();
  }

  connect(): void {
    this.disconnect();
    const { signal } = (this.connection = new AbortController());
    const reconnect = (): void => {
      if (signal.aborted) return;
      const delay = backoffDelay({ ...this.backoff, longestMs: LONGEST_RETRY_MS }, ++this.failures);
      this.retryTimer = setTimeout(() => this.connect(), delay);
    };
    this.read(signal).then(reconnect, reconnect);
  }

  disconnect(): void {
    clearTimeout(this.retryTimer);
    this.connection?.abort();
  }

  /** Returns the function that stops the listening. */
  listen(listener: (event: LiveEvent) => void): () => void {
    this.on('event', listener);
    return () => this.off('event', listener);
  }

  private async read(signal: AbortSignal): Promise<void> {
    const watchdog = this.api.watch(6 * LIVE_HEARTBEAT_MS, signal);
    const decoder = new TextDecoder();
    const parser = createParser({
      onEvent: ({ data }) => {
        this.failures = 0;
        const event = liveEvent.safeParse(JSON.parse(data));
        if (event.success) this.emit('event', event.data);
      },
    });
    try {
      const headers = { accept: 'text/event-stream' };
      const response = await this.api.open(LIVE_EVENTS_PATH, { headers, signal: watchdog.signal });
      for await (const piece of bodyPieces(response, watchdog)) {
        this.api.setReachable(true);
        parser.feed(decoder.decode(piece, { stream: true }));
      }
    } finally {
      watchdog.stop();
    }
  }
}

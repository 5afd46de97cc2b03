import { copyToPlay } from '../media/copies';
import type { MediaReader } from '../media/mediaReader';
import type { DecryptedMemory } from '../memories/memories';

/** Enough to keep the link busy across round trips, and few enough that the nearest comes first. */
const IN_FLIGHT = 3;

type Fetch = (signal: AbortSignal) => Promise<unknown>;

/** Fetches and decrypts previews, and the start of clips and voice notes, before they are wanted. */
export class FetchAhead {
  private wanted = new Map<string, Fetch>();
  private readonly running = new Map<string, AbortController>();
  /** Also those that failed: their card will try again, and say so. */
  private tried = new Set<string>();

  constructor(private readonly media: MediaReader) {}

  /** Nearest first. Replaces what was wanted before. */
  want(memories: DecryptedMemory[]): void {
    this.wanted = new Map(memories.flatMap((memory) => [...this.fetchesOf(memory)]));
    this.tried = new Set([...this.tried].filter((name) => this.wanted.has(name)));
    for (const [name, controller] of this.running) if (!this.wanted.has(name)) controller.abort();
    this.proceed();
  }

  private *fetchesOf({ id, details }: DecryptedMemory): Generator<[string, Fetch]> {
    const { media } = this;
    const content = details?.content;
    if (media.has(id, 'preview')) {
      yield [`${id}/preview`, (signal) => media.bytes(id, 'preview', signal)];
    }
    if (content?.kind === 'video' || content?.kind === 'voice') {
      const { part } = copyToPlay(media, id, content);
      // A player that joins this download expects it to outlast a lost connection.
      const readStart: Fetch = async (signal) =>
        media.open(id, part, { signal, waitsForConnection: true }).read(0, 1);
      yield [`${id}/start`, readStart];
    }
  }

  private proceed(): void {
    for (const [name, fetch] of this.wanted) {
      if (this.running.size === IN_FLIGHT) return;
      if (this.tried.has(name) || this.running.has(name)) continue;
      const controller = new AbortController();
      const finish = (): void => {
        this.running.delete(name);
        this.proceed();
      };
      this.running.set(name, controller);
      this.tried.add(name);
      fetch(controller.signal).then(finish, finish);
    }
  }
}

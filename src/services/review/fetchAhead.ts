import type { MediaReader } from '../media/mediaReader';
import type { DecryptedMemory } from '../memories/memories';

/** Fetches and decrypts previews before they are wanted: one by one, so that the nearest comes first. */
export class FetchAhead {
  private wanted: string[] = [];
  private running?: { id: string; controller: AbortController };
  /** Also those that failed: their card will try again, and say so. */
  private tried = new Set<string>();

  constructor(private readonly media: MediaReader) {}

  /** Replaces what was wanted before. */
  want(memories: DecryptedMemory[]): void {
    this.wanted = memories.map(({ id }) => id).filter((id) => this.media.has(id, 'preview'));
    this.tried = new Set(this.wanted.filter((id) => this.tried.has(id)));
    if (this.running && !this.wanted.includes(this.running.id)) this.running.controller.abort();
    this.proceed();
  }

  private proceed(): void {
    const id = this.wanted.find((candidate) => !this.tried.has(candidate));
    if (this.running || !id) return;
    const controller = new AbortController();
    const finish = (): void => {
      this.running = undefined;
      this.proceed();
    };
    this.running = { id, controller };
    this.tried.add(id);
    this.media.bytes(id, 'preview', controller.signal).then(finish, finish);
  }
}

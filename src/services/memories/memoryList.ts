import type { MemoryFilter } from '@/domain/api/memories';
import type { Page } from '@/domain/api/route';
import { LIMITS } from '@/domain/limits';
import { statusOf } from '@/domain/rules/review';

import type { DecryptedMemory } from './memories';
import {
  COMPARISONS,
  type Comparison,
  LIST_FILTERS,
  type ListName,
  type Place,
  placeOf,
} from './order';

/** About two screens of tiles. Later pages grow, so that a long scroll takes few requests. */
const FIRST_PAGE = 48;

export type PageQuery = MemoryFilter & { cursor?: string; limit: number };

export interface ListSource {
  readPage(query: PageQuery): Promise<Page<DecryptedMemory>>;
  memories(): Iterable<DecryptedMemory>;
  announce(): void;
}

export interface ListState {
  memories: DecryptedMemory[];
  /** False until the first page has arrived. */
  isLoaded: boolean;
  isComplete: boolean;
  error: unknown;
}

/** How far the pages have reached. With no cursor, they have reached the end. */
interface LoadedRange {
  last?: Place;
  cursor: string | null;
  count: number;
}

/**
 * The cache's memories of one status, up to where its pages have reached. It stores no
 * memories itself, so no two lists can disagree about one.
 */
export class MemoryList {
  readonly compare: Comparison;
  private loaded?: LoadedRange;
  private error: unknown = null;
  private loading?: Promise<void>;
  private cached?: ListState;
  private isWanted = false;
  private life = 0;

  constructor(
    private readonly name: ListName,
    private readonly source: ListSource,
  ) {
    this.compare = COMPARISONS[LIST_FILTERS[name].order];
  }

  get state(): ListState {
    return (this.cached ??= {
      memories: this.collect(),
      isLoaded: this.loaded !== undefined,
      isComplete: this.loaded?.cursor === null,
      error: this.error,
    });
  }

  /** Reads the first page, unless that is done. None of the loads reject: see `state.error`. */
  start(): Promise<void> {
    return this.loaded ? Promise.resolve() : this.retry();
  }

  /** Does nothing after a failure, since a list view asks again each time its state changes. */
  loadMore(): Promise<void> {
    return this.error ? Promise.resolve() : this.retry();
  }

  retry(): Promise<void> {
    if (this.loaded?.cursor === null) return Promise.resolve();
    return this.loading ?? this.load(() => this.pageAfter(this.loaded));
  }

  /** Reads to the end, or for as long as the signal allows. */
  async loadAll(signal?: AbortSignal): Promise<void> {
    const { life } = this;
    do await this.loadMore();
    while (this.loaded?.cursor && !this.error && !signal?.aborted && life === this.life);
  }

  /** Reads again as much as had been read, for when events may have been missed. */
  async reload(): Promise<void> {
    while (this.loading) await this.loading;
    if (!this.isWanted) return;
    const wanted = this.loaded?.cursor === null ? Infinity : (this.loaded?.count ?? 0);
    await this.load(async () => {
      let loaded = await this.pageAfter(undefined);
      while (loaded.cursor && loaded.count < wanted) loaded = await this.pageAfter(loaded);
      return loaded;
    });
  }

  invalidate(): void {
    this.cached = undefined;
  }

  reset(): void {
    this.life++;
    this.isWanted = false;
    this.error = null;
    this.loaded = this.loading = undefined;
  }

  private load(read: () => Promise<LoadedRange>): Promise<void> {
    const { life } = this;
    const finish = (loaded: LoadedRange | undefined, error: unknown): void => {
      if (life !== this.life) return;
      this.loaded = loaded;
      this.error = error;
      this.loading = undefined;
      this.source.announce();
    };
    this.isWanted = true;
    return (this.loading = read().then(
      (loaded) => finish(loaded, null),
      (error: unknown) => finish(this.loaded, error),
    ));
  }

  private async pageAfter(before: LoadedRange | undefined): Promise<LoadedRange> {
    const count = before?.count ?? 0;
    const { items, nextCursor } = await this.source.readPage({
      ...LIST_FILTERS[this.name],
      cursor: before?.cursor ?? undefined,
      limit: Math.min(LIMITS.pageSize, Math.max(FIRST_PAGE, 2 * count)),
    });
    const last = items.at(-1);
    return { last: last && placeOf(last), cursor: nextCursor, count: count + items.length };
  }

  private collect(): DecryptedMemory[] {
    const { loaded, name, compare } = this;
    if (!loaded) return [];
    const edge = loaded.cursor === null ? undefined : loaded.last;
    const within: DecryptedMemory[] = [];
    for (const memory of this.source.memories()) {
      const belongs = name === 'all' || statusOf(memory) === name;
      if (belongs && (!edge || compare(memory, edge) <= 0)) within.push(memory);
    }
    return within.sort(compare);
  }
}

import { groupBy } from 'es-toolkit/array';
import { EventEmitter } from 'eventemitter3';

import type { StagedMemory, Staging } from '../queue/staging';
import type { DraftStorage } from './savedDraft';
import { SetAside } from './setAside';

const NONE: StagedMemory[] = [];

/** Version 1 had one draft for each kind, named after it. */
const draftIdOf = ({ draftId, content }: StagedMemory): string => draftId ?? content.kind;

export const pickedOrderOf = (item: StagedMemory): number => item.pickedOrder ?? item.stagedAt;

const inPickedOrder = (items: StagedMemory[]): StagedMemory[] =>
  items.sort((a, b) => pickedOrderOf(a) - pickedOrderOf(b));

/** The photos, clips and recordings that are encrypted but not yet added, by draft. */
export class DraftItems extends EventEmitter<{ changed: [] }> {
  private byDraft = new Map<string, StagedMemory[]>();
  /** For each read of the disk under way: the items that came or went here since it began. */
  private readonly overtaken = new Set<Set<string>>();
  private readonly setAside: SetAside;

  constructor(
    storage: DraftStorage,
    private readonly staging: Pick<Staging, 'list' | 'discard'>,
  ) {
    super();
    this.setAside = new SetAside(storage, (memoryId) => staging.discard(memoryId));
  }

  of(draftId: string): StagedMemory[] {
    return this.byDraft.get(draftId) ?? NONE;
  }

  all(): StagedMemory[] {
    return [...this.byDraft.values()].flat();
  }

  draftIds(): string[] {
    return [...this.byDraft.keys()];
  }

  async load(): Promise<void> {
    const changed = new Set<string>();
    this.overtaken.add(changed);
    try {
      const [staged, hidden] = await Promise.all([this.staging.list(), this.setAside.ids()]);
      // A letter is staged only for the moment of sending; until it is queued its draft holds it.
      const onDisk = staged.filter(
        ({ memoryId, content }) =>
          content.kind !== 'letter' && !hidden.has(memoryId) && !changed.has(memoryId),
      );
      const newer = this.all().filter(({ memoryId }) => changed.has(memoryId));
      const grouped = groupBy(inPickedOrder([...onDisk, ...newer]), draftIdOf);
      this.byDraft = new Map(Object.entries(grouped));
      this.emit('changed');
    } finally {
      this.overtaken.delete(changed);
    }
  }

  /** Changes what a draft shows, in one step. The disk is the caller's to change. */
  exchange(draftId: string, leavingIds: string[], arriving: StagedMemory[] = []): void {
    const memoryIds = new Set([...leavingIds, ...arriving.map(({ memoryId }) => memoryId)]);
    for (const changed of this.overtaken) for (const id of memoryIds) changed.add(id);
    const staying = this.of(draftId).filter(({ memoryId }) => !memoryIds.has(memoryId));
    this.byDraft.set(draftId, inPickedOrder([...staying, ...arriving]));
    this.emit('changed');
  }

  /** Takes an item out of its draft and deletes it after a while. Returns what undoes that. */
  removeSoon(item: StagedMemory): () => void {
    const undo = this.setAside.add(item.memoryId);
    this.exchange(draftIdOf(item), [item.memoryId]);
    return () => {
      undo();
      this.exchange(draftIdOf(item), [], [item]);
    };
  }
}

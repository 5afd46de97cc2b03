import { MEMORY_KINDS, type MemoryKind } from '@/domain/model';

import type { StagedMemory, Staging } from '../queue/staging';
import { BLANK_DRAFT, type Draft, hasWriting, movedDraft } from './draft';
import { type DraftItems, pickedOrderOf } from './draftItems';
import { Intake } from './intake/intake';
import type { UnsavedFiles } from './intake/unsavedFiles';
import type { PreparedMemory } from './preparedMemory';
import type { SavedDraft } from './savedDraft';

export interface NewDraftParts {
  saved: SavedDraft;
  items: DraftItems;
  unsavedFiles: UnsavedFiles;
  staging: Pick<Staging, 'stage' | 'discard'>;
  tellOtherTabs(): void;
}

/**
 * What one tab of Add Memory holds for one capsule. All that is typed, picked or recorded goes
 * through here, and only `moveTo` changes the capsule.
 */
export class NewDraft {
  /** Its tab. A batch may hold other kinds too. */
  readonly kind: MemoryKind;
  readonly saved: SavedDraft;
  readonly intake: Intake;

  /** `id` begins with the kind. */
  constructor(
    readonly id: string,
    public capsuleId: string,
    private readonly parts: NewDraftParts,
  ) {
    this.kind = MEMORY_KINDS.find((kind) => id.startsWith(kind)) ?? 'photo';
    this.saved = parts.saved.on('changed', () => {
      this.capsuleId = this.saved.value?.capsuleId ?? this.capsuleId;
    });
    this.intake = new Intake({
      keep: (prepared, fileName) => this.show(prepared, fileName),
      note: (files) => parts.unsavedFiles.note(() => this.capsuleId, files),
    }).on('idle', parts.tellOtherTabs);
  }

  /** In the order picked. */
  get items(): StagedMemory[] {
    return this.parts.items.of(this.id);
  }

  /** Whether anything of it is on the disk, or on its way there. */
  get hasContent(): boolean {
    const { value } = this.saved;
    return this.items.length > 0 || (value !== null && hasWriting(value));
  }

  get isBegun(): boolean {
    return this.hasContent || this.intake.holdsFiles;
  }

  get touchedAt(): number {
    return Math.max(this.saved.savedAt, this.items.at(-1)?.stagedAt ?? 0);
  }

  write(typed: Draft): void {
    this.saved.update({ ...typed, capsuleId: this.capsuleId });
  }

  /** Tags stay behind, but for those of `memberIds`. */
  async moveTo(capsuleId: string, memberIds: string[]): Promise<void> {
    const { value } = this.saved;
    this.capsuleId = capsuleId;
    await this.saved.replace(value && movedDraft(value, capsuleId, memberIds));
  }

  /** Encrypts a recording into the draft. */
  async keep(prepared: PreparedMemory, fileName?: string): Promise<void> {
    await this.show(prepared, fileName);
    this.parts.tellOtherTabs();
  }

  /**
   * Puts a turned photo or a changed recording in an item's place, with its date and notes. It is kept
   * even if the item has been added meanwhile, since what was said after it exists nowhere else.
   */
  async replace(item: StagedMemory, prepared: PreparedMemory): Promise<void> {
    const { memoryId, takenDay, takenTime, fileName } = item;
    const same = { takenDay, takenTime, pickedOrder: pickedOrderOf(item) };
    const next = await this.stage({ ...prepared, ...same }, fileName ?? undefined);
    this.noteCapsule();
    const typed = this.saved.value ?? BLANK_DRAFT;
    const { [memoryId]: own, ...others } = typed.ownNotes;
    this.parts.items.exchange(this.id, [memoryId], [next]);
    if (own) await this.saved.replace({ ...typed, ownNotes: { ...others, [next.memoryId]: own } });
    await this.remove([memoryId]);
  }

  async remove(memoryIds: string[]): Promise<void> {
    this.parts.items.exchange(this.id, memoryIds);
    await Promise.all(memoryIds.map((memoryId) => this.parts.staging.discard(memoryId)));
    this.parts.tellOtherTabs();
  }

  /** Returns what undoes it. */
  removeSoon(item: StagedMemory): () => void {
    const undo = this.parts.items.removeSoon(item);
    return () => {
      this.noteCapsule();
      undo();
    };
  }

  /** For items that have moved on to the queue. */
  forget(memoryIds: string[]): void {
    this.parts.items.exchange(this.id, memoryIds);
    this.parts.tellOtherTabs();
  }

  async discard(): Promise<void> {
    await this.intake.clear();
    await this.remove(this.items.map(({ memoryId }) => memoryId));
    await this.saved.replace(null);
  }

  /** An item names only its draft, so the draft must be on the disk to name the capsule. */
  private noteCapsule(): void {
    if (!this.saved.value) this.write(BLANK_DRAFT);
    if (this.saved.state.failure) void this.saved.flush();
  }

  private async stage(prepared: PreparedMemory, fileName?: string): Promise<StagedMemory> {
    this.noteCapsule();
    return this.parts.staging.stage(prepared, fileName, this.id);
  }

  private async show(prepared: PreparedMemory, fileName?: string): Promise<void> {
    const item = await this.stage(prepared, fileName);
    this.noteCapsule();
    this.parts.items.exchange(this.id, [], [item]);
  }
}

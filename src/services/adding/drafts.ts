import { EventEmitter } from 'eventemitter3';

import type { Identity } from '@/crypto/identity';
import { MEMORY_KINDS, type MemoryKind } from '@/domain/model';
import { Refusal } from '@/domain/refusals';

import type { Client } from '../client';
import type { StagedMemory } from '../queue/staging';
import { BLANK_DRAFT, type Draft, hasWriting } from './draft';
import type { PreparedMemory } from './preparedMemory';
import { type DraftStorage, SavedDraft } from './savedDraft';
import { SetAside } from './setAside';

const NEW_FOLDER = 'drafts/new';
const EDITS_FOLDER = 'drafts/edits';

export interface UnsentEdit {
  memoryId: string;
  capsuleId: string;
}

export function itemsOfKind(items: StagedMemory[], kind: MemoryKind): StagedMemory[] {
  return items.filter(({ content }) => content.kind === kind);
}

/** One person's unsent work on this device. It outlives any screen, as a recording may end after one closes. */
export class Drafts extends EventEmitter<{ changed: [] }> {
  /** Photos, clips and recordings that are encrypted but not yet added, oldest first. */
  items: StagedMemory[] = [];
  unsentEdits: UnsentEdit[] = [];
  private readonly saved = new Map<string, SavedDraft>();
  private readonly setAside: SetAside;
  private readonly storage: DraftStorage;
  private readonly userId: string;

  constructor(private readonly client: Client) {
    super();
    const { session, vault } = client;
    this.userId = session.identity.userId;
    const change = async (work: () => Promise<void>): Promise<void> => {
      this.requireSamePerson();
      await work();
      this.tellOtherTabs();
    };
    this.storage = {
      read: (name, schema) => vault.read(name, schema),
      write: (name, value) => change(() => vault.write(name, value)),
      remove: (name) => change(() => vault.remove(name)),
      list: (folder) => vault.list(folder),
    };
    this.setAside = new SetAside(this.storage, (memoryId) => client.staging.discard(memoryId));
  }

  of(kind: MemoryKind): SavedDraft {
    return this.named(`${NEW_FOLDER}/${kind}`);
  }

  editOf(memoryId: string): SavedDraft {
    return this.named(`${EDITS_FOLDER}/${memoryId}`, (edit) => this.listEdit(memoryId, edit));
  }

  async loadEdits(): Promise<void> {
    const memoryIds = await this.storage.list(EDITS_FOLDER);
    await Promise.all(memoryIds.map((memoryId) => this.editOf(memoryId).load()));
  }

  itemsOf(kind: MemoryKind): StagedMemory[] {
    return itemsOfKind(this.items, kind);
  }

  hasContent(kind: MemoryKind): boolean {
    const { value } = this.of(kind);
    return this.itemsOf(kind).length > 0 || (value !== null && hasWriting(value));
  }

  /** The kind of the draft that was worked on last. */
  latestKind(): MemoryKind | undefined {
    const touchedAt = (kind: MemoryKind): number =>
      Math.max(this.of(kind).savedAt, this.itemsOf(kind).at(-1)?.stagedAt ?? 0);
    const begun = MEMORY_KINDS.filter((kind) => this.hasContent(kind));
    return begun.sort((a, b) => touchedAt(b) - touchedAt(a))[0];
  }

  /** Reads the disk, where an earlier run or another tab may have left something. */
  async load(): Promise<void> {
    const drafts = new Set([...MEMORY_KINDS.map((kind) => this.of(kind)), ...this.saved.values()]);
    await Promise.all([this.loadItems(), ...[...drafts].map((draft) => draft.load())]);
  }

  async flush(): Promise<void> {
    await Promise.all([...this.saved.values()].map((draft) => draft.flush()));
  }

  /** Keeps what was typed. The capsule on screen is noted only while the draft is being begun. */
  write(kind: MemoryKind, typed: Draft, capsuleId: string): void {
    const saved = this.of(kind);
    const begunFor = this.hasContent(kind) ? saved.value?.capsuleId : null;
    saved.update({ ...typed, capsuleId: begunFor ?? capsuleId });
  }

  moveTo(kind: MemoryKind, capsuleId: string): void {
    const saved = this.of(kind);
    if (saved.value) saved.update({ ...saved.value, capsuleId });
  }

  async stage(prepared: PreparedMemory, fileName?: string): Promise<StagedMemory> {
    this.requireSamePerson();
    return this.client.staging.stage(prepared, fileName);
  }

  /** Puts something that was just staged in the draft of its kind. */
  keep(capsuleId: string, item: StagedMemory): void {
    const { kind } = item.content;
    this.write(kind, this.of(kind).value ?? BLANK_DRAFT, capsuleId);
    this.show(item);
    this.tellOtherTabs();
  }

  async remove(memoryIds: string[]): Promise<void> {
    this.forget(memoryIds);
    await Promise.all(memoryIds.map((memoryId) => this.client.staging.discard(memoryId)));
    this.tellOtherTabs();
  }

  /** Takes an item out of the draft and deletes it after a while. Returns what undoes that. */
  removeSoon(item: StagedMemory): () => void {
    const undo = this.setAside.add(item.memoryId);
    this.forget([item.memoryId]);
    return () => {
      undo();
      this.show(item);
    };
  }

  /** For items that have moved on to the queue. */
  forget(memoryIds: string[]): void {
    this.setItems(this.items.filter(({ memoryId }) => !memoryIds.includes(memoryId)));
  }

  async discard(kind: MemoryKind): Promise<void> {
    await this.remove(this.itemsOf(kind).map(({ memoryId }) => memoryId));
    await this.of(kind).replace(null);
  }

  /** What was still under way when another person signed in must not land in their vault. */
  private requireSamePerson(): void {
    if (this.client.session.identity.userId !== this.userId) throw new Refusal('signed_out');
  }

  private async loadItems(): Promise<void> {
    const before = this.items;
    const [staged, hidden] = await Promise.all([this.client.staging.list(), this.setAside.ids()]);
    if (this.items !== before) return this.loadItems();
    this.setItems(staged.filter(({ memoryId }) => !hidden.has(memoryId)));
  }

  private show(item: StagedMemory): void {
    const others = this.items.filter(({ memoryId }) => memoryId !== item.memoryId);
    this.setItems([...others, item].sort((a, b) => a.stagedAt - b.stagedAt));
  }

  private setItems(items: StagedMemory[]): void {
    // A letter is staged only for the moment of sending; until it is queued its draft holds it.
    this.items = items.filter(({ content }) => content.kind !== 'letter');
    this.emit('changed');
  }

  private listEdit(memoryId: string, { value }: SavedDraft): void {
    const others = this.unsentEdits.filter((edit) => edit.memoryId !== memoryId);
    const isListed = others.length < this.unsentEdits.length;
    const capsuleId = value?.capsuleId;
    if (capsuleId && !isListed) this.unsentEdits = [...others, { memoryId, capsuleId }];
    if (!capsuleId && isListed) this.unsentEdits = others;
  }

  private named(name: string, onChange?: (draft: SavedDraft) => void): SavedDraft {
    const known = this.saved.get(name);
    if (known) return known;
    const draft: SavedDraft = new SavedDraft(this.storage, name).on('changed', () => {
      onChange?.(draft);
      this.emit('changed');
    });
    this.saved.set(name, draft);
    return draft;
  }

  private tellOtherTabs(): void {
    this.client.adapters.tabs.announce('drafts');
  }
}

const draftsByIdentity = new WeakMap<Identity, Drafts>();

/** The signed-in person's drafts, which leave memory with their keys. */
export function draftsOf(client: Client): Drafts {
  const { identity } = client.session;
  const drafts = draftsByIdentity.get(identity) ?? new Drafts(client);
  draftsByIdentity.set(identity, drafts);
  return drafts;
}

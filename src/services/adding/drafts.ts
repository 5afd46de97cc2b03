import { EventEmitter } from 'eventemitter3';
import { z } from 'zod';

import type { Identity } from '@/crypto/identity';
import { newId } from '@/crypto/ids';
import type { MemoryKind } from '@/domain/model';
import { Refusal } from '@/domain/refusals';

import type { Session } from '../account/session';
import type { Tabs } from '../device/adapters';
import type { Vault } from '../device/vault';
import type { StagedMemory, Staging } from '../queue/staging';
import { DraftItems } from './draftItems';
import { UnsavedFiles } from './intake/unsavedFiles';
import { NewDraft } from './newDraft';
import { type DraftStorage, SavedDraft } from './savedDraft';

const NEW_FOLDER = 'drafts/new';
const EDITS_FOLDER = 'drafts/edits';
const LAST_CAPSULE_RECORD = 'drafts/capsule';

/** For media whose draft cannot be read. No capsule has this id, so its author is asked for one. */
export const UNKNOWN_CAPSULE = 'unknown';

export interface UnsentEdit {
  memoryId: string;
  capsuleId: string;
}

export interface DraftsParts {
  session: Session;
  vault: Vault;
  staging: Staging;
  adapters: { tabs: Tabs };
}

/** One person's unsent work on this device. It outlives any screen, as a recording may end after one closes. */
export class Drafts extends EventEmitter<{ changed: [] }> {
  unsentEdits: UnsentEdit[] = [];
  readonly unsavedFiles: UnsavedFiles;
  private readonly drafts = new Map<string, NewDraft>();
  private readonly edits = new Map<string, SavedDraft>();
  private readonly media: DraftItems;
  private readonly records: DraftStorage;
  /** The same, for what other tabs must hear of. */
  private readonly sharedRecords: DraftStorage;
  private readonly userId: string;

  constructor(private readonly parts: DraftsParts) {
    super();
    const { session, staging, adapters } = parts;
    this.userId = session.identity.userId;
    this.records = this.ownRecords();
    this.sharedRecords = this.ownRecords(this.tellOtherTabs);
    this.media = new DraftItems(this.sharedRecords, staging).on('changed', this.relay);
    this.unsavedFiles = new UnsavedFiles(this.records, adapters.tabs).on('changed', this.relay);
  }

  /** Photos, clips and recordings that are encrypted but not yet added. */
  get items(): StagedMemory[] {
    return this.media.all();
  }

  /** Whether closing the app now would leave picked files behind. */
  get isPreparing(): boolean {
    return [...this.drafts.values()].some(({ intake }) => intake.isBusy);
  }

  /** The one that was worked on last comes first. */
  begun(): NewDraft[] {
    const begun = [...this.drafts.values()].filter(({ isBegun }) => isBegun);
    return begun.sort((a, b) => b.touchedAt - a.touchedAt);
  }

  memoryCount(): number {
    return this.begun().reduce((sum, { items }) => sum + Math.max(1, items.length), 0);
  }

  find(draftId: string | undefined): NewDraft | undefined {
    return draftId ? this.drafts.get(draftId) : undefined;
  }

  /** An empty draft, which shares nothing with any other. */
  begin(kind: MemoryKind, capsuleId: string): NewDraft {
    return this.named(`${kind}-${newId()}`, capsuleId);
  }

  /** What a tab shows for a capsule. It stays on `shownId` unless only another draft holds anything. */
  inTab(kind: MemoryKind, capsuleId: string, shownId?: string): NewDraft {
    const fits = (draft: NewDraft): boolean =>
      draft.kind === kind &&
      draft.capsuleId === capsuleId &&
      (draft.id === shownId || !draft.intake.state.isPassingOn);
    const begun = this.begun().filter(fits);
    const choices = begun.length > 0 ? begun : [...this.drafts.values()].filter(fits);
    return choices.find(({ id }) => id === shownId) ?? choices[0] ?? this.begin(kind, capsuleId);
  }

  editOf(memoryId: string): SavedDraft {
    const known = this.edits.get(memoryId);
    if (known) return known;
    const edit = new SavedDraft(this.sharedRecords, `${EDITS_FOLDER}/${memoryId}`);
    this.edits.set(memoryId, edit);
    return edit.on('changed', () => this.listEdit(memoryId, edit));
  }

  async loadEdits(): Promise<void> {
    const memoryIds = new Set([...(await this.records.list(EDITS_FOLDER)), ...this.edits.keys()]);
    await Promise.all([...memoryIds].map((memoryId) => this.editOf(memoryId).load()));
  }

  /** Reads the disk, where an earlier run or another tab may have left something. */
  async load(): Promise<void> {
    await Promise.all([this.media.load(), this.loadEdits()]);
    const draftIds = [...(await this.records.list(NEW_FOLDER)), ...this.media.draftIds()];
    await Promise.all([
      ...[...new Set([...draftIds, ...this.drafts.keys()])].map((id) => this.loadDraft(id)),
      this.unsavedFiles.load(this.items),
    ]);
    this.relay();
  }

  async flush(): Promise<void> {
    const saved = [...this.drafts.values()].map((draft) => draft.saved);
    await Promise.all([...saved, ...this.edits.values()].map((each) => each.flush()));
  }

  /** A phone's recorders write files that name no capsule, which a kill then leaves behind. */
  async noteCapsuleOnScreen(capsuleId: string): Promise<void> {
    // With no room for the note, none is better than the one before.
    await this.records
      .write(LAST_CAPSULE_RECORD, capsuleId)
      .catch(() => this.records.remove(LAST_CAPSULE_RECORD));
  }

  async capsuleLastOnScreen(): Promise<string> {
    const noted = await this.records.read(LAST_CAPSULE_RECORD, z.string()).catch(() => null);
    return noted ?? UNKNOWN_CAPSULE;
  }

  private readonly relay = (): void => void this.emit('changed');

  private readonly tellOtherTabs = (): void => this.parts.adapters.tabs.announce('drafts');

  /** What was still under way when another person signed in must not land in their vault. */
  private requireSamePerson(): void {
    if (this.parts.session.identity.userId !== this.userId) throw new Refusal('signed_out');
  }

  private ownRecords(onChange?: () => void): DraftStorage {
    const { vault } = this.parts;
    const change = async (work: () => Promise<void>): Promise<void> => {
      this.requireSamePerson();
      await work();
      onChange?.();
    };
    return {
      read: (name, schema) => vault.read(name, schema),
      write: (name, value) => change(() => vault.write(name, value)),
      remove: (name) => change(() => vault.remove(name)),
      list: (folder) => vault.list(folder),
    };
  }

  private savedAs(id: string): SavedDraft {
    return new SavedDraft(this.sharedRecords, `${NEW_FOLDER}/${id}`);
  }

  /** A draft is listed only once its capsule has been read. */
  private async loadDraft(id: string): Promise<void> {
    const saved = this.drafts.get(id)?.saved ?? this.savedAs(id);
    await saved.load();
    if (!this.drafts.has(id)) this.named(id, saved.value?.capsuleId ?? UNKNOWN_CAPSULE, saved);
  }

  private named(id: string, capsuleId: string, saved = this.savedAs(id)): NewDraft {
    const { staging } = this.parts;
    const draft = new NewDraft(id, capsuleId, {
      saved,
      items: this.media,
      unsavedFiles: this.unsavedFiles,
      tellOtherTabs: this.tellOtherTabs,
      staging: {
        discard: (memoryId) => staging.discard(memoryId),
        stage: async (...item) => {
          this.requireSamePerson();
          return staging.stage(...item);
        },
      },
    });
    saved.on('changed', this.relay);
    draft.intake.on('changed', this.relay);
    this.drafts.set(id, draft);
    return draft;
  }

  private listEdit(memoryId: string, { value }: SavedDraft): void {
    const others = this.unsentEdits.filter((edit) => edit.memoryId !== memoryId);
    const isListed = others.length < this.unsentEdits.length;
    const capsuleId = value?.capsuleId;
    if (capsuleId && !isListed) this.unsentEdits = [...others, { memoryId, capsuleId }];
    if (!capsuleId && isListed) this.unsentEdits = others;
    this.relay();
  }
}

const draftsByIdentity = new WeakMap<Identity, Drafts>();

/** The signed-in person's drafts, which leave memory with their keys. */
export function draftsOf({ session, vault, staging, adapters: { tabs } }: DraftsParts): Drafts {
  const drafts =
    draftsByIdentity.get(session.identity) ??
    new Drafts({ session, vault, staging, adapters: { tabs } });
  draftsByIdentity.set(session.identity, drafts);
  return drafts;
}

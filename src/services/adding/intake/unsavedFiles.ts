import { partition, uniq } from 'es-toolkit/array';
import { EventEmitter } from 'eventemitter3';
import isEqual from 'fast-deep-equal';
import { z } from 'zod';

import { newId } from '@/crypto/ids';

import type { Tabs } from '../../device/adapters';
import type { DraftStorage } from '../savedDraft';

const FOLDER = 'drafts/picked';

const unsavedFile = z.object({ name: z.string(), pickedOrder: z.number() });
export type UnsavedFile = z.infer<typeof unsavedFile>;

const record = z.object({ capsuleId: z.string(), files: z.array(unsavedFile) });

export interface LostFile extends UnsavedFile {
  capsuleId: string;
  recordName: string;
}

/** A disk with no room for the list must not stop the files that it lists. */
const ignore = (): null => null;

/**
 * A picked file is safe only once it is encrypted. Until then its name is on a list, so that the
 * next run can say what must be picked again. A list is locked for as long as its tab lives.
 */
export class UnsavedFiles extends EventEmitter<{ changed: [] }> {
  /** What an earlier run never got to, in the order picked. */
  lost: LostFile[] = [];

  constructor(
    private readonly storage: DraftStorage,
    private readonly tabs: Pick<Tabs, 'runIfFree'>,
  ) {
    super();
  }

  /** Lists one batch. Returns what crosses a file off. */
  note(capsuleId: () => string, batch: UnsavedFile[]): (pickedOrder: number) => void {
    const name = `${FOLDER}/${newId()}`;
    let files = batch;
    let wake = (): void => {};
    void this.forget(
      capsuleId(),
      batch.map((file) => file.name),
    );
    void this.tabs.runIfFree(name, async () => {
      while (files.length > 0) {
        const changed = new Promise<void>((resolve) => (wake = resolve));
        await this.storage.write(name, { capsuleId: capsuleId(), files }).catch(ignore);
        await changed;
      }
      await this.storage.remove(name).catch(ignore);
    });
    return (pickedOrder) => {
      files = files.filter((file) => file.pickedOrder !== pickedOrder);
      wake();
    };
  }

  /** `staged` may have been saved in the moment before a list could say so. */
  async load(staged: { pickedOrder?: number }[]): Promise<void> {
    const saved = new Set(staged.map(({ pickedOrder }) => pickedOrder));
    const lists = await Promise.all((await this.storage.list(FOLDER)).map((id) => this.read(id)));
    const lost = lists.flat().filter(({ pickedOrder }) => !saved.has(pickedOrder));
    this.show(lost.sort((a, b) => a.pickedOrder - b.pickedOrder));
  }

  /** For lost files that have been picked again, or given up. */
  async forget(capsuleId: string, names: string[]): Promise<void> {
    const forgotten = new Set(names);
    const [gone, left] = partition(
      this.lost,
      (file) => file.capsuleId === capsuleId && forgotten.has(file.name),
    );
    this.show(left);
    const rewrites = uniq(gone.map(({ recordName }) => recordName)).map((name) => {
      const files = left.filter(({ recordName }) => recordName === name);
      return files.length > 0
        ? this.storage.write(name, record.parse({ capsuleId, files }))
        : this.storage.remove(name);
    });
    await Promise.allSettled(rewrites);
  }

  private async read(id: string): Promise<LostFile[]> {
    const recordName = `${FOLDER}/${id}`;
    let lost = this.lost.filter((file) => file.recordName === recordName);
    await this.tabs.runIfFree(recordName, async () => {
      const list = await this.storage.read(recordName, record).catch(ignore);
      lost = list?.files.map((file) => ({ ...file, capsuleId: list.capsuleId, recordName })) ?? [];
    });
    return lost;
  }

  private show(lost: LostFile[]): void {
    if (isEqual(lost, this.lost)) return;
    this.lost = lost;
    this.emit('changed');
  }
}

import { SECOND } from '@/domain/time';

import type { DraftStorage } from './savedDraft';

const FOLDER = 'drafts/removed';

/** Longer than the toast that offers Undo. */
export const UNDO_GRACE_MS = 10 * SECOND;

/** Each step is only housekeeping: when one fails the photo comes back, and nothing is lost. */
const ignore = (): void => {};

/**
 * Photos taken out of a draft, kept for a moment so that it can be undone: a shot from the camera
 * exists nowhere else. A mark on disk keeps them out after a restart and in other tabs.
 */
export class SetAside {
  private readonly hidden = new Set<string>();

  constructor(
    private readonly storage: DraftStorage,
    private readonly discard: (memoryId: string) => Promise<void>,
  ) {}

  /** Returns what undoes it. */
  add(memoryId: string): () => void {
    this.hidden.add(memoryId);
    const marking = this.storage.write(`${FOLDER}/${memoryId}`, true).catch(ignore);
    const timer = this.discardLater(memoryId);
    return () => {
      clearTimeout(timer);
      this.hidden.delete(memoryId);
      marking.then(() => this.storage.remove(`${FOLDER}/${memoryId}`)).catch(ignore);
    };
  }

  /** All that is set aside, here or elsewhere. What an earlier run left is then finished off. */
  async ids(): Promise<Set<string>> {
    const marked = await this.storage.list(FOLDER);
    for (const memoryId of marked) if (!this.hidden.has(memoryId)) this.discardLater(memoryId);
    return new Set([...marked, ...this.hidden]);
  }

  private discardLater(memoryId: string): ReturnType<typeof setTimeout> {
    return setTimeout(() => this.discardIfMarked(memoryId).catch(ignore), UNDO_GRACE_MS);
  }

  private async discardIfMarked(memoryId: string): Promise<void> {
    const isMarked =
      this.hidden.has(memoryId) || (await this.storage.list(FOLDER)).includes(memoryId);
    if (!isMarked) return;
    await this.discard(memoryId);
    await this.storage.remove(`${FOLDER}/${memoryId}`);
  }
}

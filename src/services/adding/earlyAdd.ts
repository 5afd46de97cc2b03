import type { MemoryContent, MemoryNotes } from '@/domain/details';

import type { Client } from '../client';
import type { StagedMemory } from '../queue/staging';

/**
 * Add, pressed while photos are still being prepared: each is queued the moment it is ready, so
 * that uploading runs alongside preparing.
 */
export class EarlyAdd {
  readonly added: MemoryContent[] = [];
  /** Of the photos that are in the capsule or on their way, those taken here included. */
  readonly hashes: Set<string>;

  constructor(
    private readonly client: Client,
    private readonly capsuleId: string,
    addedHashes: string[],
    private readonly notesOf: (item: StagedMemory) => MemoryNotes,
  ) {
    this.hashes = new Set(addedHashes);
  }

  /** False for a duplicate or a failure, which stay in the draft to be asked about at the end. */
  async take(item: StagedMemory): Promise<boolean> {
    const { memoryId, content } = item;
    if (content.kind !== 'photo' || this.hashes.has(content.contentHash)) return false;
    this.hashes.add(content.contentHash);
    try {
      const { capsuleId } = this;
      const notes = this.notesOf(item);
      await this.client.queue.add({ memoryId, capsuleId, notes, isSurprise: false });
    } catch {
      this.hashes.delete(content.contentHash);
      return false;
    }
    this.added.push(content);
    return true;
  }
}

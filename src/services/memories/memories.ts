import { chunk } from 'es-toolkit/array';
import { omit } from 'es-toolkit/object';

import type { CapsuleKeys } from '@/crypto/capsuleKeys';
import { decryptDetails, encryptDetails, unwrapMemoryKey } from '@/crypto/memoryKeys';
import type {
  Decision,
  DecisionResult,
  Memory,
  MemoryFilter,
  Sighting,
} from '@/domain/api/memories';
import type { Page } from '@/domain/api/route';
import { type MemoryDetails, memoryDetails, memoryNotes } from '@/domain/details';
import { LIMITS } from '@/domain/limits';

import type { Session } from '../account/session';
import { allPages, type ApiClient } from '../api/apiClient';
import type { CapsuleService } from '../capsule/capsules';
import { unlessUnreadable } from '../failures';
import type { MediaReader } from '../media/mediaReader';
import { mapInSlices } from './mapInSlices';

/** A memory with its details decrypted (null if that failed) and no keys in it. */
export type DecryptedMemory = Omit<Memory, 'encMeta' | 'keyWrap' | 'surpriseKeyWrap'> & {
  details: MemoryDetails | null;
};

export type MemorySighting = Sighting & { memoryId: string };
export type MemoryDecision = Decision & MemorySighting;

async function inRequests<Item>(
  all: Item[],
  send: (decisions: Item[]) => Promise<{ results: DecisionResult[] }>,
): Promise<DecisionResult[]> {
  const results: DecisionResult[] = [];
  for (const decisions of chunk(all, LIMITS.decisionsPerRequest)) {
    results.push(...(await send(decisions)).results);
  }
  return results;
}

/** An edit replaces what this app knows, and keeps the fields that a newer one wrote. */
function revised(before: MemoryDetails | null, edit: MemoryDetails): MemoryDetails {
  const unknown = before && omit(before, memoryNotes.keyof().options);
  const content = { ...before?.content, ...edit.content };
  return memoryDetails.parse({ ...unknown, ...memoryNotes.parse(edit), content });
}

/** Uploaded memories. Reading one also lets the `MediaReader` fetch its parts. */
export class MemoryService {
  constructor(
    private readonly api: ApiClient,
    private readonly session: Session,
    private readonly capsules: CapsuleService,
    private readonly media: MediaReader,
  ) {}

  async page(
    capsuleId: string,
    query: MemoryFilter & { cursor?: string; limit?: number } = {},
  ): Promise<Page<DecryptedMemory>> {
    const page = await this.api.call('listMemories', { params: { id: capsuleId }, query });
    return { ...page, items: await this.decryptAll(capsuleId, page.items) };
  }

  /** Those that are gone or hidden are left out. */
  async lookUp(capsuleId: string, ids: string[]): Promise<DecryptedMemory[]> {
    const pages = await Promise.all(
      chunk(ids, LIMITS.pageSize).map((memoryIds) =>
        this.api.call('lookUpMemories', { params: { id: capsuleId }, body: { memoryIds } }),
      ),
    );
    const found = pages.flatMap(({ items }) => items);
    const foundIds = new Set(found.map(({ id }) => id));
    for (const id of ids) if (!foundIds.has(id)) this.media.forgetMemory(id);
    return this.decryptAll(capsuleId, found);
  }

  async edit(seen: DecryptedMemory, details: MemoryDetails): Promise<DecryptedMemory> {
    const { id, revision } = seen;
    const next = { id, revision: revision + 1 };
    const encMeta = encryptDetails(this.media.keyOf(id), next, revised(seen.details, details));
    const body = { seenRevision: revision, encMeta };
    const edited = await this.api.call('editMemory', { params: { id }, body });
    return this.decrypt(await this.capsules.keys(edited.capsuleId), edited);
  }

  async delete(id: string): Promise<void> {
    await this.api.call('deleteMemory', { params: { id } });
    this.media.forgetMemory(id);
  }

  /** A result for each decision, in one request. Fails at once when offline. */
  decide(id: string, all: MemoryDecision[], signal?: AbortSignal): Promise<DecisionResult[]> {
    return inRequests(all, (decisions) =>
      this.api.call('reviewMemories', { params: { id }, body: { decisions } }, { signal }),
    );
  }

  undo(id: string, all: MemorySighting[], signal?: AbortSignal): Promise<DecisionResult[]> {
    return inRequests(all, (decisions) =>
      this.api.call('undoReviews', { params: { id }, body: { decisions } }, { signal }),
    );
  }

  async eraseLeftOut(id: string, ids: string[]): Promise<void> {
    for (const memoryIds of chunk(ids, LIMITS.pageSize)) {
      await this.api.call('eraseLeftOut', { params: { id }, body: { memoryIds } });
    }
  }

  /** When each pending memory fades, in epoch milliseconds. Nothing is decrypted for it. */
  async fadeTimes(id: string): Promise<number[]> {
    const pending = await allPages((page) =>
      this.api.call('listMemories', { params: { id }, query: { ...page, review: 'pending' } }),
    );
    return pending.map(({ fadeAt }) => Date.parse(fadeAt));
  }

  private async decryptAll(capsuleId: string, memories: Memory[]): Promise<DecryptedMemory[]> {
    // A promotion or the opening may have released keys since this device last asked.
    const { id, keysReplacedAt } = this.session.account;
    // With new keys, one's own earlier surprises open like anyone else's.
    const others = memories.filter(
      ({ author, isSurprise }) => author.id !== id || (isSurprise && keysReplacedAt),
    );
    const keys = await this.capsules.keys(capsuleId, ({ capsuleGrant, timeLockPrivateKey }) =>
      others.every(({ isSurprise }) => (isSurprise ? timeLockPrivateKey : capsuleGrant)),
    );
    return mapInSlices(memories, (memory) => this.decrypt(keys, memory));
  }

  private decrypt(keys: CapsuleKeys, memory: Memory): DecryptedMemory {
    const { encMeta: _encMeta, keyWrap: _wrap, surpriseKeyWrap: _escrow, ...visible } = memory;
    const details = unlessUnreadable(() => {
      const key = unwrapMemoryKey(keys, memory);
      this.media.register(memory.id, { key, media: memory.media, capsuleId: memory.capsuleId });
      return decryptDetails(key, memory);
    });
    return { ...visible, details: details?.content.kind === memory.kind ? details : null };
  }
}

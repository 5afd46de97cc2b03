import { z } from 'zod';

import type { MemoryContent } from '@/domain/details';

import { allPages } from '../api/apiClient';
import type { Vault } from '../device/vault';
import type { MemoryService } from '../memories/memories';
import type { StagedMemory } from '../queue/staging';
import type { UploadQueue } from '../queue/uploadQueue';

const hashList = z.array(z.string());
const recordName = (capsuleId: string): string => `drafts/photo-hashes/${capsuleId}`;

export function hashesOf(memories: ({ content: MemoryContent } | null)[]): string[] {
  return memories.flatMap((each) =>
    each?.content.kind === 'photo' ? each.content.contentHash : [],
  );
}

/** What this device last knew of the photos that this person has in a capsule: enough when offline. */
export async function rememberedPhotos(vault: Vault, capsuleId: string): Promise<string[]> {
  return (await vault.read(recordName(capsuleId), hashList).catch(() => null)) ?? [];
}

/** Only a convenience, so a disk that is too full for it stops nothing. */
function remember(vault: Vault, capsuleId: string, hashes: string[]): Promise<void> {
  return vault.write(recordName(capsuleId), [...new Set(hashes)]).catch(() => {});
}

export async function rememberAdded(
  vault: Vault,
  capsuleId: string,
  hashes: string[],
): Promise<void> {
  if (hashes.length === 0) return;
  await remember(vault, capsuleId, [...(await rememberedPhotos(vault, capsuleId)), ...hashes]);
}

export function queuedPhotos(queue: UploadQueue, capsuleId: string): string[] {
  const entries = queue.entries().filter((entry) => entry.capsuleId === capsuleId);
  return hashesOf(entries.map(({ details }) => details));
}

/** The content hashes of one's own photos in a capsule or on their way to it. */
export async function addedPhotos(
  { vault, queue, memories }: { vault: Vault; queue: UploadQueue; memories: MemoryService },
  capsuleId: string,
  authorId: string,
): Promise<string[]> {
  // The queue first: a photo that arrives meanwhile is then in at least one of the two lists.
  const queued = queuedPhotos(queue, capsuleId);
  const uploaded = await allPages((page) =>
    memories.page(capsuleId, { ...page, authorId, kind: 'photo' }),
  );
  const hashes = [...queued, ...hashesOf(uploaded.map(({ details }) => details))];
  await remember(vault, capsuleId, hashes);
  return hashes;
}

/** The ids of the photos that were added before, or that stand earlier in the same batch. */
export function duplicatesAmong(
  items: Pick<StagedMemory, 'memoryId' | 'content'>[],
  addedHashes: string[],
): Set<string> {
  const seen = new Set(addedHashes);
  const duplicates = new Set<string>();
  for (const { memoryId, content } of items) {
    if (content.kind !== 'photo') continue;
    if (seen.has(content.contentHash)) duplicates.add(memoryId);
    seen.add(content.contentHash);
  }
  return duplicates;
}

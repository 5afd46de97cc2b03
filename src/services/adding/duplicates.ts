import { z } from 'zod';

import type { MemoryContent } from '@/domain/details';

import { allPages } from '../api/apiClient';
import type { Client } from '../client';
import type { StagedMemory } from '../queue/staging';

const hashList = z.array(z.string());
const recordName = (capsuleId: string): string => `drafts/photo-hashes/${capsuleId}`;

function hashesOf(contents: (MemoryContent | undefined)[]): string[] {
  return contents.flatMap((content) => (content?.kind === 'photo' ? content.contentHash : []));
}

/** What this device last knew of the photos that this person has in a capsule: enough when offline. */
export async function rememberedPhotos(client: Client, capsuleId: string): Promise<string[]> {
  return (await client.vault.read(recordName(capsuleId), hashList).catch(() => null)) ?? [];
}

/** Only a convenience, so a disk that is too full for it stops nothing. */
function remember(client: Client, capsuleId: string, hashes: string[]): Promise<void> {
  return client.vault.write(recordName(capsuleId), [...new Set(hashes)]).catch(() => {});
}

export async function rememberAdded(
  client: Client,
  capsuleId: string,
  added: MemoryContent[],
): Promise<void> {
  const known = await rememberedPhotos(client, capsuleId);
  await remember(client, capsuleId, [...known, ...hashesOf(added)]);
}

export function queuedPhotos(client: Client, capsuleId: string): string[] {
  const entries = client.queue.entries().filter((entry) => entry.capsuleId === capsuleId);
  return hashesOf(entries.map(({ details }) => details.content));
}

/** The content hashes of this person's photos in a capsule or on their way to it. */
export async function addedPhotos(client: Client, capsuleId: string): Promise<string[]> {
  // The queue first: a photo that arrives meanwhile is then in at least one of the two lists.
  const queued = queuedPhotos(client, capsuleId);
  const filter = { authorId: client.session.identity.userId, kind: 'photo' } as const;
  const uploaded = await allPages((page) =>
    client.memories.page(capsuleId, { ...page, ...filter }),
  );
  const hashes = [...queued, ...hashesOf(uploaded.map(({ details }) => details?.content))];
  await remember(client, capsuleId, hashes);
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

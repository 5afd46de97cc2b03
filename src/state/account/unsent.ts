import { MEMORY_KINDS } from '@/domain/model';
import { draftsOf } from '@/services/adding/drafts';
import { getClient } from '../client';

/** The memories that exist only on this device: queued, not delivered, or still drafts. */
export async function countUnsent(): Promise<number> {
  const client = getClient();
  const drafts = draftsOf(client);
  await Promise.all([client.queue.load(), drafts.load()]);
  const drafted = MEMORY_KINDS.filter((kind) => drafts.hasContent(kind)).map((kind) =>
    Math.max(1, drafts.itemsOf(kind).length),
  );
  return drafted.reduce((sum, count) => sum + count, client.queue.heldCount);
}

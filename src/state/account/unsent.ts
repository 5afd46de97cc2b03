import { draftsOf } from '@/services/adding/drafts';
import { getClient } from '../client';

/** The memories that exist only on this device: queued, not delivered, or still drafts. */
export async function countUnsent(): Promise<number> {
  const client = getClient();
  const drafts = draftsOf(client);
  await Promise.all([client.queue.load(), drafts.load()]);
  return drafts.memoryCount() + client.queue.heldCount;
}

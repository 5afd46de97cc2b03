import { hashesOf, rememberAdded } from '@/services/adding/duplicates';
import { type Outgoing, sendAsReady, sendDraft, type Sending } from '@/services/adding/sending';
import { rememberNames } from '@/services/adding/tags';

import { getClient } from '../client';

/** What the next draft is helped by: which photos are in, and which names were typed. */
async function remember({ capsuleId }: Sending, sent: Outgoing[]): Promise<void> {
  const { vault } = getClient();
  const names = sent.flatMap(({ notes }) => notes.taggedNames ?? []);
  await Promise.all([rememberAdded(vault, capsuleId, hashesOf(sent)), rememberNames(vault, names)]);
}

export async function queueDraft(
  sending: Sending,
  memories: Outgoing[],
  skippedIds: string[],
): Promise<void> {
  const { staging, queue } = getClient();
  await sendDraft({ staging, queue }, sending, memories, skippedIds);
  await remember(sending, memories);
}

export async function queueAsReady(sending: Sending, addedHashes: string[]): Promise<Outgoing[]> {
  const { staging, queue } = getClient();
  const sent = await sendAsReady({ staging, queue }, sending, addedHashes);
  await remember(sending, sent);
  return sent;
}

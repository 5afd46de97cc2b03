import { expect } from 'vitest';

import type { User } from '../../../server/test/support/caller';
import {
  activityOf,
  addMemory,
  byId,
  download,
  type Upload,
  memoriesOf,
  noticesOf,
  review,
} from '../../../server/test/support/steps';

export async function expectIntact(reader: User, drafts: Upload[]) {
  for (const { mediaId, content } of drafts.filter(({ body }) => body.media.length > 0)) {
    expect((await download(reader, mediaId)).equals(content)).toBe(true);
  }
}

/** Adds a memory that is approved, one that is left out and one that fades. Gives the first. */
export async function fillForOpening(owner: User, capsuleId: string) {
  const approved = await addMemory(owner, capsuleId);
  await review(owner, approved, 'approved');
  await review(owner, await addMemory(owner, capsuleId, { kind: 'letter' }), 'left_out');
  await addMemory(owner, capsuleId, { kind: 'letter' });
  return approved;
}

export async function openingNotices(member: User, capsuleId: string) {
  return (await noticesOf(member, 'opened')).filter((notice) => notice.capsuleId === capsuleId);
}

export async function expectOpenedOnce(members: User[], capsuleId: string, approved: Upload) {
  for (const member of members) {
    expect((await member.call('getCapsule', byId(capsuleId))).state).toBe('open');
    expect((await memoriesOf(member, capsuleId)).map(({ id }) => id)).toEqual([approved.id]);
    const openings = (await activityOf(member, capsuleId)).filter(({ type }) => type === 'opened');
    expect(openings).toHaveLength(1);
    expect(await openingNotices(member, capsuleId)).toHaveLength(1);
    await expectIntact(member, [approved]);
  }
}

import { randomUUID } from 'node:crypto';

import { describe, expect, test } from 'vitest';

import { LIMITS, MIB } from '@/domain/limits';
import { DAY, HOUR } from '@/domain/time';

import { UPLOAD_LIFETIME_MS, ORPHAN_GRACE_MS } from '../src/jobs/housekeeping';
import { ciphertext, signUp } from './support/caller';
import { serverForFile } from './support/serverForFile';
import {
  activityOf,
  addMemory,
  byId,
  createCapsule,
  download,
  uploadSegments,
  family,
  idsOf,
  memoriesOf,
  newUpload,
  objectKeysOf,
  review,
  sizesOf,
  upload,
} from './support/steps';

const server = await serverForFile({ settings: { capsuleQuotaBytes: 20 * MIB } });

describe('draft, upload, commit', () => {
  test('a resumed draft asks only for the missing segments, and the bytes come back whole', async () => {
    const { id, owner, contributor } = await family(server);
    const draft = newUpload(id, { kind: 'video', bytes: LIMITS.segmentBytes + 5 });
    const first = await contributor.call('draftMemory', draft);
    await upload(contributor, draft, first.uploads.slice(0, 1));
    expect(await contributor.attempt('commitMemory', byId(draft.id))).toBe('upload_incomplete');

    const resumed = await contributor.call('draftMemory', draft);
    expect(resumed.uploads.map(({ segment }) => segment)).toEqual([1]);
    const body = { mediaId: draft.mediaId, segment: 1 };
    await upload(contributor, draft, [await contributor.call('getUploadUrl', { body })]);
    await contributor.call('commitMemory', byId(draft.id));
    expect((await download(owner, draft.mediaId)).equals(draft.content)).toBe(true);
  });

  test('simultaneous repeats of each step make one memory', async () => {
    const { id, owner } = await family(server);
    const draft = newUpload(id);
    await Promise.all([1, 2, 3].map(() => uploadSegments(owner, draft)));
    await Promise.all([1, 2, 3].map(() => owner.call('commitMemory', byId(draft.id))));
    expect(await memoriesOf(owner, id)).toMatchObject([{ id: draft.id, revision: 1 }]);
    const added = (await activityOf(owner, id)).filter(({ type }) => type === 'memory_added');
    expect(added).toHaveLength(1);
  });

  test('the 30 days start at the commit', async () => {
    const { id, owner } = await family(server);
    const draft = await uploadSegments(owner, newUpload(id));
    server.clock.advance(3 * DAY);
    const before = server.clock.now();
    await owner.call('commitMemory', byId(draft.id));
    const [memory] = await memoriesOf(owner, id);
    expect(Date.parse(memory!.createdAt)).toBeGreaterThanOrEqual(before);
    expect(Date.parse(memory!.fadeAt) - Date.parse(memory!.createdAt)).toBe(LIMITS.fadeAfterMs);
  });

  test('a draft is invisible, counts as uploading for a day, and does not block sealing', async () => {
    const { id, owner, coOwner, contributor } = await family(server);
    const draft = await uploadSegments(contributor, newUpload(id));
    await coOwner.call('draftMemory', newUpload(id, { isSurprise: true }));
    expect(await memoriesOf(owner, id)).toEqual([]);
    expect(await owner.attempt('getDownloadUrl', byId(draft.mediaId))).toBe('not_found');
    const uploading = async (who: typeof owner) =>
      (await who.call('getCapsule', byId(id))).counts.uploading;
    expect(await Promise.all([owner, coOwner, contributor].map(uploading))).toEqual([1, 2, 0]);
    server.clock.advance(25 * HOUR);
    expect(await uploading(owner)).toBe(0);
    await owner.call('sealCapsule', byId(id));
    expect(await contributor.attempt('commitMemory', byId(draft.id))).toBe('capsule_sealed');
  });

  test('an add that succeeded keeps succeeding after sealing, removal, opening and purge', async () => {
    const { id, opensAt, owner, contributor, memberships } = await family(server);
    const draft = await addMemory(contributor, id);
    await review(owner, draft, 'left_out');
    const steps = [
      () => owner.call('sealCapsule', byId(id)),
      () => owner.call('removeMember', byId(memberships.contributor)),
      () => server.clock.set(opensAt),
      () => server.runJobs(),
    ];
    for (const step of steps) {
      await step();
      expect(await contributor.call('draftMemory', draft)).toMatchObject({
        isCommitted: true,
        uploads: [],
      });
      expect(await contributor.attempt('commitMemory', byId(draft.id))).toBe('ok');
    }
    expect(await memoriesOf(owner, id)).toEqual([]);
  });

  test('an add that races a seal has exactly one outcome', async () => {
    const owner = await signUp(server);
    for (let round = 0; round < 20; round++) {
      const { id } = await createCapsule(owner);
      const draft = await uploadSegments(owner, newUpload(id, { kind: 'letter' }));
      const seal = async () => {
        // Each round gives the commit a different head start.
        for (let turn = 0; turn < round % 5; turn++) await owner.call('health');
        return owner.attempt('sealCapsule', byId(id));
      };
      const outcomes = await Promise.all([owner.attempt('commitMemory', byId(draft.id)), seal()]);
      const { state, counts } = await owner.call('getCapsule', byId(id));
      expect([
        ['ok', 'review_pending', 'collecting', 1],
        ['capsule_sealed', 'ok', 'sealed', 0],
      ]).toContainEqual([...outcomes, state, counts.byReview.pending]);
    }
  });

  test('an undelivered draft can go to another capsule under the same id', async () => {
    const { id, owner, contributor } = await family(server);
    const draft = await uploadSegments(contributor, newUpload(id));
    await owner.call('sealCapsule', byId(id));
    const other = await createCapsule(contributor);
    await uploadSegments(contributor, { ...draft, body: { ...draft.body, capsuleId: other.id } });
    await server.runJobs();
    await contributor.call('commitMemory', byId(draft.id));
    expect(idsOf(await memoriesOf(contributor, other.id))).toEqual([draft.id]);
    expect(await download(contributor, draft.mediaId)).toEqual(draft.content);
  });

  test("another person's memory id or media id cannot be taken over", async () => {
    const { id, owner, contributor } = await family(server);
    const theirs = await addMemory(owner, id);
    expect(await contributor.attempt('draftMemory', theirs)).toBe('id_taken');
    const body = { ...theirs.body, id: randomUUID() };
    expect(await contributor.attempt('draftMemory', { body })).toBe('id_taken');
    expect(await download(owner, theirs.mediaId)).toEqual(theirs.content);
  });
});

describe('limits', () => {
  test('drafts count towards the quota, and deleting makes room', async () => {
    const { id, owner } = await family(server);
    const large = () => newUpload(id, { kind: 'video', bytes: 12 * MIB });
    const [first, second] = [large(), large()];
    await owner.call('draftMemory', first);
    expect(await owner.attempt('draftMemory', first)).toBe('ok');
    expect(await owner.attempt('draftMemory', second)).toBe('capsule_full');
    await owner.call('deleteMemory', byId(first.id));
    expect(await owner.attempt('draftMemory', second)).toBe('ok');
  });

  test('media that are too large or declared wrongly are refused', async () => {
    const { id, owner, contributor } = await family(server);
    const { body } = newUpload(id, { kind: 'voice' });
    const withBytes = (bytes: number) => ({
      body: { ...body, media: [{ ...body.media[0]!, bytes }] },
    });
    expect(await owner.attempt('draftMemory', withBytes(2 * LIMITS.voiceBytes))).toBe('too_large');
    expect(await owner.attempt('draftMemory', withBytes(9 * MIB))).toBe('invalid_request');
    const unwrapped = { body: { ...body, isSurprise: true } };
    expect(await owner.attempt('draftMemory', unwrapped)).toBe('invalid_request');
    const surprise = newUpload(id, { isSurprise: true });
    expect(await contributor.attempt('draftMemory', surprise)).toBe('owners_only');
  });

  test('the longest details fit', async () => {
    const { id, owner } = await family(server);
    const { body } = newUpload(id, { kind: 'letter' });
    const longest = { ...body, encMeta: ciphertext(LIMITS.detailsBytes) };
    expect(await owner.attempt('draftMemory', { body: longest })).toBe('ok');
  });
});

describe('deleting and clearing away', () => {
  test('a deleted memory or draft loses its objects and no late retry brings it back', async () => {
    const { id, owner, contributor } = await family(server);
    const approved = await addMemory(contributor, id);
    await review(owner, approved, 'approved');
    for (const make of [() => approved, () => uploadSegments(contributor, newUpload(id))]) {
      const memory = await make();
      const keys = await objectKeysOf(server, memory);
      await contributor.call('deleteMemory', byId(memory.id));
      server.clock.advance(UPLOAD_LIFETIME_MS);
      await server.runJobs();
      expect(await sizesOf(server, keys)).toEqual([null]);
      expect(await contributor.attempt('draftMemory', memory)).toBe('memory_deleted');
      expect(await contributor.attempt('commitMemory', byId(memory.id))).toBe('memory_deleted');
      expect(await contributor.attempt('deleteMemory', byId(memory.id))).toBe('ok');
    }
    expect(await memoriesOf(owner, id)).toEqual([]);
    expect((await activityOf(owner, id)).filter(({ type }) => type === 'deleted')).toHaveLength(1);
  });

  test('an abandoned draft is cleared, and can be drafted again even before its objects go', async () => {
    const { id, owner } = await family(server);
    const kept = await addMemory(owner, id);
    const draft = await uploadSegments(owner, newUpload(id));
    const oldKeys = await objectKeysOf(server, draft);
    server.clock.advance(UPLOAD_LIFETIME_MS);
    const remove = server.objects.remove;
    server.objects.remove = () => Promise.reject(new Error('The store is down'));
    await expect(server.runJobs()).rejects.toThrow('The store is down');
    server.objects.remove = remove;
    expect(await owner.attempt('commitMemory', byId(draft.id))).toBe('not_found');

    await uploadSegments(owner, draft);
    await owner.call('commitMemory', byId(draft.id));
    await server.runJobs();
    expect(await sizesOf(server, oldKeys)).toEqual([null]);
    expect(await download(owner, draft.mediaId)).toEqual(draft.content);
    expect(await download(owner, kept.mediaId)).toEqual(kept.content);
  });

  test('an upload that lands after its draft is gone is cleared after a week', async () => {
    const { id, owner } = await family(server);
    const kept = await addMemory(owner, id);
    const draft = newUpload(id);
    const { uploads } = await owner.call('draftMemory', draft);
    const keys = await objectKeysOf(server, draft);
    await owner.call('deleteMemory', byId(draft.id));
    await server.runJobs();
    await upload(owner, draft, uploads);

    // Also moves it from where an S3 upload lands to its own key.
    expect(await sizesOf(server, keys)).toEqual([draft.content.length]);
    await server.runJobs();
    expect(await sizesOf(server, keys)).toEqual([draft.content.length]);
    server.clock.advance(ORPHAN_GRACE_MS);
    await server.runJobs();
    expect(await sizesOf(server, keys)).toEqual([null]);
    expect(await download(owner, kept.mediaId)).toEqual(kept.content);
  });
});

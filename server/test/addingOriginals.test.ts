import { randomBytes } from 'node:crypto';

import { describe, expect, test } from 'vitest';

import { KIB } from '@/domain/limits';

import { serverForFile } from './support/serverForFile';
import {
  activityOf,
  byId,
  download,
  family,
  memoriesOf,
  newUpload,
  objectKeysOf,
  review,
  upload,
  uploadSegments,
} from './support/steps';

const server = await serverForFile();

/** Gives the photo, whose `mediaId` and `content` are its original's. */
async function addSmallCopy(author, capsuleId, options) {
  const [photo, preview] = [newUpload(capsuleId, options), newUpload(capsuleId)];
  photo.body.media.push({ ...preview.body.media[0], part: 'preview' });
  const { uploads } = await author.call('draftMemory', photo);
  expect(await author.attempt('commitSmallCopy', byId(photo.id))).toBe('upload_incomplete');
  await upload(author, preview, [uploads.find(({ mediaId }) => mediaId === preview.mediaId)]);
  await author.call('commitSmallCopy', byId(photo.id));
  return photo;
}

const partsIn = async (reader, capsuleId) =>
  (await memoriesOf(reader, capsuleId)).map(({ media }) => media.map(({ part }) => part).sort());
const outstandingIn = async (reader, capsuleId) =>
  (await reader.call('getCapsule', byId(capsuleId))).counts.outstandingOriginals;

describe('the small copy first', () => {
  test('a memory is listed with the parts that are in, and its original changes nothing else', async () => {
    const { id, owner, contributor } = await family(server);
    const photo = await addSmallCopy(contributor, id);
    const reviewed = await review(owner, photo, 'approved');
    expect(await partsIn(owner, id)).toEqual([['preview']]);
    expect(await owner.attempt('getDownloadUrl', byId(photo.mediaId))).toBe('not_found');
    expect(await contributor.attempt('commitMemory', byId(photo.id))).toBe('upload_incomplete');
    expect(await contributor.call('draftMemory', photo)).toMatchObject({
      hasArrived: true,
      isCommitted: false,
      uploads: [{ mediaId: photo.mediaId }],
    });

    await uploadSegments(contributor, photo);
    await contributor.call('commitMemory', byId(photo.id));
    expect(await memoriesOf(owner, id)).toEqual([{ ...reviewed, media: expect.anything() }]);
    expect(await download(owner, photo.mediaId)).toEqual(photo.content);
    const added = (await activityOf(owner, id)).filter(({ type }) => type === 'memory_added');
    expect(added).toHaveLength(1);
  });

  test('only the original that was declared can follow, and only from its author', async () => {
    const { id, owner, contributor } = await family(server);
    const photo = await addSmallCopy(contributor, id);
    const other = newUpload(id);
    const swapped = { ...other, body: { ...other.body, id: photo.id } };
    await uploadSegments(contributor, swapped).catch(() => null);
    expect(await contributor.attempt('commitMemory', byId(photo.id))).toBe('upload_incomplete');

    const urlFor = (who, mediaId) => who.attempt('getUploadUrl', { body: { mediaId, segment: 0 } });
    expect(await urlFor(owner, photo.mediaId)).toBe('not_found');
    expect(await urlFor(contributor, photo.body.media[1].id)).toBe('not_found');
  });

  test('an original follows after sealing, removal and opening, but not after a purge', async () => {
    const { id, opensAt, owner, contributor, viewer, memberships } = await family(server);
    const [kept, purged] = [
      await addSmallCopy(contributor, id),
      await addSmallCopy(contributor, id),
    ];
    await review(owner, kept, 'approved');
    await review(owner, purged, 'left_out');
    await owner.call('sealCapsule', byId(id));
    await owner.call('removeMember', byId(memberships.contributor));
    server.clock.set(opensAt);
    await server.runJobs();
    expect(await partsIn(viewer, id)).toEqual([['preview']]);

    const body = { mediaId: kept.mediaId, segment: 0 };
    await upload(contributor, kept, [await contributor.call('getUploadUrl', { body })]);
    await contributor.call('commitMemory', byId(kept.id));
    expect(await download(viewer, kept.mediaId)).toEqual(kept.content);
    const afterPurge = await contributor.call('draftMemory', purged);
    expect(afterPurge).toMatchObject({ isCommitted: true, uploads: [] });
  });

  test('outstanding originals are counted by the rule of who sees what', async () => {
    const { id, owner, coOwner, contributor, viewer } = await family(server);
    await addSmallCopy(owner, id, { isSurprise: true });
    await addSmallCopy(owner, id);
    await addSmallCopy(contributor, id);
    await review(owner, await addSmallCopy(contributor, id), 'left_out');
    await contributor.call('deleteMemory', byId((await addSmallCopy(contributor, id)).id));
    const counts = [owner, coOwner, contributor, viewer].map((who) => outstandingIn(who, id));
    expect(await Promise.all(counts)).toEqual([3, 2, 1, 0]);
  });

  test('an original that landed without its commit is found by the daily job', async () => {
    const { id, owner, contributor } = await family(server);
    await uploadSegments(contributor, await addSmallCopy(contributor, id));
    await server.runJobs();
    expect(await partsIn(owner, id)).toEqual([['full', 'preview']]);
    expect(await outstandingIn(owner, id)).toBe(0);
  });
});

describe('pieces', () => {
  async function startInPieces() {
    const { id, owner } = await family(server);
    const voice = newUpload(id, { kind: 'voice', bytes: 200 * KIB });
    const missing = async () => (await owner.call('draftMemory', voice)).uploads[0]?.missing;
    const bodyFor = (from, to) => ({
      body: {
        mediaId: voice.mediaId,
        segment: 0,
        piece: { offset: from * KIB, bytes: (to - from) * KIB },
      },
    });
    async function send(from, to, body = voice.content.subarray(from * KIB, to * KIB)) {
      const { url, headers } = await owner.call('getUploadUrl', bodyFor(from, to));
      return (await fetch(new URL(url, server.url), { method: 'PUT', headers, body })).ok;
    }
    await missing();
    return { owner, voice, missing, bodyFor, send };
  }

  test('they come in any order, may overlap, and are joined into one object', async () => {
    const { owner, voice, missing, send } = await startInPieces();
    await send(128, 200);
    await send(32, 64);
    expect(await missing()).toEqual([
      { offset: 0, bytes: 32 * KIB },
      { offset: 64 * KIB, bytes: 64 * KIB },
    ]);
    await send(0, 128);
    await Promise.all([1, 2].map(() => owner.call('commitMemory', byId(voice.id))));
    expect((await download(owner, voice.mediaId)).equals(voice.content)).toBe(true);
    const [key] = await objectKeysOf(server, voice);
    expect(await server.objects.piecesOf(key)).toEqual([]);
  });

  test('pieces that are not the declared bytes are asked for again', async () => {
    const { owner, voice, missing, send } = await startInPieces();
    expect(await send(0, 128, randomBytes(129 * KIB))).toBe(false);
    await send(0, 128, randomBytes(128 * KIB));
    await send(128, 200);
    expect(await owner.attempt('commitMemory', byId(voice.id))).toBe('upload_incomplete');
    expect(await missing()).toEqual([{ offset: 0, bytes: 200 * KIB }]);
  });

  test('a piece off the grid, too long for its place or past the end is refused', async () => {
    const { owner, bodyFor } = await startInPieces();
    for (const [from, to] of [
      [1, 32],
      [0, 33],
      [32, 96],
      [192, 224],
      [224, 256],
    ]) {
      expect(await owner.attempt('getUploadUrl', bodyFor(from, to))).toBe('invalid_request');
    }
  });
});

import { randomUUID } from 'node:crypto';

import pLimit from 'p-limit';

import { fadeTime } from '@/domain/rules/memory';
import { DAY } from '@/domain/time';
import { newRecord } from '@/services/queue/newRecord';

import { objectKey } from '../../server/src/storage/objectStore';
import type { World } from './world';
import type { Actor } from '../../tools/support/actor';
import { photoOf, seededBytes } from '../../tools/support/sampleMemories';

const ROWS_PER_INSERT = 500;

/** Signs guests up and admits them as contributors. */
export async function inviteGuests(world: World, owner: Actor, capsuleId: string, count: number) {
  const inTurn = pLimit(4);
  return Promise.all(
    Array.from({ length: count }, (_, index) =>
      inTurn(async () => {
        const guest = await world.person(`Guest ${index + 1}`);
        await owner.bringIn(capsuleId, guest);
        return guest;
      }),
    ),
  );
}

/**
 * Yesterday's photos, written straight into the database because uploading thousands takes minutes.
 * Their details and keys are encrypted as usual. Their files are not stored, so they cannot be drawn.
 */
export async function backfill(world: World, guests: Actor[], capsuleId: string, count: number) {
  const { opensAt } = await guests[0].client.capsules.get(capsuleId);
  const { memoryId } = await guests[0].client.staging.stage(photoOf(seededBytes('old', 4000)));
  const staged = await guests[0].client.staging.manifestOf(memoryId);
  const keys = await Promise.all(guests.map(({ client }) => client.capsules.keys(capsuleId)));
  const yesterday = world.server.clock.now() - DAY;

  const rowsOf = (index: number) => {
    const id = randomUUID();
    const notes = {
      caption: `Photo ${index}`,
      takenDay: '2026-06-20',
      placeName: '',
      taggedUserIds: [],
    };
    const key = Buffer.from(seededBytes(index, 32)).toString('base64');
    const addition = { memoryId: id, capsuleId, notes, isSurprise: false };
    const content = { ...staged.content, contentHash: key };
    const manifest = { ...staged, key, content };
    const { upload } = newRecord(keys[index % guests.length], manifest, addition, 0);
    const at = new Date(yesterday + index);
    const media = upload.media.map(({ part, bytes }) => ({
      id: randomUUID(),
      memory_id: id,
      part,
      bytes,
    }));
    return {
      media,
      segments: media.map(({ id: media_id, bytes }) => {
        return {
          object_key: objectKey(randomUUID(), 0, key),
          media_id,
          position: 0,
          bytes,
          sha256: key,
        };
      }),
      memory: {
        id,
        capsule_id: capsuleId,
        author_id: guests[index % guests.length].id,
        phase: 'committed',
        kind: 'photo',
        is_surprise: false,
        review: 'pending',
        revision: 1,
        enc_meta: upload.encMeta,
        key_wrap: upload.keyWrap,
        media_digest: '',
        media_bytes: 0,
        created_at: at,
        submitted_at: at,
        fade_at: new Date(fadeTime(+at, Date.parse(opensAt))),
      } as const,
    };
  };

  const { sql } = world.server.database;
  for (let start = 0; start < count; start += ROWS_PER_INSERT) {
    const length = Math.min(ROWS_PER_INSERT, count - start);
    const rows = Array.from({ length }, (_, offset) => rowsOf(start + offset));
    await sql
      .insertInto('memories')
      .values(rows.map(({ memory }) => memory))
      .execute();
    await sql
      .insertInto('media')
      .values(rows.flatMap(({ media }) => media))
      .execute();
    await sql
      .insertInto('segments')
      .values(rows.flatMap(({ segments }) => segments))
      .execute();
  }
}

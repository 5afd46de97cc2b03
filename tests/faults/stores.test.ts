import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';

import {
  DeleteObjectCommand,
  ListObjectVersionsCommand,
  PutBucketVersioningCommand,
} from '@aws-sdk/client-s3';
import { describe, expect, onTestFinished, test } from 'vitest';

import { LIMITS, MIB } from '@/domain/limits';
import { DAY } from '@/domain/time';

import { readSettings } from '../../server/src/settings';
import { connectToBucket } from '../../server/src/storage/s3Client';
import { runCommand } from '../../server/test/hosting/command';
import { temporaryFolder } from '../../server/test/hosting/folders';
import { photoOf, seededBytes } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';
import { embeddedVariables, hasServices, NEEDS_SERVICES, startServices } from './support/fixtures';

function worldOn(variables) {
  const { databaseUrl, s3 } = readSettings(variables);
  return startWorld({ dataDir: variables.DATA_DIR, settings: { databaseUrl, s3 } });
}

describe.skipIf(!hasServices)(`PostgreSQL and S3 (${NEEDS_SERVICES})`, () => {
  test('a host moves there and back by backup and restore, and a member reads everything', async () => {
    const { variables: services } = await startServices();
    const places = [embeddedVariables(), services, embeddedVariables()];
    const backup = temporaryFolder();
    const added = new Map();
    let world = await worldOn(places[0]);
    let [owner, guest] = [await world.person('Olga'), await world.person('Güs "\\ O’Neil')];
    const capsuleId = await owner.createCapsule();
    await owner.bringIn(capsuleId, guest);

    for (const [move, next] of places.slice(1).entries()) {
      for (const bytes of [5000, LIMITS.segmentBytes + MIB]) {
        const full = seededBytes(added.size, bytes);
        added.set(await guest.add(capsuleId, photoOf(full)), full);
      }
      expect(await runCommand(['backup', backup], places[move])).toMatchObject({ code: 0 });
      await world.close();
      expect(await runCommand(['restore', backup], next)).toMatchObject({ code: 0 });
      expect((await runCommand(['restore', backup], next)).errors).toContain('is not empty');

      world = await worldOn(next);
      [owner, guest] = [await world.restored(owner), await world.restored(guest)];
      const memories = await owner.memories(capsuleId);
      expect((await owner.client.capsules.get(capsuleId)).counts.byReview.pending).toBe(added.size);
      expect(memories.map(({ author }) => author.displayName)).toEqual(
        Array(added.size).fill(guest.name),
      );
      for (const [id, full] of added)
        expect(Buffer.compare(await owner.client.media.bytes(id, 'full'), full)).toBe(0);
    }
    await world.close();
  });

  test('a versioned bucket keeps no version of what was staged or deleted', async () => {
    const { variables } = await startServices();
    const Bucket = variables.S3_BUCKET;
    const store = await connectToBucket(readSettings(variables).s3);
    await store.send(
      new PutBucketVersioningCommand({ Bucket, VersioningConfiguration: { Status: 'Enabled' } }),
    );
    async function versions() {
      const { Versions = [], DeleteMarkers = [] } = await store.send(
        new ListObjectVersionsCommand({ Bucket }),
      );
      return [...Versions, ...DeleteMarkers].map(({ Key }) => Key);
    }
    const world = await worldOn(variables);
    onTestFinished(world.close);
    const owner = await world.person('Olga');
    const id = await owner.add(await owner.createCapsule(), photoOf(seededBytes(1, 3 * MIB)));
    await world.server.runJobs();
    expect(await versions()).toHaveLength(3);

    const hiddenEarlier = randomUUID();
    await world.server.objects.write(hiddenEarlier, Buffer.from('x'));
    await store.send(new DeleteObjectCommand({ Bucket, Key: hiddenEarlier }));
    await owner.client.memories.delete(id);
    await world.server.runJobs();
    expect(await versions()).toEqual([hiddenEarlier, hiddenEarlier]);
    world.server.clock.advance(8 * DAY);
    await world.server.runJobs();
    expect(await versions()).toEqual([]);
  });
});

test('a store that has no CORS rules for a bucket, as MinIO, can be used from the first start', async () => {
  const calls = [];
  const store = createServer(({ method, url }, response) => {
    calls.push(method);
    if (url.includes('?cors'))
      response.writeHead(501).end('<Error><Code>NotImplemented</Code></Error>');
    else response.writeHead(method === 'HEAD' ? 404 : 200).end();
  });
  await once(store.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void store.close());
  const endpoint = `http://127.0.0.1:${store.address().port}`;
  await connectToBucket({
    endpoint,
    bucket: 'new',
    region: 'here',
    accessKeyId: 'a',
    secretAccessKey: 'b',
  });
  expect(calls).toEqual(['HEAD', 'PUT', 'PUT']);
});

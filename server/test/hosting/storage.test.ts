// What every database and object store must do alike. TEST_* settings put PostgreSQL and S3 here.
import { randomBytes, randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { buffer } from 'node:stream/consumers';

import { sql } from 'kysely';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';

import { LIMITS } from '@/domain/limits';

import { startTestServer, type TestServer } from '../../../tests/support/server';
import { missingRanges } from '../../src/storage/objectPieces';
import { objectKey } from '../../src/storage/objectStore';
import { sha256 } from '../support/caller';

const dataDir = mkdtempSync(join(tmpdir(), 'capsule-test-'));
afterAll(() => rmSync(dataDir, { recursive: true }));

describe.for([
  { name: 'on disk', options: { dataDir } },
  { name: process.env.TEST_S3_ENDPOINT ? 'PostgreSQL and S3' : 'in memory', options: {} },
])('$name', ({ options }) => {
  let server: TestServer;
  beforeAll(async () => {
    server = await startTestServer(options);
    return server.close;
  });

  const get = (url: string) => fetch(new URL(url, server.url));

  async function newObject(bytes = 100_000) {
    const content = randomBytes(bytes);
    const facts = { bytes, sha256: sha256(content) };
    const key = objectKey(randomUUID(), 0, facts.sha256);
    const { url, headers } = await server.objects.uploadUrl(key, facts);
    const put = (body: Buffer, to = url) =>
      fetch(new URL(to, server.url), { method: 'PUT', headers, body: new Uint8Array(body) });
    return { key, content, url, put };
  }

  async function listedKeys() {
    const keys = [];
    for await (const { key } of server.objects.list()) keys.push(key);
    return keys;
  }

  test('values come back as the same types', async () => {
    const query = sql`select count(*), sum(2::int8), '2045-01-01Z'::timestamptz as at, '{"a":1}'::jsonb as json`;
    expect((await query.execute(server.database.sql)).rows).toEqual([
      { count: 1, sum: 2, at: new Date('2045-01-01Z'), json: { a: 1 } },
    ]);
  });

  test('a query beside a transaction is not rolled back with it', async () => {
    const { sql: db } = server.database;
    const row = (key: string) => ({ key, count: 1, resets_at: new Date() });
    const failing = db.transaction().execute(async (transaction) => {
      await transaction.insertInto('attempts').values(row('undone')).execute();
      throw new Error('Changed my mind');
    });
    await Promise.allSettled([failing, db.insertInto('attempts').values(row('kept')).execute()]);
    expect(await db.selectFrom('attempts').select('key').execute()).toEqual([{ key: 'kept' }]);
  });

  test('a whole segment is stored, served, listed and removed', async () => {
    const { objects } = server;
    const { key, content, put } = await newObject(LIMITS.segmentBytes);
    expect(await objects.size(key)).toBeNull();
    expect((await put(content)).status).toBe(200);
    expect(await objects.size(key)).toBe(content.length);
    const served = await get(await objects.downloadUrl(key));
    expect(served.headers.get('cache-control')).toBe('no-store');
    expect(Buffer.from(await served.arrayBuffer()).equals(content)).toBe(true);
    expect(await listedKeys()).toContain(key);

    await objects.remove([key, randomUUID()]);
    expect([await objects.size(key), await objects.read(key)]).toEqual([null, null]);
    expect(await listedKeys()).not.toContain(key);
  });

  test('pieces become the object, and a range of it can be downloaded', async () => {
    const { objects } = server;
    const { key, content, put } = await newObject();
    const missing = () => missingRanges(objects, key, { bytes: 100_000, sha256: sha256(content) });
    const [first, last] = [
      { offset: 0, bytes: 65_536 },
      { offset: 65_536, bytes: 34_464 },
    ];
    await put(content.subarray(last.offset), (await objects.pieceUrl(key, last)).url);
    expect(await missing()).toEqual([first]);
    await put(content.subarray(0, first.bytes), (await objects.pieceUrl(key, first)).url);
    expect(await missing()).toEqual([]);
    expect((await listedKeys()).filter((name) => name.startsWith(key))).toEqual([key]);

    const url = new URL(await objects.downloadUrl(key), server.url);
    for (const [range, from, to] of [
      ['10-19', 10, 20],
      ['99990-', 99_990],
      ['99990-200000', 99_990],
    ]) {
      const served = await fetch(url, { headers: { range: `bytes=${range}` } });
      expect(served.status).toBe(206);
      expect(Buffer.from(await served.arrayBuffer())).toEqual(content.subarray(from, to));
    }
  });

  test('wrong bytes never become the object, before or after the right ones', async () => {
    const { key, content, put } = await newObject(1000);
    const wrongBodies = [randomBytes(1000), content.subarray(1), Buffer.concat([content, content])];
    for (const wrong of wrongBodies) {
      await put(wrong);
      expect(await server.objects.size(key)).toBeNull();
    }
    await put(content);
    expect(await server.objects.size(key)).toBe(1000);
    for (const wrong of wrongBodies) await put(wrong);
    expect(await server.objects.size(key)).toBe(1000);
    expect(await buffer((await server.objects.read(key))!)).toEqual(content);
  });

  test('a link serves only its own key and method', async () => {
    const [mine, other] = [await newObject(10), await newObject(10)];
    for (const { put, content, key } of [mine, other]) {
      await put(content);
      await server.objects.size(key);
    }
    const link = await server.objects.downloadUrl(mine.key);
    const attempts = [
      get(link.replace(mine.key, other.key)),
      get(link.split('?')[0]!),
      get(mine.url),
      mine.put(mine.content, link),
    ];
    for (const response of await Promise.all(attempts)) expect(response.status).toBe(403);
  });

  test("the server's own links expire by its clock, and name their refusals", async ({ skip }) => {
    skip(!server.objects.routes, 'S3 keeps its own time');
    const codeOf = async (response: Promise<Response>) => (await (await response).json()).code;
    const { key, content, put } = await newObject();
    expect(await codeOf(put(randomBytes(content.length)))).toBe('upload_corrupt');
    expect(await codeOf(put(randomBytes(LIMITS.segmentBytes)))).toBe('too_large');
    const link = await server.objects.downloadUrl(key);
    server.clock.advance(LIMITS.downloadUrlLifetimeMs);
    expect(await codeOf(get(link))).toBe('link_expired');
    expect((await put(content)).status).toBe(200);
    server.clock.advance(LIMITS.uploadUrlLifetimeMs);
    expect(await codeOf(put(content))).toBe('link_expired');
  });
});

import { randomUUID } from 'node:crypto';
import { connect } from 'node:net';
import { Writable } from 'node:stream';
import { text } from 'node:stream/consumers';

import { sql } from 'kysely';
import { describe, expect, onTestFinished, test, vi } from 'vitest';

import { type RouteName, routes } from '@/domain/api';
import { refusalBody, type Route, SERVER_TIME_HEADER } from '@/domain/api/route';
import { MIB } from '@/domain/limits';
import { DAY, HOUR } from '@/domain/time';

import { startTestServer } from '../../tests/support/server';
import { migrate, SCHEMA_VERSION } from '../src/migrations';
import { ACCESS_TABLE } from './access/table';
import { buildWorld } from './access/world';
import { callerOn, type LooseInput, PASSWORD, signUp, urlOf } from './support/caller';
import { serverForFile } from './support/serverForFile';
import {
  addMemory,
  byId,
  createCapsule,
  download,
  uploadSegments,
  newUpload,
} from './support/steps';

let logged = '';
const logStream = new Writable({
  write: (line, _encoding, done) => {
    logged += line;
    done();
  },
});
const server = await serverForFile({ logStream });
const world = (await buildWorld(server)).collecting;
const { owner } = world.people;

const contracts = Object.entries(routes) as [RouteName, Route][];
const validInput = (name: RouteName): LooseInput =>
  [ACCESS_TABLE[name]].flat()[0]!.input?.(world, 'owner') ?? {};

function expectClientError(
  { statusCode, body, headers }: Awaited<ReturnType<typeof owner.send>>,
  sent: string,
) {
  expect(Math.floor(statusCode / 100), `${sent}: ${body}`).toBe(4);
  expect(refusalBody.strict().safeParse(JSON.parse(body)).success, body).toBe(true);
  expect(Number(headers[SERVER_TIME_HEADER])).toBeGreaterThan(0);
}

const BAD_BODIES = {
  'cut off': '{"id":',
  'not UTF-8': Buffer.from([0x7b, 0xff, 0xfe, 0x7d]),
  empty: '',
  oversized: JSON.stringify({ padding: 'x'.repeat(4 * MIB) }),
  'deeply nested': '['.repeat(30_000) + ']'.repeat(30_000),
  'very wide': JSON.stringify({ decisions: Array(200_000).fill({}) }),
  'with a prototype': '{"__proto__":{"role":"owner"}}',
  'with NUL': '{"displayName":"a\\u0000b"}',
  'with half a surrogate pair': '{"displayName":"a\\ud800"}',
};

const ODD_VALUES = [
  null,
  -1,
  1e99,
  2_000_000_000,
  '',
  '\0',
  '\ud83d',
  "'; --",
  '0000-01-01T00:00:00Z',
  '9999-12-31T23:59:59.999999999Z',
  [],
  {},
];

/** Copies of the value with one part of it replaced. */
function* mutations(value: unknown): Generator<unknown> {
  yield* ODD_VALUES;
  if (typeof value !== 'object' || value === null) return;
  for (const [name, part] of Object.entries(value)) {
    for (const odd of mutations(part)) {
      yield Object.assign(Array.isArray(value) ? [...value] : { ...value }, { [name]: odd });
    }
  }
}

describe('bad input', () => {
  test.each(contracts.filter(([, { method }]) => method !== 'GET'))(
    '%s refuses malformed bodies',
    async (name, { method }) => {
      for (const [kind, payload] of Object.entries(BAD_BODIES)) {
        const headers = { ...owner.headers, 'content-type': 'application/json' };
        expectClientError(
          await server.app.inject({ method, url: urlOf(name, validInput(name)), headers, payload }),
          kind,
        );
      }
    },
  );

  test.each(contracts.filter(([, { body }]) => body))(
    '%s never fails on an odd value',
    async (name) => {
      const input = validInput(name);
      for (const body of mutations(input.body)) {
        const response = await owner.send(name, {
          ...input,
          body: typeof body === 'object' ? body : [body],
        });
        if (response.statusCode === 200) await world.restore();
        else expectClientError(response, JSON.stringify(body));
      }
    },
  );

  test.each(contracts.filter(([, { params }]) => params))('%s refuses bad ids', async (name) => {
    for (const id of ['x', '%00', '%ff', 'a'.repeat(500), world.id.toUpperCase() + 'F']) {
      expectClientError(await owner.send(name, { ...validInput(name), params: { id } }), id);
    }
  });

  test.each(contracts.filter(([, { query }]) => query?.shape.cursor))(
    '%s refuses bad cursors and limits',
    async (name) => {
      const positions = [
        1e30,
        'x',
        null,
        [[], world.id],
        [['0000-01-01T00:00:00Z'], world.id],
        [['\0'], '\0'],
      ];
      const cursors = [
        '!',
        '\0',
        ...positions.map((at) => Buffer.from(JSON.stringify(at)).toString('base64url')),
      ];
      const queries = [
        ...cursors.map((cursor) => ({ cursor })),
        ...[0, 1e9, 'many'].map((limit) => ({ limit })),
      ];
      for (const query of queries) {
        expectClientError(
          await owner.send(name, { ...validInput(name), query }),
          JSON.stringify(query),
        );
      }
    },
  );

  test('unknown paths, other content types and broken HTTP get the same kind of answer', async () => {
    expectClientError(await server.app.inject('/nowhere'), 'unknown path');
    const headers = { 'content-type': 'application/xml' };
    expectClientError(
      await server.app.inject({ method: 'POST', url: '/account', headers, payload: '<a/>' }),
      'XML',
    );
    const socket = connect(Number(new URL(server.url).port), '127.0.0.1');
    socket.write('NONSENSE\r\n\r\n');
    expect(await text(socket)).toMatch(/^HTTP\/1.1 400 .*x-server-time.*"code":"invalid_request"/s);
  });
});

test("every answer carries the server's clock", async () => {
  server.clock.advance(DAY);
  const { headers } = await owner.send('health');
  expect(Math.abs(Number(headers[SERVER_TIME_HEADER]) - server.clock.now())).toBeLessThan(HOUR);
});

test.each([
  ['ENOSPC', 507, 'storage_full'],
  ['ECONNREFUSED', 503, 'unavailable'],
  ['EUNFORESEEN', 500, 'server_error'],
])(
  '%s from the store is a %i, and the add can be finished later',
  async (code, status, refusal) => {
    const draft = await uploadSegments(owner, newUpload(world.id));
    vi.spyOn(server.objects, 'size').mockRejectedValueOnce(
      Object.assign(new Error('/secret/path'), { code }),
    );
    const response = await owner.send('commitMemory', byId(draft.id));
    expect([response.statusCode, response.json().code]).toEqual([status, refusal]);
    expect(response.body).not.toContain('/secret/path');
    expect(await owner.attempt('commitMemory', byId(draft.id))).toBe('ok');
  },
);

test('no secret reaches the log or rests in the database, even when a query fails', async () => {
  const user = await signUp(server);
  const photo = await addMemory(user, (await createCapsule(user)).id);
  await download(user, photo.mediaId);
  const [link] = (await user.call('getDownloadUrl', byId(photo.mediaId))).urls;
  await fetch(new URL(link!.replace('?', '/nowhere?'), server.url));

  const { sql: db } = server.database;
  await sql`alter table users add constraint refusing check (locale <> 'fr') not valid`.execute(db);
  const body = {
    email: `${randomUUID()}@example.test`,
    password: PASSWORD,
    displayName: 'Zoé',
    locale: 'fr' as const,
  };
  expect(await callerOn(server).attempt('signUp', { body })).toBe('server_error');
  await sql`alter table users drop constraint refusing`.execute(db);

  const secrets = [PASSWORD, user.token, user.keys.recoveryProof, world.invitation.token];
  expect(logged).toContain('/media/:id/download-url');
  expect(logged).toContain('violates check constraint');
  for (const secret of [
    ...secrets,
    body.email,
    '$argon2',
    'permit=',
    'X-Amz',
    photo.body.encMeta,
  ]) {
    expect(logged).not.toContain(secret);
  }
  const tables = ['users', 'sessions', 'attempts', 'invitations'] as const;
  const stored = JSON.stringify(
    await Promise.all(tables.map((table) => db.selectFrom(table).selectAll().execute())),
  );
  for (const secret of [...secrets, `"${world.invitation.pin}"`])
    expect(stored).not.toContain(secret);
});

test('the request limit goes by account, so neighbours on one address are not held up', async () => {
  const limited = await startTestServer({ settings: { requestsPerMinute: 20 } });
  onTestFinished(() => limited.close());
  const [busy, neighbour] = await Promise.all([signUp(limited), signUp(limited)]);
  const answers = await Promise.all(Array.from({ length: 45 }, () => busy.send('getAccount')));
  const refused = answers.find(({ statusCode }) => statusCode === 429)!;
  expect(refused.json().code).toBe('rate_limited');
  expect(Number(refused.headers['retry-after'])).toBeGreaterThan(0);
  expect(await neighbour.attempt('getAccount')).toBe('ok');
});

test('migrating again changes nothing, and data from a newer version is refused', async () => {
  await Promise.all([migrate(server.database), migrate(server.database)]);
  expect(await owner.attempt('getAccount')).toBe('ok');
  await server.database.sql
    .insertInto('schema_migrations')
    .values({ version: SCHEMA_VERSION + 1 })
    .execute();
  await expect(migrate(server.database)).rejects.toThrow('newer version');
});

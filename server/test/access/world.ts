import { sql } from 'kysely';

import type { CapsuleState } from '@/domain/model';
import { DAY } from '@/domain/time';

import type { TestServer } from '../../../tests/support/server';
import { callerOn, signUp } from '../support/caller';
import { groupInvitation, takeSeat } from '../support/joining';
import {
  addMember,
  addMemory,
  byId,
  uploadSegments,
  family,
  invite,
  newUpload,
  review,
} from '../support/steps';

export const CALLERS = [
  'owner',
  'coOwner',
  'contributor',
  'viewer',
  'requested',
  'left',
  'removed',
  'stranger',
  'signedOut',
] as const;

export type Who = (typeof CALLERS)[number];
export type World = Awaited<ReturnType<typeof buildWorld>>[CapsuleState];

async function buildCapsule(server: TestServer, state: CapsuleState) {
  const { id, opensAt, memberships, ...members } = await family(
    server,
    (state === 'open' ? 1 : 20) * DAY,
  );
  const { owner, contributor } = members;
  const [requested, left, removed, stranger] = await Promise.all([
    signUp(server),
    signUp(server),
    signUp(server),
    signUp(server),
  ]);
  const tableCard = await groupInvitation(owner, id);
  const request = await takeSeat(requested, tableCard);
  // Both were owners, so that nothing but their status keeps them out.
  await addMember(owner, id, left, 'owner');
  const removedMembership = await addMember(owner, id, removed, 'owner');

  const memories = {
    approved: await addMemory(contributor, id),
    leftOut: await addMemory(contributor, id),
    formerMembers: await addMemory(removed, id),
    surprise: await addMemory(owner, id, { isSurprise: true }),
    waiting: await addMemory(requested, id),
    draft: await uploadSegments(contributor, newUpload(id)),
  };
  await review(owner, memories.approved, 'approved');
  await review(owner, memories.formerMembers, 'approved');
  await review(owner, memories.leftOut, 'left_out');
  await left.call('leaveCapsule', { ...byId(id), body: {} });
  await owner.call('removeMember', byId(removedMembership));
  const invitation = await invite(owner, id);
  if (state === 'sealed') await owner.call('sealCapsule', byId(id));
  if (state === 'open') {
    server.clock.set(opensAt);
    await owner.call('getCapsule', byId(id));
  }

  const people = { ...members, requested, left, removed, stranger };
  const callers = { ...people, signedOut: callerOn(server) };
  return { id, server, people, callers, memberships, request, memories, invitation, tableCard };
}

/** Gives a function that puts every row back, so that each call meets the same world. */
async function snapshot({ database }: TestServer) {
  // As they were made, so parents come first. Tallies and used bytes follow from `memories`.
  const { rows } = await sql<{ relname: string }>`
    select relname from pg_class where relnamespace = 'public'::regnamespace and relkind = 'r'
      and relname <> 'memory_tallies' order by oid
  `.execute(database.sql);
  const tables = rows.map(({ relname }) => relname);
  const run = (statements: string[]) =>
    sql.raw(`do $$ begin ${statements.join('; ')}; end $$`).execute(database.sql);
  await run(tables.map((table) => `create table saved_${table} as table ${table}`));
  await run(['update saved_capsules set used_bytes = 0']);
  return () =>
    run([
      ...tables.toReversed().map((table) => `delete from ${table}`),
      ...tables.map((table) => `insert into ${table} overriding system value table saved_${table}`),
    ]);
}

/** One capsule in each state, each with every kind of caller. */
export async function buildWorld(server: TestServer) {
  const open = await buildCapsule(server, 'open');
  const sealed = await buildCapsule(server, 'sealed');
  const collecting = await buildCapsule(server, 'collecting');
  const restore = await snapshot(server);
  return {
    collecting: { ...collecting, restore },
    sealed: { ...sealed, restore },
    open: { ...open, restore },
  };
}

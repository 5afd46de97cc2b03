import { expect, test } from 'vitest';

import { KIB, LIMITS } from '@/domain/limits';
import { DAY, HOUR, toInstant } from '@/domain/time';

import { signUp } from './support/caller';
import { follow, until } from './support/events';
import { admit, groupInvitation, takeSeat } from './support/joining';
import { serverForFile } from './support/serverForFile';
import {
  addMemory,
  application,
  byId,
  createCapsule,
  memoriesOf,
  newInvitation,
  newUpload,
  noticesOf,
  objectKeysOf,
  plantLetters,
  sizesOf,
} from './support/steps';

const server = await serverForFile({ settings: { capsuleQuotaBytes: 1000 * KIB } });
const [owner, ...guests] = await Promise.all(
  ['Olga', 'Ann', 'Bo', 'Cem', 'Dee', 'Eve', 'Fay'].map((name) => signUp(server, name)),
);
const [ann, bo, cem] = guests;

async function room(seats = 80, extra = {}) {
  const { id, opensAt } = await createCapsule(owner);
  const card = await groupInvitation(owner, id, { seats, ...extra });
  const notices = async (reader, type) =>
    (await noticesOf(reader, type)).filter(({ capsuleId }) => capsuleId === id);
  return { id, card, notices, opensAt: Date.parse(opensAt) };
}

test('a group is never made owners', async () => {
  const body = { ...newInvitation('owner'), seats: 2 };
  expect(await owner.attempt('createInvitation', { ...byId((await room()).id), body })).toBe(
    'group_cannot_own',
  );
});

test('a rush takes exactly the seats; a decline frees one, and more can be added', async () => {
  const { id, card } = await room(2);
  const outcomes = await Promise.all(
    guests.map((guest) => guest.attempt('join', application(card))),
  );
  expect(outcomes.toSorted()).toEqual([...Array(4).fill('invitation_full'), 'ok', 'ok']);
  const [first, second, third] = guests.filter((_, index) => outcomes[index] !== 'ok');

  const { items } = await owner.call('listMemberships', { ...byId(id), query: {} });
  await owner.call('declineMember', byId(items[1].id));
  const declined = guests.find((guest) => guest.id === items[1].person.id);
  expect(await declined.attempt('join', application(card))).toBe('request_declined');
  expect(await first.attempt('join', application(card))).toBe('ok');
  await owner.call('updateInvitation', { ...byId(card.id), body: { seats: 3 } });
  expect(await second.attempt('join', application(card))).toBe('ok');
  expect(await third.attempt('previewInvitation', { body: card })).toBe('invitation_full');
});

test('its 14 days start on the chosen day, and no try is spent before it', async () => {
  const startsAt = server.clock.now() + 40 * DAY;
  const { card } = await room(80, { startsAt: toInstant(startsAt) });
  expect(await ann.attempt('join', application(card, '0000'))).toBe('invitation_not_started');
  expect(await ann.call('previewInvitation', { body: card })).toMatchObject({ triesLeft: 5 });
  server.clock.set(startsAt + 14 * DAY - HOUR);
  expect(await ann.attempt('join', application(card))).toBe('ok');
  server.clock.advance(HOUR);
  expect(await bo.attempt('join', application(card))).toBe('invitation_expired');
});

test('each person has five tries, and the room 20 more than its seats', async () => {
  const { card, notices } = await room(3);
  const guess = (guest) =>
    Promise.all(Array.from({ length: 7 }, () => guest.attempt('join', application(card, '0000'))));
  const wrong = (outcomes) => outcomes.flat().filter((code) => code === 'wrong_pin').length;
  expect(wrong(await guess(ann))).toBe(5);
  expect(await ann.attempt('join', application(card))).toBe('invitation_expired');
  expect(await bo.call('previewInvitation', { body: card })).toMatchObject({ triesLeft: 5 });

  expect(wrong(await Promise.all(guests.slice(2).map(guess)))).toBe(18);
  expect(await bo.attempt('join', application(card))).toBe('invitation_locked');
  expect(await notices(owner, 'invitation_locked')).toHaveLength(1);
  await owner.call('unlockInvitation', byId(card.id));
  expect(await bo.attempt('join', application(card))).toBe('ok');
  expect(await ann.attempt('join', application(card))).toBe('invitation_expired');
});

test('what waits is capped for each person and each invitation, until admission', async () => {
  const { id, card } = await room();
  const [annsSeat] = [
    await takeSeat(ann, card),
    await takeSeat(bo, card),
    await takeSeat(cem, card),
  ];
  const planted = await plantLetters(id, [ann], LIMITS.waitingPerPerson.memories - 1);
  await server.database.sql
    .updateTable('memories')
    .set({ phase: 'waiting', revision: 0 })
    .where('id', 'in', planted)
    .execute();
  const last = await addMemory(ann, id);
  expect(await ann.attempt('draftMemory', last)).toBe('ok');
  expect(await ann.attempt('draftMemory', newUpload(id))).toBe('waiting_full');

  await bo.call('draftMemory', newUpload(id, { bytes: 300 * KIB }));
  expect(await cem.attempt('draftMemory', newUpload(id, { bytes: 100 * KIB }))).toBe(
    'waiting_full',
  );
  await admit(owner, annsSeat);
  expect(await ann.attempt('draftMemory', newUpload(id))).toBe('ok');
  expect(await cem.attempt('draftMemory', newUpload(id, { bytes: 100 * KIB }))).toBe('ok');
});

test.each([
  ['a decline', (seat) => owner.call('declineMember', byId(seat.membershipId))],
  ['a block', (_seat, guest) => owner.call('block', { body: { userId: guest.id } })],
  ['the opening', () => server.clock.advance(100 * DAY)],
])('%s removes waiting memories from the store', async (_name, end) => {
  const { id, card } = await room();
  const guest = await signUp(server);
  const seat = await takeSeat(guest, card);
  const objectKeys = await objectKeysOf(server, await addMemory(guest, id));
  server.clock.advance(10 * DAY);
  await server.runJobs();
  expect(await sizesOf(server, objectKeys)).toEqual([64]);
  await end(seat, guest);
  await server.runJobs();
  expect(await sizesOf(server, objectKeys)).toEqual([null]);
});

test('waiting memories do not block sealing, unless one came after the owner was warned', async () => {
  const { id, card } = await room();
  await takeSeat(ann, card);
  const memory = await addMemory(ann, id);
  const seal = (waiting) => owner.attempt('sealCapsule', { ...byId(id), query: { waiting } });
  expect([await seal(0), await seal(1)]).toEqual(['counts_changed', 'ok']);
  expect(await ann.attempt('draftMemory', memory)).toBe('capsule_sealed');
});

test('owners hear who still waits, a day and an hour before the opening', async () => {
  const { id, card, notices, opensAt } = await room();
  await takeSeat(ann, card);
  await takeSeat(bo, card);
  await addMemory(bo, id);
  const counts = [];
  for (const hoursLeft of [25, 23, 12, 0.9, 0.5]) {
    server.clock.set(opensAt - hoursLeft * HOUR);
    await server.runJobs();
    counts.push((await notices(owner, 'guests_waiting')).length);
  }
  expect(counts).toEqual([0, 1, 1, 2, 2]);
  expect((await notices(owner, 'guests_waiting'))[0]).toMatchObject({
    actor: { displayName: 'Bo' },
    peopleCount: 2,
    memoryCount: 1,
  });
});

test('the room is sent a new member as data, and owners count memories without surprises', async () => {
  const { id, card } = await room();
  await admit(owner, await takeSeat(ann, card));
  const stream = await follow(ann);
  const seat = await takeSeat(bo, card);
  await addMemory(bo, id);
  await addMemory(owner, id, { isSurprise: true });
  await admit(owner, seat);
  await until(() => stream.has('joined'));
  expect(stream.events).toMatchObject([
    { type: 'ready' },
    { type: 'joined', members: 3, membership: { person: { displayName: 'Bo' }, request: null } },
  ]);
  expect(await memoriesOf(owner, id)).toHaveLength(2);
  expect(await owner.call('countMemoriesByAuthor', byId(id))).toEqual({ counts: { [bo.id]: 1 } });
});

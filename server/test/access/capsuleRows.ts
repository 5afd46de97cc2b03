import type { ActivityEvent, Capsule } from '@/domain/api/capsules';
import { DAY, toInstant } from '@/domain/time';

import { ciphertext } from '../support/caller';
import { byId, newCapsule } from '../support/steps';
import { type Access, OWNERS_ONLY, theCapsule } from './row';

function summary({ keys, counts }: Capsule) {
  const { approved, left_out } = counts.byReview;
  const held = [keys.capsuleGrant && 'capsule key', keys.timeLockPrivateKey && 'time lock'];
  return [`${approved}+${left_out}`, ...held.filter(Boolean)].join(', ');
}

/** Approved + left out, then the keys served. */
const SUMMARIES = {
  always: {
    owner: '3+1, capsule key',
    coOwner: '2+1, capsule key',
    contributor: '1+1',
    viewer: '0+0',
  },
  open: Object.fromEntries(
    ['owner', 'coOwner', 'contributor', 'viewer'].map((who) => [
      who,
      '3+0, capsule key, time lock',
    ]),
  ),
};

export const CAPSULE_ACCESS = {
  createCapsule: [
    {
      input: ({ server }) => ({ body: newCapsule(server.clock.now() + DAY) }),
      always: { signedIn: 'ok' },
    },
    {
      of: 'with the id of this one',
      input: ({ server, id }) => ({ body: { ...newCapsule(server.clock.now() + DAY), id } }),
      always: { owner: 'ok', signedIn: 'id_taken' },
    },
  ],
  listCapsules: {
    shown: ({ items }) => items.map(summary).join(),
    always: { ...SUMMARIES.always, signedIn: '' },
    open: SUMMARIES.open,
  },
  getCapsule: [
    { input: theCapsule, shown: summary, ...SUMMARIES },
    {
      of: 'waiting guests and memories',
      input: theCapsule,
      shown: ({ waitingFaces, counts }) => `${waitingFaces.length} with ${counts.waitingMemories}`,
      always: { owners: '1 with 0', members: '0 with 0' },
      collecting: { owners: '1 with 1' },
    },
  ],
  updateCapsule: [
    {
      of: 'title',
      input: ({ id }) => ({ ...byId(id), body: { encTitle: ciphertext(), cover: null } }),
      always: OWNERS_ONLY,
    },
    {
      of: 'opening day',
      input: ({ id, server }) => ({
        ...byId(id),
        body: { opensAt: toInstant(server.clock.now() + 5 * DAY) },
      }),
      always: OWNERS_ONLY,
      open: { owners: 'capsule_open' },
    },
  ],
  getCover: { input: theCapsule, always: { members: 'ok' } },
  sealCapsule: {
    input: theCapsule,
    always: OWNERS_ONLY,
    sealed: { owners: 'capsule_sealed' },
    open: { owners: 'capsule_open' },
  },
  leaveCapsule: { input: ({ id }) => ({ ...byId(id), body: {} }), always: { members: 'ok' } },
  listActivity: {
    input: theCapsule,
    shown: ({ items }) =>
      `${items.filter(({ type }: ActivityEvent) => type === 'memory_added').length} added`,
    always: { owner: '4 added', coOwner: '3 added', contributor: '2 added', viewer: '0 added' },
    open: { owner: '3 added', contributor: '1 added' },
  },
} satisfies Record<string, Access | Access[]>;

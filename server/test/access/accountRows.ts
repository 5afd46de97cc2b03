import { randomUUID } from 'node:crypto';

import { key, newKeys, PASSWORD } from '../support/caller';
import { byId } from '../support/steps';
import { type Access, countItems, theCapsule } from './row';
import type { Who, World } from './world';

const self = ({ people }: World, who: Who) => people[who === 'signedOut' ? 'stranger' : who];
const PUBLIC = { anyone: 'ok' };
const SIGNED_IN = { signedIn: 'ok' };

export const ACCOUNT_ACCESS = {
  health: { always: PUBLIC },
  getHosting: { always: PUBLIC },
  redeemHostPass: {
    input: () => ({ body: { token: 'unknown' } }),
    always: { signedIn: 'host_pass_invalid' },
  },
  signUp: {
    input: () => ({
      body: { email: 'new@example.test', password: PASSWORD, displayName: 'New', locale: 'tr' },
    }),
    always: PUBLIC,
  },
  startAsGuest: {
    input: () => ({ body: { displayName: 'New', locale: 'tr', publicKey: key() } }),
    always: PUBLIC,
  },
  addCredentials: {
    input: () => ({ body: { email: 'new@example.test', password: PASSWORD } }),
    always: { signedIn: 'credentials_exist' },
  },
  signIn: {
    input: (world, who) => ({ body: { email: self(world, who).email, password: PASSWORD } }),
    always: PUBLIC,
  },
  resetPassword: {
    input: (world, who) => ({
      body: {
        email: world.people.owner.email,
        recoveryProof: self(world, who).keys.recoveryProof,
        password: PASSWORD,
      },
    }),
    always: { owner: 'ok', anyone: 'wrong_phrase' },
  },
  signOut: { always: SIGNED_IN },
  reauthenticate: { input: () => ({ body: { password: PASSWORD } }), always: SIGNED_IN },
  getAccount: { always: SIGNED_IN },
  updateAccount: { input: () => ({ body: { locale: 'de' } }), always: SIGNED_IN },
  storeKeys: {
    input: ({ people }) => ({ body: people.owner.keys }),
    always: { owner: 'ok', signedIn: 'keys_exist' },
  },
  deleteAccount: { input: () => ({ body: { memories: 'remove' } }), always: SIGNED_IN },
  stopDeletion: { always: SIGNED_IN },
  changePassword: {
    input: () => ({ body: { currentPassword: 'not the password', password: PASSWORD } }),
    always: { signedIn: 'wrong_password' },
  },
  listSessions: { shown: countItems, always: { signedIn: '1' } },
  endSession: { input: () => byId(randomUUID()), always: SIGNED_IN },
  getKeyChallenge: { always: SIGNED_IN },
  proveKey: {
    input: ({ people }) => ({ body: { publicKey: people.owner.keys.publicKey, proof: key() } }),
    always: { signedIn: 'wrong_key' },
  },
  replaceKeys: { input: () => ({ body: newKeys() }), always: SIGNED_IN },
  takeBackKeys: {
    input: ({ people }) => ({ body: { recoveryProof: people.owner.keys.recoveryProof } }),
    always: { signedIn: 'wrong_phrase' },
  },
  listFormerMembers: { input: theCapsule, shown: countItems, always: { members: '2' } },
  listLockedCapsules: { shown: countItems, always: { signedIn: '0' } },

  block: {
    input: ({ people }) => ({ body: { userId: people.viewer.id } }),
    always: { members: 'ok', left: 'ok', removed: 'ok', viewer: 'not_yourself' },
  },
  listBlocks: { shown: countItems, always: { signedIn: '0' } },
  unblock: { input: ({ people }) => byId(people.viewer.id), always: SIGNED_IN },

  listNotices: {
    shown: ({ items }) => [...new Set(items.map(({ type }: any) => type))].join(' '),
    always: {
      owner: 'join_requested',
      coOwner: 'admitted join_requested',
      members: 'admitted',
      removed: 'removed',
      signedIn: '',
    },
    open: {
      owner: 'join_requested opened',
      coOwner: 'admitted join_requested opened',
      members: 'admitted opened',
    },
  },
  listLatestNotices: {
    shown: ({ items }) => items[0]?.type ?? '',
    always: { owners: 'join_requested', members: 'admitted', removed: 'removed', signedIn: '' },
    open: { owners: 'opened', members: 'opened' },
  },
  markNoticesRead: { input: () => ({ body: { noticeIds: [randomUUID()] } }), always: SIGNED_IN },
  registerDevice: { input: () => ({ body: { token: 'abc', platform: 'web' } }), always: SIGNED_IN },
} satisfies Record<string, Access>;

import { z } from 'zod';

import { base64Key, id, instant, LOCALES, person, smallCiphertext } from '../model';
import { displayNameField, emailField, newPasswordField, passwordField } from '../text';
import { byId, done, pageOf, pageQuery, type Route } from './route';

export const account = z.object({
  id,
  /** Null for a guest. */
  email: z.string().nullable(),
  displayName: z.string(),
  locale: z.enum(LOCALES),
  /** A guest's private key is on their device alone, until they have a recovery phrase. */
  keys: z
    .object({ publicKey: base64Key, encryptedPrivateKey: smallCiphertext.nullable() })
    .nullable(),
  keysReplacedAt: instant.nullable().default(null),
  /** When a deletion that is waiting will be carried out. */
  deletesAt: instant.nullable().default(null),
  createdAt: instant,
});
export type Account = z.infer<typeof account>;

const session = z.object({ token: z.string(), account });
export type SignedIn = z.infer<typeof session>;

const signedInDevice = z.object({
  id,
  /** Such as "Safari, iPhone". Null where the device did not say. */
  name: z.string().nullable(),
  signedInAt: instant,
  /** To the hour. */
  lastSeenAt: instant,
  isCurrent: z.boolean(),
});
export type SignedInDevice = z.infer<typeof signedInDevice>;

/** Without its keys, this is all that can be said of a capsule. */
const lockedCapsule = z.object({ id, opensAt: instant, owners: z.array(person) });
export type LockedCapsule = z.infer<typeof lockedCapsule>;

const profile = z.object({ displayName: displayNameField, locale: z.enum(LOCALES) });
const newCredentials = z.object({ email: emailField, password: newPasswordField });
const keyProof = z.object({ publicKey: base64Key, proof: base64Key });
export type KeyProof = z.infer<typeof keyProof>;

const lockedKeys = z.object({
  publicKey: base64Key,
  encryptedPrivateKey: smallCiphertext,
  encryptedPhrase: smallCiphertext,
  recoveryProof: base64Key,
});
export type LockedKeys = z.infer<typeof lockedKeys>;

export const accountRoutes = {
  signUp: {
    method: 'POST',
    path: '/account',
    summary: 'Create an account and sign in',
    isPublic: true,
    body: profile.extend(newCredentials.shape),
    response: session,
  },
  startAsGuest: {
    method: 'POST',
    path: '/account/guest',
    summary: 'Create an account from a name and a public key alone, and sign in',
    isPublic: true,
    body: profile.extend({
      publicKey: base64Key,
      /** An earlier one, which the server has lost. If it is in use, the account gets a new one. */
      id: id.optional(),
    }),
    response: session,
  },
  addCredentials: {
    method: 'PUT',
    path: '/account/credentials',
    summary: "Give a guest's account an email address and a password, once",
    isRepeatable: true,
    body: newCredentials,
    response: account,
  },
  getAccount: { method: 'GET', path: '/account', summary: 'Read the account', response: account },
  updateAccount: {
    method: 'PATCH',
    path: '/account',
    summary: 'Change the display name or language',
    worksWithoutKeys: true,
    isRepeatable: true,
    body: profile.partial(),
    response: account,
  },
  deleteAccount: {
    method: 'DELETE',
    path: '/account',
    summary:
      'Delete the account, naming a successor wherever it is the last owner; without its keys, after seven days',
    worksWithoutKeys: true,
    body: z.object({
      memories: z.enum(['keep', 'remove']),
      successorMembershipIds: z.array(id).max(1000).default([]),
    }),
    /** Null once it is gone. */
    response: z.object({ deletesAt: instant.nullable() }),
  },
  stopDeletion: {
    method: 'DELETE',
    path: '/account/deletion',
    summary: 'Stop a deletion that is waiting',
    worksWithoutKeys: true,
    isRepeatable: true,
    response: account,
  },
} as const satisfies Record<string, Route>;

export const sessionRoutes = {
  signIn: {
    method: 'POST',
    path: '/auth/session',
    summary: 'Sign in',
    isPublic: true,
    isRepeatable: true,
    body: z.object({ email: emailField, password: passwordField }),
    response: session,
  },
  signOut: {
    method: 'DELETE',
    path: '/auth/session',
    summary: 'Revoke this session',
    worksWithoutKeys: true,
    response: done,
  },
  reauthenticate: {
    method: 'POST',
    path: '/auth/reauth',
    summary: 'Prove the password again, for five minutes, and get the encrypted recovery phrase',
    worksWithoutKeys: true,
    isRepeatable: true,
    body: z.object({ password: passwordField }),
    response: z.object({ encryptedPhrase: smallCiphertext.nullable() }),
  },
  changePassword: {
    method: 'PUT',
    path: '/auth/password',
    summary: 'Change the password; ends all other sessions',
    body: z.object({ currentPassword: passwordField, password: newPasswordField }),
    response: done,
  },
  resetPassword: {
    method: 'POST',
    path: '/auth/password-reset',
    summary: 'Set a new password by proving the recovery phrase; ends all other sessions',
    isPublic: true,
    isRepeatable: true,
    body: newCredentials.extend({ recoveryProof: base64Key }),
    response: session,
  },
  listSessions: {
    method: 'GET',
    path: '/auth/sessions',
    summary: 'List the signed-in devices, newest first',
    query: pageQuery,
    response: pageOf(signedInDevice),
  },
  endSession: {
    method: 'DELETE',
    path: '/auth/sessions/:id',
    summary: 'Sign a device out',
    isRepeatable: true,
    params: byId,
    response: done,
  },
} as const satisfies Record<string, Route>;

export const keyRoutes = {
  storeKeys: {
    method: 'PUT',
    path: '/account/keys',
    summary: 'Store the key pair, once; another public key is refused',
    worksWithoutKeys: true,
    isRepeatable: true,
    body: lockedKeys,
    response: account,
  },
  getKeyChallenge: {
    method: 'GET',
    path: '/auth/key-proof',
    summary: 'Get the public key against which this session proves a private key',
    response: z.object({ challenge: base64Key }),
  },
  proveKey: {
    method: 'POST',
    path: '/auth/key-proof',
    summary: "Prove that this session holds the account's private key",
    worksWithoutKeys: true,
    isRepeatable: true,
    body: keyProof,
    response: done,
  },
  replaceKeys: {
    method: 'POST',
    path: '/account/keys/new',
    summary: 'Start again with new keys, locked out of every capsule; the old ones are kept',
    worksWithoutKeys: true,
    isRepeatable: true,
    body: lockedKeys,
    response: account,
  },
  takeBackKeys: {
    method: 'POST',
    path: '/account/keys/old',
    summary:
      'Go back to replaced keys and their capsules, by phrase or private key; ends all other sessions',
    worksWithoutKeys: true,
    isRepeatable: true,
    body: z.union([z.object({ recoveryProof: base64Key }), keyProof]),
    response: account,
  },
  listLockedCapsules: {
    method: 'GET',
    path: '/account/locked-capsules',
    summary: "List the capsules that know only the account's replaced keys",
    query: pageQuery,
    response: pageOf(lockedCapsule),
  },
} as const satisfies Record<string, Route>;

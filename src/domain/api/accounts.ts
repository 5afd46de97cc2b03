import { z } from 'zod';

import { base64Key, id, instant, LOCALES, smallCiphertext } from '../model';
import { displayNameField, emailField, newPasswordField, passwordField } from '../text';
import { done, type Route } from './route';

const storedKeys = z.object({ publicKey: base64Key, encryptedPrivateKey: smallCiphertext });

export const account = z.object({
  id,
  /** Null for a guest. */
  email: z.string().nullable(),
  displayName: z.string(),
  locale: z.enum(LOCALES),
  /** A guest's private key is on their device alone, until they have a recovery phrase. */
  keys: storedKeys.extend({ encryptedPrivateKey: smallCiphertext.nullable() }).nullable(),
  createdAt: instant,
});
export type Account = z.infer<typeof account>;

const session = z.object({ token: z.string(), account });
const profile = z.object({ displayName: displayNameField, locale: z.enum(LOCALES) });
const newCredentials = z.object({ email: emailField, password: newPasswordField });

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
    body: profile.extend({ publicKey: base64Key }),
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
    response: done,
  },
  reauthenticate: {
    method: 'POST',
    path: '/auth/reauth',
    summary: 'Prove the password again and get the encrypted recovery phrase',
    isRepeatable: true,
    body: z.object({ password: passwordField }),
    response: z.object({ encryptedPhrase: smallCiphertext }),
  },
  resetPassword: {
    method: 'POST',
    path: '/auth/password-reset',
    summary: 'Set a new password by proving the recovery phrase; ends all other sessions',
    isPublic: true,
    isRepeatable: true,
    body: z.object({ email: emailField, recoveryProof: base64Key, password: newPasswordField }),
    response: session,
  },
  getAccount: { method: 'GET', path: '/account', summary: 'Read the account', response: account },
  updateAccount: {
    method: 'PATCH',
    path: '/account',
    summary: 'Change the display name or language',
    isRepeatable: true,
    body: profile.partial(),
    response: account,
  },
  storeKeys: {
    method: 'PUT',
    path: '/account/keys',
    summary: 'Store the key pair, once; another public key is refused',
    isRepeatable: true,
    body: storedKeys.extend({ encryptedPhrase: smallCiphertext, recoveryProof: base64Key }),
    response: account,
  },
  deleteAccount: {
    method: 'DELETE',
    path: '/account',
    summary: 'Delete the account, naming a successor wherever it is the last owner',
    body: z.object({
      memories: z.enum(['keep', 'remove']),
      successorMembershipIds: z.array(id).max(1000).default([]),
    }),
    response: done,
  },
} as const satisfies Record<string, Route>;

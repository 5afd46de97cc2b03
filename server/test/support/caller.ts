import { createHash, randomBytes, randomUUID } from 'node:crypto';

import { type RouteName, routes, type Routes } from '@/domain/api';
import type { RouteInput, RouteOutput } from '@/domain/api/route';

import type { TestServer } from '../../../tests/support/server';

export const PASSWORD = 'correct horse battery';

/** The server never looks inside ciphertext, so random bytes stand in for it. */
export const ciphertext = (bytes = 48) => randomBytes(bytes).toString('base64');
export const key = () => ciphertext(32);
export const sha256 = (bytes: Buffer) => createHash('sha256').update(bytes).digest('base64');

type Input<Name extends RouteName> = RouteInput<Routes[Name]>;
type Output<Name extends RouteName> = RouteOutput<Routes[Name]>;
type Args<Name extends RouteName> = unknown extends Input<Name> ? [] : [input: Input<Name>];

export interface LooseInput {
  params?: { id?: string };
  query?: object;
  body?: unknown;
}

export function urlOf(name: RouteName, { params, query = {} }: LooseInput) {
  const given = Object.entries(query).filter(([, value]) => value !== undefined);
  const search = new URLSearchParams(given);
  return `${routes[name].path.replace(':id', params?.id ?? '')}?${search}`;
}

/** Calls the API by its contracts. With no token it is signed out. */
export function callerOn(server: TestServer, token?: string) {
  const headers: Record<string, string> = token ? { authorization: `Bearer ${token}` } : {};

  const sendOnce = (name: RouteName, input: LooseInput = {}) =>
    server.app.inject({
      method: routes[name].method,
      url: urlOf(name, input),
      headers,
      payload: input.body as object,
    });

  /** Gives the password when asked for it, as a person would. */
  async function send(name: RouteName, input?: LooseInput) {
    const response = await sendOnce(name, input);
    if (response.statusCode !== 403 || response.json().code !== 'password_needed') return response;
    await sendOnce('reauthenticate', { body: { password: PASSWORD } });
    return sendOnce(name, input);
  }

  return {
    server,
    headers,
    sendOnce,
    send,
    /** Gives the answer, and throws on a refusal. */
    async call<Name extends RouteName>(name: Name, ...[input]: Args<Name>): Promise<Output<Name>> {
      const response = await send(name, input as LooseInput);
      if (response.statusCode !== 200) throw new Error(`${name}: ${response.body}`);
      return response.json();
    },
    /** Gives 'ok' or the refusal's code. */
    async attempt<Name extends RouteName>(name: Name, ...[input]: Args<Name>): Promise<string> {
      const response = await send(name, input as LooseInput);
      return response.statusCode === 200 ? 'ok' : response.json().code;
    },
  };
}

export const newKeys = () => ({
  publicKey: key(),
  encryptedPrivateKey: ciphertext(),
  encryptedPhrase: ciphertext(),
  recoveryProof: key(),
});

export async function signUp(server: TestServer, displayName = 'Someone') {
  const email = `${randomUUID()}@example.test`;
  const { token, account } = await callerOn(server).call('signUp', {
    body: { email, password: PASSWORD, displayName, locale: 'en' },
  });
  const keys = newKeys();
  const caller = callerOn(server, token);
  await caller.call('storeKeys', { body: keys });
  return { ...caller, id: account.id, email, token, keys };
}

export type User = Awaited<ReturnType<typeof signUp>>;

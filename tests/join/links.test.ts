import { randomUUID } from 'node:crypto';

import { expect, test } from 'vitest';

import { newInvitationSecrets } from '@/crypto/invitation';
import { appLinkOf, readInvitation } from '@/services/join/receivedInvitation';

const OWN = 'https://own.example';
const { secret } = newInvitationSecrets(randomUUID());

test.each([
  [`https://far.example/join#${secret}`, 'https://far.example'],
  [`See https://news.example and HTTPS://Far.Example/join#${secret}!`, 'https://far.example'],
  [`http://192.168.1.4:\n8080/join%23${secret}`, 'http://192.168.1.4:8080'],
  [
    `https://mail.example/go?to=https%3A%2F%2Ffar.example%2Fjoin%23${secret}`,
    'https://far.example',
  ],
  [`timecapsule://join#${secret}`, OWN],
  [` ${secret} `, OWN],
])('finds the secret and the server in text %#', (text, server) => {
  expect(readInvitation(text, OWN)).toEqual({ secret, server });
});

test.each(['https://far.example', 'http://[::1]:8080'])('an app link carries %s', (server) => {
  expect(readInvitation(appLinkOf({ secret, server }), OWN)).toEqual({ secret, server });
});

test.each([
  ['nothing', ''],
  ['a link that was cut short', `https://far.example/join#${secret.slice(1)}`],
  ['a server that poses as another', `https://own.example@far.example/join#${secret}`],
  ['a very long text', 'https://'.repeat(500_000)],
])('refuses %s', (_, text) => {
  expect(readInvitation(text, OWN)).toBeNull();
});

test('a phone without a server needs a link that names one', () => {
  expect(readInvitation(secret, '')).toBeNull();
});

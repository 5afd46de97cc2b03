import { randomUUID } from 'node:crypto';

import { expect, test } from 'vitest';

import { invitationKeys, newInvitationSecrets } from '@/crypto/invitation';
import { readPhrase } from '@/crypto/phrase';
import { captionField, emailField, titleField } from '@/domain/text';
import { findInvitationSecret, invitationLink } from '@/services/join/invitationLink';

const PHRASE = 'legal winner thank year wave sausage worth useful legal winner thank yellow';
const words = PHRASE.split(' ');

test.each([
  ['in capitals', PHRASE.toUpperCase()],
  ['in Turkish capitals', PHRASE.toLocaleUpperCase('tr')],
  ['lower-cased in Turkish', PHRASE.toUpperCase().toLocaleLowerCase('tr')],
  ['as a numbered list', words.map((word, at) => `${at + 1}. ${word}`).join('\r\n')],
  ['with commas and odd spaces', `\ufeff  ${words.join(',\u00a0\t')}.\n`],
])('a phrase is read %s', (_, typed) => {
  expect(readPhrase(typed)).toEqual({ failure: null, phrase: PHRASE });
});

test('a wrong phrase says what is wrong with it', () => {
  expect(readPhrase(words.slice(1).join(' '))).toEqual({ failure: 'word_count', count: 11 });
  expect(readPhrase(PHRASE.replace('wave', 'waev'))).toMatchObject({ word: 'waev', position: 5 });
  expect(readPhrase(PHRASE.replace('yellow', 'year'))).toEqual({ failure: 'checksum' });
});

test('an address is the same in any letter case and spacing', () => {
  for (const typed of [' Ilkin@Mail.Example ', 'İLKİN@MAİL.EXAMPLE', 'ılkin @ mail.example']) {
    expect(emailField.parse(typed)).toBe('ilkin@mail.example');
  }
});

test('limits count an emoji as one character', () => {
  expect(captionField.safeParse('👩‍👩‍👧‍👦'.repeat(500)).success).toBe(true);
  expect(captionField.safeParse('👩‍👩‍👧‍👦'.repeat(501)).success).toBe(false);
  expect(titleField.safeParse('🇹🇷'.repeat(60)).success).toBe(true);
  expect(titleField.safeParse('   ').success).toBe(false);
});

test('an invitation link is found however it was passed on', () => {
  const capsuleId = randomUUID();
  const { secret } = newInvitationSecrets(capsuleId);
  const link = invitationLink('https://capsule.example', secret);
  const broken = `${link.slice(0, 50)}\r\n ${link.slice(50)}`;

  for (const text of [
    `  ${link}\n`,
    `Join us: <${link}>. PIN 1234`,
    broken,
    link.replace('#', '%23'),
    secret,
  ]) {
    expect(findInvitationSecret(text)).toBe(secret);
  }
  expect(findInvitationSecret(link.slice(0, -1))).toBeNull();
  expect(invitationKeys(secret).capsuleId).toBe(capsuleId);
});

import { expect, test } from 'vitest';

import { memoryDetails } from '@/domain/details';
import { directionOf, isolated } from '@/domain/legibleText';
import { letterText } from '@/domain/letter';
import { person } from '@/domain/model';
import { captionField, displayNameField } from '@/domain/text';

const stacked = (marks) => `e${'\u0301\u0316'.repeat(marks / 2)}`;
const failureOf = (field, text) => field.safeParse(text).error?.issues[0].message;

test('one letter under thousands of marks is too long to write', () => {
  expect(failureOf(captionField, stacked(50_000))).toBe('too_long');
  expect(failureOf(displayNameField, stacked(1000))).toBe('too_long');
  expect(captionField.parse(stacked(100))).toHaveLength(4);
});

test('such text from another device is cut down, and its memory still opens', () => {
  const spans = Array.from({ length: 500 }, () => ({ text: '\u0301\u0316' }));
  const details = memoryDetails.parse({
    caption: `${stacked(200_000)} at the lake`,
    placeName: 'x'.repeat(500_000),
    takenDay: '2026-06-20',
    taggedUserIds: [],
    content: { kind: 'letter', stationeryId: 'garden', body: [{ type: 'paragraph', spans }] },
  });
  expect(details.caption).toMatch(/^e.{3} at the lake$/);
  expect(details.placeName.length).toBeLessThan(2000);
  expect(letterText(details.content.body)).toHaveLength(3);
});

test.each(['\u200b', '\u3164\u200d', ' \u202e ', '\u2800'])('the name %j is blank', (name) => {
  expect(failureOf(displayNameField, name)).toBe('required');
});

test('a name cannot turn the sentence around it, whenever it was stored', () => {
  const id = '00000000-0000-0000-0000-000000000000';
  expect(displayNameField.parse('\u202eMallory')).toBe('Mallory');
  expect(person.parse({ id, displayName: 'Mal\u202elory' }).displayName).toBe('Mallory');
  expect([isolated('ليلى'), isolated('Leyla')]).toEqual(['\u200e\u2068ليلى\u2069', 'Leyla']);
  expect(['2030: שלום Paris', '« Paris שלום'].map(directionOf)).toEqual(['rtl', 'ltr']);
});

test.each([
  'Nguyễn Thị'.normalize('NFD'),
  '🏴󠁧󠁢󠁳󠁣󠁴󠁿 👩🏽‍❤️‍💋‍👨🏿 1️⃣',
  'بِسْمِ ٱللَّٰهِ',
  'بچه\u200cها',
  'בְּרֵאשִׁ֖ית',
  'น้ำที่',
  'བསྒྲུབས',
])('real writing stays as it is: %s', (name) => {
  expect(displayNameField.parse(name)).toBe(name);
});

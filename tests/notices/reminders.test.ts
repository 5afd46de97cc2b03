import { expect, test } from 'vitest';

import { DAY, toInstant } from '@/domain/time';
import { MOST_REMINDERS, planReminders } from '@/services/notices/reminders';

const NOW = Date.UTC(2031, 0, 1);
const inDays = (days) => toInstant(NOW + days * DAY);
const capsule = (fields) => ({
  id: 'a',
  state: 'collecting',
  role: 'owner',
  opensAt: inDays(100),
  firstFadeAt: null,
  counts: { faded: 0 },
  ...fields,
});
const plan = (...capsules) =>
  planReminders(capsules, NOW).map(({ type, at }) => [type, (at - NOW) / DAY]);

test('an owner is reminded 7 days and 1 day before the first fade, and at the opening', () => {
  expect(plan(capsule({ firstFadeAt: inDays(30) }))).toEqual([
    ['fading_soon', 23],
    ['fading_soon', 29],
    ['opened', 100],
  ]);
});

test('an owner is called to what faded, for as long as it can be approved', () => {
  const counts = { faded: 4 };
  expect(plan(capsule({ counts }))).toEqual([
    ['faded_unseen', 97],
    ['opened', 100],
  ]);
  expect(plan(capsule({ counts, state: 'sealed' }))).toEqual([['opened', 100]]);
});

test('a contributor, who cannot review, hears only of the opening', () => {
  expect(plan(capsule({ role: 'contributor', firstFadeAt: inDays(30) }))).toEqual([
    ['opened', 100],
  ]);
});

test('nothing is planned in the past, or for an open capsule', () => {
  expect(plan(capsule({ firstFadeAt: inDays(3) }), capsule({ state: 'open' }))).toEqual([
    ['fading_soon', 2],
    ['opened', 100],
  ]);
});

test('past what a phone can hold, the soonest are kept', () => {
  const planned = plan(
    ...Array.from({ length: 200 }, (_, i) => capsule({ opensAt: inDays(200 - i) })),
  );
  expect(planned).toHaveLength(MOST_REMINDERS);
  expect(planned.at(-1)).toEqual(['opened', MOST_REMINDERS]);
});

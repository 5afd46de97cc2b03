import { expect, test } from 'vitest';

import { needsSecondOwner } from '@/domain/rules/account';
import { DAY, toInstant } from '@/domain/time';

test.each([
  [1, 366, true],
  [1, 365, false],
  [2, 3650, false],
])('with %i owner(s) and %i days to go, a second is advised: %s', (owners, days, isAdvised) => {
  expect(needsSecondOwner({ opensAt: toInstant(days * DAY), counts: { owners } }, 0)).toBe(
    isAdvised,
  );
});

import fc from 'fast-check';

import { DAY, GUEST, HOUR } from './capsuleModel';

const oneOf = fc.constantFrom;
const person = oneOf(0, 1, 2, 3);
/** Mostly those who start as owners, so that most steps are allowed and sequences get somewhere. */
const likelyOwner = oneOf(0, 1, 0, 1, 0, 1, 2, 3);
const rarely = oneOf(false, false, false, true);
const memory = fc.nat(20);
const review = oneOf('approved', 'approved', 'left_out', 'pending');

function step<const Type extends string, Fields>(
  type: Type,
  weight: number,
  fields: { [Name in keyof Fields]: fc.Arbitrary<Fields[Name]> },
) {
  const arbitrary = fc.record<Fields>(fields).map((values) => ({ type, ...(values as Fields) }));
  return { weight, arbitrary };
}

const anyStep = fc.oneof(
  step('add', 10, { by: oneOf(0, 1, 2, 2, 3), isSurprise: rarely, isPhoto: rarely }),
  step('add', 4, { by: oneOf(GUEST), isSurprise: rarely, isPhoto: rarely }),
  step('answer', 2, { by: likelyOwner, isAdmitting: oneOf(true, true, false) }),
  step('ask', 1, {}),
  step('edit', 4, { memory, byOther: rarely, by: person }),
  step('delete', 2, { memory, byOther: rarely, by: person }),
  step('review', 8, { memory, review, by: likelyOwner, isStale: rarely }),
  step('reviewAll', 3, { review, by: likelyOwner, isStale: rarely }),
  step('undo', 3, { by: likelyOwner }),
  step('changeRole', 3, {
    by: likelyOwner,
    target: person,
    role: oneOf('owner', 'owner', 'contributor', 'viewer'),
  }),
  step('move', 2, {
    by: likelyOwner,
    aheadMs: oneOf(-DAY, HOUR, HOUR + 1, 3 * DAY, 30 * DAY, 90 * DAY, 200 * DAY),
  }),
  step('seal', 1, { by: likelyOwner }),
  step('wait', 4, { ms: oneOf(1, HOUR, DAY, 7 * DAY, 23 * DAY, 30 * DAY - 1, 30 * DAY) }),
  step('runJobs', 1, {}),
  // A step of its own, so that writes also meet a capsule that nobody has read since time passed.
  step('look', 5, { by: person }),
);

export type Step = typeof anyStep extends fc.Arbitrary<infer Value> ? Value : never;

export const sequences = fc.array(anyStep, { maxLength: 40, size: 'max' });

import fc from 'fast-check';
import { expect, test } from 'vitest';

import { Run } from './model/run';
import { sequences } from './model/steps';
import { signUp } from './support/caller';
import { serverForFile } from './support/serverForFile';

const RUNS = Number(process.env.MODEL_RUNS ?? 60);
const SEED = Number(process.env.MODEL_SEED ?? 1);

// It stands still between steps, so that they can land on the very millisecond of a fade.
let now = Date.parse('2030-01-01T00:00:00Z');
const clock = {
  now: () => now,
  set: (epochMs: number) => void (now = epochMs),
  advance: (ms: number) => void (now += ms),
};
const server = await serverForFile({ clock });

test(
  `${RUNS} random lives of a capsule agree with an independent model`,
  { timeout: RUNS * 10_000 },
  async () => {
    const people = await Promise.all([0, 1, 2, 3, 4].map(() => signUp(server)));
    const seen = new Set<string>();

    await fc.assert(
      fc.asyncProperty(sequences, fc.nat(3), async (steps, witness) => {
        // A failed run leaves its notices behind, which would mislead the shrinking.
        await server.database.sql
          .updateTable('capsules')
          .set({ state: 'open', next_fade_at: null })
          .execute();
        await server.database.sql.deleteFrom('notices').execute();
        const run = await Run.start(people);
        for (const step of steps) {
          seen.add(`${step.type} ${await run.take(step)}`).add(run.model.state);
        }
        await run.finish(witness);
      }),
      { seed: SEED, numRuns: RUNS },
    );

    const refusable = [
      'add',
      'edit',
      'delete',
      'review',
      'changeRole',
      'move',
      'seal',
      'ask',
      'answer',
    ];
    const outcomes = refusable.flatMap((type) => [`${type} true`, `${type} false`]);
    expect([...seen]).toEqual(expect.arrayContaining([...outcomes, 'sealed', 'open']));
  },
);

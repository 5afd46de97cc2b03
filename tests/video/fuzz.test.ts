import fc from 'fast-check';
import { expect, test } from 'vitest';

import { memoryContent } from '@/domain/details';
import { firstRange } from '@/services/video/trimRange';

import { inOldCodec, makeClip } from '../support/clipFiles';
import { edited, prepare } from './support';

const seed = Number(process.env.FUZZ_SEED ?? 3);
const numRuns = Number(process.env.FUZZ_RUNS ?? 250);
const STRUCTURE_BYTES = 2000;
const TELLING_WORDS = [0, 1, 7, 8, 0xffff, 0x7fffffff, 0x80000000, 0xffffffff];

/** Most of a file is picture, which nothing parses, so the damage is aimed at its two ends. */
const damage = fc.record({
  writes: fc.array(
    fc.record({
      offset: fc.noBias(fc.integer({ min: -STRUCTURE_BYTES, max: STRUCTURE_BYTES })),
      byte: fc.nat(255),
      word: fc.option(fc.constantFrom(...TELLING_WORDS), { freq: 2 }),
    }),
    { minLength: 1, maxLength: 6 },
  ),
  keptShare: fc.constantFrom(1, 1, 1, 1, 1, 1, 0.99, 0.6, 0.02),
});

async function takeIn(file: Buffer) {
  const result = await prepare(file);
  return result.timeline ? prepare(file, { range: firstRange(result.timeline) }) : result;
}

const short = { seconds: 1.2, keyEverySeconds: 0.4, hiddenSeconds: 0.2, frameText: 'MDPM' };

test.each([
  ['MP4', () => makeClip(short)],
  ['an old QuickTime file', async () => inOldCodec(await makeClip({ ...short, format: 'mov' }))],
  [
    'an edited file',
    async () =>
      edited(await makeClip({ seconds: 1.2, format: 'mov' }), [
        [0, 400],
        [1000, 1200],
      ]),
  ],
  ['fragmented MP4', () => makeClip({ seconds: 1.2, format: 'fragmented' })],
  ['Matroska', () => makeClip({ seconds: 1.2, format: 'mkv' })],
  ['WebM', () => makeClip({ seconds: 1.2, format: 'liveWebm' })],
])('damaged %s is added whole or refused with a cause', async (_, make) => {
  const original = await make();
  const outcomes = new Set<string>();

  const holds = fc.asyncProperty(damage, async ({ writes, keptShare }) => {
    const file = Buffer.from(original);
    for (const { offset, byte, word } of writes) {
      const at = offset < 0 ? file.length - 4 + offset : offset;
      if (word === null) file[at] = byte;
      else file.writeUInt32BE(word, at);
    }
    const { outcome, prepared, bytes } = await takeIn(file.subarray(0, file.length * keptShare));
    outcomes.add(outcome);
    if (!prepared) return;
    memoryContent.parse(prepared.content);
    expect(bytes).toHaveLength(prepared.parts.full.size);
  });
  await fc.assert(holds, { seed, numRuns, endOnFailure: true });
  expect(outcomes).toEqual(new Set(['ready', 'failed']));
});

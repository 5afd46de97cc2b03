import { existsSync, readFileSync } from 'node:fs';

import { describe, expect, test } from 'vitest';

import { firstRange, lengthOf, stepEdge } from '@/services/video/trimRange';

import { open, prepare } from './support';

const POSITION = /[+-]\d{2}\.\d{4}[+-]\d{3}\.\d{4}|GPS\d\d/;
/** Its only key frame is hidden, so it takes an encoder, and Node has none. */
const NEEDS_ENCODER = 'start-cut-off.mp4';

const rows = ['../shared/media', '../shared/awkward']
  .filter((folder) => existsSync(`${folder}/expected.tsv`))
  .flatMap((folder) =>
    readFileSync(`${folder}/expected.tsv`, 'utf8')
      .split('\n')
      .map((row) => row.split('\t'))
      .map(([name, result, shape, day]) => ({
        name,
        result,
        shape,
        day,
        path: `${folder}/${name}`,
      })),
  );
const rowsWith = (wanted: string) =>
  rows.filter(({ name, result }) => result === wanted && name !== NEEDS_ENCODER);

describe.skipIf(rows.length === 0)('real camera files', () => {
  test.for(rowsWith('video'))('$name is added', async ({ name, shape, day, path }) => {
    const file = readFileSync(path);
    const {
      prepared: { content, takenDay },
      bytes,
    } = await prepare(file, { name });
    if (day !== '-') expect(takenDay).toBe(day);

    expect(content.height > content.width).toBe(shape === 'portrait');
    expect(bytes.toString('latin1')).not.toMatch(POSITION);
    const [clip, cleaned] = [await open(file), await open(bytes)];
    expect([cleaned.width, cleaned.height]).toEqual([content.width, content.height]);
    expect(await cleaned.audio?.getCodec()).toBe(await clip.audio?.getCodec());
  });

  test.for(rowsWith('trim'))('$name is too long, and can be trimmed', async ({ path }) => {
    const file = readFileSync(path);
    const { timeline } = await prepare(file);
    const range = stepEdge(timeline, firstRange(timeline), 'start', 1);
    const trimmed = await open((await prepare(file, { range })).bytes);
    expect(Math.abs(lengthOf(trimmed) - lengthOf(range))).toBeLessThan(150);
  });
});

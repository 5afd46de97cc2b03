import fc from 'fast-check';
import { expect, test } from 'vitest';

import { readFacts } from '@/services/photo/facts';
import { detectFormat } from '@/services/photo/formats/format';
import { heifColourProfile } from '@/services/photo/formats/heif';
import { outlinePhoto } from '@/services/photo/formats/outline';
import { photoFailureReason } from '@/services/photo/photoFailure';

import { cameraPhoto, quarters } from '../support/photoFiles';

const SEED = Number(process.env.FUZZ_SEED ?? 20_240_607);
const RUNS = Number(process.env.FUZZ_RUNS ?? 600);
const NOW = new Date('2026-01-01');

const small = () => quarters({ width: 24, height: 16 });
const bmp = Buffer.alloc(58);
bmp.write('BM:\0\0\0\0\0\0\x006\0\0\0(\0\0\0\x01\0\0\0\x01\0\0\0\x01\0\x18', 'latin1');

const SAMPLES: Record<string, () => Promise<Buffer>> = {
  'baseline JPEG': () => cameraPhoto({ image: small() }),
  'progressive JPEG': () => small().jpeg({ progressive: true }).toBuffer(),
  'JPEG without an end marker': async () => (await small().jpeg().toBuffer()).subarray(0, -2),
  'progressive JPEG without an end marker': async () =>
    (await small().jpeg({ progressive: true }).toBuffer()).subarray(0, -2),
  'JPEG with a Samsung trailer': async () => {
    const trailer = `dataSEFH${'\0'.repeat(12)}\x04\0\0\0\x04\0\0\0\x18\0\0\0SEFT`;
    return Buffer.concat([await small().jpeg().toBuffer(), Buffer.from(trailer)]);
  },
  PNG: () => cameraPhoto({ image: small(), format: 'png' }),
  'extended WebP': () => cameraPhoto({ image: small(), format: 'webp' }),
  'lossless WebP': () => small().webp({ lossless: true }).toBuffer(),
  HEIF: () => cameraPhoto({ image: small(), format: 'avif' }),
  GIF: () => small().gif().toBuffer(),
  TIFF: () => small().tiff().toBuffer(),
  BMP: async () => bmp,
};

/** Lengths and markers go wrong most interestingly at their extremes. */
const byte = fc.oneof(fc.constantFrom(0, 1, 0x7f, 0x80, 0xd9, 0xda, 0xff), fc.nat(255));

function damaged(file: Buffer) {
  const edit = fc.record({
    at: fc.nat(file.length),
    removed: fc.oneof(fc.constant(null), fc.nat(8), fc.nat(file.length)),
    added: fc.array(byte, { maxLength: 8 }),
  });
  return fc.array(edit, { minLength: 1, maxLength: 5 }).map((edits) => {
    const bytes = [...file];
    for (const { at, removed, added } of edits) bytes.splice(at, removed ?? added.length, ...added);
    return Uint8Array.from(bytes);
  });
}

async function parse(bytes: Uint8Array<ArrayBuffer>) {
  const format = detectFormat(bytes);
  await readFacts(bytes, NOW);
  if (format === 'avif' || format === 'heic') heifColourProfile(bytes);
  return { format, outline: outlinePhoto(bytes, format) };
}

test.each(Object.keys(SAMPLES))('a damaged %s is cleaned or refused with a cause', async (name) => {
  const seen = { cleaned: 0, refused: 0 };
  const property = fc.asyncProperty(damaged(await SAMPLES[name]!()), async (bytes) => {
    const parsed = await parse(bytes).catch((error: unknown) => {
      if (!photoFailureReason(error)) throw error;
    });
    seen[parsed ? 'cleaned' : 'refused']++;
    if (!parsed) return;
    const { outline, format } = parsed;
    expect(outline.width * outline.height).toBeGreaterThan(0);
    // Nothing is left that a second cleaning would take.
    const again = outlinePhoto(outline.bytes, format);
    expect(Buffer.from(again.bytes).equals(outline.bytes)).toBe(true);
  });
  await fc.assert(property, { seed: SEED, numRuns: RUNS });
  expect(Math.min(seen.cleaned, seen.refused)).toBeGreaterThan(0);
});

test.each([
  ['empty JPEG segments', '\xff\xd8', '\xff\xfe\0\x02'],
  ['JPEG fill bytes', '\xff\xd8', '\xff'],
  ['empty PNG chunks', '\x89PNG\r\n\x1a\n', '\0\0\0\0IDAT\0\0\0\0'],
  ['empty WebP chunks', 'RIFF\0\0\x10\0WEBP', 'ALPH\0\0\0\0'],
  ['empty HEIF boxes', '\0\0\0\x10ftypheic\0\0\0\0', '\0\0\0\x08free'],
])('megabytes of %s are refused', async (_, start, piece) => {
  const file = Buffer.concat([Buffer.from(start, 'latin1'), Buffer.alloc(2e6, piece, 'latin1')]);
  expect(
    photoFailureReason(await parse(new Uint8Array(file)).catch((error) => error)),
  ).toBeDefined();
});

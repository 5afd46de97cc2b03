import { BufferSource, Input, MP4 } from 'mediabunny';
import { expect, it } from 'vitest';

import { sourceFromBytes } from '@/services/media/byteSource';
import { packSound } from '@/services/voice/packedSound';

import { aacStream } from '../support/aacStream';
import { marksIn } from '../support/clipFiles';

const pack = (stream: Buffer) => packSound(sourceFromBytes(new Uint8Array(stream)));

it('puts every packet into an MP4 file of the same length', async () => {
  const stream = aacStream(3200);
  const { source, durationMs } = await pack(stream);
  const bytes = await source.read(0, source.size);
  const file = new Input({ formats: [MP4], source: new BufferSource(bytes) });

  expect(durationMs).toBeCloseTo(3200);
  expect(await file.computeDuration()).toBeCloseTo(3.2);
  expect(await file.getMimeType()).toContain('mp4a.40.2');
  expect(marksIn(bytes, 'sound')).toEqual(marksIn(stream, 'sound'));
});

it('loses only the last packet of a stream that breaks off anywhere in it', async () => {
  const stream = aacStream(3200);
  for (let missing = 1; missing < 27; missing += 1) {
    const { source } = await pack(stream.subarray(0, -missing));
    expect(marksIn(await source.read(0, source.size), 'sound')).toHaveLength(149);
  }
});

it.each([
  ['nothing', Buffer.of()],
  ['half a packet', aacStream(100).subarray(0, 12)],
  ['zeros', Buffer.alloc(5000)],
])('finds no sound in %s', async (_, stream) => {
  expect(await pack(stream)).toBeNull();
});

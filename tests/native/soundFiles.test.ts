import { File } from 'expo-file-system';

import { sourceFromBytes } from '@/services/media/byteSource';

import { makeSound } from '../support/soundFiles';
import { readableFiles } from './support/capturing';

/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these above any import. */
// Jest cannot run `import()`.
jest.mock('@/services/video/loadClipTools', () => ({
  loadClipTools: async () => require('@/services/voice/soundTools'),
}));

// modules/sound-codec
const codec = (globalThis.expo.modules.SoundCodec = {
  measureAsync: jest.fn(async () => [-120, -10]),
  toAacAsync: jest.fn(async ([uri], targetUri) => {
    // iOS tells formats apart by their extension.
    expect([uri.endsWith('.mp3'), new File(uri).exists]).toEqual([true, true]);
    new File(targetUri).write(new Uint8Array(await makeSound('m4a', 2)));
  }),
});

async function prepareMp3() {
  const { prepareSoundFile } = require('@/platform/voice/soundPreparer');
  const source = sourceFromBytes(new Uint8Array(await makeSound('mp3', 2)));
  const { prepared } = await prepareSoundFile({ name: 'voicemail.mp3', source });
  expect(readableFiles()).toEqual([]);
  return prepared.content;
}

test("a sound file goes through the phone's codec, and leaves no readable file", async () => {
  const { mimeType, waveform } = await prepareMp3();
  expect([mimeType, waveform[0], waveform.at(-1)]).toEqual(['audio/mp4', 0, 100]);
});

test('a sound that the phone cannot decode is kept as it is', async () => {
  codec.measureAsync.mockRejectedValueOnce(new Error('Unsupported'));
  codec.toAacAsync.mockRejectedValueOnce(new Error('Unsupported'));
  expect(await prepareMp3()).toMatchObject({ mimeType: 'audio/mpeg', durationMs: 1992 });
});

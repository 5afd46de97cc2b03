import { requireOptionalNativeModule } from 'expo';
import { File } from 'expo-file-system';

import { EXTENSIONS } from '@/services/media/fileNames';
import { LEVEL_MS, type Sound, type SoundCodec } from '@/services/voice/sound';

import type { TempFile } from '../media/tempFiles';
import { tempFileFromStream } from '../media/tempFiles.native';

/** modules/sound-codec. An app that is built without it keeps each sound in its own codec. */
const nativeModule = requireOptionalNativeModule<{
  measureAsync(uri: string, levelMs: number): Promise<number[]>;
  toAacAsync(uris: string[], targetUri: string): Promise<void>;
}>('SoundCodec');

function nativeCodec(): NonNullable<typeof nativeModule> {
  if (!nativeModule) throw new Error('The sound codec is not linked');
  return nativeModule;
}

function toFile({ bytes, mimeType }: Sound): Promise<TempFile> {
  return tempFileFromStream([bytes], { fileName: `sound.${EXTENSIONS[mimeType]}` });
}

export const soundCodec: SoundCodec = {
  async measure(sound) {
    const codec = nativeCodec();
    const { uri, release } = await toFile(sound);
    return codec.measureAsync(uri, LEVEL_MS).finally(release);
  },

  async toAac(sounds) {
    const files: TempFile[] = [];
    try {
      for (const sound of sounds) files.push(await toFile(sound));
      const uris = files.map(({ uri }) => uri);
      // Beside the first, so that it is removed along with it.
      const target = new File(`${uris[0]}.encoded.m4a`);
      await nativeCodec().toAacAsync(uris, target.uri);
      return await target.bytes();
    } finally {
      for (const { release } of files) release();
    }
  },
};

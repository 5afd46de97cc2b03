import type { Bytes } from '@/crypto/engine';
import { LIMITS } from '@/domain/limits';

import type { ByteSource } from '../device/adapters';
import { sourceFromBytes } from '../media/byteSource';
import type { Sound, SoundCodec } from './sound';
import { copySound, isEncodedAlike, openSound, type SoundFile, type Excerpt } from './soundFile';

/** Recorders and encoders overshoot a little. */
function upToTheLimit(file: SoundFile): Excerpt {
  const { startMs, endMs } = file;
  return { file, range: { startMs, endMs: Math.min(endMs, startMs + LIMITS.voiceMs) } };
}

async function pack(bytes: Bytes): Promise<Sound> {
  return copySound(upToTheLimit(await openSound(sourceFromBytes(bytes))));
}

/** A recorder's stream, which may break off anywhere, as a file. Null when no sound is found in it. */
export async function packRecording(stream: ByteSource): Promise<Sound | null> {
  if (stream.size === 0) return null;
  // Read first, so that a failing disk is not taken for a recording with nothing in it.
  return pack(await stream.read(0, stream.size)).catch(() => null);
}

async function encode(sounds: Sound[], codec: SoundCodec): Promise<Sound> {
  return pack(await codec.toAac(sounds));
}

/** AAC in MP4, which plays everywhere. Rejects when this device cannot make it. */
export async function toPortable(sound: Sound, codec: SoundCodec): Promise<Sound> {
  const file = await openSound(sourceFromBytes(sound.bytes));
  return file.codec === 'aac' ? sound : encode([sound], codec);
}

/** Two recordings from one device are joined with no loss. Anything else is encoded again. */
export async function joinSounds(
  earlier: ByteSource,
  later: ByteSource,
  codec: SoundCodec,
): Promise<Sound> {
  const first = upToTheLimit(await openSound(earlier));
  const second = upToTheLimit(await openSound(later));
  if (isEncodedAlike(first.file, second.file)) return copySound(first, second);
  return encode([await copySound(first), await copySound(second)], codec);
}

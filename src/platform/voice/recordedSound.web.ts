import type { Bytes } from '@/crypto/engine';
import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';
import { sourceFromBytes } from '@/services/media/byteSource';
import { loadClipTools } from '@/services/video/loadClipTools';
import type { Sound } from '@/services/voice/sound';
import { encodeWav } from '@/services/voice/wav';

import { decodeSound, soundCodec } from './soundCodec.web';

/** Holds all of speech, at under 3 MB a minute. */
const WAV_SAMPLE_RATE = 24_000;
const RECORDED_TYPES = ['audio/mp4', 'audio/ogg'] as const;

const orNull = (): null => null;

async function samplesOf(bytes: Bytes): Promise<Float32Array> {
  const sound = await decodeSound(bytes, WAV_SAMPLE_RATE);
  return sound.getChannelData(0).subarray(0, (LIMITS.voiceMs / SECOND) * WAV_SAMPLE_RATE);
}

function toWav(samples: Float32Array): Sound {
  const durationMs = (samples.length / WAV_SAMPLE_RATE) * SECOND;
  return { bytes: encodeWav(samples, WAV_SAMPLE_RATE), mimeType: 'audio/wav', durationMs };
}

/**
 * A browser's recording as AAC. Where the encoder cannot be fetched it becomes WAV, which is larger
 * but also plays everywhere, and what cannot even be decoded is kept as it is. Null only when it is
 * known to hold nothing.
 */
export async function recordedSound(recording: Blob, durationMs: number): Promise<Sound | null> {
  if (recording.size === 0) return null;
  const bytes = new Uint8Array(await recording.arrayBuffer());
  const samples = await samplesOf(bytes).catch(orNull);
  // A muted microphone gives digital silence, which no room does.
  if (samples?.length && samples.every((sample) => Math.abs(sample) < 2 ** -15)) return null;

  const tools = await loadClipTools().catch(orNull);
  const packed = await tools?.packRecording(sourceFromBytes(bytes));
  const portable = packed && (await tools?.toPortable(packed, soundCodec).catch(orNull));
  if (portable) return portable;
  if (samples?.length) return toWav(samples);
  const mimeType = RECORDED_TYPES.find((type) => recording.type.startsWith(type)) ?? 'audio/webm';
  return packed ?? { bytes, mimeType, durationMs };
}

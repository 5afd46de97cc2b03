import {
  ADTS,
  BufferSource,
  BufferTarget,
  EncodedAudioPacketSource,
  EncodedPacketSink,
  Input,
  Mp4OutputFormat,
  Output,
} from 'mediabunny';

import { SECOND } from '@/domain/time';

import type { ByteSource } from '../device/adapters';
import { sourceFromBytes } from '../media/byteSource';
import type { RecordedSound } from './microphone';

/**
 * Puts a phone's bare AAC stream into MP4, in which players can seek. Unlike an MP4 file, such a
 * stream needs no ending, so it may break off anywhere. Null when it holds no sound.
 */
export async function packSound(
  stream: ByteSource,
): Promise<Omit<RecordedSound, 'release'> | null> {
  if (stream.size === 0) return null;
  const bytes = await stream.read(0, stream.size);
  const input = new Input({ formats: [ADTS], source: new BufferSource(bytes) });
  const track = (await input.canRead()) ? await input.getPrimaryAudioTrack() : null;
  const decoderConfig = await track?.getDecoderConfig();
  if (!track || !decoderConfig) return null;

  const target = new BufferTarget();
  const output = new Output({ format: new Mp4OutputFormat({ fastStart: false }), target });
  const sound = new EncodedAudioPacketSource('aac');
  output.addAudioTrack(sound);
  await output.start();
  let seconds = 0;
  const sink = new EncodedPacketSink(track);
  for (
    let packet = await sink.getFirstPacket();
    packet;
    packet = await sink.getNextPacket(packet)
  ) {
    await sound.add(packet, seconds === 0 ? { decoderConfig } : undefined);
    seconds = packet.timestamp + packet.duration;
  }
  await output.finalize();
  const source = sourceFromBytes(new Uint8Array(target.buffer ?? []));
  return { source, mimeType: 'audio/mp4', durationMs: seconds * SECOND };
}

import { readAll } from '@/crypto/byteReader';
import { nobleEngine } from '@/crypto/nobleEngine';
import { sourceFromBytes } from '@/services/media/byteSource';
import { photoFailureReason } from '@/services/photo/photoFailure';
import { preparePhoto } from '@/services/photo/preparePhoto';
import { loadClipTools } from '@/services/video/loadClipTools';
import { firstRange } from '@/services/video/trimRange';
import { encodeWav } from '@/services/voice/wav';

async function inTurn(items, work) {
  const results = [];
  for (const item of items) results.push(await work(item));
  return results;
}

export function photos({ files, rendered }) {
  // Pixels are the phone's business: here only the containers are read and cleaned.
  const renderer = {
    convert: async () => rendered,
    shrink: async (_, cuts) => cuts.map(() => rendered),
  };
  return inTurn(files, (file) =>
    preparePhoto(sourceFromBytes(file), { renderer, sha256: nobleEngine.sha256 }).catch(
      (error) => photoFailureReason(error) ?? Promise.reject(error),
    ),
  );
}

async function* piecesOf(source) {
  for (let at = 0; at < source.size; at += 50_000) yield await source.read(at, 50_000);
}

async function trimAndClean(bytes) {
  const { prepareClip } = await loadClipTools();
  const file = { name: 'VID-20240203-WA0001.mp4', source: sourceFromBytes(bytes) };
  // Codecs are the phone's business too.
  const device = { drawFrames: async () => [], canConvert: async () => false };
  let result = await prepareClip(file, device);
  if (result.timeline)
    result = await prepareClip(file, device, { range: firstRange(result.timeline) });
  if (!result.prepared) return result.reason;
  const { content, takenDay, parts } = result.prepared;
  return { content, takenDay, bytes: await readAll(piecesOf(parts.full)) };
}

export const clips = ({ files }) => inTurn(files, trimAndClean);

export const voice = () => encodeWav(Float32Array.of(0, 0.5, -1, 2), 16_000);

export async function packedVoice({ stream }) {
  return (await loadClipTools()).packRecording(sourceFromBytes(stream));
}

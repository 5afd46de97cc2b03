import { createHash } from 'node:crypto';

import sharp from 'sharp';

import { LIMITS } from '@/domain/limits';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { sourceFromBytes } from '@/services/media/byteSource';
import { encodeWav } from '@/services/voice/wav';
import { storedWaveform } from '@/services/voice/waveform';

/** A repeatable sequence of numbers from 0 up to 1. */
export function seededRandom(seed: number | string) {
  let drawn = 0;
  return () => createHash('sha256').update(`${seed}/${drawn++}`).digest().readUInt32BE() / 2 ** 32;
}

/** Repeatable bytes that look random. */
export function seededBytes(seed: number | string, length: number) {
  return new Uint8Array(
    createHash('shake256', { outputLength: length }).update(`${seed}`).digest(),
  );
}

const SKIES = [
  ['#355C7D', '#F67280', '#F8B195', '#2A2F4F'],
  ['#4A90C2', '#A8D8EA', '#FFF4D6', '#1F5140'],
  ['#2B2D6E', '#8E5EA2', '#F9C784', '#191A3D'],
  ['#5FA8D3', '#CAE9FF', '#FFFBEA', '#3A6351'],
  ['#B5565B', '#F2A65A', '#FDE8B0', '#4A2C3A'],
  ['#1B4965', '#62B6CB', '#E3F6F5', '#0E2F44'],
];

/** Hills under a sky, different for each seed, as an SVG. */
export function landscapeSvg(seed: number | string, width: number, height: number) {
  const random = seededRandom(seed);
  const [zenith, haze, glow, land] = SKIES[Math.floor(random() * SKIES.length)];
  const ridges = [0, 1, 2, 3].map((depth) => {
    const y = () => 150 + depth * 32 + random() * 44 - 22;
    const outline = `M0 ${y()} C70 ${y()} 120 ${y()} 200 ${y()} S330 ${y()} 400 ${y()} V300 H0Z`;
    return `<path d="${outline}" fill="${land}" opacity="${0.25 + depth * 0.2}"/>`;
  });
  const sun = `cx="${110 + random() * 180}" cy="${70 + random() * 70}"`;
  return Buffer.from(`<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}"
      viewBox="0 0 400 300" preserveAspectRatio="xMidYMid slice">
    <linearGradient id="sky" x2="0" y2="1"><stop stop-color="${zenith}"/>
      <stop offset=".4" stop-color="${haze}"/><stop offset=".62" stop-color="${glow}"/></linearGradient>
    <rect width="400" height="300" fill="url(#sky)"/>
    <circle ${sun} r="38" fill="#fff" opacity=".18"/><circle ${sun} r="20" fill="#FFFDF4"/>
    ${ridges.join('')}</svg>`);
}

export async function landscapeJpeg(seed: number | string, width = 1200, height = 900) {
  return new Uint8Array(
    await sharp(landscapeSvg(seed, width, height))
      .jpeg()
      .toBuffer(),
  );
}

/** A photo memory around any bytes, for when nothing needs to draw it. */
export function photoOf(full, { thumbnail = full.subarray(0, 2000), preview = thumbnail } = {}) {
  const contentHash = createHash('sha256').update(full).digest('base64');
  return {
    content: { kind: 'photo', mimeType: 'image/jpeg', width: 1200, height: 900, contentHash },
    takenDay: null,
    parts: {
      thumbnail: sourceFromBytes(thumbnail),
      preview: sourceFromBytes(preview),
      full: sourceFromBytes(full),
    },
  } satisfies PreparedMemory;
}

/** A drawn photo. The same seed gives an identical one. */
export async function samplePhoto(seed: number | string) {
  const [full, thumbnail] = await Promise.all([
    landscapeJpeg(seed),
    landscapeJpeg(seed, LIMITS.thumbnailEdge, (LIMITS.thumbnailEdge * 3) / 4),
  ]);
  return photoOf(full, { thumbnail, preview: full });
}

export function sampleLetter(text: string, stationeryId = 'heirloom'): PreparedMemory {
  const body = text
    .split('\n')
    .map((line) => ({ type: 'paragraph' as const, spans: line ? [{ text: line }] : [] }));
  return { content: { kind: 'letter', stationeryId, body }, takenDay: null, parts: {} };
}

/** A few notes on a music box, standing in for a voice. */
export function sampleVoice(seed: number | string, seconds = 6): PreparedMemory {
  const [rate, noteLength] = [16_000, 6000];
  const random = seededRandom(seed);
  const pitches = Array.from(
    { length: Math.ceil((seconds * rate) / noteLength) },
    () => 440 * 2 ** ([0, 2, 4, 7, 9][Math.floor(random() * 5)] / 12),
  );
  const levelAt = (at) => Math.exp((-3 * (at % noteLength)) / noteLength);
  const samples = Float32Array.from({ length: seconds * rate }, (_, at) => {
    const phase = (2 * Math.PI * pitches[Math.floor(at / noteLength)] * at) / rate;
    return 0.4 * levelAt(at) * Math.sin(phase);
  });
  const waveform = storedWaveform(
    Array.from({ length: seconds * 20 }, (_, at) => 100 * levelAt((at * rate) / 20)),
  );
  return {
    content: { kind: 'voice', mimeType: 'audio/wav', durationMs: seconds * 1000, waveform },
    takenDay: null,
    parts: { full: sourceFromBytes(encodeWav(samples, rate)) },
  };
}

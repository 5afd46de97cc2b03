import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';

import type { PickedFile } from '../adding/pickedFile';
import type { PreparedMemory } from '../adding/preparedMemory';
import type { ByteSource } from '../device/adapters';
import { loadClipTools } from '../video/loadClipTools';
import { lengthOf, type TrimRange } from '../video/trimRange';
import { LEVEL_MS, type Sound, type SoundCodec } from './sound';
import { soundDate } from './soundDate';
import { SoundFailure } from './soundFailure';
import { type Dated, SHORTEST_MS, UNDATED, voiceNoteOf } from './voiceNote';
import { loudness, resample } from './waveform';

/** By how much a file may miss or overshoot a length before anyone would notice. */
const SLACK_MS = SECOND / 2;
const SIGNATURE_BYTES = 64;
/** WAV, AIFF, Ogg without a picture, FLAC, Core Audio, AMR, and MP3 or AAC with or without a tag. */
const SOUND_SIGNATURE =
  /^(R(IFF|IFX|F64)[^]{4}WAVE|FORM[^]{4}AIF|OggS(?![^]*(theora|fishead))|fLaC|caff|#!AMR|ID3|\xff[\xe2-\xfd])/;
const MOVIE_SIGNATURE = /^([^]{4}ftyp(?!hei|mif1|msf1|avi)|\x1aE\xdf\xa3)/;
const SOUND_NAME = /\.(m4[ab]|mp3|wav|og[ga]|opus|aac|flac|wma|amr)$/i;

export type NamedSource = Pick<PickedFile, 'name' | 'source'>;

export type SoundIntake =
  | { outcome: 'ready'; prepared: PreparedMemory }
  | { outcome: 'too_long'; durationMs: number }
  | { outcome: 'failed'; error: unknown };

/** A sound of any length, open for choosing a part. */
export interface TrimmableSound extends TrimRange {
  /** Loudness for each `LEVEL_MS`, five minutes at a time, so that memory stays flat. */
  levels(): AsyncGenerator<number[], void>;
  /** For listening. */
  cut(range: TrimRange): Promise<Sound>;
  prepare(range: TrimRange): Promise<PreparedMemory>;
}

export interface SoundPreparer {
  /** Never rejects. */
  prepareSoundFile(file: NamedSource): Promise<SoundIntake>;
  openForTrimming(file: NamedSource): Promise<TrimmableSound>;
  /** For a recording that was never finished. Null when it holds nothing. */
  prepareRecording(source: ByteSource): Promise<PreparedMemory | null>;
  /** One voice note of an earlier one and what was recorded after it. */
  prepareContinued(earlier: ByteSource, later: ByteSource): Promise<PreparedMemory>;
}

/** By its content, and by its name only where the content says nothing. */
export async function isSoundFile({ name, source }: NamedSource): Promise<boolean> {
  const isNamedSo = SOUND_NAME.test(name);
  try {
    const start = String.fromCharCode(
      ...(await source.read(0, Math.min(source.size, SIGNATURE_BYTES))),
    );
    if (!MOVIE_SIGNATURE.test(start)) return SOUND_SIGNATURE.test(start) || isNamedSo;
    return (await (await loadClipTools()).holdsOnlySound(source)) ?? isNamedSo;
  } catch {
    return isNamedSo;
  }
}

export function soundPreparer(codec: SoundCodec): SoundPreparer {
  /** A sound that this device cannot decode is kept all the same, with a flat waveform. */
  async function levelsOf(sound: Sound): Promise<number[]> {
    return (await codec.measure(sound).catch(() => [])).map(loudness);
  }

  async function noteOf(clean: Sound, dated: Dated): Promise<PreparedMemory> {
    if (clean.durationMs < SHORTEST_MS) throw new SoundFailure('too_short');
    const { toPortable } = await loadClipTools();
    const sound = await toPortable(clean, codec).catch(() => clean);
    if (sound.bytes.length > LIMITS.voiceBytes) throw new SoundFailure('unsupported');
    return voiceNoteOf(sound, await levelsOf(clean), dated);
  }

  async function openForTrimming({ name, source }: NamedSource): Promise<TrimmableSound> {
    const { copySound, openSound } = await loadClipTools();
    const file = await openSound(source);
    const cut = (range: TrimRange): Promise<Sound> => copySound({ file, range });
    return {
      startMs: file.startMs,
      endMs: file.endMs,
      cut,
      async *levels() {
        for (let startMs = file.startMs; startMs < file.endMs; startMs += LIMITS.voiceMs) {
          const range = { startMs, endMs: Math.min(file.endMs, startMs + LIMITS.voiceMs) };
          const levels = await cut(range).then(levelsOf, () => []);
          yield resample(levels, Math.round(lengthOf(range) / LEVEL_MS));
        }
      },
      async prepare(range) {
        const sound = await cut(range);
        if (sound.durationMs < lengthOf(range) - SLACK_MS) throw new SoundFailure('cut_off');
        return noteOf(sound, soundDate(name, file.tags));
      },
    };
  }

  return {
    openForTrimming,

    async prepareSoundFile(file) {
      try {
        const { startMs, endMs, prepare } = await openForTrimming(file);
        const durationMs = endMs - startMs;
        if (durationMs >= LIMITS.voiceMs + SLACK_MS) return { outcome: 'too_long', durationMs };
        return { outcome: 'ready', prepared: await prepare({ startMs, endMs }) };
      } catch (error) {
        return { outcome: 'failed', error };
      }
    },

    async prepareRecording(source) {
      const sound = await (await loadClipTools()).packRecording(source);
      return sound && sound.durationMs >= SHORTEST_MS ? noteOf(sound, UNDATED) : null;
    },

    async prepareContinued(earlier, later) {
      const { joinSounds } = await loadClipTools();
      return noteOf(await joinSounds(earlier, later, codec), UNDATED);
    },
  };
}

import { LIMITS } from '@/domain/limits';

import type { PreparedMemory } from '../adding/preparedMemory';
import type { Microphone, RecordedSound } from './microphone';
import { loudness, storedWaveform } from './waveform';

export const METER_INTERVAL_MS = 80;
/** Less than this is a slip of the thumb. */
const SHORTEST_MS = 500;

export type VoiceEnding = 'done' | 'limit' | 'interrupted';

export interface VoiceNote {
  prepared: PreparedMemory;
  release(): void;
}

export interface VoiceProgress {
  elapsedMs: number;
  /** Loudness from 0 to 100, one for each reading so far. */
  levels: readonly number[];
  isPaused: boolean;
}

export interface VoiceListener {
  onProgress(progress: VoiceProgress): void;
  /** Called once, however the recording ends. The note is null when the recording was empty. */
  onEnd(ending: VoiceEnding, note: Promise<VoiceNote | null>): void;
}

/** Null when the sound is too short to be meant. */
export function voiceNoteOf(
  sound: Omit<RecordedSound, 'release'>,
  levels: readonly number[],
): PreparedMemory | null {
  const { source, mimeType } = sound;
  if (source.size === 0 || sound.durationMs < SHORTEST_MS) return null;
  const durationMs = Math.min(Math.round(sound.durationMs), LIMITS.voiceMs);
  return {
    content: { kind: 'voice', mimeType, durationMs, waveform: storedWaveform(levels) },
    takenDay: null,
    parts: { full: source },
  };
}

/** A voice note in the making. Every way of ending it keeps what was recorded. */
export class VoiceRecording {
  private readonly levels: number[] = [];
  private readonly meter = setInterval(() => this.measure(), METER_INTERVAL_MS);
  private isPaused = false;
  private hasEnded = false;

  constructor(
    private readonly microphone: Microphone,
    private readonly listener: VoiceListener,
  ) {}

  setPaused(isPaused: boolean): void {
    if (this.hasEnded || isPaused === this.isPaused) return;
    try {
      if (isPaused) this.microphone.pause();
      else this.microphone.resume();
    } catch {
      return this.end('interrupted');
    }
    this.isPaused = isPaused;
    this.measure();
  }

  end(ending: VoiceEnding): void {
    if (this.hasEnded) return;
    this.hasEnded = true;
    clearInterval(this.meter);
    this.listener.onEnd(ending, this.collect());
  }

  private measure(): void {
    const { elapsedMs, decibels, isLost } = this.microphone.read();
    if (isLost) return this.end('interrupted');
    if (elapsedMs >= LIMITS.voiceMs) return this.end('limit');
    if (!this.isPaused) this.levels.push(loudness(decibels));
    this.listener.onProgress({ elapsedMs, levels: this.levels, isPaused: this.isPaused });
  }

  private async collect(): Promise<VoiceNote | null> {
    const sound = await this.microphone.finish();
    if (!sound) return null;
    const prepared = voiceNoteOf(sound, this.levels);
    if (!prepared) sound.release();
    return prepared && { prepared, release: sound.release };
  }
}

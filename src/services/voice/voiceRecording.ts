import { LIMITS } from '@/domain/limits';

import type { PreparedMemory } from '../adding/preparedMemory';
import type { Microphone } from './microphone';
import { LEVEL_MS } from './sound';
import { datedAt } from './soundDate';
import { SHORTEST_MS, voiceNoteOf } from './voiceNote';
import { loudness } from './waveform';

/** Stop takes the place of Record, so the second half of a double tap lands on it. */
const DOUBLE_TAP_MS = 700;

export type VoiceEnding = 'done' | 'limit' | 'interrupted';

export interface VoiceNote {
  prepared: PreparedMemory;
  /** Call it once the note is safe. */
  release: Microphone['release'];
}

/** A recording, or why there is none. */
export type Recorded = VoiceNote | 'tooShort' | 'empty';

export interface VoiceProgress {
  elapsedMs: number;
  /** Loudness from 0 to 100, one for each reading so far. */
  levels: readonly number[];
  isPaused: boolean;
}

export interface VoiceListener {
  onProgress(progress: VoiceProgress): void;
  /** Called once, however the recording ends, unless it is discarded. */
  onEnd(ending: VoiceEnding, recorded: Promise<Recorded>): void;
}

/** A voice note in the making. Every way of ending it, but `discard`, keeps what was recorded. */
export class VoiceRecording {
  private readonly levels: number[] = [];
  private readonly meter = setInterval(() => this.measure(), LEVEL_MS);
  private readonly startedAt = new Date();
  private isPaused = false;
  private hasEnded = false;

  /** `earlierMs` is the length of the note that this one continues, which counts towards the limit. */
  constructor(
    private readonly microphone: Microphone,
    private readonly listener: VoiceListener,
    private readonly earlierMs = 0,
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

  /** The Stop button. */
  stop(): void {
    if (this.hasEnded) return;
    if (this.isPaused || this.microphone.read().elapsedMs >= DOUBLE_TAP_MS) this.end('done');
  }

  end(ending: VoiceEnding): void {
    if (!this.hasEnded) this.listener.onEnd(ending, this.collect());
  }

  async discard(): Promise<void> {
    if (this.hasEnded) return;
    await this.close();
    await this.microphone.release();
  }

  private close(): Promise<void> {
    this.hasEnded = true;
    clearInterval(this.meter);
    return this.microphone.stop();
  }

  private measure(): void {
    const { decibels, isLost, ...reading } = this.microphone.read();
    const elapsedMs = this.earlierMs + reading.elapsedMs;
    if (isLost) return this.end('interrupted');
    if (elapsedMs >= LIMITS.voiceMs) return this.end('limit');
    if (!this.isPaused) this.levels.push(loudness(decibels));
    this.listener.onProgress({ elapsedMs, levels: this.levels, isPaused: this.isPaused });
  }

  private async collect(): Promise<Recorded> {
    const { microphone, levels, startedAt } = this;
    const isTooShort = microphone.read().elapsedMs < SHORTEST_MS;
    await this.close();
    const sound = isTooShort ? null : await microphone.collect();
    const release: Microphone['release'] = () => microphone.release();
    if (sound) return { prepared: voiceNoteOf(sound, levels, datedAt(startedAt)), release };
    await release();
    return isTooShort ? 'tooShort' : 'empty';
  }
}

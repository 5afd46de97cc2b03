import { LIMITS } from '@/domain/limits';

/** A quiet room. Anything under it is drawn flat. */
const FLOOR_DECIBELS = -55;
/** Scaling up a recording quieter than this would only draw its hiss. */
const QUIETEST_PEAK = 25;

/** Below full scale. */
export function decibelsOf(samples: Float32Array): number {
  return 10 * Math.log10(samples.reduce((sum, sample) => sum + sample ** 2, 0) / samples.length);
}

/** Loudness from 0 to 100, from decibels below full scale. */
export function loudness(decibels: number): number {
  const share = Math.min(1, Math.max(0, 1 - decibels / FLOOR_DECIBELS));
  // Squared, so that speech stands out from the room behind it.
  return Math.round(100 * share ** 2) || 0;
}

/** Exactly `count` bars, each the mean of its share of the levels. */
export function resample(levels: readonly number[], count: number): number[] {
  return Array.from({ length: count }, (_, bar) => {
    const start = Math.floor((bar * levels.length) / count);
    const end = Math.max(start + 1, Math.floor(((bar + 1) * levels.length) / count));
    return levels.slice(start, end).reduce((sum, level) => sum + level, 0) / (end - start);
  });
}

/** The waveform that is stored with a voice note, scaled to its loudest bar. */
export function storedWaveform(levels: readonly number[]): number[] {
  const bars = resample(levels, LIMITS.waveformBars);
  const peak = Math.max(QUIETEST_PEAK, ...bars);
  return bars.map((bar) => Math.round((100 * bar) / peak));
}

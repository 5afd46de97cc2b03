import { SECOND } from '@/domain/time';

import type { PickedFile } from '../adding/pickedFile';
import type { ClipDevice, Conversion } from './clipDevice';
import type { ClipRequest } from './clipOutcome';
import { type ClipRates, measureRates } from './conversions';
import { type Clip, openClip } from './openClip';
import { shownEnd, stretchesWithin } from './reading/stretches';
import type { TrimRange } from './trimRange';

/** Encoders round a clip's length to their own frames and packets. */
const LENGTH_TOLERANCE_MS = SECOND / 2;

/** A range of a file. */
export interface Footage {
  file: PickedFile;
  clip: Clip;
  rates: ClipRates;
  range: TrimRange;
}

type Recipe = (clip: Clip, rates: ClipRates, range: TrimRange) => Conversion;

/** A converter may stop early, or leave out a track that it cannot read, and report no error. */
function isFaithful(copy: Clip, { clip, range }: Footage): boolean {
  const endOf = ({ shown }: Clip, within: TrimRange, track: 'video' | 'audio'): number =>
    Math.max(0, ...stretchesWithin(shown[track], [within]).map(shownEnd));
  return (['video', 'audio'] as const).every(
    (track) => Math.abs(endOf(copy, copy, track) - endOf(clip, range, track)) < LENGTH_TOLERANCE_MS,
  );
}

/** The readable files that a device converts for one clip, until they are released. */
export class ConvertedCopies {
  private readonly files: PickedFile[] = [];
  private isReleased = false;
  private progress = 0;

  constructor(
    private readonly device: ClipDevice,
    private readonly request: ClipRequest,
  ) {}

  /** Null when the device cannot. `share` is its part of the work that is left. */
  async make(footage: Footage, recipe: Recipe, share = 1): Promise<Footage | null> {
    const { signal, onProgress, skipsConverting } = this.request;
    const before = this.progress;
    this.progress += share * (1 - before);
    const span = this.progress - before;
    try {
      this.stopIfCancelled();
      if (skipsConverting || !(await this.device.canConvert(footage.clip))) return null;
      const conversion = recipe(footage.clip, footage.rates, footage.range);
      const file = await this.device.convert(footage.file, conversion, {
        signal,
        onProgress: (fraction) => onProgress?.(before + fraction * span),
      });
      this.files.push(file);
      if (this.isReleased) this.release();
      const clip = await openClip(file.source);
      if (!isFaithful(clip, footage)) throw new Error('The converted clip is not whole.');
      return { file, clip, range: clip, rates: await measureRates(clip) };
    } catch (error) {
      this.stopIfCancelled();
      console.warn(error);
      return null;
    }
  }

  stopIfCancelled(): void {
    if (this.request.signal?.aborted) throw new Error('Preparing the clip was cancelled.');
  }

  release(): void {
    this.isReleased = true;
    for (const file of this.files.splice(0)) file.discard();
  }
}

import { type LetterDocument, letterText } from '@/domain/letter';
import { SECOND } from '@/domain/time';

/** How long Play stays on a photo, or on the reason why a memory cannot be shown. */
export const STILL_MS = 5 * SECOND;

/** About 150 words a minute, as when someone reads to a room. */
const MS_PER_CHARACTER = 70;

/** How long Play stays on the share of a letter that is in view. */
export function readingMs(letter: LetterDocument, share: number): number {
  return Math.round(Math.max(STILL_MS, letterText(letter).length * share * MS_PER_CHARACTER));
}

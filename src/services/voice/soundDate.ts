import type { MetadataTags } from 'mediabunny';

import { DAY, toLocalDay } from '@/domain/time';

import { dateInFileName } from '../media/dateInFileName';
import { type Dated, UNDATED } from './voiceNote';

/** Clocks that were never set say 1904 or 1970. */
const EARLIEST_BELIEVABLE = Date.UTC(1971, 0, 1);
/** Where MP4, ID3, WAV and Ogg keep the date of a recording as text. */
const DATE_TAGS = ['©day', 'TDRC', 'ICRD', 'DATE'];

/** On this device's clock. */
export function datedAt(moment: Date): Dated {
  return { takenDay: toLocalDay(moment), takenTime: moment.toTimeString().slice(0, 8) };
}

/**
 * A chat app or a recorder puts the moment of speaking in the name, and the container's time is only
 * that of the export. A tag with just a year is an album's, and says nothing.
 */
export function soundDate(name: string, { raw = {}, creationTime }: MetadataTags): Dated {
  const texts = [name, ...DATE_TAGS.map((tag) => raw[tag])].filter(
    (text) => typeof text === 'string',
  );
  const written = texts.map(dateInFileName).find(Boolean);
  if (written) return { takenDay: written.day, takenTime: written.time };
  const epochMs = creationTime?.getTime() ?? NaN;
  const isBelievable = epochMs >= EARLIEST_BELIEVABLE && epochMs <= Date.now() + DAY;
  return isBelievable ? datedAt(new Date(Math.min(epochMs, Date.now()))) : UNDATED;
}

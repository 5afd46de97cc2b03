import { type Document, DOMParser, onErrorStopParsing } from '@xmldom/xmldom';
import { createReader } from 'exifreader/core';
import { avif, heic, jpeg, png, tiff, webp } from 'exifreader/formats';
import { xmp } from 'exifreader/groups';
import {
  DateTime,
  DateTimeDigitized,
  DateTimeOriginal,
  GPSDateStamp,
  GPSLongitude,
  GPSLongitudeRef,
  GPSTimeStamp,
  InteroperabilityIndex,
  Orientation,
} from 'exifreader/tags/exif';
import { DateCreated } from 'exifreader/tags/iptc';

import type { Bytes } from '@/crypto/engine';
import { MIB } from '@/domain/limits';

import { dateInFileName } from '../media/dateInFileName';
import { dayOfGpsStamp, firstBelievableTime, type TakenTime } from './takenAt';

/** The little that is worth knowing from a file's metadata before it goes. */
export interface PhotoFacts {
  taken: TakenTime;
  /** Exif's, from 1 to 8. */
  orientation: number;
  /** Cameras say this in Exif instead of including a colour profile. */
  isAdobeRgb: boolean;
}

/** Neither workers nor phones have an XML parser of their own. */
function parseXmp(packet: string): Document {
  // Editors that overwrite a packet in place leave the tail of the old one behind it.
  const xml = packet.replace(/(<\/x:xmpmeta>)[^]*/, '$1');
  return new DOMParser({ onError: onErrorStopParsing }).parseFromString(xml, 'application/xml');
}

const reader = createReader({
  formats: [jpeg, heic, png, webp, avif, tiff],
  groups: [xmp],
  tags: [
    DateTimeOriginal,
    DateTimeDigitized,
    DateTime,
    DateCreated,
    Orientation,
    InteroperabilityIndex,
    GPSDateStamp,
    GPSTimeStamp,
    GPSLongitude,
    GPSLongitudeRef,
  ],
  domParser: { parseFromString: parseXmp },
  decompress: { maxDecompressedSize: MIB },
});

/** Hours or degrees, from Exif's three fractions. */
function sexagesimal(fractions: unknown): number {
  if (!Array.isArray(fractions)) return NaN;
  return fractions.reduce((sum, part, place) => sum + part?.[0] / part?.[1] / 60 ** place, 0);
}

/** Broken metadata never costs anyone a photo: it counts as none. */
export async function readFacts(bytes: Bytes, now: Date, fileName = ''): Promise<PhotoFacts> {
  const tags = await reader.load(bytes).catch(() => undefined);
  const { exif, iptc, xmp: xmpTags, png: pngTags } = tags ?? {};
  const named = dateInFileName(fileName);
  const side = String(exif?.GPSLongitudeRef?.value) === 'W' ? -1 : 1;
  const longitude = side * sexagesimal(exif?.GPSLongitude?.value);
  const gpsHours = sexagesimal(exif?.GPSTimeStamp?.value);
  // When it was taken, then when it was scanned, saved or sent, then when it was last changed.
  const dates = [
    exif?.DateTimeOriginal,
    xmpTags?.DateTimeOriginal,
    xmpTags?.DateCreated,
    iptc?.['Date Created'],
    exif?.DateTimeDigitized,
    xmpTags?.CreateDate,
    pngTags?.['Creation Time'],
    { description: dayOfGpsStamp(String(exif?.GPSDateStamp?.description), gpsHours, longitude) },
    named && { description: `${named.day} ${named.time ?? ''}` },
    exif?.DateTime,
  ];
  const orientation = Number(exif?.Orientation?.value);
  return {
    taken: firstBelievableTime(
      dates.map((tag) => String(tag?.description)),
      now,
    ),
    orientation: orientation >= 1 && orientation <= 8 ? Math.trunc(orientation) : 1,
    isAdobeRgb: exif?.InteroperabilityIndex?.description === 'R03',
  };
}

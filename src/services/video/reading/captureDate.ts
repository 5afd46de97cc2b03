import type { MetadataTags } from 'mediabunny';

import { DAY, MINUTE, toInstant } from '@/domain/time';

import { dateInFileName, type NamedDate } from '../../media/dateInFileName';

/** Written by the camera in its own zone, and left alone by the programs that rewrite a file. */
const CAMERA_DATE_TAGS = ['com.apple.quicktime.creationdate', '©day', 'date', 'DATE_RECORDED'];
const CAMERA_ZONE_TAG = 'com.samsung.android.utc_offset';
const CAMERA_DATE =
  /^(\d{4})[-:]?(\d\d)[-:]?(\d\d)(?:[T ](\d\d):?(\d\d)(?::?(\d\d))?(?:\.\d+)?(.*))?$/;
const ZONE = /^([+-])(\d\d):?(\d\d)?$/;
const PHONE_TAG = /^com\.(android|apple)\./;
const PHONE_HANDLER = /Core Media|(Video|Sound)Handle\0/;
const LONGEST_TEXT = 100;
/** Clocks that were never set say 1904 or 1970. */
const EARLIEST_BELIEVABLE = Date.UTC(1971, 0, 1);

/** The day and the time are those on the clock where the camera stood. */
export interface CaptureDate extends NamedDate {
  moment: Date;
}

interface DateClues {
  fileName?: string;
  handler?: Uint8Array;
  /** Made by this app, on a device that knows its zone. */
  isRecording?: boolean;
}

/** A tag of an MP4's user data comes as bare bytes, at times behind a length or before a zero. */
function textOf(value: unknown): string {
  if (!(value instanceof Uint8Array)) return typeof value === 'string' ? value : '';
  return String.fromCharCode(...Array.from(value.subarray(0, LONGEST_TEXT)));
}

function zoneOffsetMs(zone: unknown): number | null {
  const [, sign, hours, minutes = '0'] = ZONE.exec(textOf(zone).trim()) ?? [];
  return sign ? (sign === '-' ? -1 : 1) * (Number(hours) * 60 + Number(minutes)) * MINUTE : null;
}

/** With no offset given, this device's zone stands in for the camera's. */
export function dateOfMoment(epochMs: number, offsetMs: number | null = null): CaptureDate | null {
  if (!(epochMs >= EARLIEST_BELIEVABLE && epochMs <= Date.now() + DAY)) return null;
  const moment = new Date(epochMs);
  const wallClock = toInstant(epochMs + (offsetMs ?? -moment.getTimezoneOffset() * MINUTE));
  return { moment, day: wallClock.slice(0, 10), time: wallClock.slice(11, 19) };
}

function fromWallClock({ day, time }: NamedDate, offsetMs = 0): CaptureDate | null {
  const date = dateOfMoment(Date.parse(`${day}T${time ?? '12:00:00'}Z`) - offsetMs, offsetMs);
  return date && { ...date, time };
}

function fromCameraTag(value: unknown): CaptureDate | null {
  const [text = ''] = /\d{4}[ -~]*/.exec(textOf(value)) ?? [];
  const [, year, month, date, hour, minute, second = '00', zone] =
    CAMERA_DATE.exec(text.trim()) ?? [];
  if (!year) return null;
  const [day, time] = [`${year}-${month}-${date}`, hour && `${hour}:${minute}:${second}`];
  if (zone === 'Z') return dateOfMoment(Date.parse(`${day}T${time}Z`));
  return fromWallClock({ day, time }, zoneOffsetMs(zone) ?? 0);
}

/** The format asks for UTC, and phones write that. A camera knows no zone, and writes its clock. */
function fromContainer(
  { raw = {}, creationTime }: MetadataTags,
  clues: DateClues,
): CaptureDate | null {
  const isUtc =
    clues.isRecording ||
    Object.keys(raw).some((tag) => PHONE_TAG.test(tag)) ||
    PHONE_HANDLER.test(textOf(clues.handler));
  const offsetMs = zoneOffsetMs(raw[CAMERA_ZONE_TAG]) ?? (isUtc ? null : 0);
  return dateOfMoment(creationTime?.getTime() ?? NaN, offsetMs);
}

/** When a clip was shot. The container's own time comes last, since every export resets it. */
export function captureDate(tags: MetadataTags, clues: DateClues = {}): CaptureDate | null {
  const tagged = CAMERA_DATE_TAGS.map((tag) => fromCameraTag(tags.raw?.[tag])).find(Boolean);
  if (tagged) return tagged;
  const [named, contained] = [dateInFileName(clues.fileName ?? ''), fromContainer(tags, clues)];
  const saysNoMore = named?.day === contained?.day && !named?.time;
  return named && !saysNoMore ? fromWallClock(named) : contained;
}

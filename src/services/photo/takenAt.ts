import { DAY, HOUR, toInstant } from '@/domain/time';

import { clockText } from '../media/dateInFileName';

export interface TakenTime {
  /** YYYY-MM-DD */
  takenDay: string | null;
  /** HH:MM:SS */
  takenTime: string | null;
}

/** The year of the oldest surviving photograph: scans of family albums carry real old dates. */
const EARLIEST_DAY = '1826-01-01';
/** Where clocks that were never set start. The day before is the same moment further west. */
const UNSET_CLOCK = /^(1899-12-3[01]|1903-12-31|1969-12-31|(1900|1904|1970|1980)-01-01)/;
/** A real day too, so only its very first second counts as an unset clock. */
const UNSET_CAMERA = /^\s*200[01]\D01\D01\D00:00:00/;

const NUMERIC_DATE = /^\s*(\d{4})[-:/.]\s?(\d{1,2})[-:/.]\s?(\d{1,2})/;
/** "Tue, 14 Jul 2020 …", which the PNG standard suggests. */
const WRITTEN_DATE = /\b(\d{1,2}) ([a-z]{3}) (\d{4})\b/i;
const MONTHS = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');

const CLOCK = /[ T]([01]?\d|2[0-3]):([0-5]\d)(?::([0-5]\d))?(?:\s?([ap])m\b)?/i;

function clockTime(text: string): string | null {
  const [, hour, minute = '', second = '00', half] = CLOCK.exec(text.slice(8)) ?? [];
  return hour ? clockText(hour, minute, second, half) : null;
}

function dateParts(text: string): (string | number | undefined)[] {
  const numeric = NUMERIC_DATE.exec(text);
  if (numeric) return numeric.slice(1);
  const [, day, month = '', year] = WRITTEN_DATE.exec(text) ?? [];
  return [year, MONTHS.indexOf(month.toLowerCase()) + 1, day];
}

function calendarDay(text: string): string | null {
  const [year = NaN, month = NaN, day = NaN] = dateParts(text).map(Number);
  const date = new Date(Date.UTC(year, month - 1, day));
  // Date rolls 30 February over into March.
  const exists = date.getUTCFullYear() === year && date.getUTCMonth() === month - 1;
  return exists ? toInstant(date.getTime()).slice(0, 10) : null;
}

/** On the camera's own clock. No zone is applied, so an evening photo stays on its evening. */
export function firstBelievableTime(dates: string[], now: Date): TakenTime {
  // Somewhere east it is already tomorrow.
  const latestDay = toInstant(now.getTime() + DAY).slice(0, 10);
  for (const text of dates) {
    const day = UNSET_CAMERA.test(text) ? null : calendarDay(text);
    if (day && day >= EARLIEST_DAY && day <= latestDay && !UNSET_CLOCK.test(day)) {
      return { takenDay: day, takenTime: clockTime(text) };
    }
  }
  return { takenDay: null, takenTime: null };
}

/** A GPS stamp is in UTC. The longitude tells the day there, though not what its clocks said. */
export function dayOfGpsStamp(date: string, utcHours: number, longitude: number): string {
  const day = calendarDay(date);
  const sunHours = utcHours + longitude / 15;
  if (!day || !(Math.abs(sunHours) <= 36)) return date;
  return toInstant(Date.parse(day) + sunHours * HOUR).slice(0, 10);
}

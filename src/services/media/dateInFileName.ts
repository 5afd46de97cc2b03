export interface NamedDate {
  /** YYYY-MM-DD */
  day: string;
  /** HH:MM:SS, where the name has it. */
  time?: string;
}

/** As in IMG-20201018-WA0007, 20201018_142233 and "Photo 2020-10-18 at 2.22.33 PM". */
const DAY = /(?<!\d)((?:19|20)\d\d)([-_.]?)(\d\d)\2(\d\d)(?=\D|$|\d{6}(?:\d{3})?(?!\d))/g;
const TIME =
  /^(?:[-_ T]| \D{1,6} )?([01]?\d|2[0-3])([-_.:]?)([0-5]\d)\2([0-5]\d)(?:\d{3})?(?!\d)(?:\s?([ap])m\b)?/i;
/** Digits in a random id spell a date now and then. */
const RANDOM_ID = /[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}|(?=\d*[a-f])[\da-f]{20,}/gi;
/** Pixel cameras name their files in UTC, and every other by the clock on the wall. */
const NAMED_IN_UTC = /^PXL_/i;

/** HH:MM:SS. `half` is the A or P of a twelve-hour clock. */
export function clockText(hour: string, minute: string, second: string, half?: string): string {
  const hours = half ? (Number(hour) % 12) + (half.toLowerCase() === 'p' ? 12 : 0) : hour;
  return `${String(hours).padStart(2, '0')}:${minute}:${second}`;
}

function timeAtStart(text: string): string | undefined {
  const [, hour, , minute = '', second = '', half] = TIME.exec(text) ?? [];
  return hour && clockText(hour, minute, second, half);
}

/** Chat apps strip a file's own date, but they and most cameras put one in its name. */
export function dateInFileName(fileName: string): NamedDate | null {
  const name = fileName.replace(RANDOM_ID, '');
  for (const { 0: written, 1: year, 3: month, 4: date, index } of name.matchAll(DAY)) {
    const day = `${year}-${month}-${date}`;
    const exists = new Date(day).getUTCDate() === Number(date);
    // The earliest zone is 14 hours ahead.
    if (!exists || Date.parse(`${day}T00:00+14:00`) > Date.now()) {
      continue;
    }
    const time = timeAtStart(name.slice(index + written.length));
    return time && !NAMED_IN_UTC.test(name) ? { day, time } : { day };
  }
  return null;
}

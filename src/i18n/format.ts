import { KIB, MIB } from '@/domain/limits';
import type { Locale, Person } from '@/domain/model';
import type { TakenAt, TakenDate } from '@/domain/takenAt';
import { DAY, HOUR, MINUTE, SECOND } from '@/domain/time';

import { translatorFor } from './translator';

/** An ISO instant, epoch milliseconds or a date. Shown in the reader's zone. */
type Moment = string | number | Date;

export interface Format {
  /** "6 January 2027" */
  date(moment: Moment): string;
  /** "6 Jan" */
  shortDate(moment: Moment): string;
  /** "14:30" */
  time(moment: Moment): string;
  /** "6 January 2027 at 14:30" */
  dateTime(moment: Moment): string;
  /** A YYYY-MM-DD day, which is the same day in every zone. */
  calendarDay(day: string): string;
  /** A memory's date: "14 July 1974", "July 1974", "1974" or "About 1974". */
  takenDate(taken: TakenDate): string;
  /** The same, with "at 14:30" where the time is known. */
  takenDateTime(taken: TakenAt): string;
  /** "0:42", for recordings. */
  duration(ms: number): string;
  /** "12 days", to the nearest unit. */
  timeLeft(ms: number): string;
  /** "12d", for tiles. */
  shortTimeLeft(ms: number): string;
  /** "12 days 4 hours": the two largest units, counting down. */
  countdown(ms: number): string;
  /** "in 12 days" */
  timeUntil(ms: number): string;
  /** "12 days ago" */
  timeAgo(ms: number): string;
  bytes(count: number): string;
  number(value: number): string;
  /** "Ada, Bo and Cem" */
  list(items: readonly string[]): string;
  upperCase(text: string): string;
  /** "Former member" once the account is gone. */
  personName(person: Pick<Person, 'displayName'> | null | undefined): string;
}

const UNIT_MS = { year: 365.25 * DAY, day: DAY, hour: HOUR, minute: MINUTE, second: SECOND };
type Unit = keyof typeof UNIT_MS;
const UNITS = Object.keys(UNIT_MS) as Unit[];

const DATE_STYLES = {
  date: { year: 'numeric', month: 'long', day: 'numeric' },
  shortDate: { month: 'short', day: 'numeric' },
  time: { hour: 'numeric', minute: '2-digit' },
} as const;

function nearestUnit(ms: number): { unit: Unit; count: number } {
  const countIn = (unit: Unit): number => Math.max(0, Math.round(ms / UNIT_MS[unit]));
  if (countIn('second') < 60) return { unit: 'second', count: countIn('second') };
  if (countIn('minute') < 60) return { unit: 'minute', count: countIn('minute') };
  if (countIn('hour') < 24) return { unit: 'hour', count: countIn('hour') };
  // "1 year" would hide up to six months either way.
  const unit = countIn('day') < 730 ? 'day' : 'year';
  return { unit, count: countIn(unit) };
}

function largestUnits(ms: number): { unit: Unit; count: number }[] {
  const whole = Math.max(0, Math.ceil(ms / SECOND) * SECOND);
  const unit = UNITS.find((candidate) => whole >= UNIT_MS[candidate]) ?? 'second';
  const largest = { unit, count: Math.floor(whole / UNIT_MS[unit]) };
  const next = UNITS[UNITS.indexOf(unit) + 1];
  const rest = next ? Math.floor((whole % UNIT_MS[unit]) / UNIT_MS[next]) : 0;
  return next && rest > 0 ? [largest, { unit: next, count: rest }] : [largest];
}

function duration(ms: number): string {
  const seconds = Math.max(0, Math.round(ms / SECOND));
  return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;
}

/**
 * Uses no more of `Intl` than Hermes has: dates and numbers. `region` is the device's, so that
 * English in Britain has the day first and a 24-hour clock.
 */
export function formatFor(locale: Locale, region?: string | null): Format {
  const t = translatorFor(locale);
  const tag = region ? `${locale}-${region}` : locale;
  const dateFormatter = (options: Intl.DateTimeFormatOptions): ((moment: Moment) => string) => {
    const formatter = new Intl.DateTimeFormat(tag, options);
    return (moment) => formatter.format(new Date(moment));
  };
  const date = dateFormatter(DATE_STYLES.date);
  const time = dateFormatter(DATE_STYLES.time);
  const utcDate = dateFormatter({ ...DATE_STYLES.date, timeZone: 'UTC' });
  const utcTime = dateFormatter({ ...DATE_STYLES.time, timeZone: 'UTC' });
  const takenStyles = {
    day: utcDate,
    month: dateFormatter({ year: 'numeric', month: 'long', timeZone: 'UTC' }),
    year: dateFormatter({ year: 'numeric', timeZone: 'UTC' }),
  };
  const decimal = new Intl.NumberFormat(tag, { maximumFractionDigits: 1 });

  const span = ({ unit, count }: { unit: Unit; count: number }): string =>
    t(`common.span.${unit}`, { count });

  // German declines days and years after "in" and "vor".
  function spanAfterPreposition(ms: number): string {
    const { unit, count } = nearestUnit(ms);
    return unit === 'day' || unit === 'year'
      ? t(`common.declinedSpan.${unit}`, { count })
      : span({ unit, count });
  }

  function takenDate({ takenDay, takenPrecision, isApproximate }: TakenDate): string {
    const precision = takenPrecision ?? 'day';
    const worded = takenStyles[precision](`${takenDay}T12:00:00Z`);
    return isApproximate ? t(`adding.about.${precision}`, { date: worded }) : worded;
  }

  return {
    date,
    time,
    duration,
    shortDate: dateFormatter(DATE_STYLES.shortDate),
    dateTime: (moment) => t('common.dateAtTime', { date: date(moment), time: time(moment) }),
    calendarDay: (day) => utcDate(`${day}T12:00:00Z`),
    takenDate,
    takenDateTime: (taken) =>
      taken.takenTime
        ? t('common.dateAtTime', {
            date: takenDate(taken),
            time: utcTime(`${taken.takenDay}T${taken.takenTime}Z`),
          })
        : takenDate(taken),
    timeLeft: (ms) => span(nearestUnit(ms)),
    shortTimeLeft(ms) {
      const { unit, count } = nearestUnit(ms);
      return t(`common.shortSpan.${unit}`, { amount: count });
    },
    countdown: (ms) => largestUnits(ms).map(span).join(' '),
    timeUntil: (ms) => t('common.timeUntil', { span: spanAfterPreposition(ms) }),
    timeAgo: (ms) =>
      ms < MINUTE ? t('common.justNow') : t('common.timeAgo', { span: spanAfterPreposition(ms) }),
    bytes(count) {
      if (count < MIB) return t('common.kilobytes', { amount: Math.ceil(count / KIB) });
      return count < KIB * MIB
        ? t('common.megabytes', { amount: decimal.format(count / MIB) })
        : t('common.gigabytes', { amount: decimal.format(count / KIB / MIB) });
    },
    number: (value) => decimal.format(value),
    list: (items) =>
      items.length < 2
        ? items.join('')
        : t('common.listEnd', { items: items.slice(0, -1).join(', '), last: items.at(-1) ?? '' }),
    upperCase: (text) => (locale === 'tr' ? text.replace(/i/g, 'İ') : text).toUpperCase(),
    personName: (person) => person?.displayName ?? t('common.formerMember'),
  };
}

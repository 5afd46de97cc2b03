import { z } from 'zod';

import { toLocalDay } from './time';

/** When a memory was made, as far as anyone knows. Only the day is always there. */
export const takenAt = z.object({
  /**
   * A calendar day with no zone, so that it is the same day for every reader. Where only the month
   * or the year is known, it is the first day of that.
   */
  takenDay: z.iso.date(),
  /** Absent when the day itself is meant. */
  takenPrecision: z.enum(['month', 'year']).optional(),
  /** "About 1974". */
  isApproximate: z.boolean().optional(),
  /** HH:MM:SS on the clock of the place, with no zone. */
  takenTime: z.iso.time({ precision: 0 }).optional(),
  /** Rises in the order in which one person picked their files, from pick to pick too. */
  pickedOrder: z.int().nonnegative().optional(),
});
export type TakenAt = z.infer<typeof takenAt>;

/** The part that a person can type. */
export type TakenDate = Pick<TakenAt, 'takenDay' | 'takenPrecision' | 'isApproximate'>;

/** For what is made on this device. */
export function takenAtMoment(epochMs: number): { takenDay: string; takenTime: string } {
  const moment = new Date(epochMs);
  return { takenDay: toLocalDay(moment), takenTime: moment.toTimeString().slice(0, 8) };
}

const DATE_LENGTHS = { year: 4, month: 7, day: 10 };

/** "1974", "1974-07" or "1974-07-14": no more than is known. */
export function knownDate({ takenDay, takenPrecision }: TakenDate): string {
  return takenDay.slice(0, DATE_LENGTHS[takenPrecision ?? 'day']);
}

function risingThenAbsent<Value extends string | number>(
  a: Value | undefined,
  b: Value | undefined,
): number {
  if (a === b) return 0;
  if (a === undefined || b === undefined) return a === undefined ? 1 : -1;
  return a < b ? -1 : 1;
}

/**
 * Earliest first. A year stands before its months and a month before its days. Within a day, what
 * has a time comes first and the rest keeps its picked order. The caller settles what is left equal.
 */
export function compareTakenAt(a: TakenAt, b: TakenAt): number {
  return (
    risingThenAbsent(knownDate(a), knownDate(b)) ||
    risingThenAbsent(a.takenTime, b.takenTime) ||
    risingThenAbsent(a.pickedOrder, b.pickedOrder)
  );
}

/** A date in one string, as a draft holds it: the known date, and "~" after it for "about". */
export function dateCodeOf(date: TakenDate): string {
  return `${knownDate(date)}${date.isApproximate ? '~' : ''}`;
}

const DATE_CODE = /^([1-9]\d{3})(?:-(\d\d))?(?:-(\d\d))?(~)?$/;

/** Null for any other text, and for a day that does not exist. */
export function readDateCode(code: string): TakenDate | null {
  const [, year, month, day, about] = DATE_CODE.exec(code) ?? [];
  const takenDay = `${year}-${month ?? '01'}-${day ?? '01'}`;
  if (!takenAt.shape.takenDay.safeParse(takenDay).success) return null;
  return {
    takenDay,
    ...(!day && { takenPrecision: month ? 'month' : 'year' }),
    ...(about && { isApproximate: true }),
  };
}

export type DateFailure = 'unreadable' | 'no_such_day' | 'ahead';

export function whyNotDate(code: string, today: string): DateFailure | null {
  const date = readDateCode(code);
  if (!date) return DATE_CODE.test(code) ? 'no_such_day' : 'unreadable';
  return date.takenDay > today ? 'ahead' : null;
}

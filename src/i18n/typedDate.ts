import { once } from 'es-toolkit/function';

import { LOCALES } from '@/domain/model';
import { searchable } from '@/domain/tags';

// Words of all six languages count in each, since families mix them.
const ABOUT =
  /^(~|≈|\?|about|around|ap?prox\w*|c|ca|[cz]irka|circa|um|etwa|ungefahr|rond|omstreeks|ongeveer|hacia|alrededor|vers|env|environ|civar\w*|yaklasik)$/;
const FILLER = /^(st|nd|rd|th|of|the|in|on|am|im|den|op|de|del|el|en|le|er)$/;
const LONGEST_DATE = 60;

interface Reader {
  /** Whether 07/04 is the fourth of July to this person. */
  isMonthFirst: boolean;
  thisYear: number;
}

type Parts = [year: string | undefined, month?: string | number, day?: string];

const monthNames = once(() =>
  LOCALES.flatMap((locale) =>
    (['long', 'short'] as const).flatMap((month) => {
      const formatter = new Intl.DateTimeFormat(locale, { month, timeZone: 'UTC' });
      return Array.from({ length: 12 }, (_, index) => ({
        name: searchable(formatter.format(Date.UTC(2001, index, 15))),
        month: index + 1,
      }));
    }),
  ),
);

function monthNamed(word: string): number | undefined {
  const named = monthNames().filter(({ name }) => word.length >= 3 && name.startsWith(word));
  return named.every(({ month }) => month === named[0]?.month) ? named[0]?.month : undefined;
}

const mustBeYear = (digits = ''): boolean => digits.length === 4 || Number(digits) > 31;

function besideMonthName(month: number, [first, second, ...more]: string[]): Parts | null {
  if (more.length > 0) return null;
  if (mustBeYear(first)) return [first, month, second];
  return [second, month, first];
}

/** Phone keypads have no separators: 19740714 or 14071974. */
function separated(digits: string): string[] {
  const yearFirst = /^((?:1[89]|20)\d\d)(0\d|1[0-2])(\d\d)$/.exec(digits);
  return (yearFirst ?? /^(\d\d)(\d\d)(\d{4})$/.exec(digits))?.slice(1) ?? [digits];
}

function inNumbers([first, second, third, ...more]: string[], isMonthFirst: boolean): Parts | null {
  if (more.length > 0) return null;
  if (mustBeYear(first) && !mustBeYear(third)) return [first, second, third];
  if (!third) return mustBeYear(second) ? [second, first] : null;
  const hasMonthFirst = Number(second) > 12 || (isMonthFirst && Number(first) <= 12);
  return hasMonthFirst ? [third, first, second] : [third, second, first];
}

/** Two digits are the latest such year that has begun. */
function fullYear(digits: string, thisYear: number): string {
  return digits.length === 2 ? String(thisYear - ((thisYear - Number(digits)) % 100)) : digits;
}

/**
 * A date as people type it, as a date code: "about July '74" is "1974-07~". Null when it names no
 * year. Whether the day exists is for `whyNotDate` to say.
 */
export function readTypedDate(text: string, { isMonthFirst, thisYear }: Reader): string | null {
  if (text.length > LONGEST_DATE) return null;
  const tokens: string[] = searchable(text).match(/\d+|[a-z]+|[^\s.,:/'’–-]/g) ?? [];
  const numbers = tokens.filter((token) => /\d/.test(token)).flatMap(separated);
  const [word, ...otherWords] = tokens.filter(
    (token) => !/\d/.test(token) && !ABOUT.test(token) && !FILLER.test(token),
  );
  const named = word && monthNamed(word);
  if ((word && !named) || otherWords.length > 0) return null;

  // Those who write dots put the day first, whatever their phone is set to.
  const [year = '', ...rest] =
    (named
      ? besideMonthName(named, numbers)
      : inNumbers(numbers, isMonthFirst && !/\d\./.test(text))) ?? [];
  const known = rest.flatMap((part) => (part ? String(part).padStart(2, '0') : []));
  const date = [fullYear(year, thisYear), ...known].join('-');
  if (!/^\d{4}(-\d\d){0,2}$/.test(date)) return null;
  return tokens.some((token) => ABOUT.test(token)) ? `${date}~` : date;
}

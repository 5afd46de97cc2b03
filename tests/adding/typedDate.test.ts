import { expect, test } from 'vitest';

import { LOCALES } from '@/domain/model';
import { compareTakenAt, dateCodeOf, readDateCode, whyNotDate } from '@/domain/takenAt';
import { formatFor } from '@/i18n/format';
import { readTypedDate } from '@/i18n/typedDate';

const read = (text: string, isMonthFirst = false) =>
  readTypedDate(text, { isMonthFirst, thisYear: 2027 });

test.each([
  ['1974', '1974'],
  [" '74 ", '1974'],
  ['１９７４', '1974'],
  ['7/1974', '1974-07'],
  ['07/98', '1998-07'],
  ['1974-7', '1974-07'],
  ['SEPT. 1974', '1974-09'],
  ['mrt 74', '1974-03'],
  ['AĞUSTOS 1974', '1974-08'],
  ['MAYIS 1974', '1974-05'],
  ['07/14/98', '1998-07-14'],
  ['14.7.98', '1998-07-14'],
  ['1/2/26', '2026-02-01'],
  ['1/2/30', '1930-02-01'],
  ['1974:07:14', '1974-07-14'],
  ['19740714', '1974-07-14'],
  ['14071974', '1974-07-14'],
  ['19071974', '1974-07-19'],
  ['July 14th, 1974', '1974-07-14'],
  ['the 1st of May 05', '2005-05-01'],
  ['1er août 1974', '1974-08-01'],
  ['~1974', '1974~'],
  ['1974?', '1974~'],
  ['ca. März 1974', '1974-03~'],
  ['approx 1974', '1974~'],
])('"%s" is %s', (text, code) => expect(read(text)).toBe(code));

test("day and month go by the reader's habit, unless the numbers or dots decide", () => {
  const asAmerican = ['07/04/98', '14/07/98', '07.04.98'].map((text) => read(text, true));
  expect(asAmerican).toEqual(['1998-07-04', '1998-07-14', '1998-04-07']);
  expect(read('07/04/98')).toBe('1998-04-07');
});

test.each([
  ['30 February 2020', 'no_such_day'],
  ['2023-02-29', 'no_such_day'],
  ['13/13/2020', 'no_such_day'],
  ['00/00/1974', 'no_such_day'],
  ['30 February', 'unreadable'],
  ['14 July', 'unreadable'],
  ['07/14', 'unreadable'],
  ['197', 'unreadable'],
  ['0098-07-14', 'unreadable'],
  ['1970s', 'unreadable'],
  ['1974-1975', 'unreadable'],
  ['jui 1974', 'unreadable'],
  ['лето 1974', 'unreadable'],
  ['9'.repeat(100), 'unreadable'],
  ['8 January 2027', 'ahead'],
  ['February 2027', 'ahead'],
  ['about 2030', 'ahead'],
  ['7 January 2027', null],
  ['2027', null],
  ['29.2.2020', null],
])('on 7 January 2027, "%s" is refused as %s', (text, failure) => {
  expect(whyNotDate(read(text) ?? text, '2027-01-07')).toBe(failure);
});

test.each(LOCALES)('every date reads back from its own wording in %s', (locale) => {
  const format = formatFor(locale);
  const months = Array.from(
    { length: 12 },
    (_, index) => `1974-${`${index + 1}`.padStart(2, '0')}`,
  );
  const exact = ['1974', ...months.flatMap((month) => [month, `${month}-01`, `${month}-23`])];
  const codes = exact.flatMap((code) => [code, `${code}~`]);
  expect(codes.map((code) => read(format.takenDate(readDateCode(code))))).toEqual(codes);
});

test('a date says no more than is known, and a year stands before its months and days', () => {
  const format = formatFor('en', 'GB');
  const dates = ['1974-01-01', '1975', '1974~', '1974-01'].map(readDateCode).sort(compareTakenAt);
  expect(dates.map(dateCodeOf)).toEqual(['1974~', '1974-01', '1974-01-01', '1975']);
  expect(dates.map(format.takenDate)).toEqual([
    'About 1974',
    'January 1974',
    '1 January 1974',
    '1975',
  ]);
  expect(format.takenDateTime({ takenDay: '2026-06-20', takenTime: '23:30:00' })).toBe(
    '20 June 2026 at 23:30',
  );
});

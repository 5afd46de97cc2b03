import { expect, test } from 'vitest';

import { calendarFile } from '@/services/notices/calendarEvent';

const NOW = Date.UTC(2027, 0, 7);
const event = {
  capsuleId: '0b1f7c1e-8a55-4d0e-9d39-3f6f5f1f0a11',
  opensAt: '2047-06-01T10:00:00.000Z',
  title: 'Ada; Bo, Gül\nEND:VEVENT',
  description: 'Today',
  url: 'https://capsule.example.com/capsule/0b1f7c1e-8a55-4d0e-9d39-3f6f5f1f0a11',
};

const linesOf = (...args) =>
  calendarFile(...args)
    .replace(/\r\n[ \t]/g, '')
    .split('\r\n');
const valueOf = (lines, name) =>
  lines.find((line) => line.startsWith(`${name}:`)).slice(name.length + 1);

test('the event has the opening in UTC and the address, and a title stays text', () => {
  const lines = linesOf(event, NOW);
  expect(valueOf(lines, 'DTSTART')).toBe('20470601T100000Z');
  expect(valueOf(lines, 'URL')).toBe(event.url);
  expect(valueOf(lines, 'SUMMARY')).toBe(String.raw`Ada\; Bo\, Gül\nEND:VEVENT`);
  expect(lines.filter((line) => line === 'END:VEVENT')).toHaveLength(1);
});

test('a later file updates the event, also when the day has moved earlier', () => {
  const first = linesOf(event, NOW);
  const moved = linesOf({ ...event, opensAt: '2030-01-01T00:00:00.000Z' }, NOW + 5000);
  expect(valueOf(moved, 'UID')).toBe(valueOf(first, 'UID'));
  expect(Number(valueOf(moved, 'SEQUENCE'))).toBeGreaterThan(Number(valueOf(first, 'SEQUENCE')));
});

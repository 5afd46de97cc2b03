import { expect, test } from 'vitest';

import { arrange, arrangement, isSection, withSections } from '@/services/memories/arrangement';

const memory = (id: string, takenDay?: string, takenTime?: string) =>
  ({
    id,
    createdAt: id,
    author: { id: 'ada' },
    details: takenDay ? { takenDay, takenTime } : null,
  }) as any;

const WEDDING = [
  memory('dance', '2026-06-20', '21:00:00'),
  memory('unreadable'),
  memory('breakfast', '2026-06-21', '09:00:00'),
  memory('kiss', '2026-06-20', '14:30:00'),
  memory('letter', '2026-06-20'),
  memory('rings', '2026-06-20', '14:15:00'),
  memory('aisle', '2026-06-20', '14:00:00'),
];

const runsOf = (length) =>
  withSections(arrange(WEDDING, { order: 'taken' }), length)
    .filter(isSection)
    .map(({ memories }) => memories.map(({ id }) => id).join(' '));

test('a moment lasts for as long as its memories follow each other closely', () => {
  expect(runsOf('moment')).toEqual([
    'aisle rings kiss',
    'dance',
    'letter',
    'breakfast',
    'unreadable',
  ]);
  expect(WEDDING[0].id).toBe('dance');
});

test('a day holds all of its moments', () => {
  expect(runsOf('day')).toEqual(['aisle rings kiss dance letter', 'breakfast', 'unreadable']);
});

test('a mistyped address loses only the filter that is wrong', () => {
  expect(arrangement.parse({ authorId: 'nobody', kind: 'voice', order: ['taken', 'x'] })).toEqual({
    kind: 'voice',
  });
});

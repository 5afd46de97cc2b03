import { describe, expect, it } from 'vitest';

import {
  letterDocument,
  type LetterDocument,
  letterField,
  letterOpening,
  letterText,
  listNumbers,
} from '@/domain/letter';
import { LIMITS } from '@/domain/limits';

const LIMIT = LIMITS.letterCharacters;
const FAMILY = '👩‍👩‍👧‍👦';
const lines = (...texts: string[]): LetterDocument =>
  texts.map((text) => ({ type: 'paragraph', spans: text ? [{ text }] : [] }));
const failureOf = (letter: unknown) => letterField.safeParse(letter).error?.issues[0]?.message;

describe('the limit of a letter', () => {
  it('counts an emoji and a line break as one character each', () => {
    expect(failureOf(lines(FAMILY.repeat(LIMIT)))).toBeUndefined();
    expect(failureOf(lines(FAMILY.repeat(LIMIT + 1)))).toBe('too_long');
    expect(failureOf(lines('a'.repeat(LIMIT - 2), 'b'))).toBeUndefined();
    expect(failureOf(lines('a'.repeat(LIMIT - 1), 'b'))).toBe('too_long');
  });

  it('refuses a letter with nothing in it', () => {
    expect(failureOf([])).toBe('required');
    expect(failureOf(lines(' ', '', '\u00a0'))).toBe('required');
  });

  it('refuses bulk that the count cannot see', () => {
    expect(failureOf(lines(`a${'\u0301'.repeat(LIMIT * 20)}`))).toBe('too_long');
    const emptySpans = [{ type: 'paragraph', spans: Array(LIMIT + 1).fill({ text: '' }) }];
    expect(letterDocument.safeParse(emptySpans).success).toBe(false);
  });

  it('lets the heaviest letter that passes fit in the encrypted details', () => {
    const span = { text: `a${'\u20d0'.repeat(15)}`, bold: true, italic: true, underline: true };
    const heaviest = letterDocument.parse([{ type: 'paragraph', spans: Array(LIMIT).fill(span) }]);
    expect(Buffer.byteLength(JSON.stringify(heaviest))).toBeLessThan(LIMITS.detailsBytes * 0.9);
  });
});

it('opens a tile with the first words, without empty lines or half an emoji', () => {
  expect(letterText(letterOpening(lines('', 'Hi', ' ', 'ab😀cd', 'never'), 5))).toBe('Hi\nab');
});

it('numbers each list from one', () => {
  const types = ['numbered', 'numbered', 'bullet', 'numbered'] as const;
  expect(listNumbers(types.map((type) => ({ type, spans: [] })))).toEqual([1, 2, 0, 1]);
});

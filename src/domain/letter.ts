import { splitGraphemes } from 'unicode-segmenter/grapheme';
import { z } from 'zod';

import { keepingUnknown } from './keepingUnknown';
import { withoutStackedMarks } from './legibleText';
import { LIMITS } from './limits';
import { countCharacters, fitsIn } from './text';

export const EMPHASES = ['bold', 'italic', 'underline'] as const;
export const BLOCK_TYPES = ['paragraph', 'heading', 'subheading', 'bullet', 'numbered'] as const;
export type Emphasis = (typeof EMPHASES)[number];
export type BlockType = (typeof BLOCK_TYPES)[number];

const span = keepingUnknown({
  text: z.string(),
  bold: z.literal(true).optional(),
  italic: z.literal(true).optional(),
  underline: z.literal(true).optional(),
});
export type LetterSpan = z.infer<typeof span>;

const block = keepingUnknown({ type: z.enum(BLOCK_TYPES), spans: z.array(span) });
export type LetterBlock = z.infer<typeof block>;

/** A letter of any length. A draft may run over the limit, since text is never cut. */
export const letterBlocks = z.array(block);
export type LetterDocument = z.infer<typeof letterBlocks>;

export function blockText({ spans }: LetterBlock): string {
  return spans.map(({ text }) => text).join('');
}

/** One line for each block. */
export function letterText(letter: LetterDocument): string {
  return letter.map(blockText).join('\n');
}

export function isBlankLetter(letter: LetterDocument): boolean {
  return letter.every(({ spans }) => spans.every(({ text }) => text.trim() === ''));
}

/** Also bounds what the count cannot see, so that every letter that fits can be sent and drawn. */
function fitsTheLimit(letter: LetterDocument): boolean {
  const limit = LIMITS.letterCharacters;
  // Each span holds a character, and each block after the first begins with a line break.
  const pieces = letter.reduce((sum, { spans }) => sum + 1 + spans.length, -1);
  return pieces <= limit && fitsIn(limit, letterText(letter));
}

/** Marks can stack across spans, so each is tidied together with the end of the one before. */
export function legibleBlock(whole: LetterBlock): LetterBlock {
  let tail = '';
  const spans = whole.spans.map((piece) => {
    const joined = withoutStackedMarks(tail + piece.text);
    const text = joined.slice(tail.length);
    tail = joined.slice(-16);
    return { ...piece, text };
  });
  return { ...whole, spans };
}

/** A letter is stored as these blocks and drawn from them, never as markup. */
export const letterDocument = letterBlocks
  .overwrite((letter) => letter.map(legibleBlock))
  .refine(fitsTheLimit, 'too_long');

/** What a person may send: a letter within the limit that says something. */
export const letterField = letterBlocks
  .refine(fitsTheLimit, 'too_long')
  .refine((letter) => !isBlankLetter(letter), 'required');

/** The start of a letter without its empty lines: enough to fill a tile. */
export function letterOpening(letter: LetterDocument, codeUnits: number): LetterDocument {
  const opening: LetterDocument = [];
  let room = codeUnits;
  for (const { type, spans } of letter) {
    if (room <= 0) break;
    if (isBlankLetter([{ type, spans }])) continue;
    const kept: LetterSpan[] = [];
    for (const whole of spans) {
      if (room <= 0) break;
      kept.push({ ...whole, text: whole.text.slice(0, room).replace(/[\ud800-\udbff]$/, '') });
      room -= whole.text.length;
    }
    opening.push({ type, spans: kept });
  }
  return opening;
}

/** Each block's place in its numbered list, from 1; 0 for any other block. */
export function listNumbers(letter: LetterDocument): number[] {
  let place = 0;
  return letter.map(({ type }) => (place = type === 'numbered' ? place + 1 : 0));
}

/** For a text file, in which list markers must be spelled out. */
export function letterAsPlainText(letter: LetterDocument): string {
  const places = listNumbers(letter);
  const lines = letter.map((line, index) => {
    const marker = line.type === 'bullet' ? '• ' : places[index] ? `${places[index]}. ` : '';
    return marker + blockText(line);
  });
  return lines.join('\n');
}

/** Part of a block, by code units, with its formatting. */
export function sliceBlock(
  { type, spans }: LetterBlock,
  start: number,
  end = Infinity,
): LetterBlock {
  let offset = 0;
  const sliced = spans.map((piece) => {
    const text = piece.text.slice(Math.max(0, start - offset), Math.max(0, end - offset));
    offset += piece.text.length;
    return { ...piece, text };
  });
  return { type, spans: sliced.filter(({ text }) => text !== '') };
}

/** Where a text ends within that many characters: after a sentence or a word, if one ends near. */
function endWithin(text: string, characters: number): number {
  let [end, room] = [0, characters];
  for (const character of splitGraphemes(text)) {
    if ((room -= countCharacters(character)) < 0 && end > 0) break;
    end += character.length;
  }
  const breaks = [/^[^]*[.!?…]\s/, /^[^]*\s/].map(
    (upTo) => upTo.exec(text.slice(0, end))?.[0].length ?? 0,
  );
  return breaks.find((place) => place > end / 2) ?? end;
}

/** As much as fits in one letter, and the rest. It parts between paragraphs where it can. */
function takeFirstLetter(letter: LetterDocument): [first: LetterDocument, rest: LetterDocument] {
  let room: number = LIMITS.letterCharacters;
  for (const [index, line] of letter.entries()) {
    const text = blockText(line);
    if (room < 0 || !fitsIn(room, text)) {
      if (room < LIMITS.letterCharacters / 4) return [letter.slice(0, index), letter.slice(index)];
      const end = endWithin(text, room);
      return [
        [...letter.slice(0, index), sliceBlock(line, 0, end)],
        [sliceBlock(line, end), ...letter.slice(index + 1)],
      ];
    }
    room -= countCharacters(text) + 1;
  }
  return [letter, []];
}

/** Letters that each fit and together hold all of this one. Only blank lines between them go. */
export function splitLetter(letter: LetterDocument): LetterDocument[] {
  if (fitsTheLimit(letter)) return [letter];
  const parts: LetterDocument[] = [];
  for (let rest = letter, first; rest.length > 0; parts.push(first))
    [first, rest] = takeFirstLetter(rest);
  return parts.filter((part) => !isBlankLetter(part));
}

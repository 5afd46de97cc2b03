import { z } from 'zod';

import { keepingUnknown } from './keepingUnknown';
import { LIMITS } from './limits';
import { countCharacters } from './text';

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

/** One character can be any number of code units; the longest emoji has 15. */
const CODE_UNITS_PER_CHARACTER = 16;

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
  if (pieces > limit) return false;
  const text = letterText(letter);
  if (text.length <= limit) return true;
  return text.length <= limit * CODE_UNITS_PER_CHARACTER && countCharacters(text) <= limit;
}

/** A letter is stored as these blocks and drawn from them, never as markup. */
export const letterDocument = letterBlocks.refine(fitsTheLimit, 'too_long');

/** What a person may send: a letter within the limit that says something. */
export const letterField = letterDocument.refine((letter) => !isBlankLetter(letter), 'required');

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

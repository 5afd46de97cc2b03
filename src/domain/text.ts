import { splitGraphemes } from 'unicode-segmenter/grapheme';
import { z } from 'zod';

import { legibleLine, withoutStackedMarks } from './legibleText';
import { LIMITS } from './limits';

/** What can be wrong with a field. Schemas use these as messages, and forms translate them. */
export type FieldFailure =
  'required' | 'too_long' | 'bad_characters' | 'bad_email' | 'short_password' | 'bad_pin';

const failure = (name: FieldFailure): FieldFailure => name;

/** The longest emoji has 15. */
export const CODE_UNITS_PER_CHARACTER = 16;

/** As people count, except that a character longer than any real one counts as several. */
export function countCharacters(text: string): number {
  let count = 0;
  for (const { length } of splitGraphemes(text))
    count += Math.ceil(length / CODE_UNITS_PER_CHARACTER);
  return count;
}

/** Takes no longer for a text far past the limit. */
export function fitsIn(characters: number, text: string): boolean {
  if (text.length <= characters) return true;
  return (
    text.length <= characters * CODE_UNITS_PER_CHARACTER && countCharacters(text) <= characters
  );
}

export function textUpTo(characters: number): z.ZodString {
  return z
    .string()
    .refine((text) => fitsIn(characters, text), { error: failure('too_long'), abort: true })
    .overwrite(withoutStackedMarks);
}

/** For reading. Another device may have kept to no limit, and that must not cost the whole memory. */
export function storedText(characters: number): z.ZodString {
  return z
    .string()
    .overwrite((text) => withoutStackedMarks(text).slice(0, characters * CODE_UNITS_PER_CHARACTER));
}

export function storedLine(characters: number): z.ZodString {
  return storedText(characters).overwrite(legibleLine);
}

function requiredLine(characters: number): z.ZodString {
  return z
    .string()
    .trim()
    .refine((text) => fitsIn(characters, text), { error: failure('too_long'), abort: true })
    .regex(/^[^\u0000-\u001f]*$/, failure('bad_characters'))
    .overwrite(legibleLine)
    .min(1, failure('required'));
}

/** Lower-cases ASCII text, also when a Turkish keyboard typed its "i" as İ or ı. */
export function foldTypedCase(text: string): string {
  return text
    .replace(/[İı]/g, 'i')
    .toLowerCase()
    .replace(/i\u0307/g, 'i');
}

export const titleField = requiredLine(LIMITS.titleCharacters);
export const displayNameField = requiredLine(LIMITS.displayNameCharacters);
export const captionField = textUpTo(LIMITS.captionCharacters);
export const placeField = textUpTo(LIMITS.placeCharacters).overwrite(legibleLine);

export const emailField = z
  .string()
  .max(320, { error: failure('too_long'), abort: true })
  .overwrite((text) => foldTypedCase(text.replace(/\s/g, '')))
  .regex(/^[^@\u0000-\u001f]+@[^@.\u0000-\u001f]+(\.[^@.\u0000-\u001f]+)+$/, failure('bad_email'));

export const passwordField = z
  .string()
  .min(1, failure('required'))
  .max(LIMITS.passwordMaxCharacters, failure('too_long'));

export const newPasswordField = passwordField.min(
  LIMITS.passwordMinCharacters,
  failure('short_password'),
);

export const pinField = z
  .string()
  .overwrite((text) => text.replace(/\s/g, ''))
  .regex(/^\d{4}$/, failure('bad_pin'));

import { countGraphemes } from 'unicode-segmenter/grapheme';
import { z } from 'zod';

import { LIMITS } from './limits';

/** What can be wrong with a field. Schemas use these as messages, and forms translate them. */
export type FieldFailure =
  'required' | 'too_long' | 'bad_characters' | 'bad_email' | 'short_password' | 'bad_pin';

const failure = (name: FieldFailure): FieldFailure => name;

export function countCharacters(text: string): number {
  return countGraphemes(text);
}

export function textUpTo(characters: number): z.ZodString {
  return z
    .string()
    .refine(
      (text) => text.length <= characters || countCharacters(text) <= characters,
      failure('too_long'),
    );
}

function requiredLine(characters: number): z.ZodString {
  return z
    .string()
    .trim()
    .min(1, failure('required'))
    .max(characters * 32, { error: failure('too_long'), abort: true })
    .regex(/^[^\u0000-\u001f]*$/, failure('bad_characters'))
    .refine((text) => countCharacters(text) <= characters, failure('too_long'));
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
export const placeField = textUpTo(LIMITS.placeCharacters);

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

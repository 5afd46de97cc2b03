import type { ComponentProps } from 'react';
import { z } from 'zod';

import type { TextField } from '@/components/kit';
import { readPhrase } from '@/crypto/phrase';
import { LIMITS } from '@/domain/limits';
import type { Translate } from '@/i18n/translator';

export const VERBATIM = { autoCapitalize: 'none', autoCorrect: false, spellCheck: false } as const;

/** Keeps the recovery phrase out of autofill and out of the keyboard's learned words. */
export const SECRET_WORDS = {
  ...VERBATIM,
  autoComplete: 'off',
  importantForAutofill: 'no',
} as const;

type FieldNamed<Name> = Omit<ComponentProps<typeof TextField>, 'value' | 'ref'> & { name: Name };

interface AccountFields {
  displayName: FieldNamed<'displayName'>;
  email: FieldNamed<'email'>;
  password: FieldNamed<'password'>;
  newPassword: FieldNamed<'password'>;
  phrase: FieldNamed<'phrase'>;
}

/** The fields that several forms share, as props for `FormField`. */
export function accountFields(t: Translate): AccountFields {
  const password = {
    ...VERBATIM,
    name: 'password',
    secureTextEntry: true,
    enterKeyHint: 'go',
  } as const;
  return {
    displayName: {
      name: 'displayName',
      label: t('account.name'),
      hint: t('account.nameHint'),
      limit: LIMITS.displayNameCharacters,
      autoComplete: 'name',
      autoCapitalize: 'words',
    },
    email: {
      ...VERBATIM,
      name: 'email',
      label: t('account.email'),
      inputMode: 'email',
      autoComplete: 'email',
      enterKeyHint: 'next',
    },
    password: { ...password, label: t('account.password'), autoComplete: 'current-password' },
    newPassword: {
      ...password,
      label: t('account.password'),
      hint: t('account.passwordHint', { count: LIMITS.passwordMinCharacters }),
      autoComplete: 'new-password',
    },
    phrase: {
      ...SECRET_WORDS,
      name: 'phrase',
      label: t('account.phrase.label'),
      hint: t('account.phrase.hint'),
      multiline: true,
    },
  };
}

function describePhraseFailure(t: Translate, typed: string): string | null {
  const reading = readPhrase(typed);
  switch (reading.failure) {
    case 'word_count':
      return t('account.phrase.wordCount', { count: reading.count });
    case 'unknown_word':
      return t('account.phrase.unknownWord', { position: reading.position, word: reading.word });
    case 'checksum':
      return t('failures.bad_phrase');
    case null:
      return null;
  }
}

export function phraseField(t: Translate): z.ZodString {
  return z.string().superRefine((typed, context) => {
    const message = describePhraseFailure(t, typed);
    if (message) context.addIssue({ code: 'custom', message });
  });
}

import { getLocales } from 'expo-localization';

import { type Locale, LOCALES } from '@/domain/model';
import { type Format, formatFor } from '@/i18n/format';
import { type Translate, translatorFor } from '@/i18n/translator';
import { declareLanguage } from '@/platform/shell/pageLanguage';

import { createSignal, useSignal } from './signal';

interface Language {
  locale: Locale;
  t: Translate;
  format: Format;
}

function deviceLocale(): Locale {
  const spoken = getLocales().flatMap(({ languageCode }) =>
    LOCALES.filter((locale) => locale === languageCode),
  );
  return spoken[0] ?? 'en';
}

function adopt(locale: Locale): Language {
  const region = getLocales().find(({ languageCode }) => languageCode === locale)?.regionCode;
  declareLanguage(locale);
  return { locale, t: translatorFor(locale), format: formatFor(locale, region) };
}

const language = createSignal(adopt(deviceLocale()));

/** For code outside components. */
export const currentLanguage = language.get;

export function setLocale(locale: Locale): void {
  if (locale !== language.get().locale) language.set(adopt(locale));
}

export function useLocale(): Locale {
  return useSignal(language).locale;
}

export function useT(): Translate {
  return useSignal(language).t;
}

export function useFormat(): Format {
  return useSignal(language).format;
}

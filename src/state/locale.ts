import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { memoize } from 'es-toolkit/function';
import { getLocales } from 'expo-localization';
import { useSyncExternalStore } from 'react';

import { type Locale, LOCALES } from '@/domain/model';
import { type Format, formatFor } from '@/i18n/format';
import { type Translate, translatorFor } from '@/i18n/translator';
import { declareLanguage } from '@/platform/shell/pageLanguage';

import { addSlice, store } from './store';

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

const languageOf = memoize((locale: Locale): Language => {
  const region = getLocales().find(({ languageCode }) => languageCode === locale)?.regionCode;
  return { locale, t: translatorFor(locale), format: formatFor(locale, region) };
});

const localeSlice = createSlice({
  name: 'locale',
  initialState: deviceLocale(),
  reducers: { chosen: (_before, { payload }: PayloadAction<Locale>) => payload },
});
const selectLocale = addSlice(localeSlice);

/** For code outside components. */
export function currentLanguage(): Language {
  return languageOf(selectLocale(store.getState()));
}

export function setLocale(locale: Locale): void {
  declareLanguage(locale);
  store.dispatch(localeSlice.actions.chosen(locale));
}

declareLanguage(currentLanguage().locale);

/** Not a selector hook, since the crash screen stands outside the store's provider. */
function useLanguage(): Language {
  return useSyncExternalStore(store.subscribe, currentLanguage);
}

export function useLocale(): Locale {
  return useLanguage().locale;
}

export function useT(): Translate {
  return useLanguage().t;
}

export function useFormat(): Format {
  return useLanguage().format;
}

import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { memoize } from 'es-toolkit/function';
import { getLocales } from 'expo-localization';
import { useSyncExternalStore } from 'react';

import { type Locale, LOCALES } from '@/domain/model';
import { SECOND } from '@/domain/time';
import { type Format, formatFor } from '@/i18n/format';
import { hasCatalogue, loadCatalogue, type Translate, translatorFor } from '@/i18n/translator';
import { declareLanguage } from '@/platform/shell/pageLanguage';
import { Failure } from '@/services/failures';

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

/** For any language, such as that of a printed card. A browser may have to download it. */
export async function loadTranslator(locale: Locale): Promise<Translate> {
  await loadCatalogue(locale).catch((cause: unknown) => {
    throw new Failure('offline', { cause });
  });
  return languageOf(locale).t;
}

const DOWNLOAD_RETRY_MS = 3 * SECOND;
let wanted: Locale;

/** At once on a phone. A browser keeps the language that it shows until the new one has arrived. */
export function setLocale(locale: Locale): void {
  wanted = locale;
  if (hasCatalogue(locale)) {
    declareLanguage(locale);
    store.dispatch(localeSlice.actions.chosen(locale));
    return;
  }
  const again = (): void => void (wanted === locale && setLocale(locale));
  loadCatalogue(locale).then(again, () => setTimeout(again, DOWNLOAD_RETRY_MS));
}

setLocale(currentLanguage().locale);

/** False in a browser until its first language has arrived. */
export function useHasLanguage(): boolean {
  return useSyncExternalStore(store.subscribe, () => hasCatalogue(currentLanguage().locale));
}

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

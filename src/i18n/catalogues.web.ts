import type { Locale } from '@/domain/model';

import type { Catalogue } from './catalogue';

/** A browser downloads only the languages that it shows. */
export const CATALOGUES = {};

const DOWNLOADS: Record<Locale, () => Promise<Catalogue>> = {
  en: async () => (await import('./en')).en,
  tr: async () => (await import('./tr')).tr,
  de: async () => (await import('./de')).de,
  nl: async () => (await import('./nl')).nl,
  es: async () => (await import('./es')).es,
  fr: async () => (await import('./fr')).fr,
};

export const fetchCatalogue = (locale: Locale): Promise<Catalogue> => DOWNLOADS[locale]();

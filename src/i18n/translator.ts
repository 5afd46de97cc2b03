import { I18n } from 'i18n-js';
import * as pluralRules from 'make-plural/cardinals';

import { isolated } from '@/domain/legibleText';
import { type Locale, LOCALES } from '@/domain/model';

import type { MessageKey } from './catalogue';
import { CATALOGUES, fetchCatalogue } from './catalogues';

export type Translate = (key: MessageKey, values?: Record<string, string | number>) => string;

const PLACEHOLDER = /%\{(\w+)\}/g;

const countFormats = new Map<string, Intl.NumberFormat>();

/** `toLocaleString` makes a new formatter for each call, and every tile has a count. */
function formatCount(count: number, locale: string): string {
  const format = countFormats.get(locale) ?? new Intl.NumberFormat(locale);
  countFormats.set(locale, format);
  return format.format(count);
}

const i18n = new I18n(CATALOGUES);
for (const locale of LOCALES) {
  i18n.pluralization.register(locale, (_, count) => [pluralRules[locale](count), 'other']);
}
// One pass, so that a name or caption that looks like a placeholder stays as it was typed.
i18n.interpolate = (_, message, values) =>
  message.replace(PLACEHOLDER, (_match: string, name: string) => {
    const value: unknown = values[name];
    return name === 'count' ? formatCount(Number(value), values.locale) : isolated(String(value));
  });

export const hasCatalogue = (locale: Locale): boolean => locale in i18n.translations;

/** In a browser, a language can be used only after this. */
export async function loadCatalogue(locale: Locale): Promise<void> {
  if (!hasCatalogue(locale)) i18n.store({ [locale]: await fetchCatalogue(locale) });
}

export function translatorFor(locale: Locale): Translate {
  return (key, values) => i18n.t(key, { ...values, locale });
}

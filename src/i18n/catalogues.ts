import type { Locale } from '@/domain/model';

import type { Catalogue } from './catalogue';
import { de } from './de';
import { en } from './en';
import { es } from './es';
import { fr } from './fr';
import { nl } from './nl';
import { tr } from './tr';

/** The catalogues that need no download: all of them, except in a browser. */
export const CATALOGUES: Record<Locale, Catalogue> = { en, tr, de, nl, es, fr };

export const fetchCatalogue = async (locale: Locale): Promise<Catalogue> => CATALOGUES[locale];

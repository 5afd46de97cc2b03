import { deburr } from 'es-toolkit/string';

import { foldTypedCase } from '@/domain/text';

const plain = (text: string): string => deburr(foldTypedCase(text));

/** Finds "Şükrü Çelik" by "celik suk": any case, accents and order. */
export function matchesName(name: string, search: string): boolean {
  const plainName = plain(name);
  return plain(search)
    .split(/\s+/)
    .every((word) => plainName.includes(word));
}

import { uniqBy } from 'es-toolkit/array';

import { foldTypedCase } from './text';

/** Text without its case and accents, which people leave out when they look something up. */
export function searchable(text: string): string {
  return foldTypedCase(text.normalize('NFKD').replace(/[\u0300-\u036f]/g, '')).trim();
}

/** "Mia" and "mia" are one child, in the spelling that comes first. */
export function distinctNames(names: readonly string[]): string[] {
  return uniqBy(names, (name) => foldTypedCase(name.normalize()));
}

import type { Translate } from '@/i18n/translator';

export const NAMES_SHOWN = 20;

/** "a.jpg, b.jpg and 380 more" */
export function listNames(t: Translate, names: string[], shown = NAMES_SHOWN): string {
  const first = names.slice(0, shown).join(', ');
  const count = names.length - shown;
  return count > 0 ? t('adding.intake.andMore', { names: first, count }) : first;
}

import type { Greeting } from '@/domain/greeting';
import type { Role } from '@/domain/model';
import type { Format } from '@/i18n/format';
import type { Translate } from '@/i18n/translator';

export interface GreetingFacts {
  greeting: Omit<Greeting, 'title'>;
  role: Role;
  opensAt: string | null;
}

/** The owner's own words, or else the usual ones in this language. */
export function greetingText(
  { t, format }: { t: Translate; format: Format },
  { greeting: { message, inviterName }, role, opensAt }: GreetingFacts,
): string {
  if (message || !opensAt) return message;
  const key = role === 'viewer' ? 'people.greeting.toView' : 'people.greeting.toAdd';
  return t(key, { name: inviterName, date: format.date(opensAt) });
}

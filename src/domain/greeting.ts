import { z } from 'zod';

import { LIMITS } from './limits';
import { storedLine, storedText, textUpTo, titleField } from './text';

/** What an owner types for an invitation. */
export const invitationWords = z.object({
  label: textUpTo(LIMITS.labelCharacters),
  title: titleField,
  message: textUpTo(LIMITS.greetingCharacters),
});

export const storedLabel = storedLine(LIMITS.labelCharacters);

/** What an invitation says to whoever holds its link. */
export const greeting = z.object({
  title: storedLine(LIMITS.titleCharacters),
  inviterName: storedLine(LIMITS.displayNameCharacters),
  /** Empty for the usual words, which each guest then reads in their own language. */
  message: storedText(LIMITS.greetingCharacters),
});
export type Greeting = z.infer<typeof greeting>;

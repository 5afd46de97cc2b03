import { z } from 'zod';

import { LIMITS } from './limits';
import { displayNameField, textUpTo, titleField } from './text';

export const labelField = textUpTo(LIMITS.labelCharacters);

/** What an invitation says to whoever holds its link. */
export const greeting = z.object({
  title: titleField,
  inviterName: displayNameField,
  /** Empty for the usual words, which each guest then reads in their own language. */
  message: textUpTo(LIMITS.greetingCharacters),
});
export type Greeting = z.infer<typeof greeting>;

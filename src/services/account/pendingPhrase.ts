import { generatePhrase } from '@/crypto/phrase';

import type { SecretStore } from '../device/adapters';

const secretName = (userId: string): string => `pending-phrase.${userId}`;

/**
 * The phrase to show at onboarding. It waits in the keychain until it is confirmed, because the
 * system may close the app while its owner is off finding a pen.
 */
export async function pendingPhrase(secrets: SecretStore, userId: string): Promise<string> {
  const waiting = await secrets.get(secretName(userId));
  if (waiting) return waiting;
  const phrase = generatePhrase();
  await secrets.set(secretName(userId), phrase);
  return phrase;
}

export function forgetPendingPhrase(secrets: SecretStore, userId: string): Promise<void> {
  return secrets.remove(secretName(userId));
}

import type { Bytes } from '@/crypto/engine';
import { decryptGreeting, encryptGreeting } from '@/crypto/greeting';
import { decryptSecrets } from '@/crypto/invitation';
import type { Invitation } from '@/domain/api/invitations';
import type { Greeting } from '@/domain/greeting';

import { unlessUnreadable } from '../failures';
import { invitationLink } from '../join/invitationLink';

/** `link` and `pin` are null if they could not be decrypted. */
export interface DecryptedInvitation extends Invitation {
  link: string | null;
  pin: string | null;
  label: string;
  greeting: Greeting | null;
}

export function decryptInvitation(
  invitationsKey: Bytes,
  serverUrl: string,
  invitation: Invitation,
): DecryptedInvitation {
  const { id, encSecret, encGreeting } = invitation;
  const secrets = unlessUnreadable(() => decryptSecrets(invitationsKey, id, encSecret));
  return {
    ...invitation,
    link: secrets && invitationLink(serverUrl, secrets.secret),
    pin: secrets?.pin ?? null,
    label: secrets?.label?.trim() ?? '',
    greeting:
      secrets && encGreeting
        ? unlessUnreadable(() => decryptGreeting(secrets.secret, encGreeting).greeting)
        : null,
  };
}

/** The usual words name the opening day. An owner's own words need not. */
export function greetingBody(...[secret, contents]: Parameters<typeof encryptGreeting>): {
  ciphertext: string;
  showsOpening: boolean;
} {
  const greeting = { ...contents.greeting, message: contents.greeting.message.trim() };
  return {
    ciphertext: encryptGreeting(secret, { ...contents, greeting }),
    showsOpening: greeting.message === '',
  };
}

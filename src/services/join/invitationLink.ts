import { SECRET_CHARACTERS } from '@/crypto/invitation';

const LINK = new RegExp(`join/?(?:#|%23)([\\w-]{${SECRET_CHARACTERS}})`, 'i');
const BARE_SECRET = new RegExp(`^#?([\\w-]{${SECRET_CHARACTERS}})$`);

/** The secret follows the #, which a browser never sends to the server. */
export function invitationLink(serverUrl: string, secret: string): string {
  return `${serverUrl}/join#${secret}`;
}

/** Finds the secret in a link, however a chat or mail program wrapped it or what stands around it. */
export function findInvitationSecret(text: string): string | null {
  const unbroken = text.replace(/[\s\u00ad\u200b-\u200f\u2060]/g, '');
  return (LINK.exec(unbroken) ?? BARE_SECRET.exec(unbroken))?.[1] ?? null;
}

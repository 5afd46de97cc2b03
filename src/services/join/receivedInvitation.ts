import { z } from 'zod';

import { readServerOrigin } from '../api/serverOrigin';
import { findInvitationSecret, invitationLink } from './invitationLink';

export const receivedInvitation = z.object({ secret: z.string(), server: z.string() });
export type ReceivedInvitation = z.infer<typeof receivedInvitation>;

const APP_LINK = 'timecapsule://join?link=';
const LONGEST_TEXT = 20_000;
const ESCAPED_PUNCTUATION = /%(?:23|2F|3A|5B|5D)/gi;
const SPACING = /[\s\u00ad\u200b-\u200f\u2060]/g;
const SERVER = /https?:\/\/[^/]{1,300}(?=\/join\/?#)/i;

/** The link that opens the phone app. It carries the whole web link, since a phone needs the server. */
export function appLinkOf({ server, secret }: ReceivedInvitation): string {
  return APP_LINK + encodeURIComponent(invitationLink(server, secret));
}

/** Reads a web link or an app link out of any text. A link that names no server is for `ownServer`. */
export function readInvitation(text: string, ownServer: string): ReceivedInvitation | null {
  const plain = text
    .slice(0, LONGEST_TEXT)
    .replace(SPACING, '')
    .replace(ESCAPED_PUNCTUATION, (escaped) => decodeURIComponent(escaped));
  const secret = findInvitationSecret(plain);
  const named = SERVER.exec(plain)?.[0];
  const server = named ? readServerOrigin(named) : ownServer;
  return secret && server ? { secret, server } : null;
}

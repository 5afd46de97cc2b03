import { useEffect } from 'react';

import { serverAddress } from '@/platform/device/serverAddress';
import {
  readInvitation,
  type ReceivedInvitation,
  receivedInvitation,
} from '@/services/join/receivedInvitation';

import { getClient } from '../client';
import { createSignal, useSignal } from '../signal';

const SECRET_NAME = 'pending-invitation';

const pending = createSignal<ReceivedInvitation | null | undefined>(undefined);

/** Losing the stored copy only means opening the link again. */
const ignore = (): null => null;

async function load(): Promise<void> {
  const stored = await getClient()
    .adapters.secrets.get(SECRET_NAME)
    .then((json) => (json ? receivedInvitation.parse(JSON.parse(json)) : null))
    .catch(ignore);
  if (pending.get() === undefined) pending.set(stored);
}

/** Keeps an invitation in the secret store, through sign-up, onboarding and restarts. */
export async function holdInvitation(invitation: ReceivedInvitation): Promise<void> {
  pending.set(invitation);
  await getClient().adapters.secrets.set(SECRET_NAME, JSON.stringify(invitation)).catch(ignore);
}

export async function dropInvitation(): Promise<void> {
  pending.set(null);
  await getClient().adapters.secrets.remove(SECRET_NAME).catch(ignore);
}

/** Takes the invitation out of a link that opened the app, and gives an address without its secret. */
export async function receiveLink(link: string): Promise<'/join' | '/join?badLink=1'> {
  const invitation = readInvitation(link, serverAddress.get());
  await (invitation ? holdInvitation(invitation) : dropInvitation());
  return invitation ? '/join' : '/join?badLink=1';
}

/** The invitation that was opened but not used yet. Undefined until the store has been read. */
export function usePendingInvitation(): ReceivedInvitation | null | undefined {
  useEffect(() => {
    if (pending.get() === undefined) void load();
  }, []);
  return useSignal(pending);
}

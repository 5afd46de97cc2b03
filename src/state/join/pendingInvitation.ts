import { once } from 'es-toolkit/function';

import { serverAddress } from '@/platform/device/serverAddress';
import { PendingInvitation } from '@/services/join/pendingInvitation';
import { readInvitation, type ReceivedInvitation } from '@/services/join/receivedInvitation';

import { getClient } from '../client';
import { useObserved } from '../useObserved';

const pending = once(() => {
  const { adapters, session } = getClient();
  return new PendingInvitation(adapters.secrets, session);
});

export const holdInvitation = (invitation: ReceivedInvitation): Promise<void> =>
  pending().hold(invitation);
export const dropInvitation = (): Promise<void> => pending().drop();
export const unstoreInvitation = (): Promise<void> => pending().unstore();

/** Takes the invitation out of a link that opened the app, and gives an address without its secret. */
export async function receiveLink(link: string): Promise<'/join' | '/join?badLink=1'> {
  const invitation = readInvitation(link, serverAddress.get());
  await (invitation ? holdInvitation(invitation) : dropInvitation());
  return invitation ? '/join' : '/join?badLink=1';
}

export function usePendingInvitation(): PendingInvitation['current'] {
  return useObserved(pending(), () => pending().current);
}

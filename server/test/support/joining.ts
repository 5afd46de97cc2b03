import { ciphertext, type User } from './caller';
import { application, byId, newGrants, newInvitation } from './steps';

export async function groupInvitation(
  owner: User,
  capsuleId: string,
  fields: object = { seats: 80 },
) {
  const body = { ...newInvitation(), ...fields };
  await owner.call('createInvitation', { ...byId(capsuleId), body });
  return body;
}

/** Asks to join with a waiting key, so that the guest can add at once. */
export async function takeSeat(guest: User, invitation: { id: string; token: string }) {
  const body = { ...application(invitation).body, sealedWaitingKey: ciphertext() };
  const { membershipId } = await guest.call('join', { body });
  const admission = {
    ...byId(membershipId),
    body: { invitationId: invitation.id, grants: newGrants(), waitingKeyWrap: ciphertext() },
  };
  return { membershipId, admission };
}

export type Seat = Awaited<ReturnType<typeof takeSeat>>;

export const admit = (owner: User, { admission }: Seat) => owner.call('admitMember', admission);

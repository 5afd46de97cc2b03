import { ciphertext } from '../support/caller';
import { application, byId, newInvitation } from '../support/steps';
import { type Access, countItems, OWNERS_ONLY, theCapsule } from './row';

export const PEOPLE_ACCESS = {
  listMemberships: { input: theCapsule, shown: countItems, always: { owners: '5', members: '4' } },
  countMemoriesByAuthor: {
    input: theCapsule,
    shown: ({ counts }) => Object.values(counts).sort().join('+'),
    always: { owners: '1+2', members: 'owners_only' },
    open: { owners: '1+1' },
  },
  admitMember: { input: ({ request }) => request.admission, always: OWNERS_ONLY },
  declineMember: { input: ({ request }) => byId(request.membershipId), always: OWNERS_ONLY },
  changeRole: {
    input: ({ memberships }) => ({ ...byId(memberships.viewer), body: { role: 'owner' } }),
    always: OWNERS_ONLY,
    open: { owners: 'roles_fixed' },
  },
  removeMember: {
    input: ({ memberships }) => byId(memberships.coOwner),
    always: { ...OWNERS_ONLY, coOwner: 'not_yourself' },
  },
  createInvitation: {
    input: ({ id }) => ({ ...byId(id), body: newInvitation() }),
    always: OWNERS_ONLY,
  },
  listInvitations: { input: theCapsule, always: OWNERS_ONLY },
  updateInvitation: {
    input: ({ invitation }) => ({ ...byId(invitation.id), body: { encSecret: ciphertext() } }),
    always: OWNERS_ONLY,
  },
  unlockInvitation: { input: ({ tableCard }) => byId(tableCard.id), always: OWNERS_ONLY },
  revokeInvitation: { input: ({ invitation }) => byId(invitation.id), always: OWNERS_ONLY },
  previewInvitation: {
    input: ({ tableCard }) => ({ body: { token: tableCard.token } }),
    shown: ({ hasAsked }) => (hasAsked ? 'has asked' : 'ok'),
    always: { members: 'already_member', requested: 'has asked', signedIn: 'ok', signedOut: 'ok' },
  },
  join: {
    input: ({ invitation }) => application(invitation),
    always: { members: 'already_member', signedIn: 'ok' },
  },
  listJoinRequests: { shown: countItems, always: { requested: '1', signedIn: '0' } },
  dismissJoinRequest: {
    input: ({ request }) => byId(request.membershipId),
    always: { signedIn: 'ok' },
  },
} satisfies Record<string, Access | Access[]>;

import type { InvitationState } from '@/domain/model';
import { invitationStateAt } from '@/domain/rules/joining';
import type { DecryptedInvitation } from '@/services/people/invitations';
import { currentLanguage } from '@/state/locale';

export const stateOf = (invitation: DecryptedInvitation, now: number): InvitationState =>
  invitationStateAt(invitation, now);

/** "Expires in 14 days · 2 wrong PINs" */
export function describeInvitation(invitation: DecryptedInvitation, now: number): string {
  const { t, format } = currentLanguage();
  const status = t(`people.invitations.state.${stateOf(invitation, now)}`, {
    when: format.timeUntil(Date.parse(invitation.expiresAt) - now),
    name: format.personName(invitation.usedBy),
  });
  const count = invitation.failedAttempts;
  return count > 0 ? `${status} · ${t('people.invitations.wrongPins', { count })}` : status;
}

import { invitationStateAt, isLocked, whyNotYet } from '@/domain/rules/joining';
import type { DecryptedInvitation } from '@/services/people/invitations';
import { currentLanguage } from '@/state/locale';

function describeState(invitation: DecryptedInvitation, now: number): string {
  const { t, format } = currentLanguage();
  const state = invitationStateAt(invitation, now);
  if (state === 'open' && isLocked(invitation)) return t('people.group.paused');
  if (state === 'open' && whyNotYet(invitation, now)) {
    return t('people.group.startsOn', { date: format.date(invitation.startsAt) });
  }
  return t(`people.invitations.state.${state}`, {
    when: format.timeUntil(Date.parse(invitation.expiresAt) - now),
    name: format.personName(invitation.usedBy),
  });
}

/** "Expires in 14 days · 12 of 80 seats taken · 2 wrong PINs" */
export function describeInvitation(invitation: DecryptedInvitation, now: number): string {
  const { t } = currentLanguage();
  const { seats, takenSeats, failedAttempts } = invitation;
  return [
    describeState(invitation, now),
    seats && t('people.group.seatsTaken', { taken: takenSeats, seats }),
    failedAttempts && t('people.invitations.wrongPins', { count: failedAttempts }),
  ]
    .filter(Boolean)
    .join(' · ');
}

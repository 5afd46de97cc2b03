import type { Membership } from '@/domain/api/people';
import type { Translate } from '@/i18n/translator';
import type { DecryptedInvitation } from '@/services/people/invitations';

/** "Contributor · Table cards · 3 memories waiting". An invitation with no label goes by its PIN. */
export function describeRequest(
  t: Translate,
  { role, request }: Membership,
  invitations: DecryptedInvitation[] = [],
): string {
  const { label, pin } = invitations.find(({ id }) => id === request?.invitationId) ?? {};
  const count = request?.waitingMemories;
  return [
    t(`people.role.${role}`),
    request?.isReturning && t('account.inviteBack.returning'),
    request?.replaces &&
      t('account.inviteBack.replaces', { name: request.replaces.displayName ?? '' }),
    label || (pin && t('people.card.pinLine', { pin })),
    count && t('people.requests.memoriesWaiting', { count }),
  ]
    .filter(Boolean)
    .join(' · ');
}

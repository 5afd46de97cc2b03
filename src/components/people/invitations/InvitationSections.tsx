import type { ReactNode } from 'react';

import { FailureState, type IconName, Row, Spinner } from '@/components/kit';
import type { InvitationState } from '@/domain/model';
import { invitationStateAt, isLocked } from '@/domain/rules/joining';
import type { DecryptedInvitation } from '@/services/people/invitations';
import { useNow } from '@/state/hooks';
import { useT } from '@/state/locale';
import { useInvitationsQuery } from '@/state/people/peopleQueries';

import { describeInvitation } from './invitationStatus';
import { Section } from '../Section';

const ICONS: Record<InvitationState, IconName> = {
  open: 'qr-code-outline',
  used: 'checkmark-circle-outline',
  revoked: 'close-circle-outline',
  expired: 'time-outline',
};

interface InvitationSectionsProps {
  capsuleId: string;
  onShow(invitationId: string): void;
}

export function InvitationSections({ capsuleId, onShow }: InvitationSectionsProps): ReactNode {
  const t = useT();
  const now = useNow();
  const { data: invitations, error, refetch } = useInvitationsQuery(capsuleId);
  if (!invitations) return error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />;

  const isOpen = (invitation: DecryptedInvitation): boolean =>
    invitationStateAt(invitation, now) === 'open';

  function rowOf(invitation: DecryptedInvitation): ReactNode {
    // Without a label, the PIN is what tells the open ones apart.
    const pin = isOpen(invitation) && invitation.pin;
    return (
      <Row
        key={invitation.id}
        icon={ICONS[invitationStateAt(invitation, now)]}
        title={[invitation.label, t(`people.role.${invitation.role}`), pin]
          .filter(Boolean)
          .join(' · ')}
        isDanger={isOpen(invitation) && isLocked(invitation)}
        detail={describeInvitation(invitation, now)}
        onPress={isOpen(invitation) ? () => onShow(invitation.id) : undefined}
      />
    );
  }

  return (
    <>
      <Section
        title={t('people.invitations.openTitle')}
        emptyMessage={t('people.invitations.noneOpen')}
        rows={invitations.filter(isOpen).map(rowOf)}
        testID="open-invitations"
      />
      <Section
        title={t('people.invitations.closedTitle')}
        emptyMessage={t('people.invitations.noneClosed')}
        rows={invitations.filter((invitation) => !isOpen(invitation)).map(rowOf)}
        testID="closed-invitations"
      />
    </>
  );
}

import type { ReactNode } from 'react';

import { Button, FailureNotice, Text } from '@/components/kit';
import type { Membership } from '@/domain/api/people';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useFormat, useT } from '@/state/locale';
import { useInvitationsQuery, useInviteMutation } from '@/state/people/peopleQueries';

import { InvitationSheet } from './invitations/InvitationSheet';

interface InviteBackProps {
  capsule: DecryptedCapsule;
  member: Membership;
}

/** For owners: an invitation to the old place of someone who is locked out, or who is only a guest. */
export function InviteBack({ capsule, member }: InviteBackProps): ReactNode {
  const t = useT();
  const name = useFormat().personName(member.person);
  const [invite, { data: created, isLoading, error, reset }] = useInviteMutation();
  const invitation = useInvitationsQuery(capsule.id).data?.find(({ id }) => id === created?.id);
  const isLockedOut = member.status === 'locked_out';
  if (!isLockedOut && (!member.isGuest || member.role === 'owner')) return null;

  const options = { label: name, placeId: isLockedOut ? undefined : member.id };
  return (
    <>
      <Text tone="secondary">
        {t(`account.inviteBack.${isLockedOut ? 'lockedOut' : 'guest'}`, { name })}
      </Text>
      <FailureNotice error={error} />
      <Button
        variant={isLockedOut ? 'graphite' : 'soft'}
        icon="key-outline"
        label={t('account.inviteBack.action')}
        isBusy={isLoading}
        onPress={() => invite({ capsuleId: capsule.id, role: member.role, options })}
      />
      {invitation && (
        <InvitationSheet capsule={capsule} invitationId={invitation.id} onClose={reset} />
      )}
    </>
  );
}

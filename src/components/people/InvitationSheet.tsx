import { type ReactNode, useState } from 'react';

import {
  Button,
  confirm,
  FailureNotice,
  Notice,
  Sheet,
  showFailure,
  showToast,
  Text,
} from '@/components/kit';
import type { Role } from '@/domain/model';
import type { DecryptedInvitation } from '@/services/people/invitations';
import { useNow } from '@/state/hooks';
import { useT } from '@/state/locale';
import {
  useInvitationsQuery,
  useInviteMutation,
  useRevokeMutation,
} from '@/state/people/peopleQueries';

import { InvitationPanel } from './InvitationPanel';
import { describeInvitation, stateOf } from './invitationStatus';
import { RoleChoice } from './RoleChoice';

interface DetailsProps {
  invitation: DecryptedInvitation;
  onRevoked(): void;
}

function Details({ invitation, onRevoked }: DetailsProps): ReactNode {
  const t = useT();
  const now = useNow();
  const [revoke, { isLoading }] = useRevokeMutation();
  const { link, pin, role } = invitation;
  const status = describeInvitation(invitation, now);

  async function askToRevoke(): Promise<void> {
    const isSure = await confirm({
      title: t('people.invitations.revokeTitle'),
      message: t('people.invitations.revokeMessage'),
      confirmLabel: t('people.invitations.revoke'),
      isDanger: true,
    });
    if (!isSure) return;
    const { error } = await revoke(invitation);
    if (error) return showFailure(error);
    onRevoked();
    showToast(t('people.invitations.revoked'));
  }

  if (stateOf(invitation, now) !== 'open') return <Notice tone="info" message={status} />;
  return (
    <>
      <Text variant="smallLabel" tone="secondary" isCentered>
        {t(`people.role.${role}`)} · {status}
      </Text>
      {link && pin ? (
        <InvitationPanel link={link} pin={pin} />
      ) : (
        <Notice tone="danger" message={t('failures.unreadable')} />
      )}
      <Text variant="caption" tone="secondary" isCentered>
        {t('people.invitations.advice')}
      </Text>
      <Button
        variant="plain"
        isCompact
        label={t('people.invitations.revoke')}
        isBusy={isLoading}
        onPress={askToRevoke}
      />
    </>
  );
}

interface InvitationSheetProps {
  capsuleId: string;
  /** Left out to make a new one. */
  invitationId?: string;
  onClose(): void;
}

/** One sheet for both steps, since iOS cannot present a second while the first is leaving. */
export function InvitationSheet({
  capsuleId,
  invitationId,
  onClose,
}: InvitationSheetProps): ReactNode {
  const t = useT();
  const [role, setRole] = useState<Role>('contributor');
  const [invite, { data: created, isLoading, error }] = useInviteMutation();
  const { data: invitations } = useInvitationsQuery(capsuleId);
  const shownId = created?.id ?? invitationId;
  const invitation = invitations?.find(({ id }) => id === shownId) ?? created;

  if (invitation) {
    return (
      <Sheet title={t('people.invitations.title')} onClose={onClose}>
        <Details invitation={invitation} onRevoked={onClose} />
      </Sheet>
    );
  }
  return (
    <Sheet
      title={t('people.invitations.inviteTitle')}
      onClose={onClose}
      footer={
        <>
          <FailureNotice error={error} />
          <Button
            label={t('people.invitations.create')}
            isBusy={isLoading}
            onPress={() => invite({ capsuleId, role })}
          />
        </>
      }
    >
      <RoleChoice value={role} onChange={setRole} />
    </Sheet>
  );
}

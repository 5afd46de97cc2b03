import type { ReactNode } from 'react';

import {
  Button,
  confirm,
  Icon,
  Notice,
  Row,
  RowGroup,
  showFailure,
  showToast,
  Text,
} from '@/components/kit';
import { invitationStateAt, isLocked } from '@/domain/rules/joining';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { DecryptedInvitation } from '@/services/people/invitations';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';
import { useRevokeMutation, useUnlockMutation } from '@/state/people/peopleQueries';

import { describeInvitation } from './invitationStatus';
import { greetingOf, ShareAndPrint } from './ShareAndPrint';

interface DetailsProps {
  capsule: DecryptedCapsule;
  invitation: DecryptedInvitation;
  onEdit(): void;
  onRevoked(): void;
}

export function InvitationDetails({
  capsule,
  invitation,
  onEdit,
  onRevoked,
}: DetailsProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const now = useNow();
  const [revoke, { isLoading }] = useRevokeMutation();
  const [unlock] = useUnlockMutation();
  const { link, pin, role, seats } = invitation;
  const status = describeInvitation(invitation, now);
  const { title, message } = greetingOf({ t, format }, capsule, invitation);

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

  if (invitationStateAt(invitation, now) !== 'open') return <Notice tone="info" message={status} />;
  return (
    <>
      <Text variant="smallLabel" tone="secondary" isCentered>
        {t(`people.role.${role}`)} · {status}
      </Text>
      {isLocked(invitation) && (
        <Notice
          tone="warning"
          title={t('failures.invitation_locked')}
          message={t('people.group.pausedAdvice')}
          action={{
            label: t('people.group.resume'),
            onPress: () => void unlock(invitation).unwrap().catch(showFailure),
          }}
        />
      )}
      {link && pin ? (
        <ShareAndPrint capsule={capsule} invitation={{ ...invitation, link, pin }} />
      ) : (
        <Notice tone="danger" message={t('failures.unreadable')} />
      )}
      <RowGroup isInner>
        <Row
          title={title}
          detail={message}
          aria-label={t('people.form.edit')}
          trailing={<Icon name="create-outline" tone="secondary" />}
          onPress={onEdit}
        />
      </RowGroup>
      <Text variant="caption" tone="secondary" isCentered>
        {t(seats === null ? 'people.invitations.advice' : 'people.group.advice')}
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

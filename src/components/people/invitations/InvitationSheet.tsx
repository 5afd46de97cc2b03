import { type ReactNode, useState } from 'react';

import { Button, confirm, FailureNotice, Sheet } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useT } from '@/state/locale';
import {
  useInvitationsQuery,
  useInviteMutation,
  useRewordMutation,
} from '@/state/people/peopleQueries';

import { InvitationDetails } from './InvitationDetails';
import { InvitationFields } from './InvitationFields';
import { useInvitationForm } from './useInvitationForm';

interface InvitationSheetProps {
  capsule: DecryptedCapsule;
  /** Left out to make a new one. */
  invitationId?: string;
  onClose(): void;
}

/** One sheet for every step, since iOS cannot present a second while the first is leaving. */
export function InvitationSheet({
  capsule,
  invitationId,
  onClose,
}: InvitationSheetProps): ReactNode {
  const t = useT();
  const [invite, creation] = useInviteMutation();
  const [reword, rewording] = useRewordMutation();
  const { data: invitations } = useInvitationsQuery(capsule.id);
  const shownId = creation.data?.id ?? invitationId;
  const invitation = invitations?.find(({ id }) => id === shownId) ?? creation.data;
  const [isEditing, setIsEditing] = useState(false);
  const form = useInvitationForm(capsule, async ({ role, ...options }) => {
    if (!invitation) await invite({ capsuleId: capsule.id, role, options });
    else if (!(await reword({ ...invitation, words: options })).error) setIsEditing(false);
  });

  if (invitation && !isEditing) {
    return (
      <Sheet title={invitation.label || t('people.invitations.title')} onClose={onClose}>
        <InvitationDetails
          capsule={capsule}
          invitation={invitation}
          onEdit={() => {
            form.fillFrom(invitation);
            setIsEditing(true);
          }}
          onRevoked={onClose}
        />
      </Sheet>
    );
  }

  async function leaveForm(): Promise<void> {
    const question = { title: t('people.form.discardTitle'), confirmLabel: t('common.discard') };
    if (form.hasTypedText && !(await confirm({ ...question, isDanger: true }))) return;
    if (invitation) setIsEditing(false);
    else onClose();
  }

  return (
    <Sheet
      title={t(invitation ? 'people.form.edit' : 'people.invitations.inviteTitle')}
      onClose={leaveForm}
      footer={
        <>
          <FailureNotice error={(invitation ? rewording : creation).error} />
          <Button
            label={t(invitation ? 'common.save' : 'people.invitations.create')}
            isBusy={form.isBusy}
            onPress={form.submit}
          />
        </>
      }
    >
      <InvitationFields control={form.control} opensAt={capsule.opensAt} edited={invitation} />
    </Sheet>
  );
}

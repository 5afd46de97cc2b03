import { type ReactNode, useState } from 'react';

import { PasswordPrompt } from '@/components/account/PasswordPrompt';
import {
  Button,
  confirm,
  FailureNotice,
  Row,
  RowGroup,
  Sheet,
  showFailure,
  showToast,
} from '@/components/kit';
import type { Membership } from '@/domain/api/people';
import type { Role } from '@/domain/model';
import type { MaybeRefusal } from '@/domain/refusals';
import { whyNotChangeRole, whyNotRemove } from '@/domain/rules/people';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useFormat, useT } from '@/state/locale';
import { useChangeRoleMutation, useRemoveMemberMutation } from '@/state/people/peopleQueries';

import { InviteBack } from './InviteBack';
import { RoleChoice } from './RoleChoice';
import { useBlocking } from './useBlocking';

interface MemberSheetProps {
  capsule: DecryptedCapsule;
  member: Membership;
  isBlocked: boolean;
  onClose(): void;
}

export function MemberSheet({ capsule, member, isBlocked, onClose }: MemberSheetProps): ReactNode {
  const t = useT();
  const name = useFormat().personName(member.person);
  const [chosen, setChosen] = useState<Role>();
  const [changeRole, { isLoading, error }] = useChangeRoleMutation();
  const [removeMember] = useRemoveMemberMutation();
  const block = useBlocking(member.person);
  const isSelf = member.id === capsule.membershipId;
  const isActive = member.status === 'active';

  const whyNot = (to: Role): MaybeRefusal =>
    to === member.role
      ? null
      : whyNotChangeRole(capsule, { from: member.role, to }, capsule.counts);
  // A choice can become blocked while the sheet is open, when another owner steps down.
  const role = chosen && !whyNot(chosen) ? chosen : member.role;

  async function save(): Promise<void> {
    if ((await changeRole({ ...member, role })).error) return;
    onClose();
    showToast(t('people.members.saved'));
  }

  async function remove(): Promise<void> {
    const isSure = await confirm({
      title: t('people.members.removeTitle', { name }),
      message: t('people.members.removeMessage'),
      confirmLabel: t('common.remove'),
      isDanger: true,
    });
    if (!isSure) return;
    const result = await removeMember(member);
    if (result.error) return showFailure(result.error);
    onClose();
    showToast(t('people.members.removed', { name }));
  }

  return (
    <Sheet
      title={name}
      onClose={onClose}
      footer={
        isActive && (
          <>
            <FailureNotice error={error} />
            <Button
              label={t('common.save')}
              isBusy={isLoading}
              isDisabled={role === member.role}
              onPress={save}
            />
          </>
        )
      }
    >
      {isActive && <RoleChoice value={role} onChange={setChosen} whyNot={whyNot} />}
      {capsule.role === 'owner' && <InviteBack capsule={capsule} member={member} />}
      {!isSelf && (
        <RowGroup isInner>
          {!whyNotRemove(capsule, { isSelf }) && (
            <Row
              isDanger
              icon="person-remove-outline"
              title={t('people.members.remove')}
              trailing={null}
              onPress={remove}
            />
          )}
          <Row
            isDanger
            icon="ban-outline"
            title={t(isBlocked ? 'account.blocked.mark' : 'people.block.action')}
            isDisabled={isBlocked}
            trailing={null}
            onPress={async () => (await block()) && onClose()}
          />
        </RowGroup>
      )}
      <PasswordPrompt />
    </Sheet>
  );
}

import { type ReactNode, useState } from 'react';

import { WithCapsule } from '@/components/capsule/WithCapsule';
import { Button, FailureState, Screen, Spinner } from '@/components/kit';
import type { Membership } from '@/domain/api/people';
import { whyNotOwner } from '@/domain/rules/capsule';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useMembershipsQuery } from '@/state/capsule/capsuleQueries';
import { useT } from '@/state/locale';

import { InvitationSections } from './invitations/InvitationSections';
import { InvitationSheet } from './invitations/InvitationSheet';
import { Members } from './Members';
import { Requests } from './requests/Requests';

function People({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const { data: memberships, error, refetch } = useMembershipsQuery(capsule.id);
  const [sheet, setSheet] = useState<{ invitationId?: string }>();
  const isOwner = !whyNotOwner(capsule);
  const withStatus = (wanted: Membership['status']): Membership[] =>
    memberships?.filter(({ status }) => status === wanted) ?? [];

  return (
    <Screen
      back
      eyebrow={capsule.title ?? undefined}
      title={t('capsule.people')}
      footer={
        isOwner && (
          <Button
            icon="person-add-outline"
            label={t('people.invitations.invite')}
            onPress={() => setSheet({})}
          />
        )
      }
    >
      {!memberships && (error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />)}
      {memberships && isOwner && (
        <Requests capsuleId={capsule.id} requests={withStatus('requested')} />
      )}
      {memberships && (
        <Members
          capsule={capsule}
          members={[...withStatus('active'), ...withStatus('locked_out')]}
        />
      )}
      {memberships && isOwner && (
        <InvitationSections
          capsuleId={capsule.id}
          onShow={(invitationId) => setSheet({ invitationId })}
        />
      )}
      {sheet && isOwner && (
        <InvitationSheet {...sheet} capsule={capsule} onClose={() => setSheet(undefined)} />
      )}
    </Screen>
  );
}

export function PeopleScreen(): ReactNode {
  return <WithCapsule>{(capsule) => <People capsule={capsule} />}</WithCapsule>;
}

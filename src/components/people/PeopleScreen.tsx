import { type ReactNode, useState } from 'react';

import { WithCapsule } from '@/components/capsule/WithCapsule';
import { Avatar, Button, FailureState, Row, Screen, Spinner } from '@/components/kit';
import type { Membership } from '@/domain/api/people';
import { ROLES } from '@/domain/model';
import { whyNotOwner } from '@/domain/rules/capsule';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useMembershipsQuery } from '@/state/capsule/capsuleQueries';
import { useFormat, useLocale, useT } from '@/state/locale';

import { InvitationSections } from './InvitationSections';
import { InvitationSheet } from './InvitationSheet';
import { MemberSheet } from './MemberSheet';
import { RequestRow } from './RequestRow';
import { Section } from './Section';

interface MembersProps {
  capsule: DecryptedCapsule;
  members: Membership[];
}

function Members({ capsule, members }: MembersProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { compare } = new Intl.Collator(useLocale());
  const [shownId, setShownId] = useState<string>();
  const shown = members.find(({ id }) => id === shownId);

  const isSelf = ({ id }: Membership): boolean => id === capsule.membershipId;
  const rank = (member: Membership): number => (isSelf(member) ? -1 : ROLES.indexOf(member.role));
  const nameOf = ({ person }: Membership): string => format.personName(person);
  const rows = [...members]
    .sort((a, b) => rank(a) - rank(b) || compare(nameOf(a), nameOf(b)))
    .map((member) => (
      <Row
        key={member.id}
        leading={<Avatar person={member.person} />}
        title={nameOf(member)}
        detail={[t(`people.role.${member.role}`), isSelf(member) && t('common.you')]
          .filter(Boolean)
          .join(' · ')}
        onPress={() => setShownId(member.id)}
      />
    ));
  return (
    <>
      <Section title={t('people.members.title')} rows={rows} testID="members" />
      {shown && (
        <MemberSheet capsule={capsule} member={shown} onClose={() => setShownId(undefined)} />
      )}
    </>
  );
}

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
        <Section
          title={t('people.requests.title')}
          emptyMessage={t('people.requests.none')}
          rows={withStatus('requested').map((request) => (
            <RequestRow key={`${request.id}/${request.request?.invitationId}`} request={request} />
          ))}
          testID="requests"
        />
      )}
      {memberships && <Members capsule={capsule} members={withStatus('active')} />}
      {memberships && isOwner && (
        <InvitationSections
          capsuleId={capsule.id}
          onShow={(invitationId) => setSheet({ invitationId })}
        />
      )}
      {sheet && isOwner && (
        <InvitationSheet {...sheet} capsuleId={capsule.id} onClose={() => setSheet(undefined)} />
      )}
    </Screen>
  );
}

export function PeopleScreen(): ReactNode {
  return <WithCapsule>{(capsule) => <People capsule={capsule} />}</WithCapsule>;
}

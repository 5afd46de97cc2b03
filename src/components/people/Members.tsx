import { type ReactNode, useState } from 'react';

import { Avatar, ChoiceChip, Row, TextField } from '@/components/kit';
import type { Membership } from '@/domain/api/people';
import { ROLES } from '@/domain/model';
import { whyNotOwner } from '@/domain/rules/capsule';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { matchesName } from '@/services/people/nameSearch';
import { useFormat, useLocale, useT } from '@/state/locale';
import { useBlockedPeopleQuery } from '@/state/people/blockQueries';
import { useMemoryCountsQuery } from '@/state/people/peopleQueries';

import { MemberSheet } from './MemberSheet';
import { Reminder } from './Reminder';
import { Section } from './Section';

interface MembersProps {
  capsule: DecryptedCapsule;
  members: Membership[];
}

export function Members({ capsule, members }: MembersProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { compare } = new Intl.Collator(useLocale());
  const isOwner = !whyNotOwner(capsule);
  const { currentData: counts } = useMemoryCountsQuery(capsule.id, { skip: !isOwner });
  const { data: blocked = [] } = useBlockedPeopleQuery();
  const [search, setSearch] = useState('');
  const [isNothingYet, setIsNothingYet] = useState(false);
  const [shownId, setShownId] = useState<string>();
  const shown = members.find(({ id }) => id === shownId);
  const hasFilters = isOwner && members.length > 1;

  const isSelf = ({ id }: Membership): boolean => id === capsule.membershipId;
  const isLockedOut = ({ status }: Membership): boolean => status === 'locked_out';
  const isBlocked = ({ person }: Membership): boolean => blocked.some(({ id }) => id === person.id);
  const rank = (member: Membership): number =>
    isSelf(member) || isLockedOut(member) ? -1 : ROLES.indexOf(member.role);
  const nameOf = ({ person }: Membership): string => format.personName(person);
  /** A viewer with none has no count, since nothing is expected of them. */
  const countOf = ({ person, role }: Membership): number | undefined =>
    counts && (counts[person.id] || (role === 'viewer' ? undefined : 0));
  const isListed = (member: Membership): boolean =>
    !hasFilters ||
    (matchesName(nameOf(member), search) && (!isNothingYet || countOf(member) === 0));

  function detailOf(member: Membership): string {
    const count = countOf(member);
    return [
      t(`people.role.${member.role}`),
      isSelf(member) && t('common.you'),
      isLockedOut(member) && t('account.inviteBack.needed'),
      isBlocked(member) && t('account.blocked.mark'),
      count === 0 ? t('people.members.nothingYet') : count && t('people.members.count', { count }),
    ]
      .filter(Boolean)
      .join(' · ');
  }

  const rows = members
    .filter(isListed)
    .sort((a, b) => rank(a) - rank(b) || compare(nameOf(a), nameOf(b)))
    .map((member) => (
      <Row
        key={member.id}
        leading={<Avatar person={member.person} />}
        title={nameOf(member)}
        detail={detailOf(member)}
        onPress={() => setShownId(member.id)}
      />
    ));
  return (
    <>
      <Section
        title={t('people.members.title')}
        emptyMessage={t(search.trim() ? 'people.members.noMatch' : 'people.members.allAdded')}
        rows={rows}
        testID="members"
      >
        {hasFilters && (
          <>
            <TextField
              label={t('people.members.search')}
              inputMode="search"
              autoCorrect={false}
              value={search}
              onChangeText={setSearch}
            />
            {counts && (
              <ChoiceChip
                label={t('people.members.nothingYet')}
                isSelected={isNothingYet}
                onPress={() => setIsNothingYet(!isNothingYet)}
              />
            )}
            {isNothingYet && rows.length > 0 && <Reminder capsule={capsule} />}
          </>
        )}
      </Section>
      {shown && (
        <MemberSheet
          capsule={capsule}
          member={shown}
          isBlocked={isBlocked(shown)}
          onClose={() => setShownId(undefined)}
        />
      )}
    </>
  );
}

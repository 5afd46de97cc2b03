import type { ReactNode } from 'react';

import { Avatar, Row, RowGroup, Sheet, Text } from '@/components/kit';
import { BADGES, msUntilFade } from '@/components/memories/memoryWords';
import { CopyRow } from '@/components/queue/CopyRow';
import type { MemoryDetails } from '@/domain/details';
import type { MemberAccess } from '@/domain/rules/capsule';
import { statusOf } from '@/domain/rules/review';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';
import { usePeopleById } from '@/state/people/usePeopleById';

interface DetailsProps {
  memory: DecryptedMemory;
  access: MemberAccess;
}

function TaggedRow({
  memory,
  details,
}: {
  memory: DecryptedMemory;
  details: MemoryDetails;
}): ReactNode {
  const t = useT();
  const format = useFormat();
  const { taggedUserIds, taggedNames = [] } = details;
  const { people, isError } = usePeopleById(memory.capsuleId, taggedUserIds);
  const waiting = t(isError ? 'common.loadFailed' : 'common.loading');
  const title = people ? format.list([...people.map(format.personName), ...taggedNames]) : waiting;
  return <Row icon="people-outline" title={title} detail={t('memory.people')} />;
}

function ReviewRows({ memory, access }: DetailsProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const msLeft = msUntilFade(memory, useNow());
  const status = statusOf(memory);
  const isPending = status === 'pending';
  const { decidedBy, isSurprise } = memory;
  const decider = decidedBy && t('memory.decidedBy', { name: format.personName(decidedBy) });
  const countdown =
    msLeft &&
    (isPending
      ? t('memory.timeLeft', { span: format.countdown(msLeft) })
      : t('memory.countdownOver'));
  return (
    <RowGroup isInner>
      {isSurprise && (
        <Row icon="gift-outline" title={t('memory.surprise')} detail={t('memory.surpriseHint')} />
      )}
      <Row
        icon={BADGES[status].icon}
        title={t(isPending && access.role !== 'owner' ? 'memory.sent' : `memory.state.${status}`)}
        detail={[decider, t(`memory.fate.${status}`)].filter(Boolean).join(' ')}
      />
      <Row
        icon="time-outline"
        title={t('memory.fadeDay', { date: format.date(memory.fadeAt) })}
        detail={countdown || undefined}
      />
    </RowGroup>
  );
}

/** All that is known of a memory. Once the capsule is open, review and fading are over. */
export function Details({ memory, access }: DetailsProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { details, author } = memory;
  return (
    <>
      {details?.caption ? <Text selectable>{details.caption}</Text> : null}
      <RowGroup isInner>
        <Row
          leading={<Avatar person={author} />}
          title={format.personName(author)}
          detail={t('memory.added', { date: format.dateTime(memory.createdAt) })}
        />
        {details && (
          <Row
            icon="calendar-outline"
            title={format.takenDateTime(details)}
            detail={t('memory.date')}
          />
        )}
        {details?.placeName ? (
          <Row icon="location-outline" title={details.placeName} detail={t('memory.place')} />
        ) : null}
        {details?.taggedUserIds.length || details?.taggedNames?.length ? (
          <TaggedRow memory={memory} details={details} />
        ) : null}
        {(memory.kind === 'photo' || memory.kind === 'video') && <CopyRow memory={memory} />}
      </RowGroup>
      {access.state === 'collecting' && <ReviewRows memory={memory} access={access} />}
    </>
  );
}

export function DetailsSheet({
  onClose,
  ...details
}: DetailsProps & { onClose(): void }): ReactNode {
  const t = useT();
  return (
    <Sheet title={t('memory.details')} onClose={onClose}>
      <Details {...details} />
    </Sheet>
  );
}

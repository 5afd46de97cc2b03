import type { ReactNode } from 'react';

import { Avatar, Row, RowGroup, Sheet, Text } from '@/components/kit';
import { badgeOf, BADGES, msUntilFade } from '@/components/memories/memoryWords';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useMembershipsQuery } from '@/state/capsule/capsuleQueries';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

interface DetailsSheetProps {
  memory: DecryptedMemory;
  /** Once the capsule is open, review and fading are over. */
  isCollecting: boolean;
  onClose(): void;
}

function TaggedRow({ capsuleId, userIds }: { capsuleId: string; userIds: string[] }): ReactNode {
  const t = useT();
  const format = useFormat();
  const { data: memberships, isError } = useMembershipsQuery(capsuleId);
  const people = new Map(memberships?.map(({ person }) => [person.id, person]));
  const names = format.list(userIds.map((id) => format.personName(people.get(id))));
  const waiting = t(isError ? 'common.loadFailed' : 'common.loading');
  return (
    <Row icon="people-outline" title={memberships ? names : waiting} detail={t('memory.people')} />
  );
}

export function DetailsSheet({ memory, isCollecting, onClose }: DetailsSheetProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const msLeft = msUntilFade(memory, useNow());
  const { details, author, decidedBy, capsuleId } = memory;
  const state = badgeOf(memory);
  const decider = decidedBy && t('memory.decidedBy', { name: format.personName(decidedBy) });
  const timeLeft = msLeft && t('memory.timeLeft', { span: format.countdown(msLeft) });

  return (
    <Sheet title={t('memory.details')} onClose={onClose}>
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
            title={format.calendarDay(details.takenDay)}
            detail={t('memory.date')}
          />
        )}
        {details?.placeName ? (
          <Row icon="location-outline" title={details.placeName} detail={t('memory.place')} />
        ) : null}
        {details?.taggedUserIds.length ? (
          <TaggedRow capsuleId={capsuleId} userIds={details.taggedUserIds} />
        ) : null}
      </RowGroup>
      {isCollecting && (
        <RowGroup isInner>
          {memory.isSurprise && (
            <Row
              icon="gift-outline"
              title={t('memory.surprise')}
              detail={t('memory.surpriseHint')}
            />
          )}
          <Row
            icon={BADGES[state].icon}
            title={t(`memory.state.${state}`)}
            detail={[decider, t(`memory.fate.${state}`)].filter(Boolean).join(' ')}
          />
          <Row
            icon="hourglass-outline"
            title={t('memory.fadeDay', { date: format.date(memory.fadeAt) })}
            detail={timeLeft || undefined}
          />
        </RowGroup>
      )}
    </Sheet>
  );
}

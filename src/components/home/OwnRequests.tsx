import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Row, RowGroup } from '@/components/kit';
import { useNow } from '@/state/hooks';
import { useJoinRequestsQuery } from '@/state/join/joinQueries';
import { useFormat, useT } from '@/state/locale';

/** A request has no title to show: that stays encrypted until an owner admits it. */
export function OwnRequests(): ReactNode {
  const t = useT();
  const format = useFormat();
  const now = useNow();
  const { data: requests } = useJoinRequestsQuery();
  if (!requests?.length) return null;
  return (
    <RowGroup>
      {requests.map(({ capsuleId, requestedAt }) => (
        <Row
          key={capsuleId}
          icon="time-outline"
          title={t('capsule.waitingForOwner')}
          detail={t('capsule.home.asked', { when: format.timeAgo(now - Date.parse(requestedAt)) })}
          onPress={() => router.push(`/join?waitingFor=${capsuleId}`)}
        />
      ))}
    </RowGroup>
  );
}

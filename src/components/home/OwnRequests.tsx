import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Row, RowGroup } from '@/components/kit';
import { useNow } from '@/state/hooks';
import { useJoinRequestsQuery } from '@/state/join/joinQueries';
import { useFormat, useT } from '@/state/locale';

/** A declined request stays here until it has been looked at. */
export function OwnRequests(): ReactNode {
  const t = useT();
  const format = useFormat();
  const now = useNow();
  const { data: requests } = useJoinRequestsQuery();
  if (!requests?.length) return null;
  return (
    <RowGroup>
      {requests.map(({ capsuleId, requestedAt, title, isDeclined }) => {
        const when = format.timeAgo(now - Date.parse(requestedAt));
        return (
          <Row
            key={capsuleId}
            icon={isDeclined ? 'close-circle-outline' : 'time-outline'}
            isDanger={isDeclined}
            title={t(isDeclined ? 'people.join.declinedTitle' : 'capsule.waitingForOwner')}
            detail={[title, t('capsule.home.asked', { when })].filter(Boolean).join(' · ')}
            onPress={() => router.push(`/join?waitingFor=${capsuleId}`)}
          />
        );
      })}
    </RowGroup>
  );
}

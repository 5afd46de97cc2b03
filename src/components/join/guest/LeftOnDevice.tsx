import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Row, RowGroup } from '@/components/kit';
import { OutboxBanner } from '@/components/queue/OutboxBanner';
import { useBegunDrafts, useLoadedDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

/** The way to what a guest made for a capsule that can no longer take it. */
export function LeftOnDevice({ capsuleId }: { capsuleId: string }): ReactNode {
  const t = useT();
  useLoadedDrafts();
  const drafts = useBegunDrafts((draft) => draft.capsuleId === capsuleId);
  return (
    <>
      <OutboxBanner capsuleId={capsuleId} />
      {drafts.length > 0 && (
        <RowGroup>
          <Row
            icon="create-outline"
            title={t('people.guest.draftKept')}
            onPress={() => router.push(`/add?capsuleId=${capsuleId}`)}
          />
        </RowGroup>
      )}
    </>
  );
}

import { router } from 'expo-router';
import { type ReactNode, useEffect } from 'react';

import { Notice } from '@/components/kit';
import { useBegunDrafts, useDrafts, useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { LostFiles } from '../intake/LostFiles';
import { draftPath } from './draftPath';

function DraftNotice({ capsuleId }: { capsuleId: string }): ReactNode {
  const t = useT();
  const [draft] = useBegunDrafts((each) => each.capsuleId === capsuleId);
  const isPreparing = useFromDrafts(() => draft?.intake.isBusy);
  if (!draft) return null;
  return (
    <Notice
      tone="info"
      icon="document-text-outline"
      message={t(isPreparing ? 'adding.draft.stillPreparing' : 'adding.draft.unadded')}
      action={{ label: t('adding.draft.open'), onPress: () => router.push(draftPath(draft)) }}
    />
  );
}

/** What has not reached the queue, for a capsule's screen. For Home, only what must be picked again. */
export function UnaddedNotices({ capsuleId }: { capsuleId?: string }): ReactNode {
  const drafts = useDrafts();
  // Only a reminder: what cannot be read here is reported by Add Memory.
  useEffect(() => void drafts.load().catch(() => {}), [drafts]);
  return (
    <>
      <LostFiles
        capsuleId={capsuleId}
        onPickAgain={(lostIn) => router.push(`/add?capsuleId=${lostIn}`)}
      />
      {capsuleId ? <DraftNotice capsuleId={capsuleId} /> : null}
    </>
  );
}

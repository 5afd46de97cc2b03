import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { confirm, Menu, showFailure, showToast } from '@/components/kit';
import { useExport } from '@/components/media/useExport';
import { whyNotDelete, whyNotEdit } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { MemoryCache } from '@/services/memories/memoryCache';
import { useUserId } from '@/state/hooks';
import { useT } from '@/state/locale';

import type { ViewerReview } from './useViewerReview';

interface ViewerMenuProps {
  capsule: DecryptedCapsule;
  cache: MemoryCache;
  memory: DecryptedMemory;
  review: ViewerReview | null;
  onDeleted(): void;
}

/** Offers each action only where the rules allow it. */
export function ViewerMenu({
  capsule,
  cache,
  memory,
  review,
  onDeleted,
}: ViewerMenuProps): ReactNode {
  const t = useT();
  const exporting = useExport();
  const { id, details, isSurprise } = memory;
  const facts = { isOwn: memory.author.id === useUserId(), isSurprise };

  async function remove(): Promise<void> {
    const isSure = await confirm({
      title: t('memory.deleteTitle'),
      message: t('memory.deleteMessage'),
      confirmLabel: t('common.delete'),
      isDanger: true,
    });
    if (!isSure) return;
    await cache.delete(id);
    showToast(t('memory.deleted'));
    onDeleted();
  }

  return (
    <>
      <Menu
        // An open menu closes when its memory changes, so that no choice lands on something unseen.
        key={`${id}/${memory.revision}/${memory.review}`}
        isOnDark
        items={[
          review?.mayGive('approved') && {
            icon: 'checkmark',
            label: t('review.approve'),
            onPress: () => review.onVerdict('approved'),
          },
          review?.mayGive('left_out') && {
            icon: 'close',
            label: t('review.leaveOut'),
            onPress: () => review.onVerdict('left_out'),
          },
          !whyNotEdit(capsule, facts) &&
            details && {
              icon: 'create-outline',
              label: t(memory.kind === 'letter' ? 'memory.editLetter' : 'memory.editDetails'),
              onPress: () => router.push(`/capsule/${capsule.id}/edit/${id}`),
            },
          details && {
            icon: 'download-outline',
            label: t('queue.save'),
            onPress: () => exporting.start(id, details, 'save'),
          },
          details && {
            icon: 'share-outline',
            label: t('memory.share'),
            onPress: () => exporting.start(id, details, 'share'),
          },
          !whyNotDelete(capsule, facts) && {
            icon: 'trash-outline',
            label: t('common.delete'),
            isDanger: true,
            onPress: () => void remove().catch(showFailure),
          },
        ]}
      />
      {exporting.sheet}
    </>
  );
}

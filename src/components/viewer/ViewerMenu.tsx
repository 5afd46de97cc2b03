import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { confirm, Menu, PermissionNotice, Sheet, showFailure, showToast } from '@/components/kit';
import { decideWithToast } from '@/components/review/reportOutcome';
import type { MemoryDetails } from '@/domain/details';
import { whyNotDelete, whyNotEdit, whyNotReview } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { DecryptedMemory } from '@/services/memories/memories';
import { movesTo } from '@/services/review/moves';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { useUserId } from '@/state/hooks';
import { useT } from '@/state/locale';
import { exportMemory } from '@/state/media/exportMemory';

interface ViewerMenuProps {
  capsule: DecryptedCapsule;
  reviewDecisions: ReviewDecisions;
  memory: DecryptedMemory;
  onDeleted(): void;
}

/** Offers each action only where the rules allow it. */
export function ViewerMenu({
  capsule,
  reviewDecisions,
  memory,
  onDeleted,
}: ViewerMenuProps): ReactNode {
  const t = useT();
  const [isDenied, setIsDenied] = useState(false);
  const { id, details, review, isSurprise } = memory;
  const facts = { isOwn: memory.author.id === useUserId(), isSurprise };
  const mayReview = !whyNotReview(capsule);

  async function handOver(known: MemoryDetails, how: 'save' | 'share'): Promise<void> {
    const outcome = await exportMemory(id, known, how);
    setIsDenied(outcome === 'denied');
    if (outcome === 'done' && how === 'save') showToast(t('queue.saved'));
  }

  async function remove(): Promise<void> {
    const isSure = await confirm({
      title: t('memory.deleteTitle'),
      message: t('memory.deleteMessage'),
      confirmLabel: t('common.delete'),
      isDanger: true,
    });
    if (!isSure) return;
    await reviewDecisions.cache.delete(id);
    showToast(t('memory.deleted'));
    onDeleted();
  }

  return (
    <>
      <Menu
        // An open menu closes when its memory changes, so that no choice lands on something unseen.
        key={`${id}/${memory.revision}/${review}`}
        isOnDark
        items={[
          mayReview &&
            review !== 'approved' &&
            details && {
              icon: 'checkmark',
              label: t('review.approve'),
              onPress: () => decideWithToast(reviewDecisions, movesTo('approved', [memory])),
            },
          mayReview &&
            review !== 'left_out' && {
              icon: 'close',
              label: t('review.leaveOut'),
              onPress: () => decideWithToast(reviewDecisions, movesTo('left_out', [memory])),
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
            onPress: () => void handOver(details, 'save').catch(showFailure),
          },
          details && {
            icon: 'share-outline',
            label: t('memory.share'),
            onPress: () => void handOver(details, 'share').catch(showFailure),
          },
          !whyNotDelete(capsule, facts) && {
            icon: 'trash-outline',
            label: t('common.delete'),
            isDanger: true,
            onPress: () => void remove().catch(showFailure),
          },
        ]}
      />
      <Sheet title={t('queue.save')} isOpen={isDenied} onClose={() => setIsDenied(false)}>
        <PermissionNotice permission="photos" />
      </Sheet>
    </>
  );
}

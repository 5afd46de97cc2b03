import { router, useFocusEffect } from 'expo-router';
import { type ReactNode, useCallback } from 'react';
import { StyleSheet, View } from 'react-native';

import { UnaddedNotices } from '@/components/adding/drafts/UnaddedNotices';
import { CapsuleDropZone } from '@/components/adding/intake/DropZone';
import { useAddingTools } from '@/components/adding/useAddingTools';
import { Button, Staggered, Notice, RowGroup, Screen, useIsWide } from '@/components/kit';
import { MemoryGrid } from '@/components/memories/MemoryGrid';
import { OpenCapsuleGrid } from '@/components/opening/OpenCapsuleGrid';
import { RequestsRow } from '@/components/people/requests/waitingGuests';
import { AddToCalendar } from '@/components/notices/AddToCalendar';
import { OutboxBanner } from '@/components/queue/OutboxBanner';
import { LostDecisions } from '@/components/review/DecisionStatus';
import { whyNotAdd, whyNotReview } from '@/domain/rules/memory';
import { memoryScope, whyNotSeeContent } from '@/domain/rules/visibility';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useOpensOnTime } from '@/state/capsule/useOpensOnTime';
import { markCapsuleViewed } from '@/state/capsule/viewedCapsules';
import { useT } from '@/state/locale';
import { useReviewDecisions } from '@/state/memories/memoryHooks';
import { useHasMoreToSend } from '@/state/queue/queueHooks';
import { spacing } from '@/theme';

import { CapsuleMenu } from './CapsuleMenu';
import { Hero } from './Hero';
import { ReviewRow } from './ownerTasks';
import { WithCapsule } from './WithCapsule';

function NotSaved({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  return <LostDecisions decisions={useReviewDecisions(capsule)} />;
}

function Overview({
  capsule,
  hasGrid,
}: {
  capsule: DecryptedCapsule;
  hasGrid: boolean;
}): ReactNode {
  const t = useT();
  const mayReview = !whyNotReview(capsule);
  const hasRequests = capsule.counts.requests > 0;
  const note = capsule.state === 'sealed' ? 'capsule.sealedNote' : 'capsule.viewerNote';
  const isStillSending = useHasMoreToSend(capsule.id);
  const isBeside = useIsWide() && hasGrid && capsule.state === 'collecting';
  return (
    <View style={[styles.stack, isBeside && styles.beside]}>
      <View style={isBeside && styles.hero}>
        <Hero capsule={capsule} isAboveGrid={hasGrid} />
      </View>
      <View style={[styles.stack, isBeside && styles.tasks]}>
        {mayReview && <NotSaved capsule={capsule} />}
        {(mayReview || hasRequests) && (
          <RowGroup>
            {mayReview && <ReviewRow capsule={capsule} />}
            {hasRequests && <RequestsRow capsule={capsule} />}
          </RowGroup>
        )}
        <UnaddedNotices capsuleId={capsule.id} />
        <AddToCalendar capsule={capsule} />
        {!mayReview && !isStillSending && capsule.firstFadeAt && (
          <Notice
            icon="paper-plane-outline"
            title={t('memory.sent')}
            message={t('memory.sentHint')}
          />
        )}
        {!hasGrid && <Notice icon="lock-closed-outline" message={t(note)} />}
      </View>
    </View>
  );
}

function Capsule({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const { id } = capsule;
  useOpensOnTime(capsule);
  useAddingTools([capsule]);
  useFocusEffect(useCallback(() => markCapsuleViewed(id), [id]));

  const hasGrid = memoryScope(capsule).own && !whyNotSeeContent(capsule);
  const Grid = capsule.state === 'open' ? OpenCapsuleGrid : MemoryGrid;
  const overview = <Overview capsule={capsule} hasGrid={hasGrid} />;
  return (
    <Screen
      back
      eyebrow={hasGrid && capsule.state !== 'open' ? t('capsule.state.collecting') : undefined}
      title={capsule.title ?? t('capsule.untitled')}
      tools={<CapsuleMenu capsule={capsule} />}
      isWide={hasGrid}
      body={hasGrid ? 'list' : 'scroll'}
      floating={
        !whyNotAdd(capsule) && (
          <Button
            icon="add"
            label={t('common.addMemory')}
            onPress={() => router.push(`/add?capsuleId=${id}`)}
            style={styles.add}
          />
        )
      }
    >
      <OutboxBanner capsuleId={id} isPinned={hasGrid} />
      {hasGrid ? (
        <Staggered>
          <Grid capsule={capsule} header={overview} />
        </Staggered>
      ) : (
        overview
      )}
      {!whyNotAdd(capsule) && <CapsuleDropZone capsuleId={id} />}
    </Screen>
  );
}

export function CapsuleScreen(): ReactNode {
  return <WithCapsule>{(capsule) => <Capsule capsule={capsule} />}</WithCapsule>;
}

const styles = StyleSheet.create({
  stack: { gap: spacing.md },
  beside: { flexDirection: 'row' },
  hero: { flex: 2 },
  tasks: { flex: 1 },
  add: { paddingHorizontal: spacing.xl },
});

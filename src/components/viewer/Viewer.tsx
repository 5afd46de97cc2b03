import { router, useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { IconButton, ScreenToastHost } from '@/components/kit';
import { SlideshowButton } from '@/components/opening/SlideshowButton';
import { useSlideshow } from '@/components/opening/useSlideshow';
import { backToCapsule } from '@/components/review/backToCapsule';
import { whyNotReview } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useT } from '@/state/locale';
import { useReviewDecisions, useCachedMemory } from '@/state/memories/memoryHooks';
import { colors, sizes, spacing } from '@/theme';

import { DetailsSheet } from './DetailsSheet';
import type { ListScope } from './openViewer';
import { type Direction, Pager } from './Pager';
import { RateButton } from './RateButton';
import { INERT } from './sideSwipe';
import { StateChip } from './StateChip';
import { useKeys } from './useKeys';
import { useListening } from './useListening';
import { useNeighbours } from './useNeighbours';
import { useViewerReview } from './useViewerReview';
import { ViewerBar } from './ViewerBar';
import { ViewerMenu } from './ViewerMenu';
import { type ViewerMode, ViewerPage } from './ViewerPage';
import { ViewerVerdicts } from './ViewerVerdicts';

interface ViewerProps {
  capsule: DecryptedCapsule;
  firstId: string;
  scope: ListScope;
}

export function Viewer({ capsule, firstId, scope }: ViewerProps): ReactNode {
  const t = useT();
  const insets = useSafeAreaInsets();
  const isFocused = useIsFocused();
  const reviewDecisions = useReviewDecisions(capsule);
  const [{ id, slot }, setPage] = useState({ id: firstId, slot: 0 });
  const [wantedMode, setMode] = useState<ViewerMode>('framed');
  const [areDetailsOpen, setAreDetailsOpen] = useState(false);
  const { memory } = useCachedMemory(reviewDecisions.cache, id);
  const { previous, next } = useNeighbours(reviewDecisions.cache, scope, memory);
  const mode = memory?.details?.content.kind === 'photo' ? wantedMode : 'framed';
  const isCollecting = capsule.state === 'collecting';
  const close = (): void => backToCapsule(capsule.id);
  const top = insets.top + spacing.md;

  function turn(direction: Direction): void {
    const target = direction === 1 ? next : previous;
    if (!target) return;
    setPage({ id: target.id, slot: slot + direction });
    if (mode !== 'bare') setMode('framed');
    router.setParams({ memoryId: target.id });
  }

  const listening = useListening(memory);
  const slideshow = useSlideshow({
    isOffered: capsule.state === 'open',
    listening,
    memory,
    next,
    isHeld: areDetailsOpen || mode === 'zoomed',
    onNext: () => turn(1),
  });
  const mayReview = !whyNotReview(capsule);
  // Opened from Review, a decision moves on as it does there.
  const review = useViewerReview(
    reviewDecisions,
    (mayReview && memory) || undefined,
    () => scope.review && turn(1),
  );
  useKeys({
    arrowleft: () => turn(-1),
    arrowright: () => turn(1),
    i: () => setAreDetailsOpen(true),
    escape: close,
  });

  // Hidden, the bars keep their room, so that the photo does not jump under the fingers.
  const unlessBare = mode !== 'framed' && INERT;
  const hidden = mode !== 'framed' && styles.hidden;
  return (
    <View role="main" style={styles.screen}>
      {isFocused && <StatusBar style="light" />}
      <View {...unlessBare} style={[styles.tools, { top }, hidden]}>
        <IconButton icon="chevron-back" variant="onDark" label={t('common.back')} onPress={close} />
        <View style={styles.chip}>
          {memory && isCollecting && <StateChip memory={memory} isForOwner={mayReview} />}
        </View>
        <RateButton listening={listening} />
        <SlideshowButton slideshow={slideshow} />
        {memory && (
          <>
            <IconButton
              icon="information"
              variant="onDark"
              label={t('memory.details')}
              onPress={() => setAreDetailsOpen(true)}
            />
            <ViewerMenu
              capsule={capsule}
              cache={reviewDecisions.cache}
              review={review}
              memory={memory}
              onDeleted={() => (next || previous ? turn(next ? 1 : -1) : close())}
            />
          </>
        )}
      </View>
      <Pager
        slot={slot}
        ids={[previous?.id, id, next?.id]}
        kind={memory?.details?.content.kind}
        isLocked={mode === 'zoomed'}
        onTurn={turn}
        renderPage={(pageId) => (
          <ViewerPage
            cache={reviewDecisions.cache}
            memoryId={pageId}
            isActive={pageId === id && isFocused}
            {...(pageId === id && { player: slideshow.player, review })}
            mode={mode}
            onMode={setMode}
            headroom={top + sizes.target + spacing.lg}
          />
        )}
      />
      <ScreenToastHost />
      <View
        {...unlessBare}
        style={[styles.bar, { paddingBottom: Math.max(insets.bottom, spacing.lg) }, hidden]}
      >
        <ViewerBar memory={memory} hasPrevious={!!previous} hasNext={!!next} onTurn={turn} />
        {review && <ViewerVerdicts review={review} />}
      </View>
      {memory && areDetailsOpen && (
        <DetailsSheet memory={memory} access={capsule} onClose={() => setAreDetailsOpen(false)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: 'hidden', backgroundColor: colors.night },
  tools: {
    position: 'absolute',
    zIndex: 2,
    left: spacing.gutter,
    right: spacing.gutter,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
  },
  chip: { flex: 1 },
  bar: { backgroundColor: colors.night },
  hidden: { opacity: 0 },
});

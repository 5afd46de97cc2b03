import { useIsFocused } from 'expo-router';
import { type ReactNode, useCallback, useEffect, useState, useSyncExternalStore } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';

import { EmptyState, FailureState, Spinner } from '@/components/kit';
import { useKeys } from '@/components/viewer/useKeys';
import { haptics } from '@/platform/kit/haptics';
import type { DecryptedMemory } from '@/services/memories/memories';
import { contentHashOf, keepOne, type Duplicates } from '@/services/review/duplicates';
import { type Move, movesTo, type Verdict } from '@/services/review/moves';
import type { ReviewQueue } from '@/services/review/reviewQueue';
import { useFormat, useT } from '@/state/locale';
import { useLastStep } from '@/state/review/reviewHooks';
import { radii, shadows, spacing } from '@/theme';

import { QueueControls } from './QueueControls';
import { attempt } from './reportOutcome';
import { ReviewCard } from './ReviewCard';
import { ReviewFrame, type ReviewViewProps } from './ReviewFrame';
import { SealBar } from './SealBar';
import { useReadiness } from './useReadiness';

/** The card underneath is laid a moment later, so that the one on top is drawn first. */
const UNDERLAY_MS = 120;

/** One at a time. */
export function QueueView({
  reviewQueue,
  ...view
}: ReviewViewProps & { reviewQueue: ReviewQueue }): ReactNode {
  const { reviewDecisions, lists, pendingCount, seal } = view;
  const t = useT();
  const format = useFormat();
  const isFocused = useIsFocused();
  const state = useSyncExternalStore(reviewQueue.subscribe, () => reviewQueue.state);
  const lastStep = useLastStep(reviewDecisions);
  const { card, upcoming } = state;
  const isReady = useReadiness(card?.turn);
  const hasUnderlay = useReadiness(card?.turn, UNDERLAY_MS);
  const [visible, setVisible] = useState<string[]>([]);
  const mayApprove = !!card && !card.change && visible.includes(card.memory.id);
  const duplicatesOf = (memory: DecryptedMemory): Duplicates | undefined =>
    lists.duplicates.find(({ id }) => id === contentHashOf(memory));
  const { isComplete, error } = lists.pending;

  const noteVisible = useCallback((id: string, isVisible: boolean) => {
    setVisible((ids) => {
      if (ids.includes(id) === isVisible) return ids;
      return isVisible ? [...ids.slice(-3), id] : ids.filter((other) => other !== id);
    });
  }, []);

  const spoken =
    card && t(`memory.from.${card.memory.kind}`, { name: format.personName(card.memory.author) });
  useEffect(() => {
    if (spoken) AccessibilityInfo.announceForAccessibility(spoken);
  }, [spoken, card?.turn]);

  function decide(movesFor: (seen: DecryptedMemory) => Move[]): boolean {
    return !!card && isReady && attempt(() => reviewQueue.decide(card.turn, movesFor)) !== null;
  }

  function give(verdict: Verdict): boolean {
    if (verdict === 'approved' && !mayApprove) return false;
    const isTaken = decide((seen) => movesTo(verdict, [seen]));
    if (isTaken) (verdict === 'approved' ? haptics.success : haptics.tap)();
    return isTaken;
  }

  /** The copy that is already approved stays; otherwise the one on screen. */
  function keepOneCopy(): void {
    const duplicates = card && duplicatesOf(card.memory);
    const approved = duplicates?.copies.find(({ review }) => review === 'approved');
    if (duplicates && decide((seen) => keepOne(duplicates, (approved ?? seen).id)))
      haptics.success();
  }

  const skip = (): void => void (card && reviewQueue.skip(card.turn));
  const undo = (): void => void (attempt(() => reviewQueue.undo()) && haptics.tap());
  const acknowledge = (): void => void (card && isReady && reviewQueue.acknowledge(card.turn));
  const byKey = (verdict: Verdict) => (): void =>
    void (card?.change ? acknowledge() : give(verdict));
  useKeys({
    arrowright: byKey('approved'),
    a: byKey('approved'),
    arrowleft: byKey('left_out'),
    l: byKey('left_out'),
    s: skip,
    z: undo,
  });

  const retry = (): void => void reviewDecisions.cache.lists.pending.retry();
  const waiting = error ? <FailureState error={error} onRetry={retry} /> : <Spinner />;
  const finished = (
    <EmptyState
      icon="checkmark-done-outline"
      title={t('review.finished.title')}
      message={t('review.finished.message')}
    />
  );

  return (
    <ReviewFrame
      {...view}
      isGrid={false}
      hasSealBar={pendingCount > 0}
      footer={
        <QueueControls
          state={state}
          total={isComplete ? state.total : Math.max(state.total, pendingCount)}
          lastStep={lastStep}
          isReady={isReady}
          mayApprove={mayApprove}
          onVerdict={give}
          onSkip={skip}
          onUndo={undo}
          onAcknowledge={acknowledge}
          finale={pendingCount === 0 && <SealBar pendingCount={0} seal={seal} variant="graphite" />}
        />
      }
    >
      <View style={styles.table}>
        {!card && (isComplete && pendingCount === 0 ? finished : waiting)}
        {card && <View style={styles.shadow} />}
        {card &&
          [card.memory, ...upcoming.slice(0, hasUnderlay ? 1 : 0)].map((memory, depth) => (
            <ReviewCard
              key={`${memory.id}/${memory.revision}`}
              memory={memory}
              change={depth === 0 ? card.change : null}
              duplicates={duplicatesOf(memory)}
              isOnTop={depth === 0}
              isActive={depth === 0 && isFocused}
              isReady={isReady}
              mayApprove={mayApprove}
              onVisible={noteVisible}
              onVerdict={give}
              onKeepOne={keepOneCopy}
              onRetry={() => reviewDecisions.cache.refresh([memory.id])}
            />
          ))}
      </View>
    </ReviewFrame>
  );
}

const styles = StyleSheet.create({
  table: { flex: 1, marginHorizontal: spacing.gutter, marginTop: spacing.md },
  shadow: { ...StyleSheet.absoluteFill, borderRadius: radii.panel, boxShadow: shadows.glass },
});

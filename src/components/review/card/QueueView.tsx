import { useIsFocused } from 'expo-router';
import { type ReactNode, useEffect } from 'react';
import { AccessibilityInfo, ScrollView, StyleSheet, View } from 'react-native';

import { useIsWide } from '@/components/kit';
import { ArrangementBar } from '@/components/memories/ArrangementBar';
import { ListEnd } from '@/components/memories/TileGrid';
import { Details } from '@/components/viewer/DetailsSheet';
import { type KeyAction, singly, useKeys } from '@/components/viewer/useKeys';
import { type Listening, useListening } from '@/components/viewer/useListening';
import { isFiltered } from '@/services/memories/arrangement';
import type { Verdict } from '@/services/review/moves';
import type { Card, ReviewQueue, ReviewQueueState } from '@/services/review/reviewQueue';
import { useFormat, useT } from '@/state/locale';
import { useQueueState } from '@/state/review/reviewHooks';
import { radii, shadows, spacing } from '@/theme';

import { FadedBar } from '../FadedBar';
import { NothingWaiting } from '../NothingWaiting';
import { attempt } from '../reportOutcome';
import { ReviewFrame, type ReviewViewProps } from '../ReviewFrame';
import { SealBar } from '../seal/SealBar';
import { Settling } from '../Settling';
import { useSettled } from '../useSettled';
import { Filmstrip } from './Filmstrip';
import { QueueControls } from './QueueControls';
import { ReviewCard } from './ReviewCard';

/** The card underneath is laid a moment later, so that the one on top is drawn first. */
const UNDERLAY_MS = 100;
const SIDE_WIDTH = 360;
const LOWEST_CARD = 330;

interface CardsProps extends Pick<ReviewQueueState, 'upcoming'> {
  view: ReviewViewProps;
  card: Card;
  listening: Listening;
  onVerdict(verdict: Verdict): boolean;
}

function Cards({ view, card, upcoming, listening, onVerdict }: CardsProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const isFocused = useIsFocused();
  const hasUnderlay = useSettled(card.turn, UNDERLAY_MS);
  const { kind, author } = card.memory;
  const spoken = t(`memory.from.${kind}`, { name: format.personName(author) });
  useEffect(() => AccessibilityInfo.announceForAccessibility(spoken), [spoken, card.turn]);

  return (
    <View style={styles.cards}>
      <View style={styles.shadow} />
      {[card.memory, ...upcoming.slice(0, hasUnderlay ? 1 : 0)].map((memory, depth) => (
        <ReviewCard
          key={`${memory.id}/${memory.revision}`}
          view={view}
          memory={memory}
          change={depth === 0 ? card.change : null}
          listening={listening}
          isOnTop={depth === 0}
          isActive={depth === 0 && isFocused}
          onVerdict={onVerdict}
        />
      ))}
    </View>
  );
}

/** One at a time. A wide screen has a filmstrip under the card, and the details beside it. */
export function QueueView({ queue, ...view }: ReviewViewProps & { queue: ReviewQueue }): ReactNode {
  const { capsule, decisions, counts, scope, seal } = view;
  const isWide = useIsWide();
  const state = useQueueState(queue);
  const { card } = state;
  const listening = useListening(card?.memory);
  const { status } = queue.scope;
  const list = view.lists[status];

  const give = (verdict: Verdict): boolean =>
    !!card && attempt(decisions, () => queue.decide(card.turn, verdict));
  const skip = (): void => void (card && queue.skip(card.turn));
  const undo = (): void => void attempt(decisions, () => queue.undo());
  const acknowledge = (): void => void (card && queue.acknowledge(card.turn));
  const byKey = (verdict: Verdict): KeyAction =>
    singly(() => (card?.change ? acknowledge() : give(verdict)));
  useKeys({
    arrowright: byKey('approved'),
    a: byKey('approved'),
    arrowleft: byKey('left_out'),
    l: byKey('left_out'),
    s: skip,
    z: undo,
    'mod+z': undo,
  });

  const controls = (
    <QueueControls
      decisions={decisions}
      state={state}
      total={
        list.isComplete || isFiltered(scope) ? state.total : Math.max(state.total, counts[status])
      }
      onVerdict={give}
      onSkip={skip}
      onUndo={undo}
      onAcknowledge={acknowledge}
      finale={
        counts.pending === 0 && (
          <Settling about="seal">
            {() => (
              <SealBar pendingCount={0} seal={seal} variant={counts.faded ? 'soft' : 'graphite'} />
            )}
          </Settling>
        )
      }
    />
  );

  const arrangement = (
    <ArrangementBar
      memories={list.memories}
      arrangement={scope}
      ownOrder="fading"
      onChange={view.onScope}
    />
  );
  const table = card ? (
    <Cards
      view={view}
      card={card}
      upcoming={state.upcoming}
      listening={listening}
      onVerdict={give}
    />
  ) : (
    <ListEnd list={list} source={decisions.cache.lists[status]}>
      <NothingWaiting {...view} />
    </ListEnd>
  );
  const faded = card && <FadedBar {...view} />;

  return (
    <ReviewFrame {...view} shows="card" footer={!isWide && controls}>
      <View style={styles.columns}>
        {/* It scrolls only on a screen so low that the card would have no room for its memory. */}
        <ScrollView
          alwaysBounceVertical={false}
          style={styles.fill}
          contentContainerStyle={[styles.main, isWide && styles.wide]}
        >
          {(isWide || isFiltered(scope) || scope.order) && arrangement}
          {table}
          {isWide ? <Filmstrip queue={queue} state={state} /> : faded}
          {!isWide && status === 'pending' && counts.pending > 0 && (
            <SealBar pendingCount={counts.pending} seal={seal} />
          )}
        </ScrollView>
        {isWide && (
          <View style={[styles.side, styles.wide]}>
            {faded}
            <ScrollView tabIndex={0} testID="review-details" contentContainerStyle={styles.details}>
              {card && <Details memory={card.memory} access={capsule} />}
            </ScrollView>
            {controls}
          </View>
        )}
      </View>
    </ReviewFrame>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  columns: { flex: 1, flexDirection: 'row' },
  main: {
    flexGrow: 1,
    gap: spacing.sm + 2,
    paddingHorizontal: spacing.gutter,
    paddingVertical: spacing.xs,
  },
  wide: { paddingBottom: spacing.lg },
  side: {
    width: SIDE_WIDTH,
    gap: spacing.sm + 2,
    marginRight: spacing.gutter,
    paddingTop: spacing.xs,
  },
  details: { gap: spacing.md },
  cards: { flexGrow: 1, minHeight: LOWEST_CARD, zIndex: 1 },
  shadow: { ...StyleSheet.absoluteFill, borderRadius: radii.panel, boxShadow: shadows.glass },
});

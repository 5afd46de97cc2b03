import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Tappable } from '@/components/kit';
import { MemoryThumbnail } from '@/components/memories/MemoryThumbnail';
import { BADGES } from '@/components/memories/memoryWords';
import { lookOfMemory } from '@/components/memories/tileFacts';
import { TileBadge } from '@/components/memories/TileMarks';
import { isUndecided, statusOf } from '@/domain/rules/review';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { ReviewQueue, ReviewQueueState } from '@/services/review/reviewQueue';
import { colors, radii, spacing } from '@/theme';

const FRAME = 88;

interface FrameProps {
  queue: ReviewQueue;
  memory: DecryptedMemory;
  isCurrent: boolean;
}

const Frame = memo(function Frame({ queue, memory, isCurrent }: FrameProps): ReactNode {
  const status = statusOf(memory);
  const isDecided = !isUndecided(status);
  return (
    <Tappable
      aria-label={lookOfMemory(memory, null).label}
      aria-current={isCurrent}
      disabled={isCurrent || isDecided}
      onPress={() => queue.state.card && queue.skip(queue.state.card.turn, memory.id)}
      style={[styles.frame, isCurrent && styles.current]}
    >
      <View style={[styles.picture, isDecided && styles.decided]}>
        <MemoryThumbnail memoryId={memory.id} content={memory.details?.content ?? null} />
      </View>
      {isDecided && (
        <View style={styles.badge}>
          <TileBadge {...BADGES[status]} />
        </View>
      )}
    </Tappable>
  );
});

/** The last decisions, the card, and what comes next. A click on one of those skips ahead to it. */
export function Filmstrip({
  queue,
  state,
}: {
  queue: ReviewQueue;
  state: ReviewQueueState;
}): ReactNode {
  const { recent, card, upcoming } = state;
  if (!card) return null;
  const current = card.change?.kind === 'deleted' ? [] : [card.memory];
  return (
    <View testID="filmstrip" style={styles.strip}>
      {[...recent, ...current, ...upcoming].map((memory) => (
        <Frame key={memory.id} queue={queue} memory={memory} isCurrent={memory === card.memory} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  // What does not fit goes to a second row, out of sight.
  strip: { height: FRAME, flexDirection: 'row', flexWrap: 'wrap', overflow: 'hidden' },
  frame: {
    width: FRAME,
    height: FRAME,
    padding: 2,
    borderRadius: radii.field,
    borderWidth: 2,
    borderColor: 'transparent',
  },
  current: { borderColor: colors.graphite },
  picture: { flex: 1, overflow: 'hidden', borderRadius: radii.tile },
  decided: { opacity: 0.5 },
  badge: { position: 'absolute', top: spacing.xs + 2, left: spacing.xs + 2 },
});

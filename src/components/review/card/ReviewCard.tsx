import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, IconButton, useIsWide } from '@/components/kit';
import { MemoryStage } from '@/components/viewer/MemoryStage';
import { openViewer } from '@/components/viewer/openViewer';
import { RateButton } from '@/components/viewer/RateButton';
import { StateChip } from '@/components/viewer/StateChip';
import { useKeys } from '@/components/viewer/useKeys';
import type { Listening } from '@/components/viewer/useListening';
import { statusOf } from '@/domain/rules/review';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { Change, Verdict } from '@/services/review/moves';
import { useFormat, useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

import { ChangeCover } from '../ConflictSheet';
import type { ReviewViewProps } from '../ReviewFrame';
import { useMayGive } from '../VerdictButtons';
import { CardFacts } from './CardFacts';
import { SwipeCard } from './SwipeCard';

interface ReviewCardProps {
  view: ReviewViewProps;
  memory: DecryptedMemory;
  change: Change | null;
  listening: Listening;
  isOnTop: boolean;
  /** On top, and with no other screen in front. */
  isActive: boolean;
  onVerdict(verdict: Verdict): boolean;
}

export function ReviewCard({
  view,
  memory,
  change,
  listening,
  isOnTop,
  isActive,
  onVerdict,
}: ReviewCardProps): ReactNode {
  const { capsule, decisions, scope, bursts } = view;
  const t = useT();
  const format = useFormat();
  const isWide = useIsWide();
  const [factsHeight, setFactsHeight] = useState(0);
  const mayGive = useMayGive(decisions, memory, change);
  const { id, author, details } = memory;
  const kind = details?.content.kind;
  // Only a photo takes long enough to draw to be worth drawing underneath.
  const isLaidOut = isOnTop || kind === 'photo';
  const burst = bursts.find(({ shots }) => shots.some((shot) => shot.id === id));
  const compare = burst && !change && (() => view.onCompare([burst]));
  const compareLabel = t('review.bursts.compare', { count: burst?.shots.length ?? 0 });
  useKeys({ c: isOnTop && compare });

  return (
    <SwipeCard
      isOnTop={isOnTop}
      kind={kind}
      belowStage={isWide ? 0 : factsHeight}
      mayApprove={mayGive('approved')}
      mayLeaveOut={mayGive('left_out')}
      onSwipe={onVerdict}
    >
      <View style={styles.stage}>
        {isLaidOut && change?.kind !== 'deleted' && (
          <MemoryStage
            memoryId={id}
            content={details?.content ?? null}
            isActive={isActive && !change}
            label={t('memory.from.photo', { name: format.personName(author) })}
            isOnLight
            player={listening.player}
            onShown={(state) => decisions.shown.note(memory, 'large', state)}
            onRetry={() => decisions.cache.refresh([id])}
          />
        )}
        {isLaidOut && !change && (
          <View style={styles.tools}>
            <View style={styles.chip}>
              <StateChip memory={memory} isForOwner />
            </View>
            {isOnTop && <RateButton listening={listening} />}
            {kind === 'photo' && (
              <IconButton
                icon="expand-outline"
                variant="onDark"
                label={t('review.enlarge')}
                onPress={() => openViewer(memory, { ...scope, review: statusOf(memory) })}
              />
            )}
          </View>
        )}
        {compare && (
          <Button
            variant="onDark"
            isCompact
            icon="copy-outline"
            label={isWide ? compareLabel : format.number(burst.shots.length)}
            accessibilityLabel={compareLabel}
            onPress={compare}
            style={styles.compare}
          />
        )}
        {change && <ChangeCover seen={memory} change={change} />}
      </View>
      {isLaidOut && !isWide && (
        <View onLayout={({ nativeEvent }) => setFactsHeight(nativeEvent.layout.height)}>
          <CardFacts memory={memory} access={capsule} />
        </View>
      )}
    </SwipeCard>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1, overflow: 'hidden', borderRadius: radii.control },
  tools: {
    position: 'absolute',
    top: spacing.sm,
    left: spacing.sm,
    right: spacing.sm,
    flexDirection: 'row',
    gap: spacing.sm,
    pointerEvents: 'box-none',
  },
  chip: { flex: 1, pointerEvents: 'none' },
  compare: {
    position: 'absolute',
    right: spacing.sm,
    bottom: spacing.sm,
    backgroundColor: colors.scrim,
  },
});

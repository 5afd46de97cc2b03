import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/kit';
import { MemoryStage } from '@/components/viewer/MemoryStage';
import { openViewer } from '@/components/viewer/openViewer';
import { StateChip } from '@/components/viewer/StateChip';
import { Trouble } from '@/components/viewer/Trouble';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { Duplicates } from '@/services/review/duplicates';
import type { Change, Verdict } from '@/services/review/moves';
import { useFormat, useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

import { CardFacts } from './CardFacts';
import { describeConflict } from './reportOutcome';
import { SwipeCard } from './SwipeCard';

interface ReviewCardProps {
  memory: DecryptedMemory;
  change: Change | null;
  duplicates?: Duplicates;
  isOnTop: boolean;
  /** On top, and with no other screen in front. */
  isActive: boolean;
  isReady: boolean;
  mayApprove: boolean;
  onVisible(id: string, isVisible: boolean): void;
  onVerdict(verdict: Verdict): boolean;
  onKeepOne(): void;
  onRetry(): void;
}

export function ReviewCard(props: ReviewCardProps): ReactNode {
  const { memory, change, duplicates, isOnTop, isActive, isReady, mayApprove, onVisible } = props;
  const t = useT();
  const format = useFormat();
  const [factsHeight, setFactsHeight] = useState(0);
  const [isPhotoVisible, setIsPhotoVisible] = useState(false);
  const { id, kind, author, details } = memory;
  const isPhoto = details?.content.kind === 'photo';
  // Only a photo takes long enough to draw to be worth drawing underneath.
  const isLaidOut = isOnTop || isPhoto;
  const isVisible = isPhoto ? isPhotoVisible : details !== null;

  useEffect(() => onVisible(id, isVisible), [onVisible, id, isVisible]);

  return (
    <SwipeCard
      isOnTop={isOnTop}
      kind={memory.details?.content.kind}
      belowStage={factsHeight}
      mayApprove={isReady && mayApprove}
      mayLeaveOut={isReady && !change}
      onSwipe={props.onVerdict}
    >
      <View style={[styles.stage, (kind === 'video' || kind === 'voice') && styles.night]}>
        {isLaidOut && change?.kind !== 'deleted' && (
          <MemoryStage
            memoryId={id}
            content={details?.content ?? null}
            isActive={isActive && !change}
            label={t('memory.from.photo', { name: format.personName(author) })}
            isOnLight
            onVisible={setIsPhotoVisible}
            onRetry={props.onRetry}
          />
        )}
        {isPhotoVisible && !change && (
          <IconButton
            icon="expand-outline"
            variant="onDark"
            label={t('review.enlarge')}
            onPress={() => openViewer(memory, { review: 'pending' })}
            style={styles.enlarge}
          />
        )}
        {change && (
          <View role="alert" style={StyleSheet.absoluteFill}>
            <Trouble
              icon="swap-horizontal-outline"
              title={describeConflict({ seen: memory, change })}
            />
          </View>
        )}
      </View>
      {isLaidOut && (
        <View onLayout={({ nativeEvent }) => setFactsHeight(nativeEvent.layout.height)}>
          <CardFacts
            memory={memory}
            duplicates={change ? undefined : duplicates}
            mayKeepOne={mayApprove}
            onKeepOne={props.onKeepOne}
          />
        </View>
      )}
      {isLaidOut && !change && (
        <View style={styles.timeLeft}>
          <StateChip memory={memory} />
        </View>
      )}
    </SwipeCard>
  );
}

const styles = StyleSheet.create({
  stage: {
    flex: 1,
    overflow: 'hidden',
    borderRadius: radii.control,
    backgroundColor: colors.track,
  },
  night: { backgroundColor: colors.night },
  enlarge: { position: 'absolute', top: spacing.sm, right: spacing.sm },
  timeLeft: { position: 'absolute', top: spacing.lg, left: spacing.lg, pointerEvents: 'none' },
});

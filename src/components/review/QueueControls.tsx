import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, IconButton, Text } from '@/components/kit';
import { hasKeyboard } from '@/platform/kit/keyboard';
import type { Verdict } from '@/services/review/moves';
import type { Step } from '@/services/review/reviewDecisions';
import type { ReviewQueueState } from '@/services/review/reviewQueue';
import { useFormat, useT } from '@/state/locale';
import { spacing } from '@/theme';

import { describeStep } from './reportOutcome';

interface QueueControlsProps {
  state: ReviewQueueState;
  total: number;
  lastStep?: Step;
  isReady: boolean;
  mayApprove: boolean;
  onVerdict(verdict: Verdict): void;
  onSkip(): void;
  onUndo(): void;
  onAcknowledge(): void;
  /** In place of the two decisions once there is no card. */
  finale: ReactNode;
}

/** The controls keep their places from card to card, so a thumb can rest on them. */
export function QueueControls(props: QueueControlsProps): ReactNode {
  const { state, total, lastStep, isReady, mayApprove, onVerdict } = props;
  const t = useT();
  const format = useFormat();
  const { card, company } = state;
  const names = format.list(company.map(format.personName));
  const counts = { position: format.number(state.position), total: format.number(total) };
  const aside = names ? t('review.together', { names }) : lastStep && describeStep(lastStep);

  return (
    <>
      <View style={styles.row}>
        <View aria-live="polite" style={styles.progress}>
          {card && (
            <Text variant="subtitle" style={styles.counter}>
              {t('review.counter', counts)}
            </Text>
          )}
          {aside ? (
            <Text variant="micro" tone="secondary" numberOfLines={1}>
              {aside}
            </Text>
          ) : null}
        </View>
        <IconButton
          icon="arrow-undo-outline"
          label={t('common.undo')}
          isDisabled={!lastStep}
          onPress={props.onUndo}
        />
        {card && (
          <Button
            variant="soft"
            isCompact
            label={t('review.skip')}
            isDisabled={!state.hasOthers}
            onPress={props.onSkip}
          />
        )}
      </View>
      <View style={!isReady && styles.settling}>
        {!card && props.finale}
        {card?.change && (
          <Button
            label={t(card.change.kind === 'edited' ? 'review.readAgain' : 'memory.next')}
            onPress={props.onAcknowledge}
          />
        )}
        {card && !card.change && (
          <View style={styles.row}>
            <Button
              variant="soft"
              icon="close"
              label={t('review.leaveOut')}
              onPress={() => onVerdict('left_out')}
              style={styles.verdict}
            />
            <Button
              icon="checkmark"
              label={t('review.approve')}
              isDisabled={!mayApprove}
              onPress={() => onVerdict('approved')}
              style={styles.verdict}
            />
          </View>
        )}
      </View>
      {card && hasKeyboard() && (
        <Text variant="micro" tone="tertiary" isCentered>
          {t('review.keys')}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm + 2 },
  progress: { flex: 1, paddingLeft: spacing.sm },
  verdict: { flex: 1, paddingHorizontal: spacing.sm, gap: spacing.xs },
  counter: { fontVariant: ['tabular-nums'] },
  settling: { pointerEvents: 'none' },
});

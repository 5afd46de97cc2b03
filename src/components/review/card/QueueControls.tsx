import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Text } from '@/components/kit';
import { hasKeyboard } from '@/platform/viewer/shortcuts';
import type { ReviewQueueState } from '@/services/review/reviewQueue';
import { useFormat, useT } from '@/state/locale';
import { spacing } from '@/theme';

import { DecisionStatus, UndoButton } from '../DecisionStatus';
import { type Deciding, VerdictButtons } from '../VerdictButtons';

interface QueueControlsProps extends Omit<Deciding, 'memory' | 'change'> {
  state: ReviewQueueState;
  total: number;
  onSkip(): void;
  onUndo(): void;
  /** In place of the two decisions once there is no card. */
  finale: ReactNode;
}

/** The controls keep their places from card to card, so a thumb can rest on them. */
export function QueueControls(props: QueueControlsProps): ReactNode {
  const { state, total, onSkip, onUndo, finale, ...deciding } = props;
  const t = useT();
  const format = useFormat();
  const { card, company } = state;
  const names = format.list(company.map(format.personName));
  const counts = { position: format.number(state.position), total: format.number(total) };

  return (
    <>
      <View style={styles.row}>
        <View style={styles.progress}>
          {card && (
            <Text variant="subtitle" aria-live="polite" style={styles.counter}>
              {t('review.counter', counts)}
            </Text>
          )}
          <DecisionStatus
            decisions={deciding.decisions}
            instead={names && t('review.together', { names })}
          />
        </View>
        <UndoButton decisions={deciding.decisions} onPress={onUndo} />
        {card && (
          <Button
            variant="soft"
            isCompact
            label={t('review.skip')}
            isDisabled={!state.hasOthers}
            onPress={onSkip}
          />
        )}
      </View>
      {card ? <VerdictButtons {...deciding} memory={card.memory} change={card.change} /> : finale}
      {card && hasKeyboard() && (
        <Text variant="micro" tone="tertiary" isCentered>
          {[t('review.keys'), t('review.playKeys')].join(' · ')}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm + 2 },
  progress: { flex: 1, paddingLeft: spacing.sm },
  counter: { fontVariant: ['tabular-nums'] },
});

import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { DecisionStatus, LostDecisions, UndoButton } from '@/components/review/DecisionStatus';
import { VerdictButtons } from '@/components/review/VerdictButtons';
import { sizes, spacing, typography } from '@/theme';

import type { ViewerReview } from './useViewerReview';

/** An owner's two answers, without the menu. */
export function ViewerVerdicts({ review }: { review: ViewerReview }): ReactNode {
  const { decisions } = review;
  return (
    <View style={styles.verdicts}>
      <LostDecisions decisions={decisions} />
      <View style={styles.status}>
        <DecisionStatus decisions={decisions} tone="onDarkSecondary" />
      </View>
      <View style={styles.row}>
        <UndoButton decisions={decisions} isOnDark onPress={review.onUndo} />
        <View style={styles.buttons}>
          <VerdictButtons {...review} isOnDark />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  verdicts: {
    width: '100%',
    maxWidth: sizes.column,
    alignSelf: 'center',
    gap: spacing.xs,
    paddingHorizontal: spacing.gutter,
    paddingTop: spacing.xs,
  },
  status: { minHeight: typography.micro.lineHeight, alignItems: 'center' },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  buttons: { flex: 1 },
});

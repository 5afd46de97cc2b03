import { setStringAsync } from 'expo-clipboard';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Button, showFailure, showToast, Text } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import { useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

/** Fits the longest word. With large text the two columns become one, so that no word breaks. */
const CELL_WIDTH = 120;

export function PhraseWords({ phrase }: { phrase: string }): ReactNode {
  const t = useT();
  const { fontScale } = useWindowDimensions();

  async function copy(): Promise<void> {
    if (!(await setStringAsync(phrase))) throw new Error('The clipboard refused the text');
    haptics.success();
    showToast(t('account.phrase.copied'));
  }

  return (
    <View style={styles.words}>
      <View role="list" aria-label={t('account.phrase.label')} style={styles.grid}>
        {phrase.split(' ').map((word, index) => (
          <View
            key={index}
            accessible
            role="listitem"
            style={[styles.cell, { minWidth: CELL_WIDTH * fontScale }]}
          >
            <Text variant="micro" tone="tertiary" style={styles.position}>
              {index + 1}
            </Text>
            <Text variant="label" testID="phrase-word">
              {word}
            </Text>
          </View>
        ))}
      </View>
      <Button
        variant="plain"
        isCompact
        icon="copy-outline"
        label={t('account.phrase.copy')}
        onPress={() => copy().catch(showFailure)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  words: { gap: spacing.xs },
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.xs + 2 },
  cell: {
    flexGrow: 1,
    flexBasis: '47%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.sm + 1,
    borderRadius: radii.field,
    backgroundColor: colors.controlEdge,
  },
  position: { minWidth: 18, textAlign: 'right' },
});

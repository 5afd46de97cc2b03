import { setStringAsync } from 'expo-clipboard';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Button, showFailure, showToast, Text } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import { printPage } from '@/platform/print/printPage';
import { recoverySheetHtml } from '@/services/account/recoverySheet';
import { useSession } from '@/state/hooks';
import { usePublicUrl } from '@/state/hosting/usePublicUrl';
import { useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

/** Fits the longest word. With large text the two columns become one, so that no word breaks. */
const CELL_WIDTH = 120;

export function PhraseWords({ phrase }: { phrase: string }): ReactNode {
  const t = useT();
  const publicUrl = usePublicUrl();
  const { fontScale } = useWindowDimensions();
  const email = useSession().account?.email ?? '';

  async function copy(): Promise<void> {
    if (!(await setStringAsync(phrase))) throw new Error('The clipboard refused the text');
    haptics.success();
    showToast(t('account.phrase.copied'));
  }

  function print(): Promise<void> {
    const html = recoverySheetHtml({
      title: `${t('common.appName')} · ${t('account.sheet.title')}`,
      instruction: t('account.sheet.howTo', { forgot: t('account.signIn.forgot') }),
      facts: [
        [t('account.server.address'), publicUrl],
        [t('account.email'), email],
      ],
      phraseLabel: t('account.phrase.label'),
      phrase,
      warning: t('account.sheet.warning'),
    });
    return printPage(html);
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
      <View style={styles.actions}>
        <Button
          variant="plain"
          isCompact
          icon="copy-outline"
          label={t('account.phrase.copy')}
          onPress={() => copy().catch(showFailure)}
        />
        <Button
          variant="plain"
          isCompact
          icon="print-outline"
          label={t('account.sheet.print')}
          onPress={() => print().catch(showFailure)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  words: { gap: spacing.xs },
  actions: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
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

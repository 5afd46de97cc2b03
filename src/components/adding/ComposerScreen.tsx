import type { ComponentProps, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Screen } from '@/components/kit';
import { spacing } from '@/theme';

const FORM_WIDTH = 440;

interface Props extends ComponentProps<typeof Screen> {
  /** Fills a wide window, with the form in a column to its right. */
  beside: ReactNode;
  /** Lies over the whole screen. */
  over: ReactNode;
}

export function ComposerScreen(props: Props): ReactNode {
  const { beside, over, footer, scrollRef, children, ...screen } = props;
  return (
    <View style={styles.fill}>
      {beside ? (
        <Screen
          {...screen}
          isWide
          body="list"
          footer={footer && <View style={styles.footer}>{footer}</View>}
        >
          <View style={[styles.fill, styles.row]}>
            <View style={[styles.fill, styles.beside]}>{beside}</View>
            <ScrollView
              ref={scrollRef}
              keyboardShouldPersistTaps="handled"
              style={styles.column}
              contentContainerStyle={styles.form}
            >
              {children}
            </ScrollView>
          </View>
        </Screen>
      ) : (
        <Screen {...screen} footer={footer} scrollRef={scrollRef}>
          {children}
        </Screen>
      )}
      {over}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  row: { flexDirection: 'row' },
  beside: { paddingLeft: spacing.gutter, paddingTop: spacing.sm },
  column: { flexGrow: 0, width: FORM_WIDTH },
  form: { gap: spacing.lg, padding: spacing.gutter, paddingTop: spacing.sm },
  footer: { alignSelf: 'flex-end', width: FORM_WIDTH - 2 * spacing.gutter, gap: spacing.sm + 2 },
});

import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Row, RowGroup, SectionTitle, Text } from '@/components/kit';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

/** With sixty guests, the sections further down must stay within reach. */
const FIRST_ROWS = 8;

interface SectionProps {
  title: string;
  emptyMessage?: string;
  rows: ReactNode[];
  testID: string;
  /** Between the title and the rows. */
  children?: ReactNode;
}

export function Section({ title, emptyMessage, rows, testID, children }: SectionProps): ReactNode {
  const t = useT();
  const [isWhole, setIsWhole] = useState(false);
  const isCut = !isWhole && rows.length > FIRST_ROWS + 1;
  return (
    <View style={styles.section} testID={testID}>
      <SectionTitle>{title}</SectionTitle>
      {children}
      {rows.length === 0 ? (
        <Text variant="caption" tone="secondary" style={styles.empty}>
          {emptyMessage}
        </Text>
      ) : (
        <RowGroup>
          {isCut ? rows.slice(0, FIRST_ROWS) : rows}
          {isCut && (
            <Row
              icon="chevron-down"
              title={t('people.showAll', { count: rows.length })}
              trailing={null}
              onPress={() => setIsWhole(true)}
            />
          )}
        </RowGroup>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: spacing.sm + 2 },
  empty: { paddingHorizontal: spacing.xs },
});

import type { ReactNode } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { FLOATING_CLEARANCE } from '@/components/kit';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { spacing } from '@/theme';

import { CapsuleCard } from './CapsuleCard';

/** The cards, under `children`. Only those near the screen exist, so only their covers are fetched. */
export function CapsuleList({ children }: { children: ReactNode }): ReactNode {
  const { data: capsules } = useCapsulesQuery();
  const paddingBottom = FLOATING_CLEARANCE + Math.max(useSafeAreaInsets().bottom, spacing.lg);
  return (
    <FlatList
      data={capsules}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => (
        <View style={styles.card}>
          <CapsuleCard capsule={item} />
        </View>
      )}
      initialNumToRender={4}
      windowSize={3}
      ListHeaderComponent={<>{children}</>}
      ListHeaderComponentStyle={[styles.header, !capsules?.length && styles.alone]}
      contentContainerStyle={[styles.list, { paddingBottom }]}
    />
  );
}

const styles = StyleSheet.create({
  list: { flexGrow: 1, paddingHorizontal: spacing.gutter },
  header: { gap: spacing.lg, paddingTop: spacing.sm },
  alone: { flexGrow: 1 },
  card: { paddingTop: spacing.lg },
});

import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Avatar, IconButton, Text } from '@/components/kit';
import { DetailsSheet } from '@/components/viewer/DetailsSheet';
import type { MemberAccess } from '@/domain/rules/capsule';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useFormat, useT } from '@/state/locale';
import { spacing } from '@/theme';

interface CardFactsProps {
  memory: DecryptedMemory;
  access: MemberAccess;
}

/** Under the memory: who added it, when and where it was, and what they wrote. */
export function CardFacts({ memory, access }: CardFactsProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const [areDetailsOpen, setAreDetailsOpen] = useState(false);
  const { author, details } = memory;
  const where = details ? [format.takenDateTime(details), details.placeName] : [];
  return (
    <View style={styles.facts}>
      <View style={styles.row}>
        <Avatar person={author} size={36} />
        <View style={styles.lines}>
          <Text variant="label" numberOfLines={1}>
            {format.personName(author)}
          </Text>
          <Text variant="caption" tone="secondary" numberOfLines={2}>
            {where.filter(Boolean).join(' · ')}
          </Text>
        </View>
        <IconButton
          icon="information"
          label={t('memory.details')}
          onPress={() => setAreDetailsOpen(true)}
        />
      </View>
      {details?.caption ? <Text numberOfLines={2}>{details.caption}</Text> : null}
      {areDetailsOpen && (
        <DetailsSheet memory={memory} access={access} onClose={() => setAreDetailsOpen(false)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  facts: {
    gap: spacing.xs,
    paddingTop: spacing.sm,
    paddingLeft: spacing.sm,
    paddingRight: spacing.xs,
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm + 2 },
  lines: { flex: 1 },
});

import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Avatar, Button, IconButton, Text } from '@/components/kit';
import { DetailsSheet } from '@/components/viewer/DetailsSheet';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { Duplicates } from '@/services/review/duplicates';
import { useFormat, useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

const NAMES_SHOWN = 2;

interface CardFactsProps {
  memory: DecryptedMemory;
  duplicates?: Duplicates;
  mayKeepOne: boolean;
  onKeepOne(): void;
}

function useDuplicatesLine(
  { id }: DecryptedMemory,
  duplicates: Duplicates | undefined,
): string | null {
  const t = useT();
  const format = useFormat();
  if (!duplicates) return null;
  const others = duplicates.copies.filter((copy) => copy.id !== id);
  const kept = others.find(({ review }) => review === 'approved');
  if (kept) return t('review.duplicates.alreadyApproved', { name: format.personName(kept.author) });
  if (others.length > NAMES_SHOWN)
    return t('review.duplicates.copies', { count: duplicates.copies.length });
  const names = new Set(others.map(({ author }) => format.personName(author)));
  return t('review.duplicates.alsoFrom', { names: format.list([...names]) });
}

/** Under the memory: who added it, when and where it was, and what they wrote. */
export function CardFacts({
  memory,
  duplicates,
  mayKeepOne,
  onKeepOne,
}: CardFactsProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const [areDetailsOpen, setAreDetailsOpen] = useState(false);
  const duplicatesLine = useDuplicatesLine(memory, duplicates);
  const { author, details } = memory;
  const where = details ? [format.calendarDay(details.takenDay), details.placeName] : [];
  return (
    <View style={styles.facts}>
      <View style={[styles.row, styles.inset]}>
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
      {details?.caption ? (
        <Text numberOfLines={3} style={[styles.inset, styles.caption]}>
          {details.caption}
        </Text>
      ) : null}
      {duplicatesLine && (
        <View style={[styles.row, styles.duplicates]}>
          <Text variant="smallLabel" tone="info" numberOfLines={3} style={styles.lines}>
            {duplicatesLine}
          </Text>
          <Button
            variant="soft"
            isCompact
            label={t('review.duplicates.keepOne')}
            isDisabled={!mayKeepOne}
            onPress={onKeepOne}
          />
        </View>
      )}
      {areDetailsOpen && (
        <DetailsSheet memory={memory} isCollecting onClose={() => setAreDetailsOpen(false)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  facts: { gap: spacing.sm, paddingTop: spacing.sm },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm + 2 },
  inset: { paddingLeft: spacing.sm, paddingRight: spacing.xs },
  lines: { flex: 1 },
  caption: { paddingBottom: spacing.xs },
  duplicates: {
    padding: spacing.xs,
    paddingLeft: spacing.md,
    borderRadius: radii.card,
    backgroundColor: colors.infoWash,
  },
});

import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Notice, Text } from '@/components/kit';
import type { Person } from '@/domain/model';
import type { Outgoing } from '@/services/adding/sending';
import { useFormat, useT } from '@/state/locale';
import { spacing } from '@/theme';

import { MemoryPreview } from '../adding/MemoryPreview';

interface Props {
  memories: Outgoing[];
  people: readonly Person[];
}

/** Every memory of a surprise with its details, as the capsule will show it. */
export function SurprisePreview({ memories, people }: Props): ReactNode {
  const t = useT();
  const format = useFormat();
  return (
    <>
      <Notice tone="info" icon="gift-outline" message={t('adding.surprise.message')} />
      {memories.map(({ memoryId, content, notes }, index) => {
        const shown = people.filter(({ id }) => notes.taggedUserIds.includes(id));
        const facts = [
          format.takenDate(notes),
          notes.placeName,
          format.list([...shown.map(format.personName), ...(notes.taggedNames ?? [])]),
        ];
        return (
          <View key={memoryId ?? index} style={styles.memory} testID="surprise-item">
            <MemoryPreview memoryId={memoryId} content={content} isLight={memories.length > 1} />
            <View style={styles.words}>
              {notes.caption ? <Text>{notes.caption}</Text> : null}
              <Text variant="caption" tone="secondary">
                {facts.filter(Boolean).join(' · ')}
              </Text>
            </View>
          </View>
        );
      })}
    </>
  );
}

const styles = StyleSheet.create({
  memory: { gap: spacing.sm },
  words: { gap: 2, paddingHorizontal: spacing.xs },
});

import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Text } from '@/components/kit';
import { useT } from '@/state/locale';
import { radii, spacing } from '@/theme';

import { DraftPhoto } from '../DraftPhoto';

const PHOTOS_SHOWN = 8;

export function DuplicatePhotos({ memoryIds }: { memoryIds: string[] }): ReactNode {
  const t = useT();
  return (
    <>
      <View style={styles.photos}>
        {memoryIds.slice(0, PHOTOS_SHOWN).map((memoryId) => (
          <View key={memoryId} style={styles.photo}>
            <DraftPhoto memoryId={memoryId} part="thumbnail" fit="cover" />
          </View>
        ))}
      </View>
      <Text tone="secondary">{t('adding.duplicate.message')}</Text>
    </>
  );
}

export function DuplicateAnswers({ onAnswer }: { onAnswer(isSkipping: boolean): void }): ReactNode {
  const t = useT();
  return (
    <>
      <Button label={t('adding.duplicate.skip')} onPress={() => onAnswer(true)} />
      <Button
        variant="soft"
        label={t('adding.duplicate.addAnyway')}
        onPress={() => onAnswer(false)}
      />
    </>
  );
}

const styles = StyleSheet.create({
  photos: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  photo: { width: 80, height: 80, borderRadius: radii.tile, overflow: 'hidden' },
});

import { router, useIsFocused } from 'expo-router';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/kit';
import { PhotoPrints } from '@/components/photo/PhotoPrints';
import { watchIncomingFiles } from '@/platform/adding/mediaPicker';
import type { PickedFile } from '@/services/adding/pickedFile';
import { useDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

import { draftPath } from '../drafts/draftPath';
import { beginWithFiles } from './takeFiles';

/** Takes what is dropped or pasted while its screen is in front, and covers that screen during a drag. */
export function DropZone({ onFiles }: { onFiles(files: PickedFile[]): void }): ReactNode {
  const t = useT();
  const isFocused = useIsFocused();
  const [isDragging, setIsDragging] = useState(false);
  const receive = useEffectEvent(onFiles);
  useEffect(() => {
    if (!isFocused) return;
    return watchIncomingFiles({ onFiles: (files) => receive(files), onDragChange: setIsDragging });
  }, [isFocused]);

  if (!isDragging) return null;
  return (
    <View style={styles.zone}>
      <PhotoPrints isSpread />
      <Text variant="cardTitle" isCentered>
        {t('photo.dropNow')}
      </Text>
    </View>
  );
}

/** On a capsule's own screen, a drop opens Add Memory with those files. */
export function CapsuleDropZone({ capsuleId }: { capsuleId: string }): ReactNode {
  const drafts = useDrafts();

  async function open(files: PickedFile[]): Promise<void> {
    const draft = await beginWithFiles(drafts, capsuleId, files);
    if (draft.isBegun) router.push(draftPath(draft));
  }

  return <DropZone onFiles={(files) => void open(files)} />;
}

const styles = StyleSheet.create({
  zone: {
    ...StyleSheet.absoluteFill,
    margin: spacing.md,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.sm,
    borderRadius: radii.panel,
    borderWidth: 2,
    borderStyle: 'dashed',
    borderColor: colors.outline,
    backgroundColor: colors.controlDense,
    pointerEvents: 'none',
  },
});

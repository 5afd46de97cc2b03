import { type ReactNode, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Picker } from '@/components/adding/intake/usePicker';
import { Button, Glass, Text } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { canDropFiles } from '@/platform/adding/mediaPicker';
import { expectPhotos } from '@/platform/photo/photoPreparer';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { PhotoPrints } from './PhotoPrints';
import { WebcamModal } from './WebcamModal';

interface Props {
  /** The draft has no files yet. */
  isFirst: boolean;
  picker: Picker;
}

export function PhotoCapture({ isFirst, picker }: Props): ReactNode {
  const t = useT();

  // While there is still a connection to load it with.
  useEffect(() => expectPhotos(1), []);

  function choose(): void {
    expectPhotos(LIMITS.photosPerBatch);
    picker.choose('mixed');
  }

  const buttons = (
    <View style={isFirst ? styles.column : styles.row}>
      <Button
        variant={isFirst ? 'graphite' : 'soft'}
        icon="images-outline"
        label={t(isFirst ? 'photo.choose' : 'photo.chooseMore')}
        isBusy={picker.awaited === 'library'}
        onPress={choose}
        style={!isFirst && styles.shared}
        testID="choose-photos"
      />
      <Button
        variant="soft"
        icon="camera-outline"
        label={t(isFirst ? 'photo.take' : 'photo.camera')}
        isBusy={picker.awaited === 'camera'}
        onPress={picker.takePhoto}
        style={!isFirst && styles.shared}
        testID="take-photo"
      />
    </View>
  );

  return (
    <>
      {isFirst ? <Welcome>{buttons}</Welcome> : buttons}
      {picker.webcam && <WebcamModal {...picker.webcam} />}
    </>
  );
}

function Welcome({ children }: { children: ReactNode }): ReactNode {
  const t = useT();
  return (
    <Glass isPadded>
      <View style={styles.words}>
        <PhotoPrints isSpread={false} />
        <Text variant="cardTitle" role="heading" aria-level={2} isCentered>
          {t('photo.title')}
        </Text>
        <Text tone="secondary" isCentered>
          {t('adding.intake.hint')}
        </Text>
      </View>
      {children}
      {canDropFiles() && (
        <Text variant="caption" tone="tertiary" isCentered>
          {t('adding.intake.dropHint')}
        </Text>
      )}
    </Glass>
  );
}

const styles = StyleSheet.create({
  column: { gap: spacing.md },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.md },
  shared: { flexGrow: 1 },
  words: { alignItems: 'center', gap: spacing.sm, paddingTop: spacing.sm },
});

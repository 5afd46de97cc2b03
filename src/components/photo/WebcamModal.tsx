import { type ReactNode, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton, Spinner, Tappable } from '@/components/kit';
import { DarkModal } from '@/components/video/DarkModal';
import { type Shutter, Webcam } from '@/platform/photo/Webcam';
import type { PickResult } from '@/services/adding/pickedFile';
import { useT } from '@/state/locale';
import { colors, radii } from '@/theme';

interface WebcamModalProps {
  onResult(result: PickResult): void;
  onFailure(): void;
}

/** What a computer has in place of a camera app. */
export function WebcamModal({ onResult, onFailure }: WebcamModalProps): ReactNode {
  const t = useT();
  const shutter = useRef<Shutter>(null);
  const [isReady, setIsReady] = useState(false);
  const close = (): void => onResult({ outcome: 'cancelled' });

  function take(): void {
    setIsReady(false);
    shutter.current
      ?.take()
      .then((file) => onResult({ outcome: 'picked', files: [file] }), onFailure);
  }

  return (
    <DarkModal label={t('photo.take')} onClose={close}>
      <IconButton icon="close" variant="onDark" label={t('common.close')} onPress={close} />
      <View style={styles.picture}>
        {Webcam && (
          <Webcam
            ref={shutter}
            onReady={() => setIsReady(true)}
            onRefused={({ reason }) =>
              reason === 'denied' ? onResult({ outcome: 'denied' }) : onFailure()
            }
          />
        )}
        {!isReady && <Spinner isOnDark />}
      </View>
      <Tappable
        aria-label={t('photo.shutter')}
        disabled={!isReady}
        onPress={take}
        style={styles.shutter}
      >
        <View style={styles.core} />
      </Tappable>
    </DarkModal>
  );
}

const styles = StyleSheet.create({
  picture: { flex: 1 },
  shutter: {
    alignSelf: 'center',
    padding: 4,
    borderWidth: 5,
    borderColor: colors.onDark,
    borderRadius: radii.pill,
  },
  core: { width: 62, height: 62, borderRadius: radii.pill, backgroundColor: colors.onDark },
});

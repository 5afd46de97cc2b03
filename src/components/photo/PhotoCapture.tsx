import { type ReactNode, useEffect, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { Button, Glass, Notice, PermissionNotice, Text } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import {
  canDropFiles,
  pickMedia,
  takeInterruptedPick,
  watchIncomingFiles,
} from '@/platform/adding/mediaPicker';
import { expectPhotos } from '@/platform/photo/photoPreparer';
import { Webcam } from '@/platform/photo/Webcam';
import type { PickRequest, PickResult } from '@/services/adding/pickedFile';
import { useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

import { IntakeProgress, LimitNotice, SkippedNotice } from './IntakeStatus';
import { PhotoPrints } from './PhotoPrints';
import { type PhotoIntakeProps, usePhotoIntake } from './usePhotoIntake';
import { WebcamModal } from './WebcamModal';

type Origin = PickRequest['from'];
type Trouble = 'denied' | 'pickerFailed' | 'cameraFailed';

/**
 * A phone's picker closes at once, and may then spend a while fetching photos from the cloud. A
 * browser's has no such wait, and an older one never says that it was cancelled.
 */
const showsWait = Platform.OS !== 'web';

interface Props extends PhotoIntakeProps {
  /** The photos have been added, so no more are asked for. */
  isLeaving?: boolean;
}

export function PhotoCapture({ isLeaving, ...props }: Props): ReactNode {
  const t = useT();
  const { add, stop, dismissSkipped, total, settled, skipped, keptOfTooMany } =
    usePhotoIntake(props);
  const [openPicker, setOpenPicker] = useState<Origin | null>(null);
  const [trouble, setTrouble] = useState<Trouble | null>(null);
  const [isDragging, setIsDragging] = useState(false);

  // While there is still a connection to load it with.
  useEffect(() => expectPhotos(1), []);
  useEffect(() => watchIncomingFiles({ onFiles: add, onDragChange: setIsDragging }), [add]);
  useEffect(() => {
    takeInterruptedPick('photo').then(add, () => setTrouble('pickerFailed'));
  }, [add]);

  function finish(result: PickResult): void {
    setOpenPicker(null);
    if (result.outcome === 'picked') add(result.files);
    if (result.outcome === 'denied') setTrouble('denied');
  }

  function fail(from: Origin): void {
    setOpenPicker(null);
    setTrouble(from === 'camera' ? 'cameraFailed' : 'pickerFailed');
  }

  function pick(from: Origin): void {
    setTrouble(null);
    setOpenPicker(from);
    expectPhotos(from === 'camera' ? 1 : props.room);
    if (from === 'camera' && Webcam) return;
    pickMedia({ kind: 'photo', from, limit: props.room }).then(finish, () => fail(from));
  }

  const isBusy = settled < total;
  const isFirst = props.room === LIMITS.photosPerBatch && !isBusy;
  const buttons = (
    <>
      <Button
        variant={isFirst ? 'graphite' : 'soft'}
        icon="images-outline"
        label={t(isFirst ? 'photo.choose' : 'photo.chooseMore')}
        isBusy={showsWait && openPicker === 'library'}
        onPress={() => pick('library')}
        style={!isFirst && styles.shared}
        testID="choose-photos"
      />
      <Button
        variant="soft"
        icon="camera-outline"
        label={t(isFirst ? 'photo.take' : 'photo.camera')}
        isBusy={showsWait && openPicker === 'camera'}
        onPress={() => pick('camera')}
        style={!isFirst && styles.shared}
        testID="take-photo"
      />
    </>
  );

  return (
    <View style={styles.capture}>
      {isFirst && !isLeaving && <Welcome isDragging={isDragging}>{buttons}</Welcome>}
      {isBusy && <IntakeProgress settled={settled} total={total} onStop={stop} />}
      {!isFirst && !isBusy && props.room > 0 && <View style={styles.row}>{buttons}</View>}
      {!isFirst && isDragging && (
        <Notice tone="info" icon="download-outline" message={t('photo.dropNow')} />
      )}
      <LimitNotice keptOfTooMany={keptOfTooMany} isFull={props.room <= 0} />
      {trouble === 'denied' && <PermissionNotice permission="camera" />}
      {trouble && trouble !== 'denied' && <Notice tone="danger" message={t(`photo.${trouble}`)} />}
      <SkippedNotice skipped={skipped} onDismiss={dismissSkipped} />
      {Webcam && openPicker === 'camera' && (
        <WebcamModal onResult={finish} onFailure={() => fail('camera')} />
      )}
    </View>
  );
}

function Welcome({
  isDragging,
  children,
}: {
  isDragging: boolean;
  children: ReactNode;
}): ReactNode {
  const t = useT();
  return (
    <Glass isPadded>
      {isDragging && <View style={styles.dropOutline} />}
      <View style={styles.words}>
        <PhotoPrints isSpread={isDragging} />
        <Text variant="cardTitle" role="heading" aria-level={2} isCentered>
          {t(isDragging ? 'photo.dropNow' : 'photo.title')}
        </Text>
        <Text tone="secondary" isCentered>
          {t('photo.hint', { count: LIMITS.photosPerBatch })}
        </Text>
      </View>
      <View style={styles.capture}>{children}</View>
      {canDropFiles() && (
        <Text variant="caption" tone="tertiary" isCentered>
          {t('photo.dropHint')}
        </Text>
      )}
    </Glass>
  );
}

const styles = StyleSheet.create({
  capture: { gap: spacing.md },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.md },
  shared: { flexGrow: 1 },
  words: { alignItems: 'center', gap: spacing.sm, paddingTop: spacing.sm },
  dropOutline: {
    ...StyleSheet.absoluteFill,
    borderRadius: radii.panel,
    borderWidth: 2,
    borderStyle: 'dashed',
    borderColor: colors.outline,
    backgroundColor: colors.control,
  },
});

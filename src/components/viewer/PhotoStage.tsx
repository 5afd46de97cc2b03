import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Spinner } from '@/components/kit';
import { Picture } from '@/components/memories/Picture';
import { failureCode } from '@/services/failures';
import { getClient } from '@/state/client';
import { useT } from '@/state/locale';
import { useMediaUri } from '@/state/media/useMediaUri';

import { Trouble } from './Trouble';

export interface PhotoStageProps {
  memoryId: string;
  /** False while it waits out of sight. Only an active stage makes a sound. */
  isActive: boolean;
  label?: string;
  isOnLight?: boolean;
  /** Whether the photo can be seen, if only as its thumbnail so far. */
  onVisible?(isVisible: boolean): void;
  /** Puts the pictures into something that fills the stage, such as a zoom. */
  frame?(pictures: ReactNode): ReactNode;
}

/** The thumbnail first, since it is small or already here, and the preview over it. */
export function PhotoStage({
  memoryId,
  isActive,
  label,
  isOnLight,
  onVisible,
  frame,
}: PhotoStageProps): ReactNode {
  const t = useT();
  const [isPreviewAtHand] = useState(() => Boolean(getClient().media.peek(memoryId, 'preview')));
  const thumbnail = useMediaUri(isPreviewAtHand ? null : memoryId, 'thumbnail');
  const preview = useMediaUri(memoryId, 'preview');
  const [isDrawn, setIsDrawn] = useState(false);
  const [isUndrawable, setIsUndrawable] = useState(false);
  const loadFailure = preview.error ? t(`failures.${failureCode(preview.error)}`) : null;
  const failure = isUndrawable ? t('memory.damaged') : loadFailure;
  const isVisible = isDrawn && !failure;

  // What failed out of sight gets another try before anyone is told.
  const [wasActive, setWasActive] = useState(isActive);
  if (isActive !== wasActive) {
    setWasActive(isActive);
    if (isActive && preview.error) preview.retry();
  }

  useEffect(() => onVisible?.(isVisible), [onVisible, isVisible]);

  function retry(): void {
    setIsUndrawable(false);
    preview.retry();
  }

  const pictures = (
    <>
      <Picture uri={thumbnail.uri} contentFit="contain" onLoad={() => setIsDrawn(true)} />
      <Picture
        uri={preview.uri}
        label={label ?? t('memory.kind.photo')}
        testID="photo-preview"
        contentFit="contain"
        onLoad={() => setIsDrawn(true)}
        onError={() => setIsUndrawable(true)}
      />
    </>
  );
  return (
    <View style={styles.stage}>
      {!isDrawn && !failure && (
        <View style={StyleSheet.absoluteFill}>
          <Spinner isOnDark={!isOnLight} />
        </View>
      )}
      {frame ? frame(pictures) : pictures}
      {failure && <Trouble title={t('memory.cannotShow')} message={failure} onRetry={retry} />}
    </View>
  );
}

const styles = StyleSheet.create({ stage: { flex: 1 } });

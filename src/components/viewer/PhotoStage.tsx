import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { fitContainer, type Size } from 'react-native-zoom-toolkit';

import { Spinner } from '@/components/kit';
import { Picture } from '@/components/memories/Picture';
import type { ContentOf } from '@/domain/details';
import { failureCode } from '@/services/failures';
import type { LoadState } from '@/services/review/shownMemories';
import { useT } from '@/state/locale';
import { useHasPart, useIsAtHand, useMediaUri } from '@/state/media/useMediaUri';
import { radii } from '@/theme';

import { Trouble } from './Trouble';

export interface PhotoStageProps {
  memoryId: string;
  content: ContentOf<'photo'>;
  /** False while it waits out of sight. Only an active stage makes a sound. */
  isActive: boolean;
  label?: string;
  isOnLight?: boolean;
  /** `loaded` once the photo can be seen, if only as its thumbnail so far. */
  onLoadState(state: LoadState): void;
  /** Puts the pictures into something that fills the stage, such as a zoom. */
  frame?(pictures: ReactNode): ReactNode;
}

/** As large as fits, with its own round corners and nothing behind it. */
function Print({ shape, children }: { shape: number; children: ReactNode }): ReactNode {
  const [room, setRoom] = useState<Size<number>>();
  return (
    <View
      style={styles.room}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setRoom(layout)}
    >
      <View style={[styles.print, room ? fitContainer(shape || 1, room) : StyleSheet.absoluteFill]}>
        {children}
      </View>
    </View>
  );
}

/** The thumbnail first, since it is small or already here, the preview over it, then any animation. */
export function PhotoStage({
  memoryId,
  content,
  isActive,
  label,
  isOnLight,
  onLoadState,
  frame,
}: PhotoStageProps): ReactNode {
  const t = useT();
  const isPreviewAtHand = useIsAtHand(memoryId, 'preview');
  const thumbnail = useMediaUri(isPreviewAtHand ? null : memoryId, 'thumbnail');
  const preview = useMediaUri(memoryId, 'preview');
  const isMoving = useHasPart(memoryId, 'full') && isActive && content.isAnimated;
  const animation = useMediaUri(isMoving ? memoryId : null, 'full', content.mimeType);
  const [isDrawn, setIsDrawn] = useState(false);
  const [isUndrawable, setIsUndrawable] = useState(false);
  const loadFailure = preview.error ? t(`failures.${failureCode(preview.error)}`) : null;
  const failure = isUndrawable ? t('memory.damaged') : loadFailure;
  const loadState = failure ? 'failed' : isDrawn ? 'loaded' : 'loading';

  // What failed out of sight gets another try before anyone is told.
  const [wasActive, setWasActive] = useState(isActive);
  if (isActive !== wasActive) {
    setWasActive(isActive);
    if (isActive && preview.error) preview.retry();
  }

  useEffect(() => onLoadState(loadState), [onLoadState, loadState]);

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
      <Picture uri={animation.uri} testID="photo-animation" contentFit="contain" />
    </>
  );
  return (
    <View style={styles.stage}>
      {isActive && !isDrawn && !failure && (
        <View style={StyleSheet.absoluteFill}>
          <Spinner isOnDark={!isOnLight} />
        </View>
      )}
      {frame ? frame(pictures) : <Print shape={content.width / content.height}>{pictures}</Print>}
      {failure && <Trouble title={t('memory.cannotShow')} message={failure} onRetry={retry} />}
    </View>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1 },
  room: { ...StyleSheet.absoluteFill, alignItems: 'center', justifyContent: 'center' },
  print: { overflow: 'hidden', borderRadius: radii.control },
});

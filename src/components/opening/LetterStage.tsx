import { clamp } from 'es-toolkit/math';
import { type ReactNode, useRef, useState } from 'react';
import { Platform, ScrollView, StyleSheet, View, type ViewStyle } from 'react-native';

import { LetterPage } from '@/components/letter/LetterPage';
import type { ContentOf } from '@/domain/details';
import { useReducedMotion } from '@/platform/kit/reducedMotion';
import { readingMs } from '@/services/opening/pace';
import { radii, sizes } from '@/theme';

import { useEndAfter } from './useSlideshow';

/** On a stage larger than this, a letter grows with it, so that it can be read from a sofa. */
const PLAIN_UP_TO = { width: 700, height: 520 };
/** The last lines stay in view, so that nobody loses their place. */
const SCREENFUL = 0.8;
/** A browser would otherwise keep a sideways drag on a scrolling letter for itself. */
const SCROLLS_ONLY_DOWN = Platform.select({ web: { touchAction: 'pan-y' } as ViewStyle });

interface LetterStageProps {
  content: ContentOf<'letter'>;
  /** With it, the letter moves down by itself, a screenful at a time, at the pace of reading aloud. */
  onEnd?(): void;
}

/** A letter that fills its parent. */
export function LetterStage({ content, onEnd }: LetterStageProps): ReactNode {
  const isStill = useReducedMotion();
  const scroller = useRef<ScrollView>(null);
  const offset = useRef(0);
  const [stage, setStage] = useState({ width: 0, height: 0 });
  const [pageHeight, setPageHeight] = useState(0);
  const [moves, setMoves] = useState(0);
  const scale = clamp(
    Math.min(stage.width / PLAIN_UP_TO.width, stage.height / PLAIN_UP_TO.height),
    1,
    4,
  );

  function readOn(): void {
    if (offset.current + stage.height >= pageHeight - 2) return onEnd?.();
    offset.current += stage.height * SCREENFUL;
    scroller.current?.scrollTo({ y: offset.current, animated: !isStill });
    setMoves(moves + 1);
  }
  const share = Math.min(1, stage.height / pageHeight);
  useEndAfter(onEnd && share > 0 ? readingMs(content.body, share) : null, readOn, moves);

  return (
    <View onLayout={({ nativeEvent }) => setStage(nativeEvent.layout)} style={styles.stage}>
      <ScrollView
        ref={scroller}
        tabIndex={0}
        nestedScrollEnabled
        testID="letter-scroll"
        scrollEventThrottle={100}
        onScroll={({ nativeEvent }) => (offset.current = nativeEvent.contentOffset.y)}
        onContentSizeChange={(_, height) => setPageHeight(height)}
        style={[styles.letter, { maxWidth: sizes.column * scale }, SCROLLS_ONLY_DOWN]}
        contentContainerStyle={styles.page}
      >
        <LetterPage content={content} size="full" scale={scale} />
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1 },
  letter: { flex: 1, width: '100%', alignSelf: 'center', borderRadius: radii.control },
  page: { flexGrow: 1 },
});

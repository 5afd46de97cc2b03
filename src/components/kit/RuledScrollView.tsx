import {
  type ReactNode,
  type Ref,
  type RefObject,
  useImperativeHandle,
  useRef,
  useState,
} from 'react';
import { ScrollView, type ScrollViewProps, StyleSheet, type View } from 'react-native';

import { locateFocusedField } from '@/platform/kit/keyboard';
import { colors, spacing } from '@/theme';

interface RuledScrollViewProps extends Pick<ScrollViewProps, 'children' | 'contentContainerStyle'> {
  isRuledAbove: boolean;
  isRuledBelow: boolean;
  ref?: Ref<ScrollView>;
}

/** Less than this is only padding. */
const SLACK = 8;

/** Draws a hairline along an edge while content runs on beyond it, under a header or a footer. */
export function RuledScrollView({
  isRuledAbove,
  isRuledBelow,
  ref,
  ...rest
}: RuledScrollViewProps): ReactNode {
  const scroller = useRef<ScrollView>(null);
  const contentView = useRef<View>(null) as RefObject<View>;
  useImperativeHandle(ref, () => scroller.current as ScrollView, []);
  const extent = useRef({ offset: 0, viewport: 0, content: 0 });
  const [hasMoreAbove, setHasMoreAbove] = useState(false);
  const [hasMoreBelow, setHasMoreBelow] = useState(false);

  function measure(change: Partial<typeof extent.current>): void {
    const { offset, viewport, content } = Object.assign(extent.current, change);
    setHasMoreAbove(offset > SLACK);
    setHasMoreBelow(viewport > 0 && content - viewport - offset > SLACK);
  }

  /** The keyboard takes its room after the field has the focus, and React Native does not follow. */
  function resize(viewport: number): void {
    const hasShrunk = viewport < extent.current.viewport;
    measure({ viewport });
    if (!hasShrunk) return;
    locateFocusedField(contentView.current, ({ top, bottom }) => {
      const y = Math.min(top, bottom + spacing.xxl - viewport);
      if (y > extent.current.offset) scroller.current?.scrollTo({ y });
    });
  }

  return (
    <ScrollView
      {...rest}
      ref={scroller}
      innerViewRef={contentView}
      keyboardShouldPersistTaps="handled"
      scrollEventThrottle={100}
      onScroll={({ nativeEvent }) => measure({ offset: nativeEvent.contentOffset.y })}
      onLayout={({ nativeEvent }) => resize(nativeEvent.layout.height)}
      onContentSizeChange={(_, content) => measure({ content })}
      style={[
        styles.edges,
        isRuledAbove && hasMoreAbove && styles.above,
        isRuledBelow && hasMoreBelow && styles.below,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  edges: { borderTopWidth: 1, borderBottomWidth: 1, borderColor: 'transparent' },
  above: { borderTopColor: colors.hairline },
  below: { borderBottomColor: colors.hairline },
});

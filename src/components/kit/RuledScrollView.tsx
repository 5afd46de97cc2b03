import { type ReactNode, type Ref, useRef, useState } from 'react';
import { type ScrollView, type ScrollViewProps, StyleSheet } from 'react-native';

import { FormScrollView } from '@/platform/kit/softKeyboard';
import { colors, spacing } from '@/theme';

interface RuledScrollViewProps extends Pick<ScrollViewProps, 'children' | 'contentContainerStyle'> {
  isRuledAbove: boolean;
  /** Zero without a footer. */
  footerHeight: number;
  ref?: Ref<ScrollView>;
}

/** Less than this is only padding. */
const SLACK = 8;

/** Draws a hairline along an edge while content runs on beyond it, under a header or a footer. */
export function RuledScrollView({
  isRuledAbove,
  footerHeight,
  ...rest
}: RuledScrollViewProps): ReactNode {
  const extent = useRef({ offset: 0, viewport: 0, content: 0 });
  const [hasMoreAbove, setHasMoreAbove] = useState(false);
  const [hasMoreBelow, setHasMoreBelow] = useState(false);
  const [isOverflowing, setIsOverflowing] = useState(false);

  function measure(change: Partial<typeof extent.current>): void {
    const { offset, viewport, content } = Object.assign(extent.current, change);
    setHasMoreAbove(offset > SLACK);
    setHasMoreBelow(viewport > 0 && content - viewport - offset > SLACK);
    setIsOverflowing(content - viewport > SLACK);
  }

  return (
    <FormScrollView
      {...rest}
      bottomOffset={footerHeight + spacing.xxl}
      isOverflowing={isOverflowing}
      keyboardShouldPersistTaps="handled"
      scrollEventThrottle={100}
      onScroll={({ nativeEvent }) => measure({ offset: nativeEvent.contentOffset.y })}
      onLayout={({ nativeEvent }) => measure({ viewport: nativeEvent.layout.height })}
      onContentSizeChange={(_, content) => measure({ content })}
      style={[
        styles.edges,
        isRuledAbove && hasMoreAbove && styles.above,
        footerHeight > 0 && hasMoreBelow && styles.below,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  edges: { borderTopWidth: 1, borderBottomWidth: 1, borderColor: 'transparent' },
  above: { borderTopColor: colors.hairline },
  below: { borderBottomColor: colors.hairline },
});

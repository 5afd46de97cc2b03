import { type ReactNode, type Ref, useState } from 'react';
import { type ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { AboveKeyboard } from '@/platform/kit/softKeyboard';
import { sizes, spacing } from '@/theme';

import { Backdrop } from './Backdrop';
import { Header, type HeaderProps } from './Header';
import { RuledScrollView } from './RuledScrollView';
import { ScreenToastHost } from './toast';

/** What a list must leave free at its end to clear the Dock or a floating button. */
export const FLOATING_CLEARANCE = sizes.dock + 2 * spacing.xxl;

interface ScreenProps extends HeaderProps {
  /**
   * `scroll` pads and spaces its children. `list` gives one child the whole column, without
   * gutters, so that a list can pad its own content and cast shadows. `fixed` has gutters.
   */
  body?: 'scroll' | 'list' | 'fixed';
  /** Uses the window's width in place of a centred column. */
  isWide?: boolean;
  /** Pinned under the body and above the keyboard. */
  footer?: ReactNode;
  /** Floats over the end of the body: the Dock or a button. */
  floating?: ReactNode;
  scrollRef?: Ref<ScrollView>;
  children?: ReactNode;
}

export function Screen({
  body = 'scroll',
  isWide,
  footer,
  floating,
  scrollRef,
  children,
  ...header
}: ScreenProps): ReactNode {
  const insets = useSafeAreaInsets();
  const homeBar = Math.max(insets.bottom, spacing.lg);
  const hasHeader = Boolean(header.title || header.back || header.tools);
  const column = !isWide && styles.column;
  const bodyEnd = footer ? 0 : homeBar;
  const [footerHeight, setFooterHeight] = useState(0);
  return (
    <View role="main" style={[styles.fill, { paddingTop: insets.top }]}>
      <Backdrop />
      <AboveKeyboard overlap={homeBar - spacing.sm} style={styles.fill}>
        {hasHeader ? (
          <View style={[column, styles.gutters]}>
            <Header {...header} />
          </View>
        ) : null}
        <View style={styles.fill}>
          {body === 'scroll' ? (
            <RuledScrollView
              ref={scrollRef}
              isRuledAbove={hasHeader}
              footerHeight={footer ? footerHeight : 0}
              contentContainerStyle={[
                column,
                styles.gutters,
                styles.stack,
                styles.scrolled,
                { paddingBottom: bodyEnd + (floating ? FLOATING_CLEARANCE : spacing.lg) },
              ]}
            >
              {children}
            </RuledScrollView>
          ) : (
            <View
              style={[
                styles.fill,
                column,
                body === 'fixed' && [styles.gutters, styles.stack, { paddingBottom: bodyEnd }],
              ]}
            >
              {children}
            </View>
          )}
          <ScreenToastHost clearance={bodyEnd + (floating ? sizes.dock + spacing.lg : 0)} />
          {floating ? <View style={[styles.floating, { bottom: bodyEnd }]}>{floating}</View> : null}
        </View>
        {footer ? (
          <View
            onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}
            style={[column, styles.gutters, styles.footer, { paddingBottom: homeBar }]}
          >
            {footer}
          </View>
        ) : null}
      </AboveKeyboard>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  column: { width: '100%', maxWidth: sizes.column, alignSelf: 'center' },
  gutters: { paddingHorizontal: spacing.gutter },
  stack: { gap: spacing.lg, paddingTop: spacing.sm },
  scrolled: { flexGrow: 1 },
  footer: { gap: spacing.sm + 2, paddingTop: spacing.md },
  floating: {
    position: 'absolute',
    left: 0,
    right: 0,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
});

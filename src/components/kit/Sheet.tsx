import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useT } from '@/state/locale';
import { radii, sizes, spacing } from '@/theme';

import { IconButton } from './IconButton';
import { Overlay } from './Overlay';
import { RuledScrollView } from './RuledScrollView';
import { Text } from './Text';

interface SheetProps {
  title: string;
  /** Leave it out where the sheet is mounted only while it is open. */
  isOpen?: boolean;
  onClose(): void;
  onGone?(): void;
  footer?: ReactNode;
  children: ReactNode;
}

export function Sheet({
  title,
  isOpen = true,
  footer,
  children,
  ...overlay
}: SheetProps): ReactNode {
  const t = useT();
  const { bottom } = useSafeAreaInsets();
  const [footerHeight, setFooterHeight] = useState(0);
  return (
    <Overlay
      {...overlay}
      label={title}
      isOpen={isOpen}
      placement="flex-end"
      style={[styles.sheet, { paddingBottom: Math.max(bottom, spacing.md) }]}
    >
      <View style={styles.header}>
        <Text variant="cardTitle" role="heading" aria-level={2} style={styles.title}>
          {title}
        </Text>
        <IconButton icon="close" label={t('common.close')} onPress={overlay.onClose} />
      </View>
      <RuledScrollView
        isRuledAbove
        footerHeight={footer ? footerHeight : 0}
        contentContainerStyle={styles.body}
      >
        {children}
      </RuledScrollView>
      {footer ? (
        <View
          onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}
          style={styles.footer}
        >
          {footer}
        </View>
      ) : null}
    </Overlay>
  );
}

const styles = StyleSheet.create({
  sheet: {
    width: '100%',
    maxWidth: sizes.column,
    borderTopLeftRadius: radii.hero,
    borderTopRightRadius: radii.hero,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.gutter,
    paddingTop: spacing.lg,
    paddingBottom: spacing.xs,
  },
  title: { flex: 1, paddingLeft: spacing.xs },
  body: { gap: spacing.lg, paddingHorizontal: spacing.gutter, paddingVertical: spacing.md },
  footer: { gap: spacing.sm + 2, paddingHorizontal: spacing.gutter, paddingVertical: spacing.sm },
});

import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip, Icon, IconButton, Tappable, Text } from '@/components/kit';
import { openViewer } from '@/components/viewer/openViewer';
import { MemoryStage } from '@/components/viewer/MemoryStage';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { ShownMemories } from '@/services/review/shownMemories';
import { useFormat, useT } from '@/state/locale';
import { colors, radii, shadows, sizes, spacing } from '@/theme';

interface ShotProps {
  shot: DecryptedMemory;
  shown: ShownMemories;
  /** From 1. It is also the shot's key. */
  number: number;
  height: number;
  isInView: boolean;
  isKept: boolean;
  isSharpest: boolean;
  onToggle(): void;
}

/** Each shot is drawn from its own file, since a hash is only its author's word. */
export function Shot({
  shot,
  shown,
  number,
  height,
  isInView,
  isKept,
  isSharpest,
  onToggle,
}: ShotProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const name = format.personName(shot.author);
  const approval =
    shot.review === 'approved' &&
    t('review.bursts.approvedBy', { name: format.personName(shot.decidedBy) });
  const sharpest = isSharpest && t('review.bursts.sharpest');
  const caption = shot.details?.caption;
  const label = [t('memory.from.photo', { name }), caption, sharpest, approval];
  return (
    <View testID="burst-shot" style={[styles.cell, { height }]}>
      <View style={[styles.shot, isKept && styles.kept]}>
        <View style={styles.fill}>
          <MemoryStage
            memoryId={shot.id}
            content={shot.details?.content ?? null}
            isActive={isInView}
            isOnLight
            onShown={(state) => shown.note(shot, 'large', state)}
            frame={(pictures) => (
              <Tappable aria-hidden tabIndex={-1} onPress={onToggle} style={styles.fill}>
                {pictures}
              </Tappable>
            )}
          />
          <View style={styles.chips}>
            {approval && <Chip tone="success" icon="checkmark" label={approval} />}
            {sharpest && <Chip tone="dark" icon="sparkles" label={sharpest} />}
          </View>
        </View>
        <View style={styles.row}>
          <Tappable
            role="checkbox"
            aria-checked={isKept}
            aria-label={label.filter(Boolean).join(', ')}
            onPress={onToggle}
            style={[styles.row, styles.choice]}
          >
            <View style={[styles.box, isKept && styles.ticked]}>
              {isKept ? (
                <Icon name="checkmark" size={15} tone="onDark" />
              ) : (
                <Text variant="micro" tone="secondary" maxFontSizeMultiplier={1}>
                  {format.number(number)}
                </Text>
              )}
            </View>
            <View style={styles.fill}>
              <Text variant="smallLabel" numberOfLines={1}>
                {name}
              </Text>
              {caption ? (
                <Text variant="micro" tone="secondary" numberOfLines={2}>
                  {caption}
                </Text>
              ) : null}
            </View>
          </Tappable>
          <IconButton
            icon="expand-outline"
            variant="plain"
            label={t('review.enlarge')}
            onPress={() => openViewer(shot, { order: 'taken' })}
          />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  cell: { width: '100%', padding: spacing.xs },
  shot: {
    flex: 1,
    padding: spacing.xs,
    paddingBottom: 0,
    borderRadius: radii.field,
    borderWidth: 2,
    borderColor: 'transparent',
    backgroundColor: colors.paper,
    boxShadow: shadows.control,
  },
  kept: { borderColor: colors.graphite },
  chips: { ...StyleSheet.absoluteFill, gap: 2, padding: spacing.xs, pointerEvents: 'none' },
  row: { flexDirection: 'row', alignItems: 'center' },
  choice: { flex: 1, minHeight: sizes.target, gap: spacing.sm, paddingLeft: spacing.xs },
  box: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
    borderWidth: 1.5,
    borderColor: colors.outline,
  },
  ticked: { borderColor: colors.graphite, backgroundColor: colors.graphite },
});

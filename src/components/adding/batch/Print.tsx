import { memo, type ReactNode, useTransition } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip, Icon, Spinner, Tappable, Text } from '@/components/kit';
import type { StagedMemory } from '@/services/queue/staging';
import { useFormat, useT } from '@/state/locale';
import { colors, radii, sizes, spacing, washes } from '@/theme';

import { DraftPhoto } from '../DraftPhoto';
import { KIND_ICONS } from '../KindTabs';
import type { ItemNoun } from './batchWords';

export interface ItemActions {
  onShow(item?: StagedMemory): void;
  onTurn(item: StagedMemory): Promise<void>;
  onRemove(item: StagedMemory): void;
}

interface TurnProps {
  item: StagedMemory;
  place: number;
  actions: ItemActions;
}

/** Lies in the top left corner of a photo. */
export function TurnButton({ item, place, actions }: TurnProps): ReactNode {
  const t = useT();
  const [isTurning, turn] = useTransition();
  if (item.content.kind !== 'photo' || item.content.isAnimated) return null;
  return (
    <Tappable
      aria-label={t('adding.batch.turn', { place })}
      aria-busy={isTurning}
      onPress={() => turn(() => actions.onTurn(item))}
      style={[styles.corner, styles.left]}
    >
      <View style={styles.disc}>
        {isTurning ? (
          <Spinner isInline isOnDark />
        ) : (
          <Icon name="refresh" size={16} tone="onDark" />
        )}
      </View>
    </Tappable>
  );
}

interface Props extends TurnProps {
  noun: ItemNoun;
  width: number;
  height: number;
  isDuplicate: boolean;
  hasOwnNotes: boolean;
}

/** One item of a batch, small. */
export const Print = memo(function Print(props: Props): ReactNode {
  const { item, place, actions, noun, width, height, isDuplicate, hasOwnNotes } = props;
  const t = useT();
  const format = useFormat();
  const { memoryId, content, fileName } = item;
  const badge = isDuplicate ? t('adding.duplicate.badge') : hasOwnNotes && t('adding.batch.own');
  const name = t('adding.batch.item', { kind: t(`adding.kind.${content.kind}`), place });
  return (
    <View style={styles.slot}>
      <Tappable
        aria-label={[name, badge].filter(Boolean).join(', ')}
        onPress={() => actions.onShow(item)}
        style={[styles.print, { width, height }]}
        testID="strip-photo"
      >
        {content.kind !== 'photo' && (
          <View style={styles.label}>
            <Icon name={`${KIND_ICONS[content.kind]}-outline`} size={26} />
            <Text variant="micro" isCentered numberOfLines={2}>
              {fileName}
            </Text>
          </View>
        )}
        {content.kind !== 'voice' && (
          <DraftPhoto memoryId={memoryId} part="thumbnail" fit="cover" />
        )}
        {badge && <Chip label={badge} tone={isDuplicate ? 'warning' : 'dark'} />}
        {'durationMs' in content && (
          <Chip icon="play" label={format.duration(content.durationMs)} tone="dark" />
        )}
      </Tappable>
      <TurnButton {...{ item, place, actions }} />
      <Tappable
        aria-label={t(`adding.batch.${noun}.remove`, { place })}
        onPress={() => actions.onRemove(item)}
        style={[styles.corner, styles.right]}
      >
        <View style={styles.disc}>
          <Icon name="close" size={16} tone="onDark" />
        </View>
      </Tappable>
    </View>
  );
});

const styles = StyleSheet.create({
  slot: { marginRight: spacing.sm },
  print: {
    gap: spacing.xs,
    padding: spacing.sm - 2,
    alignItems: 'flex-start',
    justifyContent: 'flex-end',
    borderRadius: radii.control,
    overflow: 'hidden',
  },
  label: {
    ...StyleSheet.absoluteFill,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.xs,
    padding: spacing.sm,
    backgroundColor: washes.lilac,
  },
  corner: {
    position: 'absolute',
    top: 0,
    width: sizes.target,
    height: sizes.target,
    alignItems: 'center',
    justifyContent: 'center',
  },
  left: { left: 0 },
  right: { right: 0 },
  disc: { padding: 5, borderRadius: radii.pill, backgroundColor: colors.scrim },
});

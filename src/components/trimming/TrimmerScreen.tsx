import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Button, IconButton, Text } from '@/components/kit';
import { DarkModal } from '@/components/video/DarkModal';
import { lengthOf, type TrimRange } from '@/services/video/trimRange';
import { formatFineClock } from '@/services/voice/clock';
import { useFormat, useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

interface TrimmerScreenProps {
  title: string;
  /** Null until the file has been read. */
  chosen: { range: TrimRange; of: TrimRange } | null;
  isPlaying: boolean;
  /** Without it, nothing can be played. */
  onPlayOrPause?(): void;
  isKeeping?: boolean;
  onKeep(): void;
  onClose(): void;
  children: ReactNode;
}

/** What the trimmers of clips and of sounds have around their controls. */
export function TrimmerScreen(props: TrimmerScreenProps): ReactNode {
  const { title, chosen, isPlaying, onPlayOrPause, onClose } = props;
  const t = useT();
  const format = useFormat();
  return (
    <DarkModal label={title} onClose={onClose}>
      <View style={styles.header}>
        <IconButton icon="close" variant="onDark" label={t('common.close')} onPress={onClose} />
        <View style={styles.titles}>
          <Text variant="subtitle" tone="onDark" role="heading" aria-level={2} isCentered>
            {title}
          </Text>
          {chosen && (
            <Text variant="caption" tone="onDarkSecondary" isCentered style={styles.digits}>
              {t('video.trimmer.selected', {
                length: formatFineClock(lengthOf(chosen.range)),
                total: format.duration(lengthOf(chosen.of)),
              })}
            </Text>
          )}
        </View>
        <IconButton
          icon={isPlaying ? 'pause' : 'play'}
          variant="onDark"
          label={t(isPlaying ? 'video.trimmer.pause' : 'video.trimmer.play')}
          isDisabled={!onPlayOrPause}
          onPress={() => onPlayOrPause?.()}
        />
      </View>
      <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.body}>
        {props.children}
      </ScrollView>
      <Button
        variant="soft"
        icon="checkmark"
        label={t('video.trimmer.confirm')}
        isBusy={props.isKeeping}
        isDisabled={!chosen}
        onPress={props.onKeep}
        style={styles.confirm}
      />
    </DarkModal>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  titles: { flex: 1 },
  digits: { fontVariant: ['tabular-nums'] },
  body: { flexGrow: 1, gap: spacing.md },
  confirm: { backgroundColor: colors.white },
});

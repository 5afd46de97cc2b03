import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton, Text } from '@/components/kit';
import type { Direction } from '@/components/voice/DragArea';
import type { TrimEdge } from '@/services/video/trimRange';
import { formatFineClock } from '@/services/voice/clock';
import { useT } from '@/state/locale';
import { colors, radii } from '@/theme';

const STEP_LABELS = {
  start: { earlier: 'video.trimmer.startEarlier', later: 'video.trimmer.startLater' },
  end: { earlier: 'video.trimmer.endEarlier', later: 'video.trimmer.endLater' },
} as const;

interface EdgeStepperProps {
  edge: TrimEdge;
  atMs: number;
  onStep(direction: Direction): void;
}

/** For a finer hand than dragging gives. */
export function EdgeStepper({ edge, atMs, onStep }: EdgeStepperProps): ReactNode {
  const t = useT();
  const button = (direction: Direction): ReactNode => (
    <IconButton
      icon={direction > 0 ? 'chevron-forward' : 'chevron-back'}
      label={t(STEP_LABELS[edge][direction > 0 ? 'later' : 'earlier'])}
      variant="onDark"
      onPress={() => onStep(direction)}
      style={styles.button}
    />
  );
  return (
    <View style={styles.stepper}>
      {button(-1)}
      <View>
        <Text variant="micro" tone="onDarkSecondary" isCentered>
          {t(`video.trimmer.${edge}`)}
        </Text>
        <Text variant="label" tone="onDark" isCentered style={styles.digits}>
          {formatFineClock(atMs)}
        </Text>
      </View>
      {button(1)}
    </View>
  );
}

const styles = StyleSheet.create({
  stepper: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    borderRadius: radii.pill,
    backgroundColor: colors.controlOnDark,
  },
  button: { backgroundColor: 'transparent', borderWidth: 0 },
  digits: { fontVariant: ['tabular-nums'] },
});

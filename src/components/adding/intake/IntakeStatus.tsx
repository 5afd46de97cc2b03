import { groupBy } from 'es-toolkit/array';
import { type ReactNode, type RefObject, useRef } from 'react';
import { type ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import { Button, Notice, PermissionNotice, ProgressBar, Text } from '@/components/kit';
import { describePhotoFailure } from '@/components/photo/describePhotoFailure';
import { describeClipFailure } from '@/components/video/describeClipFailure';
import { describeSoundFailure } from '@/components/voice/describeSoundFailure';
import type { Translate } from '@/i18n/translator';
import type { Intake, RefusedFile } from '@/services/adding/intake/intake';
import { ClipFailure } from '@/services/video/clipFailure';
import { useT } from '@/state/locale';
import { useObserved } from '@/state/useObserved';
import { spacing } from '@/theme';

import { listNames } from './fileNames';
import { LongFiles } from './LongFiles';
import type { PickerFailure } from './usePicker';

export function IntakeProgress({ intake }: { intake: Intake }): ReactNode {
  const t = useT();
  const { settled, share, total } = useObserved(intake, () => intake.state);
  if (settled >= total) return null;
  const label =
    total === 1
      ? t('adding.intake.preparingOne')
      : t('adding.intake.preparing', { current: settled + 1, total });
  return (
    <View style={styles.progress}>
      <View style={styles.gauge}>
        <Text variant="smallLabel" tone="secondary" style={styles.figures}>
          {label}
        </Text>
        <ProgressBar label={label} value={(settled + Math.max(share, 0.05)) / total} />
      </View>
      <Button variant="soft" isCompact label={t('photo.stop')} onPress={() => intake.stop()} />
    </View>
  );
}

function causeOf(t: Translate, { kind, error }: Partial<RefusedFile>): string {
  if (error instanceof ClipFailure) return describeClipFailure(t, error.reason);
  return kind === 'voice' ? describeSoundFailure(t, error) : describePhotoFailure(t, error);
}

/** One line for each cause, so that a full disk is not explained fifty times. */
function explain(t: Translate, files: (Partial<RefusedFile> & { name: string })[]): string {
  const lines = Object.entries(groupBy(files, (file) => causeOf(t, file))).map(([cause, alike]) => {
    const names = alike.map(({ name }) => name);
    return t('photo.fileFailure', { name: listNames(t, names), cause });
  });
  return lines.join('\n\n');
}

type Scroller = RefObject<ScrollView | null>;

interface InViewProps {
  scroller: Scroller;
  /** How many messages it holds. */
  count: number;
  children: ReactNode;
}

/** Scrolls into view with each new message. It must be a direct child of what scrolls. */
function InView({ scroller, count, children }: InViewProps): ReactNode {
  const countBefore = useRef(0);
  // The header and the footer take the rest.
  const room = useWindowDimensions().height * 0.6;
  return (
    <View
      style={styles.stack}
      onLayout={({ nativeEvent: { layout } }) => {
        const y = layout.y - Math.max(spacing.sm, room - layout.height);
        if (count > countBefore.current) scroller.current?.scrollTo({ y: Math.max(0, y) });
        countBefore.current = count;
      }}
    >
      {children}
    </View>
  );
}

interface Props {
  intake: Intake;
  pickerFailure: PickerFailure | null;
  scroller: Scroller;
}

/** All that did not simply go into the draft, and what can be done about it. */
export function IntakeNotices({ intake, pickerFailure, scroller }: Props): ReactNode {
  const t = useT();
  const refused = useObserved(intake, () => intake.state.refused);
  const failed = useObserved(intake, () => intake.state.failed);
  const long = useObserved(intake, () => intake.state.long);
  const failures = failed.map(({ file: { name }, error }) => ({ name, error }));
  const shown = [pickerFailure, refused.length, failed.length, long.length].filter(Boolean).length;
  if (shown === 0) return null;
  return (
    <InView scroller={scroller} count={shown}>
      {pickerFailure === 'denied' && <PermissionNotice permission="camera" />}
      {pickerFailure === 'camera' && <Notice tone="danger" message={t('photo.cameraFailed')} />}
      {pickerFailure === 'library' && (
        <Notice tone="danger" message={t('adding.intake.pickerFailed')} />
      )}
      {refused.length > 0 && (
        <Notice
          tone="danger"
          title={t('photo.skipped', { count: refused.length })}
          message={explain(t, refused)}
          action={{ label: t('photo.dismiss'), onPress: () => intake.dismissRefused() }}
        />
      )}
      {failed.length > 0 && (
        <Notice
          tone="danger"
          title={t('adding.intake.notSaved', { count: failed.length })}
          message={explain(t, failures)}
          action={[
            { label: t('common.retry'), onPress: () => intake.retryFailed() },
            { label: t('adding.intake.skip'), onPress: () => intake.skipFailed() },
          ]}
        />
      )}
      {long.length > 0 && <LongFiles intake={intake} files={long} />}
    </InView>
  );
}

const styles = StyleSheet.create({
  stack: { gap: spacing.md },
  progress: { alignSelf: 'stretch', flexDirection: 'row', alignItems: 'center', gap: spacing.lg },
  gauge: { flex: 1, gap: spacing.sm },
  figures: { fontVariant: ['tabular-nums'] },
});

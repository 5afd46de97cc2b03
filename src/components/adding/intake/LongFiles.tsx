import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, EmptyState, Glass, Text } from '@/components/kit';
import { TrimPrompt } from '@/components/video/TrimPrompt';
import { SoundTrimmer } from '@/components/voice/SoundTrimmer';
import { LIMITS } from '@/domain/limits';
import { MINUTE } from '@/domain/time';
import type { Intake, LongFile } from '@/services/adding/intake/intake';
import { useFormat, useT } from '@/state/locale';
import { spacing } from '@/theme';

import { listNames } from './fileNames';

interface SoundProps {
  intake: Intake;
  long: LongFile;
  durationMs: number;
}

function SoundPrompt({ intake, long, durationMs }: SoundProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const [isTrimming, setIsTrimming] = useState(false);
  return (
    <View role="alert">
      <EmptyState
        icon="cut-outline"
        title={t('adding.long.soundTitle')}
        message={t('adding.long.soundMessage', {
          name: long.file.name,
          length: format.duration(durationMs),
          minutes: LIMITS.voiceMs / MINUTE,
        })}
      >
        <Button icon="cut" label={t('voice.trimmer.title')} onPress={() => setIsTrimming(true)} />
        <Button variant="soft" label={t('adding.intake.skip')} onPress={() => intake.skip(long)} />
      </EmptyState>
      {isTrimming && (
        <SoundTrimmer
          file={long.file}
          onPrepared={(prepared) => intake.keepTrimmed(long, prepared)}
          onClose={() => setIsTrimming(false)}
        />
      )}
    </View>
  );
}

/** Clips and sound files over their limit wait here, and are trimmed one after the other. */
export function LongFiles({ intake, files }: { intake: Intake; files: LongFile[] }): ReactNode {
  const t = useT();
  const [long, ...later] = files;
  if (!long) return null;
  const { file, excess, pickedOrder } = long;
  const names = later.map((each) => each.file.name);
  return (
    <>
      <Glass key={pickedOrder} style={styles.panel}>
        {excess.kind === 'video' ? (
          <TrimPrompt
            file={file}
            timeline={excess.timeline}
            onKeep={(range) => intake.trimClip(long, range)}
            onDiscard={() => intake.skip(long)}
          />
        ) : (
          <SoundPrompt intake={intake} long={long} durationMs={excess.durationMs} />
        )}
      </Glass>
      {later.length > 0 && (
        <Text variant="caption" tone="secondary" isCentered>
          {t('adding.long.later', { names: listNames(t, names) })}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({ panel: { paddingHorizontal: spacing.xl } });

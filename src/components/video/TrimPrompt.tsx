import { type ReactNode, useState } from 'react';
import { View } from 'react-native';

import { Button, EmptyState } from '@/components/kit';
import { SECOND } from '@/domain/time';
import type { PickedFile } from '@/services/adding/pickedFile';
import { firstRange, lengthOf, type Timeline, type TrimRange } from '@/services/video/trimRange';
import { useFormat, useT } from '@/state/locale';

import { Trimmer } from './trimmer/Trimmer';

interface TrimPromptProps {
  file: PickedFile;
  timeline: Timeline;
  onKeep(range: TrimRange): void;
  onDiscard(): void;
}

export function TrimPrompt({ file, timeline, onKeep, onDiscard }: TrimPromptProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const [isTrimming, setIsTrimming] = useState(false);
  const [range, setRange] = useState(() => firstRange(timeline));
  return (
    <View role="alert">
      <EmptyState
        icon="cut-outline"
        title={t('video.tooLong.title')}
        message={t('video.tooLong.body', {
          name: file.name,
          length: format.duration(lengthOf(timeline)),
          seconds: timeline.longestMs / SECOND,
        })}
      >
        <Button icon="cut" label={t('video.tooLong.trim')} onPress={() => setIsTrimming(true)} />
        <Button variant="soft" label={t('video.chooseAgain')} onPress={onDiscard} />
      </EmptyState>
      {isTrimming && (
        <Trimmer
          {...{ file, timeline, range }}
          onChange={setRange}
          onKeep={() => onKeep(range)}
          onClose={() => setIsTrimming(false)}
        />
      )}
    </View>
  );
}

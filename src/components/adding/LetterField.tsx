import { type ReactNode, useDeferredValue, useMemo } from 'react';
import { type Control, useController, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/kit';
import { LetterEditor } from '@/components/letter/LetterEditor';
import { StationeryPicker } from '@/components/letter/StationeryPicker';
import type { LetterTools } from '@/components/letter/useLetterTools';
import { type LetterDocument, letterText, splitLetter } from '@/domain/letter';
import { LIMITS } from '@/domain/limits';
import { countCharacters } from '@/domain/text';
import type { Draft } from '@/services/adding/draft';
import { useFormat } from '@/state/locale';

interface Props {
  control: Control<Draft>;
  initialLetter: LetterDocument;
  tools: LetterTools;
}

export function LetterField({ control, initialLetter, tools }: Props): ReactNode {
  const { field: stationery } = useController({ control, name: 'stationeryId' });
  const { field: letter } = useController({ control, name: 'letter' });
  return (
    <>
      <StationeryPicker value={stationery.value} onChange={stationery.onChange} />
      <LetterEditor
        stationeryId={stationery.value}
        initialLetter={initialLetter}
        onChange={letter.onChange}
        tools={tools}
      />
    </>
  );
}

export function useLetterLength(control: Control<Draft>): number {
  const letter = useDeferredValue(useWatch({ control, name: 'letter' }));
  return useMemo(() => countCharacters(letterText(letter)), [letter]);
}

/** The letters that it would be sent as. */
export function useLetterParts(control: Control<Draft>): LetterDocument[] {
  const letter = useDeferredValue(useWatch({ control, name: 'letter' }));
  return useMemo(() => splitLetter(letter), [letter]);
}

export function LetterCount({ length }: { length: number }): ReactNode {
  const format = useFormat();
  const limit = LIMITS.letterCharacters;
  return (
    <Text variant="micro" tone={length > limit ? 'danger' : 'tertiary'} style={styles.count}>
      {[length, limit].map(format.number).join(' / ')}
    </Text>
  );
}

const styles = StyleSheet.create({ count: { flexShrink: 0, fontVariant: ['tabular-nums'] } });

import { type ComponentType, type ReactNode, useEffect, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Notice, showToast } from '@/components/kit';
import type { LetterDocument } from '@/domain/letter';
import { LIMITS } from '@/domain/limits';
import { useTypeface } from '@/platform/kit/typefaces';
import { fetchLetterEditor } from '@/platform/letter/letterEditor';
import type { Lettering, LetterInputProps } from '@/platform/letter/types';
import { currentLanguage, useT } from '@/state/locale';
import { radii, shadows, spacing } from '@/theme';

import { LetterText } from './LetterText';
import { PAGE, PAGE_MARGIN } from './pageMetrics';
import { Paper } from './Paper';
import { type Stationery, stationeryOf } from './stationery';
import type { LetterTools } from './useLetterTools';

const WRITING_HEIGHT = 200;

type Loading =
  { status: 'loading' | 'failed' } | { status: 'ready'; Input: ComponentType<LetterInputProps> };

function useLetterInput(): [Loading, retry: () => void] {
  const [loading, setLoading] = useState<Loading>({ status: 'loading' });
  useEffect(() => {
    if (loading.status !== 'loading') return;
    fetchLetterEditor().then(
      ({ startLetterInput }) => setLoading({ status: 'ready', Input: startLetterInput() }),
      () => setLoading({ status: 'failed' }),
    );
  }, [loading.status]);
  return [loading, () => setLoading({ status: 'loading' })];
}

function useLettering({ hand, ink }: Stationery): Lettering {
  const font = useTypeface(hand).regular;
  return useMemo(
    () => ({
      font,
      ink,
      size: hand.size,
      lineHeight: Math.round(hand.size * PAGE.leading),
      headingSize: hand.size * PAGE.heading,
      subheadingSize: hand.size * PAGE.subheading,
      bulletSize: hand.size * PAGE.bullet,
      markerWidth: hand.size * PAGE.marker,
      markerGap: hand.size * PAGE.markerGap,
    }),
    [font, ink, hand],
  );
}

function sayPasteIsTooLong(): void {
  const message = currentLanguage().t('letter.pasteTooLong', { count: LIMITS.pastedCharacters });
  showToast(message, { icon: 'alert-circle' });
}

interface Props {
  stationeryId: string;
  /** Read once: from then on the editor holds the text. Give it a new `key` to replace that. */
  initialLetter: LetterDocument;
  /** Keep it the same between renders, so that typing does not draw the editor again. */
  onChange(letter: LetterDocument): void;
  tools: LetterTools;
}

/** The page itself is what is written on. */
export function LetterEditor({ stationeryId, initialLetter, onChange, tools }: Props): ReactNode {
  const t = useT();
  const stationery = stationeryOf(stationeryId);
  const lettering = useLettering(stationery);
  const [letter] = useState(initialLetter);
  const [loading, retry] = useLetterInput();

  return (
    <>
      {loading.status === 'failed' && (
        <Notice
          tone="warning"
          message={t('letter.editorFailed')}
          action={{ label: t('common.retry'), onPress: retry }}
        />
      )}
      <Paper stationery={stationery} style={styles.page}>
        <View style={styles.text}>
          {loading.status === 'ready' ? (
            <loading.Input
              onReady={tools.setInput}
              initialLetter={letter}
              label={t('letter.label')}
              placeholder={t('letter.placeholder')}
              lettering={lettering}
              minHeight={WRITING_HEIGHT}
              onChange={onChange}
              onPasteTooLong={sayPasteIsTooLong}
              onFormatsChange={tools.setFormats}
            />
          ) : (
            <View style={styles.waiting}>
              <LetterText letter={letter} stationery={stationery} />
            </View>
          )}
        </View>
      </Paper>
    </>
  );
}

const styles = StyleSheet.create({
  page: { borderRadius: radii.tile, boxShadow: shadows.glass },
  text: { paddingHorizontal: PAGE_MARGIN, paddingVertical: spacing.sm },
  waiting: { minHeight: WRITING_HEIGHT },
});

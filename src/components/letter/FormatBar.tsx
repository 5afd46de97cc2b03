import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import Svg from 'react-native-svg';

import { Tappable, Text } from '@/components/kit';
import type { Format } from '@/platform/letter/types';
import { useT } from '@/state/locale';
import { useObserved } from '@/state/useObserved';
import { colors, radii, shadows, sizes, spacing } from '@/theme';

import { Stroke } from './art/shapes';
import type { LetterTools } from './useLetterTools';

/** Headings have no sign that everyone knows, so they are named in words. */
type Glyph = { path: string; weight?: number } | null;

const LINES = 'M10 6h11M10 12h11M10 18h11';

const GLYPHS: Record<Format, Glyph> = {
  bold: { path: 'M7 12h6.5a3.5 3.5 0 0 1 0 7H7V5h5.5a3.5 3.5 0 0 1 0 7', weight: 2.6 },
  italic: { path: 'M10.5 5H18M6 19h7.5M14.5 5l-5 14' },
  underline: { path: 'M7 4.5V11a5 5 0 0 0 10 0V4.5M5.5 20h13' },
  bullet: { path: `${LINES}M4 6h1M4 12h1M4 18h1` },
  numbered: { path: `${LINES}M3.5 5.5l1.5-1V10M3.2 14.8c.8-1.6 3.6-1 2.6 1L3.3 19h3` },
  heading: null,
  subheading: null,
};

/** In a browser, keeps the caret in the letter while a button is pressed. */
const KEEP_FOCUS = { onMouseDown: (event: Event): void => event.preventDefault() };

function GlyphView({ format, color }: { format: Format; color: string }): ReactNode {
  const t = useT();
  const glyph = GLYPHS[format];
  return glyph ? (
    <Svg width={22} height={22} viewBox="0 0 24 24">
      <Stroke d={glyph.path} color={color} width={glyph.weight ?? 1.8} />
    </Svg>
  ) : (
    <Text aria-hidden variant="micro" style={{ color }}>
      {t(`letter.format.${format}`)}
    </Text>
  );
}

/** What the bar needs to show every button without scrolling. */
export const FORMAT_BAR_WIDTH = (Object.keys(GLYPHS).length + 1) * sizes.target + spacing.xs;

export function FormatBar({ tools }: { tools: LetterTools }): ReactNode {
  const t = useT();
  const states = useObserved(tools, () => tools.formats);
  return (
    <ScrollView
      horizontal
      role="toolbar"
      aria-label={t('letter.formatting')}
      keyboardShouldPersistTaps="always"
      showsHorizontalScrollIndicator={false}
      style={styles.bar}
      contentContainerStyle={styles.buttons}
    >
      {(Object.keys(GLYPHS) as Format[]).map((format) => {
        const state = states?.[format] ?? 'off';
        return (
          <Tappable
            key={format}
            {...KEEP_FOCUS}
            role="checkbox"
            aria-label={t(`letter.format.${format}`)}
            aria-checked={state === 'on'}
            disabled={state === 'blocked'}
            onPress={() => tools.input?.toggle(format)}
            style={[styles.button, state !== 'off' && styles[state]]}
          >
            <GlyphView format={format} color={state === 'on' ? colors.onDark : colors.text} />
          </Tappable>
        );
      })}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  bar: {
    flex: 1,
    borderRadius: radii.pill,
    backgroundColor: colors.controlDense,
    boxShadow: shadows.control,
  },
  buttons: { flexGrow: 1, justifyContent: 'space-between', padding: spacing.xs / 2 },
  button: {
    minWidth: sizes.target,
    paddingHorizontal: spacing.xs,
    height: sizes.target,
    borderRadius: radii.pill,
    alignItems: 'center',
    justifyContent: 'center',
  },
  on: { backgroundColor: colors.graphite },
  blocked: { opacity: 0.35 },
});

import type { ReactNode } from 'react';
import { StyleSheet, Text, type TextStyle, View } from 'react-native';

import { type LetterBlock, type LetterDocument, listNumbers } from '@/domain/letter';
import { type Face, type FaceStyles, useTypeface } from '@/platform/kit/typefaces';

import { PAGE } from './pageMetrics';
import type { Stationery } from './stationery';

interface Lettering {
  faces: FaceStyles;
  ink: string;
  size: number;
  leading: number;
}

function faceOf(isBold: boolean, isItalic: boolean): Face {
  if (isBold) return isItalic ? 'boldItalic' : 'bold';
  return isItalic ? 'italic' : 'regular';
}

function textStyle({ faces, ink, size, leading }: Lettering, scale = 1): TextStyle {
  const lineHeight = Math.round(size * Math.max(leading, scale * 1.28));
  return { ...faces.regular, color: ink, fontSize: size * scale, lineHeight };
}

function Line({ block, lettering }: { block: LetterBlock; lettering: Lettering }): ReactNode {
  const scale = block.type === 'heading' || block.type === 'subheading' ? PAGE[block.type] : 1;
  const isHeading = scale > 1;
  const style = textStyle(lettering, scale);
  return (
    <Text
      role={isHeading && block.spans.length > 0 ? 'heading' : undefined}
      style={[styles.line, style, { minHeight: style.lineHeight }]}
    >
      {block.spans.map(({ text, bold, italic, underline }, index) => (
        <Text
          key={index}
          style={[
            lettering.faces[faceOf(isHeading || !!bold, !!italic)],
            underline && styles.underline,
          ]}
        >
          {text}
        </Text>
      ))}
    </Text>
  );
}

function Marker({ place, lettering }: { place: number; lettering: Lettering }): ReactNode {
  const { size, leading, ink } = lettering;
  const label = `${place}.`;
  const dot = size * PAGE.bullet;
  return (
    <View
      style={[
        styles.marker,
        {
          minWidth: size * PAGE.marker,
          minHeight: size * leading,
          marginRight: size * PAGE.markerGap,
        },
      ]}
    >
      {place > 0 ? (
        <Text style={textStyle(lettering)}>{label}</Text>
      ) : (
        <View style={{ width: dot, height: dot, borderRadius: dot, backgroundColor: ink }} />
      )}
    </View>
  );
}

interface Props {
  letter: LetterDocument;
  stationery: Stationery;
  size?: number;
  leading?: number;
}

/** The words of a letter, drawn as plain text runs: nothing in them is ever read as markup. */
export function LetterText({
  letter,
  stationery: { hand, ink },
  size = hand.size,
  leading = PAGE.leading,
}: Props): ReactNode {
  const lettering = { faces: useTypeface(hand), ink, size, leading };
  const places = listNumbers(letter);
  return letter.map((block, index) =>
    block.type === 'bullet' || block.type === 'numbered' ? (
      <View key={index} style={styles.item}>
        <Marker place={places[index] ?? 0} lettering={lettering} />
        <View style={styles.itemText}>
          <Line block={block} lettering={lettering} />
        </View>
      </View>
    ) : (
      <Line key={index} block={block} lettering={lettering} />
    ),
  );
}

const styles = StyleSheet.create({
  line: { flexShrink: 0 },
  underline: { textDecorationLine: 'underline' },
  item: { flexDirection: 'row', alignItems: 'flex-start' },
  itemText: { flex: 1 },
  marker: { alignItems: 'flex-end', justifyContent: 'center' },
});

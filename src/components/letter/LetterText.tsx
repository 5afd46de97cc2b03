import type { ReactNode } from 'react';
import { StyleSheet, Text, type TextStyle, View } from 'react-native';

import { directionOf } from '@/domain/legibleText';
import { blockText, type LetterBlock, type LetterDocument, listNumbers } from '@/domain/letter';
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
      style={[
        styles.line,
        style,
        styles[directionOf(blockText(block))],
        { minHeight: style.lineHeight },
      ]}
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

interface ItemProps {
  block: LetterBlock;
  place: number;
  lettering: Lettering;
}

function ListItem({ block, place, lettering }: ItemProps): ReactNode {
  const { size, leading, ink } = lettering;
  const label = `${place}.`;
  const dot = size * PAGE.bullet;
  const direction = directionOf(blockText(block));
  const flexDirection = direction === 'rtl' ? 'row-reverse' : 'row';
  return (
    <View style={[styles.item, { flexDirection, gap: size * PAGE.markerGap }]}>
      <View
        style={[
          styles.marker,
          { flexDirection, minWidth: size * PAGE.marker, minHeight: size * leading },
        ]}
      >
        {place > 0 ? (
          <Text style={[textStyle(lettering), styles[direction]]}>{label}</Text>
        ) : (
          <View style={{ width: dot, height: dot, borderRadius: dot, backgroundColor: ink }} />
        )}
      </View>
      <View style={styles.itemText}>
        <Line block={block} lettering={lettering} />
      </View>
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
      <ListItem key={index} block={block} place={places[index] ?? 0} lettering={lettering} />
    ) : (
      <Line key={index} block={block} lettering={lettering} />
    ),
  );
}

const styles = StyleSheet.create({
  line: { flexShrink: 0 },
  underline: { textDecorationLine: 'underline' },
  item: { alignItems: 'flex-start' },
  itemText: { flex: 1 },
  marker: { alignItems: 'center', justifyContent: 'flex-end' },
  ltr: { writingDirection: 'ltr', textAlign: 'left' },
  rtl: { writingDirection: 'rtl', textAlign: 'right' },
});

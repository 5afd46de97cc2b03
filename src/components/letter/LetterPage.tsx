import { LinearGradient } from 'expo-linear-gradient';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ContentOf } from '@/domain/details';
import { letterOpening } from '@/domain/letter';

import { LetterText } from './LetterText';
import { PAGE_MARGIN } from './pageMetrics';
import { Paper } from './Paper';
import { stationeryOf } from './stationery';

const TILE = { codeUnits: 200, blocks: 9, textSize: 12, leading: 1.34 };

interface Props {
  content: ContentOf<'letter'>;
  /** A `tile` fills its parent. A `full` page grows with its text, so it belongs in a scroll view. */
  size: 'tile' | 'full';
  /** Enlarges a `full` page's text and margins. */
  scale?: number;
}

export const LetterPage = memo(function LetterPage({ content, size, scale = 1 }: Props): ReactNode {
  const stationery = stationeryOf(content.stationeryId);

  if (size === 'full') {
    return (
      <Paper stationery={stationery} style={styles.page}>
        <View
          style={[styles.pageText, { paddingHorizontal: PAGE_MARGIN * scale }]}
          testID="letter-page"
        >
          <LetterText
            letter={content.body}
            stationery={stationery}
            size={stationery.hand.size * scale}
          />
        </View>
      </Paper>
    );
  }

  return (
    <Paper stationery={stationery} style={styles.tile}>
      <View style={styles.tileText} aria-hidden>
        <LetterText
          letter={letterOpening(content.body, TILE.codeUnits).slice(0, TILE.blocks)}
          stationery={stationery}
          size={TILE.textSize}
          leading={TILE.leading}
        />
        <LinearGradient colors={[`${stationery.paper}00`, stationery.paper]} style={styles.fade} />
      </View>
    </Paper>
  );
});

const styles = StyleSheet.create({
  page: { flexGrow: 1 },
  pageText: { flexGrow: 1, paddingVertical: 8, minHeight: 160 },
  tile: { flex: 1 },
  tileText: { flex: 1, overflow: 'hidden', paddingHorizontal: 10 },
  fade: { position: 'absolute', left: 0, right: 0, bottom: 0, height: 18 },
});

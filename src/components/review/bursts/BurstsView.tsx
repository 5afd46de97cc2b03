import { xor } from 'es-toolkit/array';
import { type ReactNode, useEffect, useLayoutEffect, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Button, Text, useIsWide } from '@/components/kit';
import { TileGrid } from '@/components/memories/TileGrid';
import { singly, useKeys } from '@/components/viewer/useKeys';
import { useBackButton } from '@/platform/kit/backButton';
import { hasKeyboard } from '@/platform/viewer/shortcuts';
import { type Burst, keepOnly, sharpestId, suggestedIds } from '@/services/review/burstChoice';
import { allows } from '@/services/review/shownMemories';
import { useFormat, useT } from '@/state/locale';
import { useObserved } from '@/state/useObserved';
import { sizes, spacing } from '@/theme';

import { DecisionStatus, UndoButton } from '../DecisionStatus';
import { attempt } from '../reportOutcome';
import { ReviewFrame, type ReviewViewProps } from '../ReviewFrame';
import { Settling } from '../Settling';
import { Shot } from './Shot';

/** About what the header and the footer take of a wide window. */
const CHROME_HEIGHT = 270;
const SHOT_LABEL_HEIGHT = 60;

interface ComparisonProps extends ReviewViewProps {
  burst: Burst;
  position: number;
  total: number;
  onSkip(): void;
  onClose(): void;
}

/** On a wide screen, up to eight shots are in view at once. */
function useShotLayout({ shots }: Burst): { columns: number; height: number } {
  const window = useWindowDimensions();
  const isWide = useIsWide();
  const across = shots.length <= 3 ? shots.length : Math.min(4, Math.ceil(shots.length / 2));
  const columns = isWide ? across : 2;
  const content = shots[0]?.details?.content;
  const shape = (content?.kind === 'photo' && content.height / content.width) || 1;
  const width = (window.width - 2 * spacing.gutter) / columns;
  const room = isWide
    ? (window.height - CHROME_HEIGHT) / (shots.length > columns ? 2 : 1)
    : Infinity;
  const natural = width * Math.min(1.5, Math.max(0.75, shape)) + SHOT_LABEL_HEIGHT;
  return { columns, height: Math.min(natural, Math.max(room, 3 * SHOT_LABEL_HEIGHT)) };
}

function Comparison({ position, total, onSkip, onClose, ...view }: ComparisonProps): ReactNode {
  const { decisions, onConflicts } = view;
  const { shown } = decisions;
  const t = useT();
  const format = useFormat();
  // The shots stay as they were put up: one that arrives or changes now is not touched.
  const [burst] = useState(view.burst);
  const [keptIds, setKeptIds] = useState(() => suggestedIds(burst));
  const { columns, height } = useShotLayout(burst);
  const { shots } = burst;
  const moves = keepOnly(burst, keptIds);
  // Having met a shot on a card before is not having it before one's eyes now.
  useLayoutEffect(
    () => shots.forEach((shot) => shown.note(shot, 'large', 'loading')),
    [shots, shown],
  );
  const isAllSeen = useObserved(shown, () =>
    moves.every(({ seen, to }) => allows(shown.stateAt(seen, 'large'), to)),
  );

  const toggle = (id: string): void => setKeptIds((before) => xor(before, [id]));
  const undo = (): void => void attempt(decisions, () => decisions.undo(), onConflicts);
  function decide(): void {
    if (!isAllSeen) return;
    attempt(
      decisions,
      () => decisions.decide(moves),
      (conflicts) => {
        onClose();
        onConflicts(conflicts);
      },
    );
  }
  useKeys({
    ...Object.fromEntries(shots.slice(0, 9).map(({ id }, index) => [index + 1, () => toggle(id)])),
    a: singly(decide),
    s: onSkip,
    z: undo,
    escape: onClose,
  });

  const counts = { kept: keptIds.length, others: shots.length - keptIds.length };
  const footer = (
    <View style={styles.footer}>
      <View style={styles.row}>
        <View style={styles.progress}>
          <Text variant="subtitle" aria-live="polite">
            {t('review.counter', {
              position: format.number(position),
              total: format.number(total),
            })}
          </Text>
          <DecisionStatus
            decisions={decisions}
            instead={isAllSeen ? '' : t('review.bursts.seeAll')}
          />
        </View>
        <UndoButton decisions={decisions} onPress={undo} />
        <Button variant="soft" isCompact label={t('review.skip')} onPress={onSkip} />
      </View>
      <Settling about={burst.id}>
        {(guard) => (
          <Button
            label={t('review.bursts.keep', counts)}
            isDisabled={!isAllSeen}
            onPress={guard(decide)}
          />
        )}
      </Settling>
      {hasKeyboard() && (
        <Text variant="micro" tone="tertiary" isCentered>
          {t('review.bursts.keys')}
        </Text>
      )}
    </View>
  );

  return (
    <ReviewFrame {...view} shows="bursts" onBack={onClose} footer={footer}>
      <TileGrid
        items={shots}
        columns={columns}
        clearance={0}
        tracksView
        header={<Text tone="secondary">{t('review.bursts.hint')}</Text>}
        renderTile={(shot, isInView) => (
          <Shot
            key={shot.id}
            shot={shot}
            shown={shown}
            number={shots.indexOf(shot) + 1}
            height={height}
            isInView={isInView}
            isKept={keptIds.includes(shot.id)}
            isSharpest={shot.id === sharpestId(burst)}
            onToggle={() => toggle(shot.id)}
          />
        )}
      />
    </ReviewFrame>
  );
}

interface BurstsViewProps extends ReviewViewProps {
  burstIds: string[];
  onClose(): void;
}

/** One burst at a time, its shots side by side. */
export function BurstsView({ burstIds, onClose, ...view }: BurstsViewProps): ReactNode {
  useBackButton(onClose);
  const [skippedIds, setSkippedIds] = useState<string[]>([]);
  const wantedIds = new Set(xor(burstIds, skippedIds));
  const open = view.bursts.filter(({ id }) => wantedIds.has(id));
  const [burst] = open;
  useEffect(() => void (burst || onClose()), [burst, onClose]);

  return (
    burst && (
      <Comparison
        key={burst.id}
        {...view}
        burst={burst}
        position={burstIds.length - open.length + 1}
        total={burstIds.length}
        onSkip={() => setSkippedIds([...skippedIds, burst.id])}
        onClose={onClose}
      />
    )
  );
}

const styles = StyleSheet.create({
  footer: { width: '100%', maxWidth: sizes.column, alignSelf: 'center', gap: spacing.sm + 2 },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm + 2 },
  progress: { flex: 1, paddingLeft: spacing.sm },
});

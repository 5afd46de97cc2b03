import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton, Screen, useIsWide } from '@/components/kit';
import type { ListScope } from '@/components/viewer/openViewer';
import type { ReviewStatus } from '@/domain/rules/review';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { Burst } from '@/services/review/burstChoice';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { useT } from '@/state/locale';
import type { ReviewLists } from '@/state/review/reviewHooks';
import { spacing } from '@/theme';

import { backToCapsule } from './backToCapsule';
import { LostDecisions } from './DecisionStatus';
import type { ShowConflicts } from './reportOutcome';
import { SealBar } from './seal/SealBar';
import type { Seal } from './seal/useSeal';

export interface ReviewViewProps {
  capsule: DecryptedCapsule;
  decisions: ReviewDecisions;
  lists: ReviewLists;
  counts: Record<ReviewStatus, number>;
  bursts: Burst[];
  /** The tab, the filters and the order. They hold between the grid and the card. */
  scope: ListScope;
  seal: Seal;
  onScope(change: ListScope): void;
  onSwitch(): void;
  onCompare(bursts: Burst[]): void;
  onConflicts: ShowConflicts;
}

interface ReviewFrameProps extends ReviewViewProps {
  shows: 'card' | 'grid' | 'bursts';
  onBack?(): void;
  tools?: ReactNode;
  footer?: ReactNode;
  children: ReactNode;
}

/** What the ways of reviewing share: the header, the switch between them, and what was not saved. */
export function ReviewFrame(props: ReviewFrameProps): ReactNode {
  const { capsule, decisions, counts, seal, shows } = props;
  const t = useT();
  const isWide = useIsWide();
  const isCard = shows === 'card';
  return (
    // A card that is swiped away must not make a browser's page wider.
    <View style={styles.clip}>
      <Screen
        body="list"
        isWide={isWide || !isCard}
        eyebrow={capsule.title ?? undefined}
        title={t(shows === 'bursts' ? 'review.bursts.title' : 'review.title')}
        back={props.onBack ?? (() => backToCapsule(capsule.id))}
        footer={props.footer}
        tools={
          <>
            {isWide && counts.pending > 0 && <SealBar pendingCount={counts.pending} seal={seal} />}
            {props.tools}
            {shows !== 'bursts' && (
              <IconButton
                icon={isCard ? 'grid-outline' : 'albums-outline'}
                label={t(isCard ? 'review.showGrid' : 'review.showCards')}
                onPress={props.onSwitch}
              />
            )}
          </>
        }
      >
        <LostDecisions decisions={decisions} style={styles.lost} />
        {props.children}
      </Screen>
    </View>
  );
}

const styles = StyleSheet.create({
  clip: { flex: 1, overflow: 'hidden' },
  lost: { marginHorizontal: spacing.gutter, marginVertical: spacing.xs },
});

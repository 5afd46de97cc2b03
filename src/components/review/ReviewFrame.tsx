import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton, Screen } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { useT } from '@/state/locale';
import type { ReviewLists } from '@/state/review/reviewHooks';
import { spacing } from '@/theme';

import { backToCapsule } from './backToCapsule';
import { SealBar } from './SealBar';
import type { Seal } from './useSeal';

export interface ReviewViewProps {
  capsule: DecryptedCapsule;
  reviewDecisions: ReviewDecisions;
  lists: ReviewLists;
  pendingCount: number;
  seal: Seal;
  onSwitch(): void;
}

interface ReviewFrameProps extends ReviewViewProps {
  isGrid: boolean;
  hasSealBar: boolean;
  onBack?(): void;
  tools?: ReactNode;
  footer?: ReactNode;
  children: ReactNode;
}

/** What both ways of reviewing share: the header, the switch between them, and Seal. */
export function ReviewFrame(props: ReviewFrameProps): ReactNode {
  const { capsule, isGrid, hasSealBar, pendingCount, seal } = props;
  const t = useT();
  return (
    // A card that is swiped away must not make a browser's page wider.
    <View style={styles.clip}>
      <Screen
        body="list"
        eyebrow={capsule.title ?? undefined}
        title={t('review.title')}
        back={props.onBack ?? (() => backToCapsule(capsule.id))}
        footer={props.footer}
        tools={
          <>
            {props.tools}
            <IconButton
              icon={isGrid ? 'albums-outline' : 'grid-outline'}
              label={t(isGrid ? 'review.showCards' : 'review.showGrid')}
              onPress={props.onSwitch}
            />
          </>
        }
      >
        {hasSealBar && (
          <View style={styles.seal}>
            <SealBar pendingCount={pendingCount} seal={seal} />
          </View>
        )}
        {props.children}
      </Screen>
    </View>
  );
}

const styles = StyleSheet.create({
  clip: { flex: 1, overflow: 'hidden' },
  seal: { paddingHorizontal: spacing.gutter, paddingTop: spacing.xs },
});

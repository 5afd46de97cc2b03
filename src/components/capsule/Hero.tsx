import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Glass, Text } from '@/components/kit';
import { MEMORY_KINDS } from '@/domain/model';
import { memoryScope } from '@/domain/rules/visibility';
import { SECOND } from '@/domain/time';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

import { CapsuleCover } from './CapsuleCover';
import { MemberFaces } from './MemberFaces';

const REVIEW_ORDER = ['approved', 'pending', 'left_out'] as const;
/** Below this width the longest countdowns would take two lines. */
const NARROW_SCREEN = 360;

function Countdown({ opensAt }: { opensAt: string }): ReactNode {
  const t = useT();
  const format = useFormat();
  const left = Date.parse(opensAt) - useNow(SECOND);
  const isNarrow = useWindowDimensions().width < NARROW_SCREEN;
  return (
    <Text variant={isNarrow ? 'cardTitle' : 'innerTitle'} role="timer">
      {left > 0 ? format.countdown(left) : t('capsule.openingNow')}
    </Text>
  );
}

function Counts({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const format = useFormat();
  const { byReview, approvedByKind } = capsule.counts;
  const isCollecting = capsule.state === 'collecting';
  const figures = isCollecting
    ? REVIEW_ORDER.map((review) => [`review.${review}`, byReview[review]] as const)
    : MEMORY_KINDS.map((kind) => [`kind.${kind}`, approvedByKind[kind]] as const);
  const whose = memoryScope(capsule).othersOrdinary ? 'inside' : 'yoursInside';
  return (
    <View style={styles.counts}>
      {capsule.state === 'sealed' && (
        <Text variant="label">{t(`capsule.hero.${whose}`, { count: byReview.approved })}</Text>
      )}
      <View style={styles.figures}>
        {figures.map(([name, count], index) => (
          <View key={name} accessible style={[styles.figure, index > 0 && styles.divided]}>
            <Text variant="cardTitle">{format.number(count)}</Text>
            <Text variant="micro" tone="tertiary">
              {t(`capsule.hero.${name}`, { count })}
            </Text>
          </View>
        ))}
      </View>
    </View>
  );
}

interface HeroProps {
  capsule: DecryptedCapsule;
  /** Only where no grid follows, which needs the room. */
  hasCover?: boolean;
}

/** One large figure over the counts that the reader may know. */
export function Hero({ capsule, hasCover }: HeroProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { state, opensAt } = capsule;
  const isOpen = state === 'open';
  return (
    <Glass radius={hasCover ? 'panel' : 'hero'} testID="capsule-hero">
      {hasCover && <CapsuleCover capsule={capsule} />}
      <View style={styles.body}>
        <View style={styles.top}>
          <Text variant="eyebrow" style={styles.eyebrow}>
            {t(isOpen ? 'capsule.hero.opened' : 'capsule.hero.opensIn')}
          </Text>
          <MemberFaces capsule={capsule} />
        </View>
        {isOpen ? (
          <Text variant="innerTitle">{format.date(opensAt)}</Text>
        ) : (
          <>
            <Countdown opensAt={opensAt} />
            <Text tone="secondary">{format.dateTime(opensAt)}</Text>
          </>
        )}
        {memoryScope(capsule).own && <Counts capsule={capsule} />}
      </View>
    </Glass>
  );
}

const styles = StyleSheet.create({
  body: { paddingHorizontal: spacing.gutter, paddingTop: spacing.sm, paddingBottom: spacing.lg },
  top: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  eyebrow: { flex: 1 },
  counts: {
    gap: spacing.sm,
    marginTop: spacing.md,
    paddingTop: spacing.md,
    borderTopWidth: 1,
    borderColor: colors.hairline,
  },
  figures: { flexDirection: 'row', flexWrap: 'wrap', rowGap: spacing.sm },
  figure: { flexGrow: 1 },
  divided: { paddingLeft: spacing.sm, borderLeftWidth: 1, borderColor: colors.hairline },
});

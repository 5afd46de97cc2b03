import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Glass, Text, useIsWide } from '@/components/kit';
import { MEMORY_KINDS } from '@/domain/model';
import { countsByStatus } from '@/domain/rules/review';
import { memoryScope } from '@/domain/rules/visibility';
import { SECOND } from '@/domain/time';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useCoverUri } from '@/state/capsule/covers';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

import { CapsuleCover } from './CapsuleCover';
import { Cover } from './Cover';
import { MemberFaces } from './MemberFaces';

const REVIEW_ORDER = ['approved', 'pending', 'left_out', 'faded'] as const;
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
  const byStatus = countsByStatus(capsule.counts);
  // Owners have a row of its own for that.
  const showsFaded = byStatus.faded > 0 && capsule.role !== 'owner';
  const isCollecting = capsule.state === 'collecting';
  const figures = isCollecting
    ? REVIEW_ORDER.filter((status) => status !== 'faded' || showsFaded).map(
        (status) => [`review.${status}`, byStatus[status]] as const,
      )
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

function SmallCover({
  capsule,
  isBeside,
}: {
  capsule: DecryptedCapsule;
  isBeside: boolean;
}): ReactNode {
  return (
    <Cover
      capsuleId={capsule.id}
      uri={useCoverUri(capsule)}
      style={isBeside ? styles.half : styles.band}
    />
  );
}

interface HeroProps {
  capsule: DecryptedCapsule;
  /** A grid needs the room, so above one the cover is a band, or stands at the side. */
  isAboveGrid: boolean;
}

/** One large figure over the counts that the reader may know. */
export function Hero({ capsule, isAboveGrid }: HeroProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { state, opensAt } = capsule;
  const isOpen = state === 'open';
  const isBeside = useIsWide() && isAboveGrid;
  return (
    <Glass testID="capsule-hero" style={isBeside && styles.beside}>
      {isAboveGrid ? (
        <SmallCover capsule={capsule} isBeside={isBeside} />
      ) : (
        <CapsuleCover capsule={capsule} />
      )}
      <View style={[styles.body, isBeside && styles.half]}>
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
  beside: { flexGrow: 1, flexDirection: 'row' },
  half: { flex: 1 },
  band: { height: 104, marginBottom: 0 },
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

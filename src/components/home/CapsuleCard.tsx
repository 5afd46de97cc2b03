import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { CapsuleCover } from '@/components/capsule/CapsuleCover';
import { MemberFaces } from '@/components/capsule/MemberFaces';
import { hasMemoriesToReview, ReviewRow } from '@/components/capsule/ownerTasks';
import { Glass, Tappable, Text } from '@/components/kit';
import { RequestsRow } from '@/components/people/requests/waitingGuests';
import { HOUR, MINUTE, SECOND } from '@/domain/time';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useOpensOnTime } from '@/state/capsule/useOpensOnTime';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

function Opening({ capsule: { state, opensAt } }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const format = useFormat();
  const isClose = Date.parse(opensAt) - useNow() < HOUR && state !== 'open';
  const left = Date.parse(opensAt) - useNow(isClose ? SECOND : MINUTE);
  const countdown =
    left > 0 ? t('capsule.opensWhen', { when: format.timeUntil(left) }) : t('capsule.openingNow');
  return (
    <Text tone="secondary">
      {state === 'open' ? t('capsule.openedOn', { date: format.date(opensAt) }) : countdown}
    </Text>
  );
}

export function CapsuleCard({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  useOpensOnTime(capsule);
  const needsReview = hasMemoriesToReview(capsule);
  const hasRequests = capsule.counts.requests > 0;
  return (
    <Glass testID="capsule-card">
      <View>
        <Tappable onPress={() => router.push(`/capsule/${capsule.id}`)} style={styles.face}>
          <CapsuleCover capsule={capsule} />
          <View style={styles.words}>
            <Text variant="cardTitle">{capsule.title ?? t('capsule.untitled')}</Text>
            <Opening capsule={capsule} />
          </View>
        </Tappable>
        <View style={styles.faces}>
          <MemberFaces capsule={capsule} />
        </View>
      </View>
      {(needsReview || hasRequests) && (
        <View style={styles.tasks}>
          {needsReview && <ReviewRow capsule={capsule} />}
          {hasRequests && <RequestsRow capsule={capsule} />}
        </View>
      )}
    </Glass>
  );
}

const styles = StyleSheet.create({
  face: { borderRadius: radii.panel },
  words: { gap: 2, padding: spacing.lg, paddingTop: spacing.md },
  // Beside the card's button rather than in it, since a button cannot hold another.
  faces: { position: 'absolute', top: spacing.md, right: spacing.lg },
  tasks: { paddingVertical: spacing.xs, borderTopWidth: 1, borderColor: colors.track },
});

import { router, Stack } from 'expo-router';
import { Fragment, type ReactNode } from 'react';

import { WithCapsule } from '@/components/capsule/WithCapsule';
import { Button, EmptyState, Screen } from '@/components/kit';
import type { MaybeRefusal } from '@/domain/refusals';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useT } from '@/state/locale';

/** From iOS 26 a swipe to the right anywhere goes back, unless it is kept to the edge. */
const OWN_SWIPES = { fullScreenGestureEnabled: false };

interface CapsuleGateProps {
  whyNot(capsule: DecryptedCapsule): MaybeRefusal;
  children(capsule: DecryptedCapsule): ReactNode;
}

/** Mounts a screen of memories only while the member may see it, and afresh for a new role or state. */
export function CapsuleGate({ whyNot, children }: CapsuleGateProps): ReactNode {
  const t = useT();

  function admit(capsule: DecryptedCapsule): ReactNode {
    const { id, membershipId, role, state } = capsule;
    const refusal = whyNot(capsule);
    if (!refusal) {
      return <Fragment key={`${membershipId}/${role}/${state}`}>{children(capsule)}</Fragment>;
    }
    return (
      <Screen back>
        <EmptyState icon="lock-closed-outline" title={t(`failures.${refusal}`)}>
          <Button
            label={t('review.toCapsule')}
            onPress={() => router.dismissTo(`/capsule/${id}`)}
          />
        </EmptyState>
      </Screen>
    );
  }

  return (
    <>
      <Stack.Screen options={OWN_SWIPES} />
      <WithCapsule>{admit}</WithCapsule>
    </>
  );
}

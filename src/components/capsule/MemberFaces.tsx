import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Faces, Tappable } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useT } from '@/state/locale';
import { radii, sizes } from '@/theme';

/** The way to the People screen. */
export function MemberFaces({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const { members } = capsule.counts;
  return (
    <Tappable
      aria-label={t('capsule.faces', { count: members })}
      onPress={() => router.push(`/capsule/${capsule.id}/people`)}
      style={styles.target}
    >
      <Faces people={capsule.faces} total={members} max={members > 3 ? 2 : 3} size={32} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  target: {
    minWidth: sizes.target,
    minHeight: sizes.target,
    alignItems: 'flex-end',
    justifyContent: 'center',
    borderRadius: radii.pill,
  },
});

import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Notice, Row } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { currentLanguage, useT } from '@/state/locale';

type Waiting = Pick<DecryptedCapsule, 'id' | 'counts' | 'waitingFaces'>;

/** "Bo, Cem and 12 more" */
function namesOf({ counts, waitingFaces }: Waiting): string {
  const { t, format } = currentLanguage();
  const names = waitingFaces.map(format.personName);
  const count = counts.requests - names.length;
  return format.list(count > 0 ? [...names, t('people.requests.more', { count })] : names);
}

/** For Seal's confirmation, which `onLeave` closes. */
export function WaitingGuestsNotice({
  capsule,
  onLeave,
}: {
  capsule: Waiting;
  onLeave(): void;
}): ReactNode {
  const t = useT();
  const { requests, waitingMemories: count } = capsule.counts;
  if (requests === 0) return null;

  function openPeople(): void {
    onLeave();
    router.push(`/capsule/${capsule.id}/people`);
  }

  return (
    <Notice
      tone={count > 0 ? 'warning' : 'info'}
      icon="person-add-outline"
      title={count > 0 ? t('people.requests.lostBySealing', { count }) : undefined}
      message={t('people.requests.notAdmitted', { names: namesOf(capsule) })}
      action={{ label: t('people.requests.see'), onPress: openPeople }}
    />
  );
}

export function RequestsRow({ capsule }: { capsule: Waiting }): ReactNode {
  const t = useT();
  const { requests, waitingMemories: count } = capsule.counts;
  const memories = count > 0 && t('people.requests.memoriesWaiting', { count });
  return (
    <Row
      icon="person-add-outline"
      title={t('capsule.tasks.requests', { count: requests })}
      detail={[namesOf(capsule), memories].filter(Boolean).join(' · ')}
      onPress={() => router.push(`/capsule/${capsule.id}/people`)}
    />
  );
}

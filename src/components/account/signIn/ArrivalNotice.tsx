import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import { useSession } from '@/state/hooks';
import { usePendingInvitation } from '@/state/join/pendingInvitation';
import { useT } from '@/state/locale';

/** Why someone who was headed elsewhere finds themselves at sign-in. */
export function ArrivalNotice(): ReactNode {
  const t = useT();
  const session = useSession();
  const wasSignedOut = session.status === 'signed_out' && session.wasEnded;
  if (usePendingInvitation()) {
    const action = {
      label: t('people.join.withoutAccount'),
      onPress: () => router.dismissTo('/join'),
    };
    return (
      <Notice
        tone="info"
        icon="mail-open-outline"
        message={t('account.invitationWaits')}
        action={action}
      />
    );
  }
  return wasSignedOut && <Notice tone="info" message={t('account.signIn.sessionEnded')} />;
}

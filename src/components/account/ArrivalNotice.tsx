import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import { useWasSignedOut } from '@/state/account/departure';
import { usePendingInvitation } from '@/state/join/pendingInvitation';
import { useT } from '@/state/locale';

/** Why someone who was headed elsewhere finds themselves at sign-in. */
export function ArrivalNotice(): ReactNode {
  const t = useT();
  const wasSignedOut = useWasSignedOut();
  if (usePendingInvitation()) {
    return <Notice tone="info" icon="mail-open-outline" message={t('account.invitationWaits')} />;
  }
  return wasSignedOut && <Notice tone="info" message={t('account.signIn.sessionEnded')} />;
}

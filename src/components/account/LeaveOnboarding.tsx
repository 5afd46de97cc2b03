import type { ReactNode } from 'react';

import { Button, showFailure } from '@/components/kit';
import { forgetPendingPhrase } from '@/services/account/pendingPhrase';
import { leaveOnPurpose } from '@/state/account/departure';
import { getClient } from '@/state/client';
import { useT } from '@/state/locale';

/** The way out before this device has keys, when there is nothing yet to warn about. */
export function LeaveOnboarding(): ReactNode {
  const t = useT();
  const client = getClient();

  async function signOut(): Promise<void> {
    await forgetPendingPhrase(client.adapters.secrets, client.session.account.id);
    await leaveOnPurpose(() => client.account.signOut());
  }

  return (
    <Button
      variant="plain"
      label={t('account.signOut.action')}
      onPress={() => signOut().catch(showFailure)}
    />
  );
}

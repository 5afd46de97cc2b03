import type { ReactNode } from 'react';

import { Button, showFailure } from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';

/** The way out before this device has keys, when there is nothing yet to warn about. */
export function LeaveOnboarding(): ReactNode {
  const t = useT();
  const { signOut } = useAccountActions();
  return (
    <Button
      variant="plain"
      label={t('account.signOut.action')}
      onPress={() => signOut().catch(showFailure)}
    />
  );
}

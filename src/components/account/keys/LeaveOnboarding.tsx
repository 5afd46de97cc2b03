import type { ReactNode } from 'react';

import { Button, confirm, showFailure } from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useSession } from '@/state/hooks';
import { useT } from '@/state/locale';

/** The way out before this device has the account's keys. It may still hold earlier ones. */
export function LeaveOnboarding(): ReactNode {
  const t = useT();
  const { signOut } = useAccountActions();
  const session = useSession();

  async function leave(): Promise<void> {
    const question = {
      title: t('account.signOut.title'),
      message: t('account.signOut.replaced'),
      confirmLabel: t('account.signOut.anyway'),
      isDanger: true,
    };
    const erasesKeys = session.status === 'needs_restore' && session.holdsReplacedKeys;
    if (!erasesKeys || (await confirm(question))) await signOut();
  }

  return (
    <Button
      variant="plain"
      label={t('account.signOut.action')}
      onPress={() => leave().catch(showFailure)}
    />
  );
}

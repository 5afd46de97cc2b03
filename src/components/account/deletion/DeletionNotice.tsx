import type { ReactNode } from 'react';

import { Notice, showFailure, showToast } from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useSession } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

/** Shown for as long as the account's deletion waits. */
export function DeletionNotice(): ReactNode {
  const t = useT();
  const format = useFormat();
  const { stopDeletion } = useAccountActions();
  const deletesAt = useSession().account?.deletesAt;
  if (!deletesAt) return null;

  const announce = (): void => showToast(t('account.deletion.stopped'));
  return (
    <Notice
      tone="warning"
      title={t('account.deletion.waiting', { date: format.date(deletesAt) })}
      message={t('account.deletion.notYou')}
      action={{
        label: t('account.deletion.stop'),
        onPress: () => void stopDeletion().then(announce, showFailure),
      }}
    />
  );
}

import { useState } from 'react';

import { showToast } from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';

import type { Fate } from './MemoriesChoice';

interface Deletion {
  deleteAccount(memories: Fate, successorMembershipIds?: string[]): void;
  isBusy: boolean;
  failure: unknown;
}

/** `onWaiting` is called when the server holds the deletion back for some days. */
export function useDeletion(onWaiting: () => void): Deletion {
  const t = useT();
  const actions = useAccountActions();
  const [isBusy, setIsBusy] = useState(false);
  const [failure, setFailure] = useState<unknown>();
  return {
    isBusy,
    failure,
    deleteAccount(memories, successorMembershipIds) {
      setIsBusy(true);
      setFailure(undefined);
      actions
        .delete({ memories, successorMembershipIds })
        .then(
          (deletesAt) => (deletesAt ? onWaiting() : showToast(t('account.deletion.done'))),
          setFailure,
        )
        .finally(() => setIsBusy(false));
    },
  };
}

import { useEffect } from 'react';

import { showFailure } from '@/components/kit';
import { tellOfRescue } from '@/components/shell/useRescue';
import { isUnlocked } from '@/services/account/session';
import { useSession } from '@/state/hooks';
import { rescueRecordings } from '@/state/media/rescueRecordings';

/** Keeps what a browser was recording when its page ended, and says so. */
export function useLeftRecordings(): void {
  const { status, account } = useSession();
  const userId = isUnlocked(status) && account?.id;
  useEffect(() => {
    if (!userId) return;
    rescueRecordings((draft) => tellOfRescue({ kept: 1, lost: 0 }, draft)).catch(showFailure);
  }, [userId]);
}

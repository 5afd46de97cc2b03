import { router } from 'expo-router';
import { useEffect } from 'react';

import { queueToast, showFailure } from '@/components/kit';
import { findAfterRebuild, leftovers } from '@/platform/adding/leftovers';
import { rescue, rescueLeftovers, type RescueReport } from '@/services/adding/rescue';
import { getClient } from '@/state/client';
import { currentLanguage } from '@/state/locale';

/** Android may build the screens anew in a running app, whose files are then no leftovers. */
let hasBegun = false;

function tell({ kept, lost, error }: RescueReport): void {
  const { t } = currentLanguage();
  if (error) showFailure(error);
  if (lost > 0) queueToast('lost', t('adding.rescue.lost'), { icon: 'alert-circle' });
  if (kept === 0) return;
  const action = { label: t('adding.rescue.open'), onPress: () => router.navigate('/add') };
  queueToast('rescued', t('adding.rescue.kept'), { action });
}

/** Keeps what was being recorded when the app was killed, and says so. */
export function useRescue(): void {
  useEffect(() => {
    if (hasBegun) rescue(getClient(), findAfterRebuild).then(tell, console.warn);
    else rescueLeftovers(getClient(), leftovers, tell);
    hasBegun = true;
  }, []);
}

import type { ReactNode } from 'react';

import { showFailure, Toggle } from '@/components/kit';
import { useT } from '@/state/locale';
import { queueActions, useFromQueue } from '@/state/queue/queueHooks';

/** For the phone app only: a browser cannot tell Wi-Fi from mobile data. */
export function WifiHoldRow(): ReactNode {
  const t = useT();
  return (
    <Toggle
      icon="wifi-outline"
      title={t('queue.wifiHold.title')}
      detail={t('queue.wifiHold.detail')}
      value={useFromQueue(({ wifiHold }) => wifiHold === 'on' || wifiHold === 'holding')}
      onChange={(isOn) => void queueActions.holdOriginalsForWifi(isOn).catch(showFailure)}
    />
  );
}

import type { ReactNode } from 'react';

import { Notice, Row, RowGroup, showFailure } from '@/components/kit';
import { isUndelivered, tellingReason } from '@/services/queue/summary';
import { useFormat, useT } from '@/state/locale';
import { queueActions, useFromQueue, useOriginalsSummary } from '@/state/queue/queueHooks';

import { originalsLine, PLACE } from './queueWords';
import { WifiHoldRow } from './WifiHoldRow';

/** Counts and no pictures, since their capsule may have been sealed. */
export function OriginalsSection(): ReactNode {
  const t = useT();
  const format = useFormat();
  const summary = useOriginalsSummary();
  const damaged = useFromQueue(({ originals }) => originals.filter(isUndelivered));
  const reason = useFromQueue(({ originals }) =>
    originals
      .filter((original) => !isUndelivered(original))
      .map(tellingReason)
      .find(Boolean),
  );
  const discardDamaged = (): void =>
    void Promise.all(damaged.map(({ id }) => queueActions.cancel(id))).catch(showFailure);

  return (
    <>
      {damaged.length > 0 && (
        <Notice
          tone="danger"
          message={t('queue.originals.damaged', { count: damaged.length })}
          action={{ label: t('common.discard'), onPress: discardDamaged }}
        />
      )}
      {summary && (
        <RowGroup title={t('queue.originals.title')}>
          <Row
            icon="images-outline"
            title={originalsLine(t, format, summary)}
            detail={reason ? t(`failures.${reason}`) : t('queue.originals.why')}
          />
          {PLACE === 'app' && <WifiHoldRow />}
        </RowGroup>
      )}
    </>
  );
}

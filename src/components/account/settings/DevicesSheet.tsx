import type { ReactNode } from 'react';

import {
  Button,
  FailureState,
  Row,
  RowGroup,
  Sheet,
  showFailure,
  showToast,
  Spinner,
  Text,
} from '@/components/kit';
import type { SignedInDevice } from '@/domain/api/accounts';
import { useDevicesQuery, useEndSessionMutation } from '@/state/account/accountQueries';
import { useFormat, useT } from '@/state/locale';

function DeviceRow({ device }: { device: SignedInDevice }): ReactNode {
  const t = useT();
  const format = useFormat();
  const [endSession, { isLoading }] = useEndSessionMutation();
  const name = device.name ?? t('account.devices.unnamed');
  if (device.isCurrent) return <Row title={name} detail={t('account.devices.current')} />;

  const announce = (): void => showToast(t('account.devices.ended', { name }));
  return (
    <Row
      title={name}
      detail={t('account.devices.lastSeen', { date: format.date(device.lastSeenAt) })}
      trailing={
        <Button
          isCompact
          variant="soft"
          label={t('account.signOut.action')}
          accessibilityLabel={t('account.devices.end', { name })}
          isBusy={isLoading}
          onPress={() => endSession(device.id).unwrap().then(announce, showFailure)}
        />
      }
    />
  );
}

function Devices(): ReactNode {
  const { data, error, refetch } = useDevicesQuery();
  if (!data) return error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />;
  return (
    <RowGroup isInner>
      {data.map((device) => (
        <DeviceRow key={device.id} device={device} />
      ))}
    </RowGroup>
  );
}

export function DevicesSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  return (
    <Sheet title={t('account.devices.title')} onClose={onClose}>
      <Text tone="secondary">{t('account.devices.intro')}</Text>
      <Devices />
    </Sheet>
  );
}

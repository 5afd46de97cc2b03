import type { ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';

import {
  Avatar,
  Button,
  EmptyState,
  FailureState,
  Row,
  RowGroup,
  Sheet,
  showFailure,
  showToast,
  Spinner,
  Text,
} from '@/components/kit';
import type { Person } from '@/domain/model';
import { useFormat, useT } from '@/state/locale';
import { useBlockedPeopleQuery, useUnblockMutation } from '@/state/people/blockQueries';

function BlockedRow({ person }: { person: Person }): ReactNode {
  const t = useT();
  const name = useFormat().personName(person);
  const hasRoomForFace = useWindowDimensions().width >= 360;
  const [unblock, { isLoading }] = useUnblockMutation();
  const announce = (): void => showToast(t('account.blocked.unblocked', { name }));
  return (
    <Row
      title={name}
      leading={hasRoomForFace && <Avatar person={person} />}
      trailing={
        <Button
          isCompact
          variant="soft"
          label={t('account.blocked.unblock')}
          accessibilityLabel={t('account.blocked.unblockPerson', { name })}
          isBusy={isLoading}
          onPress={() => unblock(person.id).unwrap().then(announce, showFailure)}
        />
      }
    />
  );
}

function BlockedPeople(): ReactNode {
  const t = useT();
  const { data, error, refetch } = useBlockedPeopleQuery(undefined, {
    refetchOnMountOrArgChange: true,
  });
  if (!data) return error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />;
  if (data.length === 0) {
    return (
      <EmptyState
        icon="happy-outline"
        title={t('account.blocked.empty')}
        message={t('account.blocked.emptyHint')}
      />
    );
  }
  return (
    <>
      <Text tone="secondary">{t('account.blocked.intro')}</Text>
      <RowGroup isInner>
        {data.map((person) => (
          <BlockedRow key={person.id} person={person} />
        ))}
      </RowGroup>
    </>
  );
}

export function BlockedSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  return (
    <Sheet title={t('account.blocked.title')} onClose={onClose}>
      <BlockedPeople />
    </Sheet>
  );
}

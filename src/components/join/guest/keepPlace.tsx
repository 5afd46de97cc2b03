import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Button, Row, RowGroup, Sheet, Text } from '@/components/kit';
import { AddToCalendar } from '@/components/notices/AddToCalendar';
import { OutboxBanner } from '@/components/queue/OutboxBanner';
import { useSession } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

/** As much as a guest knows, who may not have been admitted. */
export interface KnownCapsule {
  id: string;
  title: string | null;
  opensAt: string | null;
}

export function CalendarOffer({ id, title, opensAt }: KnownCapsule): ReactNode {
  return opensAt ? <AddToCalendar capsule={{ id, title, opensAt }} /> : null;
}

const keepPlace = (): void => router.push('/keep-place');

export function KeepPlaceRow(): ReactNode {
  const t = useT();
  return (
    <RowGroup>
      <Row
        icon="bookmark-outline"
        title={t('account.keepPlace.title')}
        detail={t('people.guest.keepPlaceDetail')}
        onPress={keepPlace}
      />
    </RowGroup>
  );
}

/** Comes up while a guest's memory is on its way, each time until they have kept their place. */
export function ThanksSheet({
  capsule,
  onClose,
}: {
  capsule: KnownCapsule;
  onClose(): void;
}): ReactNode {
  const t = useT();
  const name = useFormat().personName(useSession().account);
  return (
    <Sheet
      title={t('people.guest.thanks', { name })}
      onClose={onClose}
      footer={
        <>
          <Button label={t('people.guest.keepMyPlace')} onPress={keepPlace} />
          <Button variant="plain" label={t('people.guest.addMore')} onPress={onClose} />
        </>
      }
    >
      <OutboxBanner capsuleId={capsule.id} />
      <Text variant="subtitle">{t('people.guest.beThere')}</Text>
      <Text tone="secondary">{t('account.keepPlace.intro')}</Text>
      <CalendarOffer {...capsule} />
    </Sheet>
  );
}

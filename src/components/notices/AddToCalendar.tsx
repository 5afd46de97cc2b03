import type { ReactNode } from 'react';

import { Button, Notice, showFailure } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useNow } from '@/state/hooks';
import { usePublicUrl } from '@/state/hosting/usePublicUrl';
import { useT } from '@/state/locale';
import { useAddToCalendarMutation, useCalendarOpeningsQuery } from '@/state/notices/calendar';

/** The only reminder that reaches a closed browser, or a phone on which the app has gone unused. */
export function AddToCalendar({
  capsule: { id, title, opensAt },
}: {
  capsule: Pick<DecryptedCapsule, 'id' | 'title' | 'opensAt'>;
}): ReactNode {
  const t = useT();
  const publicUrl = usePublicUrl();
  const now = useNow();
  const inCalendar = useCalendarOpeningsQuery().data?.[id];
  const [add, { isLoading }] = useAddToCalendarMutation();
  if (Date.parse(opensAt) <= now) return null;

  function onPress(): void {
    const url = `${publicUrl}/capsule/${id}`;
    const words = {
      title: t('notices.calendar.event', { title: title ?? t('capsule.untitled') }),
      description: t('notices.calendar.description', { url }),
    };
    add({ ...words, capsuleId: id, opensAt, url })
      .unwrap()
      .catch(showFailure);
  }

  if (inCalendar && inCalendar !== opensAt) {
    const action = { label: t('notices.calendar.update'), onPress };
    return (
      <Notice
        tone="info"
        icon="calendar-outline"
        message={t('notices.calendar.moved')}
        action={action}
      />
    );
  }
  return (
    <Button
      isCompact
      variant="plain"
      icon="calendar-outline"
      label={t('notices.calendar.add')}
      isBusy={isLoading}
      onPress={onPress}
    />
  );
}

import type { Href } from 'expo-router';

import type { IconName } from '@/components/kit';
import type { Notice } from '@/domain/api/notices';
import type { Topic } from '@/services/notices/topics';
import { currentLanguage } from '@/state/locale';

/** Null where there is nothing left to look at. */
export function placeOf({ type, capsuleId }: Topic): Href | null {
  switch (type) {
    case 'removed':
      return null;
    case 'deletion_scheduled':
      return '/settings';
    case 'declined':
      return `/join?waitingFor=${capsuleId}`;
    case 'join_requested':
    case 'guests_waiting':
    case 'invitation_locked':
    case 'locked_out':
      return `/capsule/${capsuleId}/people`;
    case 'fading_soon':
      return `/capsule/${capsuleId}/review`;
    case 'faded_unseen':
      return `/capsule/${capsuleId}/review?review=faded`;
    default:
      return `/capsule/${capsuleId}`;
  }
}

export const iconOf = ({ type }: Topic): IconName => (type === 'opened' ? 'gift' : 'notifications');

export function describeNotice(notice: Notice, title?: string | null): string {
  const { t, format } = currentLanguage();
  const { type, actor, dueAt, at, memoryCount, peopleCount, role } = notice;
  // Whoever is removed can no longer decrypt the title, and an account has none.
  const canName = type === 'removed' ? actor : type === 'deletion_scheduled' || title;
  if (!canName) return t(`notices.unnamed.${type}`);
  return t(`notices.named.${type}`, {
    title: title ?? '',
    name: format.personName(actor),
    date: format.dateTime(dueAt ?? at),
    count: peopleCount ?? memoryCount ?? 1,
    memories: format.number(memoryCount ?? 0),
    role: role ? t(`people.role.${role}`) : '',
  });
}

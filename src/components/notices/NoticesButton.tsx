import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  EmptyState,
  FailureState,
  IconButton,
  Row,
  RowGroup,
  Sheet,
  Spinner,
} from '@/components/kit';
import type { Notice } from '@/domain/api/notices';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { isOvertaken } from '@/services/notices/topics';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { useFormat, useT } from '@/state/locale';
import { useMarkNoticesSeenMutation, useNoticesQuery } from '@/state/notices/noticeQueries';
import { colors, radii } from '@/theme';

import { describeNotice, iconOf, placeOf } from './noticeWords';

interface NoticeRowProps {
  notice: Notice;
  title?: string | null;
  onLeave(): void;
}

function NoticeRow({ notice, title, onLeave }: NoticeRowProps): ReactNode {
  const place = placeOf(notice);

  function visit(): void {
    onLeave();
    if (place) router.navigate(place);
  }

  return (
    <Row
      icon={iconOf(notice)}
      title={describeNotice(notice, title)}
      detail={useFormat().dateTime(notice.at)}
      onPress={place ? visit : undefined}
    />
  );
}

/** For Home's `tools`: the list of notices, which is the same on every device. */
export function NoticesButton(): ReactNode {
  const t = useT();
  const { data, error, refetch } = useNoticesQuery();
  const { data: capsules } = useCapsulesQuery();
  const [markSeen] = useMarkNoticesSeenMutation();
  const [isOpen, setIsOpen] = useState(false);

  const capsuleOf = ({ capsuleId }: Notice): DecryptedCapsule | null | undefined =>
    capsuleId && capsules ? (capsules.find(({ id }) => id === capsuleId) ?? null) : undefined;
  const notices = data?.notices.filter((notice) => !isOvertaken(notice, capsuleOf(notice)));
  const newest = notices?.[0]?.at ?? '';
  const hasNews = newest > (data?.seenUntil ?? '');

  function close(): void {
    setIsOpen(false);
    if (hasNews) void markSeen(newest);
  }

  return (
    <View>
      <IconButton
        icon="notifications-outline"
        label={t(hasNews ? 'notices.list.news' : 'notices.list.title')}
        onPress={() => setIsOpen(true)}
      />
      {hasNews && <View style={styles.dot} />}
      {isOpen && (
        <Sheet title={t('notices.list.title')} onClose={close}>
          {!notices && (error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />)}
          {notices?.length === 0 && (
            <EmptyState
              icon="notifications-outline"
              title={t('notices.list.empty')}
              message={t('notices.list.emptyHint')}
            />
          )}
          {notices && notices.length > 0 && (
            <RowGroup isInner>
              {notices.map((notice) => (
                <NoticeRow
                  key={notice.id}
                  notice={notice}
                  title={capsuleOf(notice)?.title}
                  onLeave={close}
                />
              ))}
            </RowGroup>
          )}
        </Sheet>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  dot: {
    pointerEvents: 'none',
    position: 'absolute',
    top: 0,
    right: 0,
    width: 12,
    height: 12,
    borderRadius: radii.pill,
    backgroundColor: colors.danger,
  },
});

import { type ReactNode, useMemo } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button, FailureNotice, FailureState, Screen, Spinner } from '@/components/kit';
import { toLocalDay } from '@/domain/time';
import { wholeEntries } from '@/services/capsule/timeline';
import { useActivityInfiniteQuery } from '@/state/capsule/activityQueries';
import { useNow } from '@/state/hooks';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { TimelineRow } from './TimelineRow';
import { WithCapsule } from './WithCapsule';

function Timeline({ capsuleId }: { capsuleId: string }): ReactNode {
  const t = useT();
  const { bottom } = useSafeAreaInsets();
  const today = toLocalDay(new Date(useNow()));
  const { data, error, refetch, hasNextPage, fetchNextPage, isFetching } =
    useActivityInfiniteQuery(capsuleId);
  const entries = useMemo(() => wholeEntries(data?.pages ?? []), [data]);

  if (!data) return error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />;
  return (
    <FlatList
      // Nothing in the list takes the focus, and a keyboard must still be able to scroll it.
      tabIndex={0}
      data={entries}
      keyExtractor={({ event }) => event.id}
      renderItem={({ item }) => <TimelineRow entry={item} today={today} />}
      initialNumToRender={20}
      contentContainerStyle={[styles.list, { paddingBottom: bottom + spacing.xl }]}
      ListFooterComponentStyle={styles.end}
      ListFooterComponent={
        <>
          <FailureNotice error={error} />
          {hasNextPage && (
            <Button
              variant="soft"
              label={t('capsule.activity.earlier')}
              isBusy={isFetching}
              onPress={fetchNextPage}
            />
          )}
        </>
      }
    />
  );
}

export function ActivityScreen(): ReactNode {
  const t = useT();
  return (
    <WithCapsule>
      {({ id, title }) => (
        <Screen back body="list" eyebrow={title ?? undefined} title={t('capsule.activity.title')}>
          <Timeline capsuleId={id} />
        </Screen>
      )}
    </WithCapsule>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: spacing.gutter },
  end: { gap: spacing.md, paddingTop: spacing.sm },
});

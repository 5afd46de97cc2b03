import { router } from 'expo-router';
import { type ReactNode, useCallback, useState } from 'react';
import { SectionList, StyleSheet, View } from 'react-native';

import {
  Button,
  EmptyState,
  goBack,
  Notice,
  Row,
  RowGroup,
  Screen,
  SectionTitle,
  Sheet,
} from '@/components/kit';
import { isUndelivered } from '@/services/queue/summary';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { useT } from '@/state/locale';
import { useFromQueue, useQueuedMemories } from '@/state/queue/queueHooks';
import { spacing } from '@/theme';

import { discardQueued } from './discardQueued';
import { OriginalsSection } from './OriginalsSection';
import { OutboxRow } from './OutboxRow';
import { QueuedMemorySheet } from './QueuedMemorySheet';
import { RedirectChoices } from './RedirectChoices';
import { SaveAllButton } from './SaveAllButton';
import { useUnsentEdits } from './useUnsentEdits';

export function OutboxScreen(): ReactNode {
  const t = useT();
  const entries = useQueuedMemories();
  const damagedIds = useFromQueue((queue) => queue.damagedIds);
  const originals = useFromQueue((queue) => queue.originals.length);
  const unsentEdits = useUnsentEdits();
  const { data: capsules } = useCapsulesQuery();
  const [openId, setOpenId] = useState<string>();
  const [isRedirecting, setIsRedirecting] = useState(false);
  const close = useCallback(() => setOpenId(undefined), []);
  const titleOf = (capsuleId: string): string | null | undefined =>
    capsules?.find(({ id }) => id === capsuleId)?.title;

  if (entries.length + originals + damagedIds.length + unsentEdits.length === 0) {
    return (
      <Screen back title={t('queue.title')}>
        <EmptyState
          icon="checkmark-done-outline"
          title={t('queue.emptyTitle')}
          message={t('queue.emptyMessage')}
        >
          <Button variant="soft" label={t('common.done')} onPress={goBack} />
        </EmptyState>
      </Screen>
    );
  }

  const undelivered = entries.filter(isUndelivered);
  const sections = [
    { key: 'undelivered', title: t('queue.status.undelivered'), data: undelivered },
    {
      key: 'onTheWay',
      title: t('queue.onTheWay'),
      data: entries.filter((entry) => !isUndelivered(entry)),
    },
  ];
  const header = (
    <View style={styles.header}>
      {damagedIds.map((memoryId) => (
        <Notice
          key={memoryId}
          tone="danger"
          title={t('queue.status.damaged')}
          message={t('queue.damaged')}
          action={{
            label: t('common.discard'),
            onPress: () => void discardQueued(t, memoryId, false),
          }}
        />
      ))}
      {unsentEdits.length > 0 && (
        <RowGroup title={t('queue.unsentEdits')}>
          {unsentEdits.map(({ memoryId, capsuleId }) => (
            <Row
              key={memoryId}
              icon="create-outline"
              title={titleOf(capsuleId) ?? t('adding.untitled')}
              detail={t('adding.edit.notSaved')}
              onPress={() => router.push(`/capsule/${capsuleId}/edit/${memoryId}`)}
            />
          ))}
        </RowGroup>
      )}
    </View>
  );

  return (
    <Screen
      back
      title={t('queue.title')}
      body="list"
      footer={
        entries.length > 1 && (
          <>
            <SaveAllButton entries={entries} />
            {undelivered.length > 1 && (
              <Button
                variant="soft"
                icon="arrow-redo-outline"
                label={t('queue.redirectAll', { count: undelivered.length })}
                onPress={() => setIsRedirecting(true)}
              />
            )}
          </>
        )
      }
    >
      <SectionList
        sections={sections.filter(({ data }) => data.length > 0)}
        keyExtractor={({ id }) => id}
        stickySectionHeadersEnabled={false}
        windowSize={5}
        contentContainerStyle={styles.list}
        ListHeaderComponent={header}
        ListFooterComponent={
          <View style={styles.header}>
            <OriginalsSection />
          </View>
        }
        renderSectionHeader={({ section }) => (
          <View style={styles.sectionTitle}>
            <SectionTitle>{section.title}</SectionTitle>
          </View>
        )}
        renderItem={({ item }) => (
          <OutboxRow entry={item} capsuleTitle={titleOf(item.capsuleId)} onOpen={setOpenId} />
        )}
      />
      {openId && <QueuedMemorySheet memoryId={openId} onClose={close} />}
      {isRedirecting && undelivered.length > 0 && (
        <Sheet title={t('queue.redirect')} onClose={() => setIsRedirecting(false)}>
          <RedirectChoices entries={undelivered} onSent={() => setIsRedirecting(false)} />
        </Sheet>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: spacing.gutter, paddingBottom: 2 * spacing.xxl },
  header: { gap: spacing.lg, paddingTop: spacing.sm },
  sectionTitle: { paddingVertical: spacing.sm },
});

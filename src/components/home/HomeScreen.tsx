import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AccountNotices } from '@/components/account/AccountNotices';
import { UnaddedNotices } from '@/components/adding/drafts/UnaddedNotices';
import { useAddingTools } from '@/components/adding/useAddingTools';
import { useResumeInvitation } from '@/components/join/useResumeInvitation';
import { Button, Dock, EmptyState, FailureState, Screen, Spinner } from '@/components/kit';
import { NoticesButton } from '@/components/notices/NoticesButton';
import { OutboxBanner } from '@/components/queue/OutboxBanner';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { CapsuleList } from './CapsuleList';
import { OwnRequests } from './OwnRequests';

const create = (): void => router.push('/new-capsule');
const join = (): void => router.push('/join');

function CreateOrJoin(): ReactNode {
  const t = useT();
  const { data: capsules, error, refetch } = useCapsulesQuery();
  useAddingTools(capsules);
  if (!capsules) return error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />;

  if (capsules.length === 0) {
    return (
      <EmptyState
        icon="hourglass-outline"
        title={t('capsule.home.emptyTitle')}
        message={t('capsule.home.emptyMessage')}
      >
        <Button label={t('capsule.home.createFirst')} onPress={create} />
        <Button variant="soft" label={t('capsule.home.joinWithInvitation')} onPress={join} />
      </EmptyState>
    );
  }

  const action = { variant: 'soft', isCompact: true, style: styles.action } as const;
  return (
    <View style={styles.actions}>
      <Button {...action} icon="add" label={t('capsule.form.newTitle')} onPress={create} />
      <Button {...action} icon="enter-outline" label={t('capsule.home.join')} onPress={join} />
    </View>
  );
}

export function HomeScreen(): ReactNode {
  const t = useT();
  useResumeInvitation();
  return (
    <Screen
      eyebrow={t('common.appName')}
      title={t('capsule.home.title')}
      body="list"
      tools={<NoticesButton />}
      floating={<Dock current="home" />}
    >
      <CapsuleList>
        <AccountNotices />
        <OutboxBanner />
        <UnaddedNotices />
        <OwnRequests />
        <CreateOrJoin />
      </CapsuleList>
    </Screen>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  action: { flexGrow: 1 },
});

import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Avatar, Button, IconButton, Row, showFailure, showToast } from '@/components/kit';
import type { Membership } from '@/domain/api/people';
import { haptics } from '@/platform/kit/haptics';
import { useFormat, useT } from '@/state/locale';
import { useAdmitMutation, useDeclineMutation } from '@/state/people/peopleQueries';
import { spacing } from '@/theme';

import { useBlocking } from './useBlocking';

export function RequestRow({ request }: { request: Membership }): ReactNode {
  const t = useT();
  const name = useFormat().personName(request.person);
  const [admit, admission] = useAdmitMutation();
  const [decline, refusal] = useDeclineMutation();
  const block = useBlocking(request.person);
  const isAdmitting = admission.isLoading || admission.isSuccess;
  const isDeclining = refusal.isLoading || refusal.isSuccess;

  async function answer(send: typeof admit, confirmation: string): Promise<void> {
    const { error } = await send(request);
    if (error) return showFailure(error);
    haptics.success();
    showToast(confirmation);
  }

  return (
    <View>
      <Row
        leading={<Avatar person={request.person} />}
        title={name}
        detail={t(`people.role.${request.role}`)}
        trailing={
          <IconButton
            variant="plain"
            icon="ban-outline"
            label={t('people.block.name', { name })}
            onPress={block}
          />
        }
      />
      <View style={styles.answers}>
        <Button
          variant="soft"
          isCompact
          label={t('people.requests.decline')}
          accessibilityLabel={t('people.requests.declineName', { name })}
          isBusy={isDeclining}
          isDisabled={isAdmitting}
          onPress={() => answer(decline, t('people.requests.declined'))}
          style={styles.answer}
        />
        <Button
          variant="soft"
          isCompact
          icon="checkmark"
          label={t('people.requests.admit')}
          accessibilityLabel={t('people.requests.admitName', { name })}
          isBusy={isAdmitting}
          isDisabled={isDeclining}
          onPress={() => answer(admit, t('people.requests.admitted', { name }))}
          style={styles.answer}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  answers: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingBottom: spacing.md,
  },
  answer: { flexGrow: 1 },
});

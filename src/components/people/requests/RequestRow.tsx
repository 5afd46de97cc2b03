import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Avatar, confirm, IconButton, Row, showFailure, showToast } from '@/components/kit';
import type { Membership } from '@/domain/api/people';
import { haptics } from '@/platform/kit/haptics';
import { useFormat, useT } from '@/state/locale';
import { useAdmitMutation, useDeclineMutation } from '@/state/people/peopleQueries';
import { spacing } from '@/theme';

import { ButtonRow } from '../ButtonRow';
import { useBlocking } from '../useBlocking';

export function RequestRow({
  request,
  detail,
}: {
  request: Membership;
  detail: string;
}): ReactNode {
  const t = useT();
  const name = useFormat().personName(request.person);
  const [admit, admitting] = useAdmitMutation();
  const [decline, declining] = useDeclineMutation();
  const block = useBlocking(request.person);
  const isAdmitting = admitting.isLoading || admitting.isSuccess;
  const isDeclining = declining.isLoading || declining.isSuccess;

  async function answer(send: typeof admit, confirmation: string): Promise<void> {
    const { error } = await send(request);
    if (error) return showFailure(error);
    haptics.success();
    showToast(confirmation);
  }

  async function askToDecline(): Promise<void> {
    const count = request.request?.waitingMemories;
    const isSure =
      !count ||
      (await confirm({
        title: t('people.requests.declineTitle', { name }),
        message: t('people.requests.declineMessage', { count }),
        confirmLabel: t('people.requests.decline'),
        isDanger: true,
      }));
    if (isSure) await answer(decline, t('people.requests.declined'));
  }

  return (
    <View>
      <Row
        leading={<Avatar person={request.person} />}
        title={name}
        detail={detail}
        trailing={
          <IconButton
            variant="plain"
            icon="ban-outline"
            label={t('people.block.name', { name })}
            onPress={block}
          />
        }
      />
      <ButtonRow
        style={styles.answers}
        buttons={[
          {
            label: t('people.requests.decline'),
            accessibilityLabel: t('people.requests.declineName', { name }),
            isBusy: isDeclining,
            isDisabled: isAdmitting,
            onPress: askToDecline,
          },
          {
            icon: 'checkmark',
            label: t('people.requests.admit'),
            accessibilityLabel: t('people.requests.admitName', { name }),
            isBusy: isAdmitting,
            isDisabled: isDeclining,
            onPress: () => answer(admit, t('people.requests.admitted', { name })),
          },
        ]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  answers: { paddingHorizontal: spacing.lg, paddingBottom: spacing.md },
});

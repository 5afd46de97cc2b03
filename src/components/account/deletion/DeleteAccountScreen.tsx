import { type ReactNode, useEffect, useState } from 'react';

import {
  Button,
  ChoiceGroup,
  confirm,
  FailureNotice,
  FailureState,
  Notice,
  Screen,
  SectionTitle,
  showToast,
  Spinner,
  Text,
} from '@/components/kit';
import { type LeavingEffect, leavingEffect } from '@/domain/rules/people';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { useAccountActions } from '@/state/account/accountActions';
import { useFormat, useT } from '@/state/locale';

import { SuccessorChoice } from './SuccessorChoice';

const FATES = ['keep', 'remove'] as const;
type Fate = (typeof FATES)[number];

function Losses({ capsules }: { capsules: DecryptedCapsule[] }): ReactNode {
  const t = useT();
  const format = useFormat();
  const { countUnsent } = useAccountActions();
  const [unsent, setUnsent] = useState(0);
  useEffect(() => {
    countUnsent().then(setUnsent, () => undefined);
  }, [countUnsent]);
  const titles = format.list(
    capsules.map(({ title }) => t('common.quoted', { text: title ?? '…' })),
  );
  return (
    <>
      {capsules.length > 0 && (
        <Notice
          tone="warning"
          message={t('account.deletion.soleMember', { titles, count: capsules.length })}
        />
      )}
      {unsent > 0 && (
        <Notice tone="warning" message={t('account.deletion.unsent', { count: unsent })} />
      )}
    </>
  );
}

export function DeleteAccountScreen(): ReactNode {
  const t = useT();
  const {
    data: capsules,
    error,
    refetch,
  } = useCapsulesQuery(undefined, { refetchOnMountOrArgChange: true });
  const actions = useAccountActions();
  const [fate, setFate] = useState<Fate>();
  const [successors, setSuccessors] = useState<Record<string, string>>({});
  const [isBusy, setIsBusy] = useState(false);
  const [failure, setFailure] = useState<unknown>();

  const where = (effect: LeavingEffect): DecryptedCapsule[] =>
    capsules?.filter(({ role, counts }) => leavingEffect(role, counts) === effect) ?? [];
  const toHandOver = where('needs_successor');
  const successorMembershipIds = toHandOver.flatMap(({ id }) => successors[id] ?? []);
  const lacksSuccessor = successorMembershipIds.length < toHandOver.length;

  async function deleteAccount(memories: Fate): Promise<void> {
    const isConfirmed = await confirm({
      title: t('account.deletion.confirmTitle'),
      message: t(`account.deletion.fate.${memories}.detail`),
      confirmLabel: t('common.delete'),
      isDanger: true,
    });
    if (!isConfirmed) return;
    setIsBusy(true);
    setFailure(undefined);
    try {
      await actions.delete({ memories, successorMembershipIds });
      showToast(t('account.deletion.done'));
    } catch (refusal) {
      setFailure(refusal);
      setIsBusy(false);
    }
  }

  const header = { back: true, eyebrow: t('common.settings'), title: t('account.deletion.title') };
  if (!capsules) {
    return (
      <Screen {...header}>
        {error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />}
      </Screen>
    );
  }
  return (
    <Screen
      {...header}
      footer={
        <>
          <FailureNotice error={failure} />
          {(!fate || lacksSuccessor) && (
            <Text variant="caption" tone="secondary" isCentered>
              {t(fate ? 'failures.successor_needed' : 'account.deletion.chooseFirst')}
            </Text>
          )}
          <Button
            variant="danger"
            label={t('account.deletion.submit')}
            isDisabled={!fate || lacksSuccessor}
            isBusy={isBusy}
            onPress={() => fate && deleteAccount(fate)}
          />
        </>
      }
    >
      <Text tone="secondary">{t('account.deletion.intro')}</Text>
      <Losses capsules={where('deletes_capsule')} />
      <SectionTitle>{t('account.deletion.memories')}</SectionTitle>
      <ChoiceGroup
        label={t('account.deletion.memories')}
        value={fate}
        onChange={(chosen) => setFate(chosen)}
        options={FATES.map((value) => ({
          value,
          title: t(`account.deletion.fate.${value}.title`),
          detail: t(`account.deletion.fate.${value}.detail`),
        }))}
      />
      {toHandOver.length > 0 && <SectionTitle>{t('account.deletion.successors')}</SectionTitle>}
      {toHandOver.map((capsule) => (
        <SuccessorChoice
          key={capsule.id}
          capsule={capsule}
          value={successors[capsule.id]}
          onChange={(membershipId) => setSuccessors({ ...successors, [capsule.id]: membershipId })}
        />
      ))}
    </Screen>
  );
}

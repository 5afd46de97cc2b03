import { type ReactNode, useEffect, useState } from 'react';

import {
  Button,
  confirm,
  FailureNotice,
  FailureState,
  goBack,
  Notice,
  Screen,
  SectionTitle,
  Spinner,
  Text,
} from '@/components/kit';
import { type LeavingEffect, leavingEffect } from '@/domain/rules/people';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { useAccountActions } from '@/state/account/accountActions';
import { useFormat, useT } from '@/state/locale';

import { PasswordPrompt } from '../PasswordPrompt';
import { type Fate, MemoriesChoice } from './MemoriesChoice';
import { SuccessorChoice } from './SuccessorChoice';
import { useDeletion } from './useDeletion';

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
  const [fate, setFate] = useState<Fate>();
  const [successors, setSuccessors] = useState<Record<string, string>>({});
  const { deleteAccount, isBusy, failure } = useDeletion(goBack);

  const where = (effect: LeavingEffect): DecryptedCapsule[] =>
    capsules?.filter(({ role, counts }) => leavingEffect(role, counts) === effect) ?? [];
  const toHandOver = where('needs_successor');
  const successorMembershipIds = toHandOver.flatMap(({ id }) => successors[id] ?? []);
  const lacksSuccessor = successorMembershipIds.length < toHandOver.length;

  async function offerDeletion(memories: Fate): Promise<void> {
    const isConfirmed = await confirm({
      title: t('account.deletion.confirmTitle'),
      message: t(`account.deletion.fate.${memories}.outcome`),
      confirmLabel: t('common.delete'),
      isDanger: true,
    });
    if (isConfirmed) deleteAccount(memories, successorMembershipIds);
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
            onPress={() => fate && offerDeletion(fate)}
          />
        </>
      }
    >
      <Text tone="secondary">{t('account.deletion.intro')}</Text>
      <Losses capsules={where('deletes_capsule')} />
      <MemoriesChoice value={fate} onChange={setFate} />
      {toHandOver.length > 0 && <SectionTitle>{t('account.deletion.successors')}</SectionTitle>}
      {toHandOver.map((capsule) => (
        <SuccessorChoice
          key={capsule.id}
          capsule={capsule}
          value={successors[capsule.id]}
          onChange={(membershipId) => setSuccessors({ ...successors, [capsule.id]: membershipId })}
        />
      ))}
      <PasswordPrompt />
    </Screen>
  );
}

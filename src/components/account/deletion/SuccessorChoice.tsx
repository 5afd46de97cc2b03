import type { ReactNode } from 'react';

import { Avatar, ChoiceGroup, FailureState, Spinner, Text } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useMembershipsQuery } from '@/state/capsule/capsuleQueries';
import { useFormat, useT } from '@/state/locale';

interface SuccessorChoiceProps {
  capsule: DecryptedCapsule;
  /** A membership's id. */
  value: string | undefined;
  onChange(membershipId: string): void;
}

export function SuccessorChoice({ capsule, value, onChange }: SuccessorChoiceProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { data, error, refetch } = useMembershipsQuery(capsule.id);
  if (!data) return error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />;

  const question = t('account.deletion.successorFor', { title: capsule.title ?? '…' });
  const options = data
    .filter(({ id, status }) => status === 'active' && id !== capsule.membershipId)
    .map(({ id, person }) => ({
      value: id,
      title: format.personName(person),
      leading: <Avatar person={person} />,
    }));
  return (
    <>
      <Text variant="label">{question}</Text>
      <ChoiceGroup label={question} options={options} value={value} onChange={onChange} />
    </>
  );
}

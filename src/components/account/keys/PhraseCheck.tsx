import type { ReactNode } from 'react';
import { z } from 'zod';

import { Button, CenteredScreen, FailureNotice, FormField, Glass } from '@/components/kit';
import { typedWords } from '@/crypto/phrase';
import { useBackButton } from '@/platform/kit/backButton';
import { useT } from '@/state/locale';

import { SECRET_WORDS } from '../fields';
import { useAccountForm } from '../useAccountForm';

interface PhraseCheckProps {
  phrase: string;
  positions: number[];
  onConfirmed(phrase: string): Promise<void>;
  onBack(): void;
}

const nameOf = (position: number): string => `word${position}`;

export function PhraseCheck({
  phrase,
  positions,
  onConfirmed,
  onBack,
}: PhraseCheckProps): ReactNode {
  const t = useT();
  useBackButton(onBack);
  const words = phrase.split(' ');
  const wordAt = (position: number): z.ZodString =>
    z
      .string()
      .refine(
        (typed) => typedWords(typed).join(' ') === words[position - 1],
        t('account.phrase.wrongWord', { position }),
      );

  const { control, submit, focus, isBusy, failure } = useAccountForm(
    z.object(Object.fromEntries(positions.map((position) => [nameOf(position), wordAt(position)]))),
    Object.fromEntries(positions.map((position) => [nameOf(position), ''])),
    () => onConfirmed(phrase),
  );

  return (
    <CenteredScreen
      steps={{ current: 3, total: 3 }}
      title={t('account.phrase.checkTitle')}
      intro={t('account.phrase.checkIntro')}
    >
      <Glass isPadded>
        {positions.map((position, index) => {
          const next = positions[index + 1];
          return (
            <FormField
              key={position}
              {...SECRET_WORDS}
              control={control}
              name={nameOf(position)}
              label={t('account.phrase.word', { position })}
              enterKeyHint={next ? 'next' : 'done'}
              onSubmitEditing={next ? () => focus(nameOf(next)) : submit}
            />
          );
        })}
        <FailureNotice error={failure} />
        <Button label={t('common.continue')} isBusy={isBusy} onPress={submit} />
      </Glass>
      <Button
        variant="plain"
        label={t('account.phrase.showAgain')}
        isDisabled={isBusy}
        onPress={onBack}
      />
    </CenteredScreen>
  );
}

import { type ReactNode, useEffect, useState } from 'react';

import { Sheet } from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';

import { PasswordForm } from './PasswordForm';

type Answer = (isConfirmed: boolean) => void;

/**
 * Asks for the password when the server wants it, and the call then goes on by itself. It belongs
 * inside the sheet or screen that makes the call: iOS shows a modal only from the topmost one.
 */
export function PasswordPrompt(): ReactNode {
  const t = useT();
  const { addPasswordAsker, confirmPassword } = useAccountActions();
  const [question, setQuestion] = useState<{ answer: Answer }>();

  useEffect(() => {
    const waiting: Answer[] = [];
    const answer: Answer = (isConfirmed) => {
      setQuestion(undefined);
      for (const resolve of waiting.splice(0)) resolve(isConfirmed);
    };
    const stopAsking = addPasswordAsker(() => {
      setQuestion({ answer });
      return new Promise((resolve) => waiting.push(resolve));
    });
    return () => {
      stopAsking();
      answer(false);
    };
  }, [addPasswordAsker]);

  if (!question) return null;
  return (
    <Sheet title={t('account.confirm.title')} onClose={() => question.answer(false)}>
      <PasswordForm
        intro={t('account.confirm.intro')}
        submitLabel={t('common.continue')}
        onSubmit={(password) => confirmPassword(password).then(() => question.answer(true))}
      />
    </Sheet>
  );
}

import { router, useNavigation } from 'expo-router';
import { useRef, useState } from 'react';

import { showToast } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import { rememberAdded } from '@/services/adding/duplicates';
import { sendDraft, type Sending } from '@/services/adding/sending';
import { pause } from '@/services/api/backoff';
import { getClient } from '@/state/client';
import { useT } from '@/state/locale';

/** What is asked between pressing Add and the queue. */
export type Question =
  | { about: 'duplicates'; sending: Sending; duplicateIds: string[] }
  | { about: 'surprise'; sending: Sending };

export interface SendingFlow {
  question: Question | null;
  isSending: boolean;
  error: unknown;
  /** `staysOpen` keeps the screen there afterwards, for messages that are still to be read. */
  begin(sending: Sending, duplicateIds: string[], staysOpen: boolean): void;
  answerDuplicates(isSkipping: boolean): void;
  approveSurprise(): void;
  dismiss(): void;
  clearError(): void;
}

export function useSending(onAdded?: (count: number) => void): SendingFlow {
  const t = useT();
  const client = getClient();
  const [question, setQuestion] = useState<Question | null>(null);
  const [isSending, setIsSending] = useState(false);
  const [error, setError] = useState<unknown>(null);
  // A second tap can come before the button is drawn as busy, and a letter would go twice.
  const isUnderWay = useRef(false);
  const staysOpen = useRef(false);
  const navigation = useNavigation();

  async function send(sending: Sending): Promise<void> {
    if (isUnderWay.current) return;
    isUnderWay.current = true;
    setQuestion(null);
    setError(null);
    setIsSending(true);
    try {
      await sendDraft(client, sending);
    } catch (failure) {
      isUnderWay.current = false;
      setIsSending(false);
      return setError(failure);
    }
    const { capsuleId, memories, addedEarly } = sending;
    const added = [...addedEarly, ...memories.map(({ content }) => content)];
    const count = added.length;
    if (sending.kind === 'photo') void rememberAdded(client, capsuleId, added);
    haptics.success();
    showToast(count > 0 ? t('adding.added', { count }) : t('adding.repeat.nothingNew'));
    // Lets the toast be drawn first: with the next screen it would make one long task.
    await pause(0);
    if (onAdded) onAdded(count);
    else if (navigation.isFocused() && !staysOpen.current)
      return router.dismissTo(`/capsule/${capsuleId}`);
    isUnderWay.current = false;
    setIsSending(false);
  }

  function previewOrSend(sending: Sending): void {
    if (sending.isSurprise && sending.memories.length > 0)
      setQuestion({ about: 'surprise', sending });
    else void send(sending);
  }

  return {
    question,
    isSending,
    error,
    begin(sending, duplicateIds, shouldStay) {
      staysOpen.current = shouldStay;
      // If the screen was left while photos were going in, what is in the draft now was not agreed to.
      if (!navigation.isFocused()) void send({ ...sending, memories: [] });
      else if (duplicateIds.length > 0) setQuestion({ about: 'duplicates', sending, duplicateIds });
      else previewOrSend(sending);
    },
    answerDuplicates(isSkipping) {
      if (question?.about !== 'duplicates') return;
      const skippedIds = isSkipping ? question.duplicateIds : [];
      const memories = question.sending.memories.filter(
        ({ memoryId }) => !memoryId || !skippedIds.includes(memoryId),
      );
      previewOrSend({ ...question.sending, memories, skippedIds });
    },
    approveSurprise: () => void (question && send(question.sending)),
    dismiss: () => setQuestion(null),
    clearError: () => setError(null),
  };
}

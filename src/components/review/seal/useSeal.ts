import { router } from 'expo-router';
import { useState } from 'react';

import { showFailure, showToast } from '@/components/kit';
import { isRefusal } from '@/domain/refusals';
import { haptics } from '@/platform/kit/haptics';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { useT } from '@/state/locale';
import { readForSealing, sealAsSeen } from '@/state/review/sealing';

export interface SealQuestion {
  /** As it was read for this question. Its counts do not move while the owner looks at them. */
  capsule: DecryptedCapsule;
  /** The counts of the question before had changed by the time it was answered. */
  isAskedAgain: boolean;
}

export interface Seal {
  isBusy: boolean;
  question: SealQuestion | null;
  ask(): void;
  confirm(): void;
  cancel(): void;
}

export function useSeal(decisions: ReviewDecisions): Seal {
  const t = useT();
  const [isBusy, setIsBusy] = useState(false);
  const [question, setQuestion] = useState<SealQuestion | null>(null);

  async function ask(isAskedAgain: boolean): Promise<void> {
    setQuestion({ capsule: await readForSealing(decisions), isAskedAgain });
  }

  async function seal({ capsule }: SealQuestion): Promise<void> {
    try {
      await sealAsSeen(capsule);
    } catch (error) {
      if (isRefusal(error, 'counts_changed')) return ask(true);
      throw error;
    }
    haptics.success();
    router.dismissTo(`/capsule/${capsule.id}`);
    showToast(t('review.seal.done'), { icon: 'lock-closed' });
  }

  function run(work: Promise<void>): void {
    setIsBusy(true);
    work
      .catch((error: unknown) => {
        setQuestion(null);
        showFailure(error);
      })
      .finally(() => setIsBusy(false));
  }

  return {
    isBusy,
    question,
    ask: () => run(ask(false)),
    confirm: () => void (question && run(seal(question))),
    cancel: () => setQuestion(null),
  };
}

import { router, useNavigation } from 'expo-router';
import { useRef, useState } from 'react';

import { showToast } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import { duplicatesAmong, hashesOf } from '@/services/adding/duplicates';
import { type Outgoing, outgoingOf, type Sending } from '@/services/adding/sending';
import { queueAsReady, queueDraft } from '@/state/adding/sending';
import { useT } from '@/state/locale';

import { draftPath } from '../drafts/draftPath';

interface Parcel {
  sending: Sending;
  memories: Outgoing[];
  /** Duplicates that leave the draft without being sent. */
  skippedIds: string[];
  /** How many are in the queue already. */
  sentEarly: number;
  /** Files were refused after Add was pressed, and their messages have yet to be read. */
  hasNewRefusals: boolean;
}

/** What is asked between pressing Add and the queue. */
type Question = Parcel & ({ about: 'duplicates'; duplicateIds: string[] } | { about: 'surprise' });

export interface SendingFlow {
  question: Question | null;
  /** `passingOn` queues each file as soon as it has been prepared. */
  step: 'idle' | 'passingOn' | 'queueing';
  /** Whether anything has gone to the queue from this screen. */
  hasQueued: boolean;
  error: unknown;
  begin(sending: Sending, addedHashes: Promise<string[]>): Promise<void>;
  answerDuplicates(isSkipping: boolean): void;
  approveSurprise(): void;
  dismiss(): void;
  clearError(): void;
}

interface Options {
  /** In place of going to the capsule. */
  onAdded?(count: number): void;
  /** The draft has gone to the queue, and the screen stays. */
  onStay(): void;
}

export function useSending({ onAdded, onStay }: Options): SendingFlow {
  const t = useT();
  const [question, setQuestion] = useState<Question | null>(null);
  const [step, setStep] = useState<SendingFlow['step']>('idle');
  const [hasQueued, setHasQueued] = useState(false);
  const [error, setError] = useState<unknown>(null);
  // A second tap can come before the button is drawn as busy, and a letter would go twice.
  const isUnderWay = useRef(false);
  const navigation = useNavigation();

  /** `work` says whether the screen is on its way out. */
  async function once(work: () => Promise<boolean | void>): Promise<void> {
    if (isUnderWay.current) return;
    isUnderWay.current = true;
    setError(null);
    setStep('queueing');
    if (await work().catch(setError)) return;
    isUnderWay.current = false;
    setStep('idle');
  }

  function tellOfRefusals({ draft }: Sending): void {
    const action = { label: t('adding.rescue.open'), onPress: () => router.push(draftPath(draft)) };
    const count = draft.intake.state.refused.length;
    showToast(t('photo.skipped', { count }), { icon: 'alert-circle', action });
  }

  async function send(parcel: Parcel): Promise<boolean> {
    const { sending, memories, skippedIds, sentEarly, hasNewRefusals } = parcel;
    const { intake } = sending.draft;
    setQuestion(null);
    await queueDraft(sending, memories, skippedIds);
    if (!hasNewRefusals) intake.dismissRefused();
    const count = sentEarly + memories.length;
    haptics.success();
    if (count === 0) showToast(t('adding.duplicate.nothingNew'));
    if (hasNewRefusals && !navigation.isFocused()) tellOfRefusals(sending);
    onAdded?.(count);
    const isLeaving = !onAdded && navigation.isFocused() && !hasNewRefusals && !intake.holdsFiles;
    if (isLeaving) router.dismissTo(`/capsule/${sending.capsuleId}`);
    else onStay();
    setHasQueued(!isLeaving);
    return isLeaving;
  }

  async function previewOrSend(parcel: Parcel): Promise<boolean | void> {
    const needsPreview = parcel.sending.typed.isSurprise && parcel.memories.length > 0;
    return needsPreview ? setQuestion({ ...parcel, about: 'surprise' }) : send(parcel);
  }

  async function begin(sending: Sending, added: Promise<string[]>): Promise<boolean | void> {
    const { draft, typed } = sending;
    const { refused } = draft.intake.state;
    const hashes = await added;
    const isEarly = draft.intake.isBusy && !typed.isSurprise;
    if (isEarly) setStep('passingOn');
    const early = isEarly ? await queueAsReady(sending, hashes) : [];

    const parcel = {
      sending,
      memories: outgoingOf(sending),
      skippedIds: [],
      sentEarly: early.length,
      hasNewRefusals: draft.intake.state.refused.length > refused.length,
    };
    const duplicateIds = [...duplicatesAmong(draft.items, [...hashes, ...hashesOf(early)])];
    if (duplicateIds.length === 0) return previewOrSend(parcel);
    setQuestion({ ...parcel, about: 'duplicates', duplicateIds });
  }

  return {
    question,
    step,
    hasQueued,
    error,
    begin: (sending, added) => once(() => begin(sending, added)),
    answerDuplicates(isSkipping) {
      if (question?.about !== 'duplicates') return;
      const skippedIds = isSkipping ? question.duplicateIds : [];
      const skipped = new Set<string | null>(skippedIds);
      const memories = question.memories.filter(({ memoryId }) => !skipped.has(memoryId));
      void once(() => previewOrSend({ ...question, memories, skippedIds }));
    },
    approveSurprise: () => void (question && once(() => send(question))),
    dismiss: () => setQuestion(null),
    clearError: () => setError(null),
  };
}

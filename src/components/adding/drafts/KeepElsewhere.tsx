import { setStringAsync } from 'expo-clipboard';
import { type ReactNode, useState } from 'react';

import { PermissionNotice, Row, RowGroup, showFailure, showToast, Spinner } from '@/components/kit';
import { isBlankLetter } from '@/domain/letter';
import { BLANK_DRAFT, type Draft, wordsOf } from '@/services/adding/draft';
import type { StagedMemory } from '@/services/queue/staging';
import { saveDraftToDevice } from '@/state/adding/saveDraft';
import { useT } from '@/state/locale';

interface Props {
  typed: Draft | null;
  items: StagedMemory[];
  isInner?: boolean;
  onDiscard(): void;
}

/** What can be done with a draft or an edit that no capsule takes. */
export function KeepElsewhere({ typed, items, isInner, onDiscard }: Props): ReactNode {
  const t = useT();
  const [step, setStep] = useState<'idle' | 'saving' | 'denied'>('idle');
  const draft = typed ?? BLANK_DRAFT;
  const words = wordsOf(draft);

  async function save(): Promise<void> {
    setStep('saving');
    const outcome = await saveDraftToDevice(draft, items).catch(showFailure);
    setStep(outcome === 'denied' ? 'denied' : 'idle');
    if (outcome === 'done') showToast(t('queue.saved'));
  }

  async function copy(): Promise<void> {
    if (!(await setStringAsync(words))) throw new Error('The clipboard refused the text');
    showToast(t('adding.closed.copied'));
  }

  return (
    <>
      <RowGroup isInner={isInner}>
        {(items.length > 0 || !isBlankLetter(draft.letter)) && (
          <Row
            icon="download-outline"
            title={t('queue.save')}
            isDisabled={step === 'saving'}
            trailing={step === 'saving' ? <Spinner isInline /> : null}
            onPress={() => void save()}
          />
        )}
        {words !== '' && (
          <Row
            icon="copy-outline"
            title={t('adding.closed.copy')}
            trailing={null}
            onPress={() => void copy().catch(showFailure)}
          />
        )}
        <Row
          isDanger
          icon="trash-outline"
          title={t('adding.draft.discard')}
          trailing={null}
          onPress={onDiscard}
        />
      </RowGroup>
      {step === 'denied' && <PermissionNotice permission="photos" />}
    </>
  );
}

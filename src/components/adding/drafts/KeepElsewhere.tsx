import { setStringAsync } from 'expo-clipboard';
import { type ReactNode, useState } from 'react';

import { PermissionNotice, Row, RowGroup, showFailure, showToast, Spinner } from '@/components/kit';
import { SaveAllButton } from '@/components/queue/SaveAllButton';
import { newId } from '@/crypto/ids';
import { isBlankLetter } from '@/domain/letter';
import { BLANK_DRAFT, type Draft, letterContent, today, wordsOf } from '@/services/adding/draft';
import { ownTakenAt } from '@/services/adding/sending';
import type { StagedMemory } from '@/services/queue/staging';
import { useT } from '@/state/locale';
import { exportMemory } from '@/state/media/exportMemory';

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
  const files = items.map((item) => ({
    id: item.memoryId,
    details: { ...ownTakenAt(item), content: item.content },
  }));

  async function save(): Promise<void> {
    const letter = { id: newId(), details: { takenDay: today(), content: letterContent(draft) } };
    const { id, details } = files[0] ?? letter;
    setStep('saving');
    const outcome = await exportMemory(id, details, 'save').catch(showFailure);
    setStep(outcome === 'denied' ? 'denied' : 'idle');
    if (outcome === 'done') showToast(t('queue.saved'));
  }

  async function copy(): Promise<void> {
    if (!(await setStringAsync(words))) throw new Error('The clipboard refused the text');
    showToast(t('adding.closed.copied'));
  }

  return (
    <>
      {files.length > 1 && <SaveAllButton entries={files} />}
      <RowGroup isInner={isInner}>
        {(files.length === 1 || !isBlankLetter(draft.letter)) && (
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

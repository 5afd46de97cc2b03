import type { ReactNode } from 'react';

import { Button, Sheet } from '@/components/kit';
import { SurprisePreview } from '@/components/notes/SurprisePreview';
import { useT } from '@/state/locale';

import { DuplicateAnswers, DuplicatePhotos } from './DuplicateQuestion';
import type { SendingFlow } from './useSending';

/** One sheet for both questions, since iOS cannot present a second while the first is leaving. */
export function SendingSheet({ flow }: { flow: SendingFlow }): ReactNode {
  const t = useT();
  const { question } = flow;
  if (!question) return null;

  if (question.about === 'duplicates') {
    return (
      <Sheet
        title={t('adding.duplicate.title', { count: question.duplicateIds.length })}
        onClose={flow.dismiss}
        footer={<DuplicateAnswers onAnswer={flow.answerDuplicates} />}
      >
        <DuplicatePhotos memoryIds={question.duplicateIds} />
      </Sheet>
    );
  }
  return (
    <Sheet
      title={t('adding.surprise.title')}
      onClose={flow.dismiss}
      footer={
        <Button
          icon="checkmark"
          label={t('adding.surprise.approveAndAdd')}
          onPress={flow.approveSurprise}
        />
      }
    >
      <SurprisePreview memories={question.memories} people={question.sending.taggable.members} />
    </Sheet>
  );
}

import type { ReactNode } from 'react';

import { Button, Sheet } from '@/components/kit';
import type { Person } from '@/domain/model';
import { useT } from '@/state/locale';

import { SurprisePreview } from '../notes/SurprisePreview';
import { DuplicateAnswers, DuplicatePhotos } from './DuplicateQuestion';
import type { SendingFlow } from './useSending';

interface Props {
  flow: SendingFlow;
  people: readonly Person[];
}

/** One sheet for both questions, since iOS cannot present a second while the first is leaving. */
export function SendingSheet({ flow, people }: Props): ReactNode {
  const t = useT();
  const { question } = flow;
  if (!question) return null;

  if (question.about === 'duplicates') {
    return (
      <Sheet
        title={t('adding.repeat.title', { count: question.duplicateIds.length })}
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
      <SurprisePreview memories={question.sending.memories} people={people} />
    </Sheet>
  );
}

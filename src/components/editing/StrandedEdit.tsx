import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Button, Glass, goBack, Notice, Text } from '@/components/kit';
import { isBlankLetter } from '@/domain/letter';
import { letterContent } from '@/services/adding/draft';
import { keepEditAsNewLetter } from '@/services/adding/sending';
import { failureCode } from '@/services/failures';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { getClient } from '@/state/client';
import { useT } from '@/state/locale';

import { confirmDiscard } from '../adding/DiscardDraft';
import { MemoryPreview } from '../adding/MemoryPreview';

export function KeepAsNewLetter({ memoryId }: { memoryId: string }): ReactNode {
  const t = useT();
  return (
    <Button
      variant="soft"
      icon="mail-outline"
      label={t('adding.edit.asNewLetter')}
      onPress={() =>
        void keepEditAsNewLetter(getClient(), memoryId).then(() => router.replace('/add'))
      }
    />
  );
}

export function NotSentNotice({ error, onRetry }: { error: unknown; onRetry?(): void }): ReactNode {
  const t = useT();
  return (
    <Notice
      tone="danger"
      title={t('adding.edit.notSaved')}
      message={t(`failures.${failureCode(error)}`)}
      action={onRetry && { label: t('common.retry'), onPress: onRetry }}
    />
  );
}

interface Props {
  memoryId: string;
  error: unknown;
  onRetry(): void;
}

/** An unsent edit whose memory is out of reach: sealed, deleted, or just offline. */
export function StrandedEdit({ memoryId, error, onRetry }: Props): ReactNode {
  const t = useT();
  const saved = useFromDrafts((drafts) => drafts.editOf(memoryId));
  const edit = useFromDrafts(() => saved.value);
  if (!edit) return null;
  const isLetter = !isBlankLetter(edit.letter);
  const words = [edit.notes.caption, edit.notes.placeName].filter(Boolean).join('\n');

  async function discard(): Promise<void> {
    if (await confirmDiscard(t)) await saved.replace(null).then(goBack);
  }

  return (
    <>
      <NotSentNotice error={error} onRetry={onRetry} />
      {isLetter && <KeepAsNewLetter memoryId={memoryId} />}
      {isLetter && <MemoryPreview memoryId={null} content={letterContent(edit)} />}
      {words ? (
        <Glass isPadded>
          <Text selectable>{words}</Text>
        </Glass>
      ) : null}
      <Button variant="plain" label={t('adding.draft.discard')} onPress={() => void discard()} />
    </>
  );
}

import { router } from 'expo-router';
import { type ReactNode, useTransition } from 'react';

import { Button, Glass, goBack, Notice, Text } from '@/components/kit';
import { isBlankLetter } from '@/domain/letter';
import { letterContent } from '@/services/adding/draft';
import { keepEditAsNewLetter } from '@/services/editing/edit';
import { failureCode } from '@/services/failures';
import { useDrafts, useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { confirmDiscard } from '../adding/drafts/DiscardDraft';
import { draftPath } from '../adding/drafts/draftPath';
import { KeepElsewhere } from '../adding/drafts/KeepElsewhere';
import { MemoryPreview } from '../adding/MemoryPreview';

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
  capsuleId: string;
  memoryId: string;
  error: unknown;
  onRetry(): void;
}

/** An unsent edit whose memory cannot be read now: sealed, deleted, or just offline. */
export function StrandedEdit({ capsuleId, memoryId, error, onRetry }: Props): ReactNode {
  const t = useT();
  const drafts = useDrafts();
  const saved = drafts.editOf(memoryId);
  const edit = useFromDrafts(() => saved.value);
  const [isKeeping, keep] = useTransition();
  if (!edit) return null;
  const isLetter = !isBlankLetter(edit.letter);
  const words = [edit.notes.caption, edit.notes.placeName].filter(Boolean).join('\n');

  async function keepAsNewLetter(): Promise<void> {
    router.replace(draftPath(await keepEditAsNewLetter(drafts, { memoryId, capsuleId })));
  }

  async function discard(): Promise<void> {
    if (await confirmDiscard(t)) await saved.replace(null).then(goBack);
  }

  return (
    <>
      <NotSentNotice error={error} onRetry={onRetry} />
      {isLetter && (
        <Button
          variant="soft"
          icon="mail-outline"
          label={t('adding.edit.asNewLetter')}
          isBusy={isKeeping}
          onPress={() => keep(keepAsNewLetter)}
        />
      )}
      {isLetter && <MemoryPreview memoryId={null} content={letterContent(edit)} />}
      {words ? (
        <Glass isPadded>
          <Text selectable>{words}</Text>
        </Glass>
      ) : null}
      <KeepElsewhere typed={edit} items={[]} onDiscard={() => void discard()} />
    </>
  );
}

import isEqual from 'fast-deep-equal';
import { type ReactNode, useMemo, useState } from 'react';

import { Button, Glass, goBack, Notice, Screen, Sheet, showToast } from '@/components/kit';
import { useLetterTools } from '@/components/letter/useLetterTools';
import type { MemoryDetails } from '@/domain/details';
import { LIMITS } from '@/domain/limits';
import { isRefusal } from '@/domain/refusals';
import { DAY } from '@/domain/time';
import { type Draft, draftOfMemory, editedDetails } from '@/services/adding/draft';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useDrafts, useFromDrafts } from '@/state/adding/useDrafts';
import { useMembers } from '@/state/adding/useMembers';
import { getClient } from '@/state/client';
import { useT } from '@/state/locale';

import { DiscardDraft } from '../adding/DiscardDraft';
import { DraftFooter } from '../adding/DraftFooter';
import { LetterField } from '../adding/LetterField';
import { MemoryPreview } from '../adding/MemoryPreview';
import { useDraftForm } from '../adding/useDraftForm';
import { NotesFields } from '../notes/NotesFields';
import { SurprisePreview } from '../notes/SurprisePreview';
import { KeepAsNewLetter, NotSentNotice } from './StrandedEdit';

export type ReadableMemory = DecryptedMemory & { details: MemoryDetails };

interface Props {
  capsule: DecryptedCapsule;
  memory: ReadableMemory;
  /** The server holds a newer revision, which must be read before saving over it. */
  onOutdated(): void;
}

export function EditForm({ capsule, memory, onOutdated }: Props): ReactNode {
  const t = useT();
  const saved = useDrafts().editOf(memory.id);
  const start = useMemo(() => draftOfMemory(memory, memory.details), [memory]);
  const form = useDraftForm({
    kind: memory.details.content.kind,
    saved,
    start,
    onChange: (values) => saved.update(isEqual(values, start) ? null : values),
  });
  const generation = useFromDrafts(() => saved.state.generation);
  const editedRevision = useFromDrafts(() => saved.value?.revision);
  const hasChanges = editedRevision !== undefined;
  const { people } = useMembers(capsule);
  const letterTools = useLetterTools();
  const [previewed, setPreviewed] = useState<MemoryDetails | null>(null);
  const [attempt, setAttempt] = useState<{ isBusy?: boolean; error?: unknown }>({});
  const isLetter = memory.kind === 'letter';

  async function save(details: MemoryDetails): Promise<void> {
    setPreviewed(null);
    setAttempt({ isBusy: true });
    try {
      await getClient().memories.edit(memory, details);
    } catch (error) {
      if (isRefusal(error, 'memory_edited')) onOutdated();
      return setAttempt({ error });
    }
    showToast(t('adding.edit.saved'));
    goBack();
    await saved.replace(null);
  }

  function submit(edit: Draft): void {
    const details = editedDetails(edit, memory.details);
    if (memory.isSurprise) setPreviewed(details);
    else void save(details);
  }

  const isFinal =
    isRefusal(attempt.error) &&
    attempt.error.status < 500 &&
    !isRefusal(attempt.error, 'memory_edited', 'rate_limited');
  const footer = (
    <DraftFooter
      control={form.control}
      saved={saved}
      hasContent={hasChanges}
      letterTools={isLetter ? letterTools : undefined}
    >
      {attempt.error ? <NotSentNotice error={attempt.error} /> : null}
      {isLetter && isFinal ? (
        <KeepAsNewLetter memoryId={memory.id} />
      ) : (
        <Button
          label={t(memory.isSurprise ? 'adding.surprise.preview' : 'adding.edit.save')}
          isDisabled={!hasChanges}
          isBusy={attempt.isBusy}
          onPress={() => void form.handleSubmit(submit)()}
        />
      )}
    </DraftFooter>
  );

  return (
    <Screen
      back
      title={t(isLetter ? 'adding.edit.letterTitle' : 'adding.edit.detailsTitle')}
      tools={hasChanges && <DiscardDraft onDiscard={() => saved.replace(null)} />}
      footer={footer}
    >
      {!memory.isSurprise && (
        <Notice
          tone="warning"
          message={t('adding.edit.warning', { count: LIMITS.fadeAfterMs / DAY })}
        />
      )}
      {hasChanges && editedRevision !== memory.revision && (
        <Notice tone="warning" message={t('adding.edit.changedElsewhere')} />
      )}
      {isLetter ? (
        <LetterField
          key={`${generation}/${memory.revision}`}
          control={form.control}
          initialLetter={(saved.value ?? start).letter}
          tools={letterTools}
        />
      ) : (
        <MemoryPreview
          memoryId={memory.id}
          content={memory.details.content}
          isActive={!previewed}
        />
      )}
      <Glass isPadded>
        <NotesFields control={form.control} people={people} defaultDay={memory.details.takenDay} />
      </Glass>
      {previewed && (
        <Sheet
          title={t('adding.surprise.title')}
          onClose={() => setPreviewed(null)}
          footer={
            <Button
              icon="checkmark"
              label={t('adding.surprise.approveAndSave')}
              onPress={() => void save(previewed)}
            />
          }
        >
          <SurprisePreview
            memories={[{ memoryId: memory.id, content: previewed.content, notes: previewed }]}
            people={people}
          />
        </Sheet>
      )}
    </Screen>
  );
}

import { type ReactNode, useCallback, useMemo, useState } from 'react';

import { Button, confirm, Glass, goBack, Notice, Screen, Sheet, showToast } from '@/components/kit';
import { useLetterTools } from '@/components/letter/useLetterTools';
import type { MemoryDetails } from '@/domain/details';
import { isRefusal } from '@/domain/refusals';
import { type Draft, sendableLetter, sendableMedia } from '@/services/adding/draft';
import { changesOf, draftOfMemory, editedDetails, withChanges } from '@/services/editing/edit';
import { useDrafts, useFromDrafts } from '@/state/adding/useDrafts';
import { useTaggable } from '@/state/adding/useMembers';
import { type EditSubject, saveEdit } from '@/state/editing/editQueries';
import { useT } from '@/state/locale';

import { DiscardDraft } from '../adding/drafts/DiscardDraft';
import { DraftFooter } from '../adding/drafts/DraftFooter';
import { useDraftForm } from '../adding/drafts/useDraftForm';
import { LetterField } from '../adding/LetterField';
import { MemoryPreview } from '../adding/MemoryPreview';
import { NotesFields } from '../notes/NotesFields';
import { SurprisePreview } from '../notes/SurprisePreview';
import { NotSentNotice } from './StrandedEdit';
import { useStakes } from './useStakes';

interface Props extends EditSubject {
  /** Asks the server how the memory and its capsule stand now. */
  readAgain(): Promise<EditSubject>;
}

export function EditForm({ capsule, memory, readAgain }: Props): ReactNode {
  const t = useT();
  const stakesOf = useStakes();
  const saved = useDrafts().editOf(memory.id);
  const { capsuleId, isSurprise, revision, details: before } = memory;
  const isLetter = before.content.kind === 'letter';
  const start = useMemo(
    () => draftOfMemory({ capsuleId, isSurprise, revision }, before),
    [capsuleId, isSurprise, revision, before],
  );
  const show = useCallback((edit: Draft | null) => withChanges(start, edit), [start]);
  const form = useDraftForm({
    rules: isLetter ? sendableLetter : sendableMedia,
    saved,
    show,
    onChange: (values) => saved.update(changesOf(values, start)),
  });
  const generation = useFromDrafts(() => saved.state.generation);
  const editedRevision = useFromDrafts(() => saved.value?.revision);
  const hasChanges = editedRevision !== undefined;
  const taggable = useTaggable(capsule);
  const letterTools = useLetterTools();
  const [previewed, setPreviewed] = useState<MemoryDetails | null>(null);
  const [attempt, setAttempt] = useState<{ isBusy?: boolean; error?: unknown }>({});

  /** It may have been approved, or the opening moved, in the moment before. */
  async function acceptsStakes(): Promise<boolean> {
    const current = await readAgain();
    if (current.memory.review !== 'approved') return true;
    return confirm({
      title: t('adding.edit.confirmTitle'),
      message: stakesOf(current),
      confirmLabel: t('adding.edit.confirm'),
    });
  }

  async function save(details: MemoryDetails): Promise<void> {
    setPreviewed(null);
    setAttempt({ isBusy: true });
    try {
      if (!isSurprise && !(await acceptsStakes())) return setAttempt({});
      await saveEdit(memory, details);
    } catch (error) {
      // What the server now says replaces this form, or the revision that it saves over.
      if (isRefusal(error)) readAgain().catch(() => {});
      return setAttempt({ error });
    }
    showToast(t('adding.edit.saved'));
    goBack();
    await saved.replace(null);
  }

  function submit(edit: Draft): void {
    const details = editedDetails(edit, before, taggable.members);
    if (isSurprise) setPreviewed(details);
    else void save(details);
  }

  const footer = (
    <DraftFooter
      control={form.control}
      saved={saved}
      hasContent={hasChanges}
      letterTools={isLetter ? letterTools : undefined}
    >
      {attempt.error ? <NotSentNotice error={attempt.error} /> : null}
      <Button
        label={t(isSurprise ? 'adding.surprise.preview' : 'adding.edit.save')}
        isDisabled={!hasChanges}
        isBusy={attempt.isBusy}
        onPress={() => void form.handleSubmit(submit)()}
      />
    </DraftFooter>
  );

  return (
    <Screen
      back
      title={t(isLetter ? 'adding.edit.letterTitle' : 'adding.edit.detailsTitle')}
      tools={hasChanges && <DiscardDraft onDiscard={() => saved.replace(null)} />}
      footer={footer}
    >
      {!isSurprise && <Notice tone="warning" message={stakesOf({ capsule, memory })} />}
      {hasChanges && editedRevision !== memory.revision && (
        <Notice tone="warning" message={t('adding.edit.changedElsewhere')} />
      )}
      {isLetter ? (
        <LetterField
          key={`${generation}/${memory.revision}`}
          control={form.control}
          initialLetter={show(saved.value).letter}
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
        <NotesFields control={form.control} taggable={taggable} defaultDate={before} />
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
            people={taggable.members}
          />
        </Sheet>
      )}
    </Screen>
  );
}

import { type ComponentProps, type ReactNode, useCallback, useRef, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { type ScrollView, StyleSheet, View } from 'react-native';

import { EmptyState, Glass, Staggered, Notice, Screen } from '@/components/kit';
import { useLetterTools } from '@/components/letter/useLetterTools';
import type { MemoryNotes } from '@/domain/details';
import type { MemoryKind } from '@/domain/model';
import { whyNotAdd } from '@/domain/rules/memory';
import { BLANK_DRAFT, type Draft, notesAsTyped, sendableNotes } from '@/services/adding/draft';
import { duplicatesAmong } from '@/services/adding/duplicates';
import { EarlyAdd } from '@/services/adding/earlyAdd';
import { outgoingItem, outgoingOf, today } from '@/services/adding/sending';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { failureCode } from '@/services/failures';
import type { StagedMemory } from '@/services/queue/staging';
import { useAddedPhotos } from '@/state/adding/useAddedPhotos';
import { useDrafts, useFromDrafts } from '@/state/adding/useDrafts';
import { useMembers } from '@/state/adding/useMembers';
import { getClient } from '@/state/client';
import { useT } from '@/state/locale';

import { NotesFields } from '../notes/NotesFields';
import { SurpriseToggle } from '../notes/SurpriseToggle';
import { CapsuleSwitcher } from './CapsuleSwitcher';
import { DiscardDraft } from './DiscardDraft';
import { DraftFooter } from './DraftFooter';
import { confirmCapsule, DraftOrigin } from './DraftOrigin';
import { KindTabs } from './KindTabs';
import { LetterField } from './LetterField';
import { PhotoBatch } from './PhotoBatch';
import { MorePhotos, SharedNotesHeading } from './PhotoTab';
import { Recordings } from './Recordings';
import { SendingSheet } from './SendingSheet';
import { SubmitButton } from './SubmitButton';
import { useDraftForm } from './useDraftForm';
import { useSending } from './useSending';
import { useStaging } from './useStaging';

interface Props {
  capsule: Pick<DecryptedCapsule, 'id' | 'title' | 'role' | 'state' | 'faces'>;
  /** Those to choose from. Without them the capsule is fixed. */
  capsules?: readonly DecryptedCapsule[];
  onSwitch?(capsuleId: string): void;
  /** In place of the usual header. */
  frame?: Pick<ComponentProps<typeof Screen>, 'title' | 'eyebrow' | 'back'> & { above?: ReactNode };
  /** In place of going to the capsule. */
  onAdded?(count: number): void;
  /** Not admitted yet, so the server has nothing to tell of the capsule. */
  isWaiting?: boolean;
}

/** The Add Memory form. Each kind has a draft of its own, so changing tabs loses nothing. */
export function Composer({
  capsule,
  capsules,
  onSwitch,
  frame,
  onAdded,
  isWaiting,
}: Props): ReactNode {
  const t = useT();
  const { above, ...header } = frame ?? { back: true, title: t('adding.title') };
  const chosen = capsules?.find(({ id }) => id === capsule.id);
  const client = getClient();
  const drafts = useDrafts();
  const [kind, setKind] = useState<MemoryKind>(() => drafts.latestKind() ?? 'photo');
  const flow = useSending(onAdded);
  const { isPreparing, isAddingEarly, stage, onBatchChange, addEarly } = useStaging(
    capsule.id,
    flow.isSending,
  );
  const [keepsPhotoTab, setKeepsPhotoTab] = useState(false);
  const [openPhotoId, setOpenPhotoId] = useState<string>();
  const scroller = useRef<ScrollView>(null);

  const saved = drafts.of(kind);
  const form = useDraftForm({
    kind,
    saved,
    start: BLANK_DRAFT,
    onChange: (values) => drafts.write(kind, values, capsule.id),
  });
  const { control } = form;
  const generation = useFromDrafts(() => saved.state.generation);
  const hasContent = useFromDrafts(() => drafts.hasContent(kind));
  const originId = useFromDrafts(() => (hasContent && saved.value?.capsuleId) || null);
  const hasPhotos = useFromDrafts(() => drafts.itemsOf('photo').length > 0);
  const hasItems = useFromDrafts(() => drafts.itemsOf(kind).length > 0);
  const isSurprise = useWatch({ control, name: 'isSurprise' });
  const isWaitingForPhotos = kind === 'photo' && isPreparing;
  const defaultDay = useFromDrafts(() =>
    isWaitingForPhotos ? null : defaultDayOf(kind, drafts.itemsOf(kind)),
  );

  const { people, withKnownPeople } = useMembers(capsule, isWaiting);
  const { knownHashes, addedHashes } = useAddedPhotos(capsule.id, hasPhotos && !isWaiting);
  const letterTools = useLetterTools();
  // Sending clears the draft, and an editor must not be started on a screen that is going away.
  const [editorKey, setEditorKey] = useState(generation);
  if (!flow.isSending && editorKey !== generation) setEditorKey(generation);

  const switchCapsule = useCallback(
    (capsuleId: string) => {
      drafts.moveTo(kind, capsuleId);
      onSwitch?.(capsuleId);
    },
    [drafts, kind, onSwitch],
  );

  function switchKind(next: MemoryKind): void {
    // Photos left to finish behind another tab keep their messages until they are seen.
    if (kind === 'photo') setKeepsPhotoTab(isPreparing);
    flow.clearError();
    setKind(next);
  }

  async function submit(draft: Draft): Promise<void> {
    const faulty = drafts
      .itemsOf(kind)
      .find(({ memoryId }) => !sendableNotes.safeParse(notesAsTyped(draft, memoryId)).success);
    if (faulty) return setOpenPhotoId(faulty.memoryId);
    if (whyNotAdd(capsule, draft.isSurprise)) return scroller.current?.scrollToEnd();
    const isElsewhere = originId !== null && originId !== capsule.id;
    if (isElsewhere && !(await confirmCapsule(t, capsule))) return;

    const hashes = kind === 'photo' ? await addedHashes() : [];
    const notesOf = (item: StagedMemory): MemoryNotes =>
      withKnownPeople(outgoingItem(draft, item)).notes;
    const early = new EarlyAdd(client, capsule.id, hashes, notesOf);
    const batch = isWaitingForPhotos && !draft.isSurprise ? await addEarly(early) : null;

    const memories = outgoingOf(client, kind, draft).map(withKnownPeople);
    const place = { kind, capsuleId: capsule.id, isSurprise: draft.isSurprise };
    flow.begin(
      { ...place, memories, skippedIds: [], addedEarly: early.added },
      [...duplicatesAmong(drafts.itemsOf(kind), [...early.hashes])],
      batch?.hasRefusals ?? false,
    );
  }

  // A surprise is approved on a preview of every photo, so it waits for them all.
  const mustWait = isAddingEarly || (isWaitingForPhotos && (isSurprise || !hasPhotos));
  const addLabel = t(isSurprise ? 'adding.surprise.preview' : 'adding.add');
  const footer = (kind === 'letter' || hasContent || isWaitingForPhotos) && (
    <DraftFooter
      control={control}
      saved={saved}
      hasContent={hasContent}
      letterTools={kind === 'letter' ? letterTools : undefined}
    >
      {flow.error ? (
        <Notice
          tone="danger"
          title={t('adding.notAdded')}
          message={t(`failures.${failureCode(flow.error)}`)}
        />
      ) : null}
      {(kind === 'letter' || hasItems || isWaitingForPhotos) && (
        <SubmitButton
          control={control}
          label={mustWait ? t('adding.preparing') : addLabel}
          isDisabled={mustWait}
          isBusy={flow.isSending}
          onPress={() => void form.handleSubmit(submit)()}
          testID="add-to-capsule"
        />
      )}
    </DraftFooter>
  );

  return (
    <Screen
      {...header}
      tools={
        hasContent && !isWaitingForPhotos && <DiscardDraft onDiscard={() => drafts.discard(kind)} />
      }
      scrollRef={scroller}
      footer={footer}
    >
      {isAddingEarly ? (
        <EmptyState
          icon="images-outline"
          title={t('adding.early.title')}
          message={t('adding.early.message')}
        />
      ) : (
        <>
          {above}
          {capsules && chosen && onSwitch && (
            <>
              <CapsuleSwitcher capsules={capsules} capsule={chosen} onChange={switchCapsule} />
              <DraftOrigin {...{ originId, capsules, onSwitch }} capsule={chosen} />
            </>
          )}
          <KindTabs kind={kind} onChange={switchKind} />
        </>
      )}

      {kind === 'photo' && hasPhotos && !isAddingEarly && (
        <Staggered>
          <PhotoBatch
            {...{ form, knownHashes, people }}
            openId={openPhotoId}
            onOpen={setOpenPhotoId}
          />
        </Staggered>
      )}
      {(kind === 'photo' || keepsPhotoTab) && (
        <View style={kind !== 'photo' && styles.hidden}>
          <MorePhotos isLeaving={flow.isSending} onPrepared={stage} onBusyChange={onBatchChange} />
        </View>
      )}
      {(kind === 'video' || kind === 'voice') && (
        <Recordings key={kind} kind={kind} isActive={!flow.question} onPrepared={stage} />
      )}
      {kind === 'letter' && (
        <LetterField
          key={editorKey}
          control={control}
          initialLetter={saved.value?.letter ?? []}
          tools={letterTools}
        />
      )}

      {!isAddingEarly && (
        <>
          <Glass isPadded>
            {kind === 'photo' && <SharedNotesHeading />}
            <NotesFields control={control} people={people} defaultDay={defaultDay} />
          </Glass>
          <SurpriseToggle control={control} isAllowed={!whyNotAdd(capsule, true)} />
        </>
      )}
      <SendingSheet flow={flow} people={people} />
    </Screen>
  );
}

/** The day that an empty date stands for, unless each photo brings its own. */
function defaultDayOf(kind: MemoryKind, items: StagedMemory[]): string | null {
  if (kind === 'photo' && items.length !== 1) return null;
  return items[0]?.takenDay ?? today();
}

const styles = StyleSheet.create({ hidden: { display: 'none' } });

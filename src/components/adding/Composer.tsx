import { type ComponentProps, type ReactNode, useRef, useState } from 'react';
import type { ScrollView } from 'react-native';

import { EmptyState, Glass, type Screen, Staggered, useIsWide } from '@/components/kit';
import { useLetterTools } from '@/components/letter/useLetterTools';
import { PhotoCapture } from '@/components/photo/PhotoCapture';
import { OutboxBanner } from '@/components/queue/OutboxBanner';
import type { MemoryKind } from '@/domain/model';
import {
  BLANK_DRAFT,
  type Draft,
  notesAsTyped,
  sendableLetters,
  sendableMedia,
  sendableNotes,
} from '@/services/adding/draft';
import { pickedOrderOf } from '@/services/adding/draftItems';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { turnsFinished } from '@/state/adding/turnPhoto';
import { useAddedPhotos } from '@/state/adding/useAddedPhotos';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { useTaggable } from '@/state/adding/useMembers';
import { useT } from '@/state/locale';

import { SurpriseToggle } from '../notes/SurpriseToggle';
import { Batch } from './batch/Batch';
import { SharedNotes } from './batch/SharedNotes';
import { CapsuleSwitcher } from './CapsuleSwitcher';
import { ComposerScreen } from './ComposerScreen';
import { type Destination, whyNotAddTo } from './destination';
import { ClosedCapsule } from './drafts/ClosedCapsule';
import { DiscardDraft } from './drafts/DiscardDraft';
import { DraftFooter } from './drafts/DraftFooter';
import { OtherDrafts } from './drafts/OtherDrafts';
import { useDraftForm } from './drafts/useDraftForm';
import { useShownDraft } from './drafts/useShownDraft';
import { DropZone } from './intake/DropZone';
import { IntakeNotices, IntakeProgress } from './intake/IntakeStatus';
import { LostFiles } from './intake/LostFiles';
import { usePicker } from './intake/usePicker';
import { KindTabs } from './KindTabs';
import { LetterField } from './LetterField';
import { type Recorder, Recordings } from './Recordings';
import { AddButton } from './sending/AddButton';
import { SendingSheet } from './sending/SendingSheet';
import { useSending } from './sending/useSending';

interface Props {
  capsule: Destination;
  /** All of this person's. Without them the capsule is fixed. */
  capsules?: readonly DecryptedCapsule[];
  onSwitch?(capsuleId: string): void;
  /** The draft to open on, in place of the capsule's latest. */
  draftId?: string;
  /** In place of the usual header. */
  frame?: Pick<ComponentProps<typeof Screen>, 'title' | 'eyebrow' | 'back'> & { above?: ReactNode };
  /** In place of going to the capsule. */
  onAdded?(count: number): void;
  /** Not admitted yet, so the server has nothing to tell of the capsule. */
  isWaiting?: boolean;
}

const orBlank = (saved: Draft | null): Draft => saved ?? BLANK_DRAFT;

/** The Add Memory form. Each tab has a draft of its own, so changing tabs loses nothing. */
export function Composer(props: Props): ReactNode {
  const { capsule, capsules, onSwitch, draftId, frame, onAdded, isWaiting } = props;
  const t = useT();
  const { above, ...header } = frame ?? { back: true, title: t('adding.title') };
  const scroller = useRef<ScrollView>(null);
  const recorder = useRef<Recorder>(null);
  const [openItem, setOpenItem] = useState<number>();

  const flow = useSending({ onAdded, onStay: () => scroller.current?.scrollTo({ y: 0 }) });
  const isSending = flow.step !== 'idle';
  const shown = useShownDraft({ capsuleId: capsule.id, draftId, isHeld: isSending, onSwitch });
  const { draft } = shown;
  const { kind, saved, intake } = draft;
  const picker = usePicker((files) => {
    // The first files take the place of a tall panel, whose top may have been scrolled past.
    if (draft.items.length === 0) scroller.current?.scrollTo({ y: 0, animated: false });
    shown.take(files);
  });
  const form = useDraftForm({
    rules: kind === 'letter' ? sendableLetters : sendableMedia,
    saved,
    show: orBlank,
    onChange: (values) => draft.write(values),
  });
  const { control } = form;

  const version = useFromDrafts(() => `${draft.id}/${saved.state.generation}`);
  const hasContent = useFromDrafts(() => draft.hasContent);
  const isPreparing = useFromDrafts(() => intake.isBusy);
  const hasFiles = useFromDrafts(() => draft.items.length > 0 || intake.holdsFiles);
  const isBatch = useFromDrafts(() =>
    draft.items.some(
      ({ content }, index) => index > 0 || kind === 'photo' || content.kind !== kind,
    ),
  );
  const isMany = useFromDrafts(
    () => draft.items.length > 1 || (intake.isBusy && intake.state.total > 1),
  );
  const isPassingOn = useFromDrafts(() => intake.state.isPassingOn) || flow.step === 'passingOn';
  const isBeside = useIsWide() && isMany && !isPassingOn;

  const taggable = useTaggable(capsule, isWaiting || !('role' in capsule));
  const { knownHashes, addedHashes } = useAddedPhotos(capsule.id, isBatch, isWaiting);
  const letterTools = useLetterTools();
  // Sending clears the draft, and an editor must not be started on a screen that is going away.
  const [editorKey, setEditorKey] = useState(version);
  if (!isSending && editorKey !== version) setEditorKey(version);

  function switchKind(next: MemoryKind): void {
    flow.clearError();
    picker.clearFailure();
    shown.showKind(next);
  }

  async function submit(values: Draft): Promise<void> {
    // A photo that is being turned takes its own notes to a new id.
    await turnsFinished();
    const typed = { ...values, ownNotes: orBlank(saved.value).ownNotes };
    const invalid = draft.items.find(
      ({ memoryId }) => !sendableNotes.safeParse(notesAsTyped(typed, memoryId)).success,
    );
    if (invalid) return setOpenItem(pickedOrderOf(invalid));
    if (whyNotAddTo(capsule, typed.isSurprise)) return scroller.current?.scrollToEnd();
    void flow.begin({ draft, capsuleId: capsule.id, typed, taggable }, addedHashes());
  }

  function discard(): Promise<void> {
    recorder.current?.discard();
    return draft.discard();
  }

  const isClosed = whyNotAddTo(capsule) !== null;
  const footer = (kind === 'letter' || hasContent || isPreparing || isClosed) && !isPassingOn && (
    <DraftFooter
      control={control}
      saved={saved}
      hasContent={hasContent}
      letterTools={kind === 'letter' && !isClosed ? letterTools : undefined}
      mayContinue
    >
      {isClosed ? (
        <ClosedCapsule
          {...{ capsule, capsules, draft }}
          onMove={shown.moveTo}
          onDiscard={discard}
        />
      ) : (
        <AddButton {...{ draft, control, flow }} onPress={() => void form.handleSubmit(submit)()} />
      )}
    </DraftFooter>
  );
  const batch = (
    <Batch
      key={draft.id}
      {...{ draft, form, knownHashes, taggable, openItem }}
      isGrid={isBeside}
      onOpen={setOpenItem}
    />
  );

  return (
    <ComposerScreen
      {...header}
      tools={hasContent && !isPreparing && <DiscardDraft onDiscard={discard} />}
      scrollRef={scroller}
      footer={footer}
      beside={isBeside && batch}
      over={<DropZone onFiles={shown.take} />}
    >
      {(isPassingOn || (flow.hasQueued && !frame)) && <OutboxBanner capsuleId={capsule.id} />}
      {isPassingOn ? (
        <EmptyState
          icon="images-outline"
          title={t('adding.early.title')}
          message={t('adding.early.message')}
        >
          <IntakeProgress intake={intake} />
        </EmptyState>
      ) : (
        <>
          {above}
          {capsules && <CapsuleSwitcher {...{ capsules, capsule }} onChange={shown.moveTo} />}
          <OtherDrafts shown={draft} capsules={capsules} onOpen={shown.open} />
          <LostFiles capsuleId={capsule.id} />
          <KindTabs kind={kind} capsuleId={capsule.id} onChange={switchKind} />
          <IntakeNotices {...{ intake, scroller }} pickerFailure={picker.failure} />

          {isBatch && !isBeside && <Staggered>{batch}</Staggered>}
          <IntakeProgress intake={intake} />
          {kind === 'photo' && !isPreparing && !isSending && (
            <PhotoCapture isFirst={!hasFiles} picker={picker} />
          )}
          {(kind === 'video' || kind === 'voice') && !isBatch && (
            <Recordings
              key={draft.id}
              ref={recorder}
              {...{ kind, draft, picker }}
              isActive={!flow.question}
            />
          )}
          {kind === 'letter' && (
            <LetterField
              key={editorKey}
              control={control}
              initialLetter={saved.value?.letter ?? []}
              tools={letterTools}
            />
          )}

          <Glass isPadded>
            <SharedNotes {...{ draft, control, taggable }} />
          </Glass>
          {!isClosed && (
            <SurpriseToggle
              control={control}
              isAllowed={!isWaiting && !whyNotAddTo(capsule, true)}
            />
          )}
        </>
      )}
      <SendingSheet flow={flow} />
    </ComposerScreen>
  );
}

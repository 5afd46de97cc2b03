import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useState } from 'react';

import { showToast } from '@/components/kit';
import type { MemoryKind } from '@/domain/model';
import { taggedIn } from '@/services/adding/draft';
import type { NewDraft } from '@/services/adding/newDraft';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { takeSharedFiles, useHasSharedFiles } from '@/state/adding/sharedFiles';
import { useDrafts, useFromDrafts } from '@/state/adding/useDrafts';
import { knownMemberIds } from '@/state/adding/useMembers';
import { useT } from '@/state/locale';

import { beginWithFiles, takeFiles } from '../intake/takeFiles';

interface Options {
  capsuleId: string;
  /** The draft to open on. */
  draftId?: string;
  /** Stays on the draft even once it is empty, as while it is being sent. */
  isHeld: boolean;
  onSwitch?(capsuleId: string): void;
}

interface ShownDraft {
  /** Always one of the capsule on screen. */
  draft: NewDraft;
  showKind(kind: MemoryKind): void;
  /** Goes to another draft, and to its capsule. */
  open(draft: NewDraft): void;
  /** Takes this draft, and no other, to another capsule. */
  moveTo(capsule: DecryptedCapsule): Promise<void>;
  take(files: PickedFile[]): void;
}

export function useShownDraft({ capsuleId, draftId, isHeld, onSwitch }: Options): ShownDraft {
  const t = useT();
  const drafts = useDrafts();
  const isFocused = useIsFocused();
  const [chosen, choose] = useState(() => {
    const latest = drafts.begun().find((draft) => draft.capsuleId === capsuleId);
    return drafts.find(draftId) ?? drafts.inTab(latest?.kind ?? 'photo', capsuleId);
  });
  const draft = useFromDrafts(() =>
    isHeld ? chosen : drafts.inTab(chosen.kind, capsuleId, chosen.id),
  );
  if (draft !== chosen) choose(draft);

  useEffect(() => {
    if (isFocused) drafts.noteCapsuleOnScreen(capsuleId).catch(console.warn);
  }, [drafts, capsuleId, isFocused]);

  function beginWith(files: PickedFile[]): void {
    void beginWithFiles(drafts, capsuleId, files).then((begun) => isHeld || choose(begun));
  }

  const hasSharedFiles = useHasSharedFiles();
  const takeShared = useEffectEvent(() => beginWith(takeSharedFiles()));
  useEffect(() => {
    if (hasSharedFiles && isFocused) takeShared();
  }, [hasSharedFiles, isFocused]);

  return {
    draft,
    showKind: (kind) => choose(drafts.inTab(kind, capsuleId, draft.id)),
    open(other) {
      choose(other);
      onSwitch?.(other.capsuleId);
    },
    async moveTo(capsule) {
      const memberIds = await knownMemberIds(capsule);
      if (taggedIn(draft.saved.value).some((userId) => !memberIds.includes(userId)))
        showToast(t('adding.draft.tagsRemoved'), { icon: 'people-outline' });
      void draft.moveTo(capsule.id, memberIds);
      onSwitch?.(capsule.id);
    },
    take(files) {
      if (draft.kind === 'letter' || isHeld || draft.intake.state.isPassingOn) beginWith(files);
      else takeFiles(draft.intake, draft.kind, files);
    },
  };
}

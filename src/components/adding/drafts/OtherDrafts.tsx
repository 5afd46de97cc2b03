import { type ReactNode, useState } from 'react';

import { Notice, Row, RowGroup, Sheet } from '@/components/kit';
import { letterOpening, letterText } from '@/domain/letter';
import type { NewDraft } from '@/services/adding/newDraft';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useBegunDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { KIND_ICONS } from '../KindTabs';

const QUOTED_LENGTH = 60;

function firstWords({ saved: { value } }: NewDraft): string {
  const caption = { type: 'paragraph' as const, spans: [{ text: value?.notes.caption ?? '' }] };
  return letterText(letterOpening([caption, ...(value?.letter ?? [])], QUOTED_LENGTH).slice(0, 1));
}

interface Props {
  shown: NewDraft;
  /** Without them, only drafts of the same capsule are offered. */
  capsules?: readonly DecryptedCapsule[];
  onOpen(draft: NewDraft): void;
}

/** The way to the drafts that no tab leads to: those of other capsules, and a second of one kind. */
export function OtherDrafts({ shown, capsules, onOpen }: Props): ReactNode {
  const t = useT();
  const [isOpen, setIsOpen] = useState(false);
  const others = useBegunDrafts((draft) => {
    if (draft === shown || draft.intake.state.isPassingOn) return false;
    return draft.capsuleId === shown.capsuleId ? draft.kind === shown.kind : Boolean(capsules);
  });
  const [first, second] = others;
  if (!first) return null;

  const titleOf = ({ capsuleId }: NewDraft): string | undefined =>
    capsules?.find(({ id }) => id === capsuleId)?.title ?? undefined;
  const title = !second && first.capsuleId !== shown.capsuleId && titleOf(first);

  function open(draft: NewDraft): void {
    setIsOpen(false);
    onOpen(draft);
  }

  return (
    <>
      <Notice
        icon="document-text-outline"
        message={
          title
            ? t('adding.draft.otherCapsule', { title })
            : t('adding.draft.others', { count: others.length })
        }
        action={{
          label: t(second ? 'adding.draft.showAll' : 'adding.draft.open'),
          onPress: () => (second ? setIsOpen(true) : open(first)),
        }}
      />
      <Sheet title={t('adding.draft.all')} isOpen={isOpen} onClose={() => setIsOpen(false)}>
        <RowGroup isInner>
          {others.map((draft) => (
            <Row
              key={draft.id}
              icon={`${KIND_ICONS[draft.kind]}-outline`}
              title={firstWords(draft) || t(`adding.kind.${draft.kind}`)}
              detail={titleOf(draft)}
              onPress={() => open(draft)}
            />
          ))}
        </RowGroup>
      </Sheet>
    </>
  );
}

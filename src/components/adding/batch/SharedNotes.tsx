import { type ReactNode, useMemo } from 'react';
import type { Control } from 'react-hook-form';

import { Text } from '@/components/kit';
import { NotesFields } from '@/components/notes/NotesFields';
import { type Draft, today } from '@/services/adding/draft';
import type { NewDraft } from '@/services/adding/newDraft';
import { ownTakenAt } from '@/services/adding/sending';
import type { Taggable } from '@/services/adding/tags';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { nounFor } from './batchWords';

/** The day that an empty date stands for, unless each file brings its own. */
function defaultDayOf({ kind, items: [first, second], intake }: NewDraft): string | null {
  if (second || intake.holdsFiles || (kind === 'photo' && !first)) return null;
  return first ? ownTakenAt(first).takenDay : today();
}

interface Props {
  draft: NewDraft;
  control: Control<Draft>;
  taggable: Taggable;
}

/** Follows the draft's items by itself, so that a photo coming in does not redraw the form. */
export function SharedNotes({ draft, control, taggable }: Props): ReactNode {
  const t = useT();
  const items = useFromDrafts(() => draft.items);
  const takenDay = useFromDrafts(() => defaultDayOf(draft));
  const defaultDate = useMemo(() => (takenDay ? { takenDay } : null), [takenDay]);
  return (
    <>
      {items.length > 1 && (
        <Text variant="subtitle" role="heading" aria-level={2}>
          {t(`adding.batch.${nounFor(items)}.forAll`, { count: items.length })}
        </Text>
      )}
      <NotesFields control={control} taggable={taggable} defaultDate={defaultDate} />
    </>
  );
}

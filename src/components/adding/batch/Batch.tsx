import { type ReactNode, useCallback, useMemo } from 'react';
import { useController } from 'react-hook-form';

import { showFailure, showToast } from '@/components/kit';
import type { DraftNotes } from '@/services/adding/draft';
import { pickedOrderOf } from '@/services/adding/draftItems';
import { duplicatesAmong } from '@/services/adding/duplicates';
import type { NewDraft } from '@/services/adding/newDraft';
import type { Taggable } from '@/services/adding/tags';
import type { StagedMemory } from '@/services/queue/staging';
import { turnPhoto } from '@/state/adding/turnPhoto';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import type { DraftForm } from '../drafts/useDraftForm';
import { nounFor } from './batchWords';
import { ItemSheet } from './ItemSheet';
import { Prints } from './Prints';

interface Props {
  draft: NewDraft;
  form: DraftForm;
  /** Of the photos that are in the capsule already. */
  knownHashes: string[];
  taggable: Taggable;
  isGrid: boolean;
  /** By its picked order, which a photo keeps when it is turned. */
  openItem: number | undefined;
  onOpen(pickedOrder: number | undefined): void;
}

export function Batch(props: Props): ReactNode {
  const { draft, form, knownHashes, taggable, isGrid, openItem, onOpen } = props;
  const t = useT();
  const items = useFromDrafts(() => draft.items);
  const duplicateIds = useMemo(() => duplicatesAmong(items, knownHashes), [items, knownHashes]);
  const { control, getValues } = form;
  const { value: ownNotes, onChange } = useController({ control, name: 'ownNotes' }).field;
  const opened = items.find((item) => pickedOrderOf(item) === openItem);

  const actions = useMemo(
    () => ({
      onShow: (item?: StagedMemory) => onOpen(item && pickedOrderOf(item)),
      onTurn: (item: StagedMemory) => turnPhoto(draft, item).catch(showFailure),
      onRemove(item: StagedMemory) {
        const action = { label: t('common.undo'), onPress: draft.removeSoon(item) };
        showToast(t(`adding.batch.${nounFor([item])}.removed`), { icon: 'trash-outline', action });
      },
    }),
    [draft, onOpen, t],
  );
  const setOwnNotes = useCallback(
    (memoryId: string, own: Partial<DraftNotes>) => {
      const { [memoryId]: _earlier, ...others } = getValues('ownNotes');
      onChange(Object.keys(own).length > 0 ? { ...others, [memoryId]: own } : others);
    },
    [getValues, onChange],
  );

  return (
    <>
      <Prints
        {...{ items, duplicateIds, isGrid, actions }}
        hasOwnNotes={(memoryId) => memoryId in ownNotes}
      />
      {opened && (
        <ItemSheet
          {...{ items, taggable, actions }}
          item={opened}
          isDuplicate={duplicateIds.has(opened.memoryId)}
          shared={getValues('notes')}
          own={ownNotes[opened.memoryId]}
          onOwnChange={setOwnNotes}
        />
      )}
    </>
  );
}

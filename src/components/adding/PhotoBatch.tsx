import { type ReactNode, useCallback, useMemo } from 'react';
import { useController } from 'react-hook-form';

import { showToast } from '@/components/kit';
import type { Person } from '@/domain/model';
import type { DraftNotes } from '@/services/adding/draft';
import { duplicatesAmong } from '@/services/adding/duplicates';
import type { StagedMemory } from '@/services/queue/staging';
import { useDraftItems, useDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { PhotoSheet } from './PhotoSheet';
import { PhotoStrip } from './PhotoStrip';
import type { DraftForm } from './useDraftForm';

interface Props {
  form: DraftForm;
  /** Of the photos that are in the capsule already. */
  knownHashes: string[];
  people: readonly Person[];
  openId: string | undefined;
  onOpen(memoryId: string | undefined): void;
}

export function PhotoBatch({ form, knownHashes, people, openId, onOpen }: Props): ReactNode {
  const t = useT();
  const drafts = useDrafts();
  const photos = useDraftItems('photo');
  const duplicateIds = useMemo(() => duplicatesAmong(photos, knownHashes), [photos, knownHashes]);
  const { control, getValues } = form;
  const { value: ownNotes, onChange } = useController({ control, name: 'ownNotes' }).field;
  const openPhoto = photos.find(({ memoryId }) => memoryId === openId);

  const show = useCallback((photo?: StagedMemory) => onOpen(photo?.memoryId), [onOpen]);
  const remove = useCallback(
    (photo: StagedMemory) => {
      const undo = drafts.removeSoon(photo);
      const action = { label: t('common.undo'), onPress: undo };
      showToast(t('adding.strip.removed'), { icon: 'trash-outline', action });
    },
    [drafts, t],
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
      <PhotoStrip
        photos={photos}
        duplicateIds={duplicateIds}
        hasOwnNotes={(memoryId) => memoryId in ownNotes}
        onOpen={show}
        onRemove={remove}
      />
      {openPhoto && (
        <PhotoSheet
          photos={photos}
          photo={openPhoto}
          isDuplicate={duplicateIds.has(openPhoto.memoryId)}
          people={people}
          shared={getValues('notes')}
          own={ownNotes[openPhoto.memoryId]}
          onOwnChange={setOwnNotes}
          onShow={show}
          onRemove={remove}
        />
      )}
    </>
  );
}

import pLimit from 'p-limit';

import { turnPhoto as turned } from '@/platform/photo/photoPreparer';
import { pickedOrderOf } from '@/services/adding/draftItems';
import type { NewDraft } from '@/services/adding/newDraft';
import { toPreparedMemory } from '@/services/photo/preparedPhoto';
import type { StagedMemory } from '@/services/queue/staging';

import { getClient } from '../client';

/** Each of two quick taps turns what the one before has left. */
const oneAtATime = pLimit(1);

/** A quarter turn clockwise, with no loss of pixels. */
export function turnPhoto(draft: NewDraft, tapped: StagedMemory): Promise<void> {
  return oneAtATime(async () => {
    const item = draft.items.find((each) => pickedOrderOf(each) === pickedOrderOf(tapped));
    if (item?.content.kind !== 'photo') return;
    const photo = await turned(await getClient().media.bytes(item.memoryId, 'full'), 1);
    if (!draft.items.some(({ memoryId }) => memoryId === item.memoryId)) return;
    // It is still the same picture, should it be picked again.
    const content = { ...photo.content, contentHash: item.content.contentHash };
    await draft.replace(item, toPreparedMemory({ ...photo, content }));
  });
}

export function turnsFinished(): Promise<void> {
  return oneAtATime(() => {});
}

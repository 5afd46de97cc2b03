import type { PickedFile } from '@/services/adding/pickedFile';
import type { ClipOutcome, ClipRequest } from '@/services/video/clipOutcome';
import { loadClipTools } from '@/services/video/loadClipTools';

import { canConvert, convert, fetchConverter } from './clipConverter';
import { drawFrames } from './videoFrames';

/** Rejects only with what is not the file's fault. The file must stay until the clip is staged. */
export async function preparePickedClip(
  file: PickedFile,
  request?: ClipRequest,
): Promise<ClipOutcome> {
  const { prepareClip } = await loadClipTools();
  return prepareClip(file, { canConvert, convert, drawFrames }, request);
}

/** For when someone turns to video. What fails here is tried again when it is needed. */
export function expectClips(): void {
  loadClipTools().then(fetchConverter, () => undefined);
}

import type { PickedFile } from '@/services/adding/pickedFile';
import type { Leftover } from '@/services/adding/rescue';
import { ClipFailure } from '@/services/video/clipFailure';
import type { ClipRequest } from '@/services/video/clipOutcome';

import { preparePickedClip } from './clipPreparer';

/** A clip that was on its way in when the app was killed. */
export function leftClip(file: PickedFile, request?: ClipRequest): Leftover {
  let release: (() => void) | undefined;
  return {
    async prepare() {
      if (file.source.size === 0) return null;
      const result = await preparePickedClip(file, { ...request, skipsConverting: true });
      if (result.outcome === 'failed') throw new ClipFailure(result.reason);
      // A long pick needs its owner to trim it, and is still in their library.
      if (result.outcome === 'too_long') return null;
      ({ release } = result);
      return result.prepared;
    },
    discard() {
      release?.();
      file.discard();
    },
  };
}

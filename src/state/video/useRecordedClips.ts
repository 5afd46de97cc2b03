import { preparePickedClip } from '@/platform/video/clipPreparer';
import { RecordedClips, type RecordedClipStep } from '@/services/recording/recordedClips';

import { getClient } from '../client';
import { useObserved } from '../useObserved';

const clipsByUser = new Map<string | undefined, RecordedClips>();

export function recordedClips(): RecordedClips {
  const userId = getClient().session.state.account?.id;
  const clips = clipsByUser.get(userId) ?? new RecordedClips(preparePickedClip);
  clipsByUser.set(userId, clips);
  return clips;
}

/** The signed-in person's recordings, and how far the one for a capsule has come. */
export function useRecordedClips(capsuleId?: string): [RecordedClips, RecordedClipStep | null] {
  const clips = recordedClips();
  return [clips, useObserved(clips, () => clips.stepFor(capsuleId))];
}

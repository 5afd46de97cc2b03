import { prepareRecording } from '@/platform/voice/soundPreparer';
import { draftsOf } from '@/services/adding/drafts';
import type { NewDraft } from '@/services/adding/newDraft';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { sourceFromBlob } from '@/services/media/byteSource';
import { datedFrom, type RecordedClip } from '@/services/recording/recordedClips';
import type { LeftRecording } from '@/services/recording/recordingJournal';

import { getClient } from '../client';
import { recordedClips } from '../video/useRecordedClips';
import { recordingJournal } from './useRecordingJournal';

/** A codec may be what ended the page, and it must not end every page after it. */
const TRIES_WITH_CODECS = 2;

function asRecordedClip(left: LeftRecording): Omit<RecordedClip, 'keep'> {
  const { capsuleId, startedAt, blob, tries } = left;
  const uri = URL.createObjectURL(blob);
  function discard(): void {
    URL.revokeObjectURL(uri);
    void left.discard();
  }
  const file = Promise.resolve({ name: '', source: sourceFromBlob(blob), uri, blob, discard });
  return { capsuleId, startedAt, file, skipsConverting: tries > TRIES_WITH_CODECS };
}

/** Puts what a browser was recording when its page ended into the signed-in person's drafts. */
export async function rescueRecordings(onKept: (draft: NewDraft) => void): Promise<void> {
  // Both are one person's, so nothing reaches whoever signs in meanwhile.
  const [drafts, clips] = [draftsOf(getClient()), recordedClips()];

  async function rescueOne(left: LeftRecording): Promise<void> {
    const capsuleId = left.capsuleId ?? (await drafts.capsuleLastOnScreen());
    async function keep(prepared: PreparedMemory): Promise<void> {
      await drafts.load();
      const draft = drafts.inTab(left.kind, capsuleId);
      await draft.keep(prepared);
      await draft.saved.flush();
      onKept(draft);
    }
    // A clip goes the way of a new one, so that the Video tab shows it and nobody films it again.
    if (left.kind === 'video') return clips.take({ ...asRecordedClip(left), keep });
    const note = await prepareRecording(sourceFromBlob(left.blob));
    if (note) await keep(datedFrom(left.startedAt, note));
    await left.discard();
  }

  await Promise.all((await recordingJournal().takeLeft()).map(rescueOne));
}

import type {
  FileKind,
  FileOutcome,
  Preparer,
  RecordingOptions,
} from '@/services/adding/intake/preparer';
import type { PickedFile } from '@/services/adding/pickedFile';
import { detectFormat, SIGNATURE_BYTES } from '@/services/photo/formats/format';
import {
  PhotoFailure,
  photoFailureReason,
  type PhotoFailureReason,
} from '@/services/photo/photoFailure';
import { toPreparedMemory } from '@/services/photo/preparedPhoto';
import { ClipFailure } from '@/services/video/clipFailure';
import { SoundFailure } from '@/services/voice/soundFailure';

import { PHOTO_LOOKAHEAD, preparePickedPhoto } from '../photo/photoPreparer';
import { preparePickedClip } from '../video/clipPreparer';
import { isSoundFile, prepareSoundFile } from '../voice/soundPreparer';

async function whyNoPhoto({ source }: PickedFile): Promise<PhotoFailureReason | undefined> {
  const reason = await source
    .read(0, Math.min(source.size, SIGNATURE_BYTES))
    .then((start) => void detectFormat(start))
    .catch(photoFailureReason);
  return reason === 'is_a_video' || reason === 'not_a_photo' ? reason : undefined;
}

/** Goes by content. Null for a file that is none of the three. */
export async function kindOfFile(file: PickedFile): Promise<FileKind | null> {
  const reason = await whyNoPhoto(file);
  if (!reason) return 'photo';
  if (await isSoundFile(file)) return 'voice';
  return reason === 'is_a_video' ? 'video' : null;
}

async function photo(file: PickedFile): Promise<FileOutcome | null> {
  if (await whyNoPhoto(file)) return null;
  try {
    return { outcome: 'ready', prepared: toPreparedMemory(await preparePickedPhoto(file)) };
  } catch (error) {
    const reason = photoFailureReason(error);
    if (!reason || reason === 'not_loaded') throw error;
    return { outcome: 'refused', kind: 'photo', error };
  }
}

async function clip(file: PickedFile, options: RecordingOptions): Promise<FileOutcome> {
  const result = await preparePickedClip(file, options);
  if (result.outcome === 'ready') return result;
  return result.outcome === 'too_long'
    ? { outcome: 'too_long', excess: { kind: 'video', timeline: result.timeline } }
    : { outcome: 'refused', kind: 'video', error: new ClipFailure(result.reason) };
}

async function sound(file: PickedFile): Promise<FileOutcome> {
  const result = await prepareSoundFile(file);
  if (result.outcome === 'ready') return result;
  if (result.outcome === 'too_long')
    return { outcome: 'too_long', excess: { kind: 'voice', durationMs: result.durationMs } };
  if (!(result.error instanceof SoundFailure)) throw result.error;
  return { outcome: 'refused', kind: 'voice', error: result.error };
}

/** A file of no known kind is refused in the words of the kind that was `expected`. */
export function preparerFor(expected: FileKind): Preparer {
  return {
    lookahead: PHOTO_LOOKAHEAD,
    photo,
    async recording(file, options) {
      const kind = (await kindOfFile(file)) ?? expected;
      if (kind === 'video') return clip(file, options);
      if (kind === 'voice') return sound(file);
      return { outcome: 'refused', kind, error: new PhotoFailure('not_a_photo') };
    },
  };
}

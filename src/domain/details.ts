import { z } from 'zod';

import { keepingUnknown } from './keepingUnknown';
import { letterDocument } from './letter';
import { LIMITS } from './limits';
import { base64Key, count, id } from './model';
import { takenAt } from './takenAt';
import { captionField, displayNameField, placeField, storedLine, storedText } from './text';

const pixelSize = { width: count, height: count };

/** What tells near-identical photos: a perceptual hash, and a figure that is higher when sharper. */
const likeness = keepingUnknown({ hash: base64Key, sharpness: count });
export type Likeness = z.infer<typeof likeness>;

/** A closed list, so that no member can make another's browser treat a file as a page. */
const photoContent = keepingUnknown({
  kind: z.literal('photo'),
  mimeType: z.enum(['image/jpeg', 'image/png', 'image/webp', 'image/gif']),
  /** As shown, after the orientation is applied. */
  ...pixelSize,
  /** Base64 SHA-256 that is equal for identical photos. */
  contentHash: z.string(),
  /** Its preview is a still, and only the original moves. */
  isAnimated: z.literal(true).optional(),
  likeness: likeness.optional(),
});

const videoContent = keepingUnknown({
  kind: z.literal('video'),
  mimeType: z.enum(['video/mp4', 'video/quicktime', 'video/webm']),
  ...pixelSize,
  durationMs: count,
});

const voiceContent = keepingUnknown({
  kind: z.literal('voice'),
  mimeType: z.enum(['audio/mp4', 'audio/wav', 'audio/mpeg', 'audio/ogg', 'audio/webm']),
  durationMs: count,
  /** Loudness from 0 to 100. */
  waveform: z.array(z.int().min(0).max(100)).max(LIMITS.waveformBars),
});

const letterContent = keepingUnknown({
  kind: z.literal('letter'),
  stationeryId: z.string().max(40),
  body: letterDocument,
});

export const memoryContent = z.discriminatedUnion('kind', [
  photoContent,
  videoContent,
  voiceContent,
  letterContent,
]);
export type MemoryContent = z.infer<typeof memoryContent>;
export type ContentOf<Kind extends MemoryContent['kind']> = Extract<MemoryContent, { kind: Kind }>;

/** What a person types about a memory. */
export const memoryNotes = z.object({
  caption: captionField,
  ...takenAt.shape,
  placeName: placeField,
  taggedUserIds: z.array(id).max(LIMITS.taggedPeople),
  /** People shown who have no account, as their names were typed. */
  taggedNames: z.array(displayNameField).max(LIMITS.taggedPeople).optional(),
});
export type MemoryNotes = z.infer<typeof memoryNotes>;

/** The plaintext of `encMeta`. */
export const memoryDetails = keepingUnknown({
  ...memoryNotes.shape,
  caption: storedText(LIMITS.captionCharacters),
  placeName: storedLine(LIMITS.placeCharacters),
  content: memoryContent,
});
export type MemoryDetails = z.infer<typeof memoryDetails>;

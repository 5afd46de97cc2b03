import type { MediaPart, MemoryKind } from '../model';

interface Parts<Media extends { part: MediaPart }> {
  kind: MemoryKind;
  media: Media[];
}

/** The part that is shown in place of the original. */
const SHOWN_INSTEAD: Partial<Record<MemoryKind, MediaPart>> = {
  photo: 'preview',
  video: 'playable',
};

/**
 * A memory has arrived once its small copy is in, and the original follows. Where nothing can be
 * shown in the original's place, as with a voice note, it is part of the small copy.
 */
export function splitCopies<Media extends { part: MediaPart }>({
  kind,
  media,
}: Parts<Media>): { smallCopy: Media[]; original: Media[] } {
  const canFollow = media.some(({ part }) => part === SHOWN_INSTEAD[kind]);
  const original = media.filter(({ part }) => canFollow && part === 'full');
  return { smallCopy: media.filter((one) => !original.includes(one)), original };
}

/** For a memory as the server lists it, with only the parts that it has. */
export function isOriginalOutstanding({ kind, media }: Parts<{ part: MediaPart }>): boolean {
  return kind in SHOWN_INSTEAD && !media.some(({ part }) => part === 'full');
}

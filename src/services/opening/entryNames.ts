import { newId } from '@/crypto/ids';
import type { MemoryDetails } from '@/domain/details';
import { knownDate } from '@/domain/takenAt';

/** At four bytes each, a name with all of these stays under every file system's 255 bytes. */
const CODE_POINTS = { author: 18, caption: 36, title: 50 };
/** What some system takes for a path or forbids, and what is invisible or turns text around. */
const NOT_IN_A_NAME = /[\p{C}\s/\\:*?"<>|]+/gu;
/** A ZIP file has no way to say an earlier day. */
const EARLIEST_IN_A_ZIP = new Date(1980, 0, 1);

function asPartOfName(text: string, codePoints: number): string {
  const plain = text
    .normalize('NFC')
    .replace(NOT_IN_A_NAME, ' ')
    .replace(/\.{2,}/g, '.');
  return [...plain.trim()]
    .slice(0, codePoints)
    .join('')
    .replace(/[. ]+$/, '');
}

/** The fixed words also keep a title from being a name that Windows reserves, or a hidden file's. */
/** With an id of its own, since saving on a phone replaces a file of the same name. */
export function archiveName(title: string): string {
  const parts = ['Time Capsule', asPartOfName(title, CODE_POINTS.title), newId().slice(0, 6)];
  return `${parts.filter(Boolean).join(' - ')}.zip`;
}

/** Gives each memory a name of its own, without an extension: "2026-06-20 14.30.22 Gus - First dance". */
export function entryNamer(): (details: MemoryDetails, author: string) => string {
  const taken = new Map<string, number>();
  return (details, author) => {
    const when = [knownDate(details), details.takenTime?.replaceAll(':', '.')];
    const who = [...when, asPartOfName(author, CODE_POINTS.author)].filter(Boolean).join(' ');
    const wanted = [who, asPartOfName(details.caption, CODE_POINTS.caption)]
      .filter(Boolean)
      .join(' - ');
    // Windows and macOS do not tell letter cases apart.
    const keyOf = (name: string): string => name.toUpperCase();
    let [name, count] = [wanted, taken.get(keyOf(wanted)) ?? 1];
    while (taken.has(keyOf(name))) name = `${wanted} (${++count})`;
    taken.set(keyOf(name), 1).set(keyOf(wanted), count);
    return name;
  };
}

/** A ZIP's times have no zone, just as a memory's have none. */
export function entryDate({ takenDay, takenTime = '12:00:00' }: MemoryDetails): Date {
  const taken = new Date(`${takenDay}T${takenTime}`);
  return taken > EARLIEST_IN_A_ZIP ? taken : EARLIEST_IN_A_ZIP;
}

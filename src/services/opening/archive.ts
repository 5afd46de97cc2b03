import { sumBy } from 'es-toolkit/math';

import type { Bytes } from '@/crypto/engine';
import type { MemoryDetails } from '@/domain/details';
import type { MediaPart } from '@/domain/model';

import { type Copy, copyToKeep } from '../media/copies';
import { EXTENSIONS } from '../media/fileNames';
import type { MediaReader } from '../media/mediaReader';
import { type ZipEntry, zipPieces } from '../media/zip';
import type { DecryptedMemory } from '../memories/memories';
import { indexPage, letterPage, type PageLook, stationeryIn } from './archivePages';
import type { ArchiveContents } from './contents';
import { entryDate, entryNamer } from './entryNames';
import { type KeptMemory, PAGE_FOLDER } from './keptMemory';

const MEMORIES_FOLDER = 'memories';
/** Keeps the link busy across round trips. Each holds one segment at most. */
const MEMORIES_AHEAD = 2;

interface ArchiveOptions {
  signal: AbortSignal;
  onProgress(fraction: number): void;
}

/** A part whose first segment has come, which for most is all of it. */
interface BegunPart {
  first: Bytes;
  rest: AsyncGenerator<Bytes>;
}

function partsToKeep({ kind, media }: DecryptedMemory): DecryptedMemory['media'] {
  const hasOriginal = media.some(({ part }) => part === 'full');
  const leftOut: MediaPart[] =
    kind === 'photo' && hasOriginal ? ['thumbnail', 'preview'] : ['thumbnail'];
  return media.filter(({ part }) => !leftOut.includes(part));
}

/** Within a few hundred kilobytes. */
export function archiveBytes(memories: DecryptedMemory[]): number {
  return sumBy(memories.flatMap(partsToKeep), ({ bytes }) => bytes);
}

/** An open capsule as one ZIP file, made as it is read, so that it may be of any size. */
export class Archive {
  /** Complete once the last piece has been read. */
  readonly kept: KeptMemory[] = [];
  private readonly nameEntry = entryNamer();
  private readonly totalBytes: number;
  private downloadedBytes = 0;

  constructor(
    private readonly media: MediaReader,
    private readonly contents: ArchiveContents,
    private readonly look: PageLook,
    private readonly options: ArchiveOptions,
  ) {
    this.totalBytes = archiveBytes(contents.memories);
  }

  /** Rejects only when it is cancelled. What cannot be fetched is noted in `kept` instead. */
  async *pieces(): AsyncGenerator<Bytes> {
    for await (const piece of zipPieces(this.entries())) {
      if (this.options.signal.aborted) throw new Error('The archive was cancelled');
      yield piece;
    }
  }

  private async *entries(): AsyncGenerator<ZipEntry> {
    const { title, opensAt, memories } = this.contents;
    const originals = memories.slice(0, MEMORIES_AHEAD).map((memory) => this.beginOriginal(memory));
    for (const [index, memory] of memories.entries()) {
      const ahead = memories[index + MEMORIES_AHEAD];
      if (ahead) originals.push(this.beginOriginal(ahead));
      yield* this.entriesOf(memory, (await originals.shift()) ?? null);
    }

    const fonts = stationeryIn(this.kept, this.look).flatMap((stationery) => stationery.fonts);
    for (const { fileName, load } of new Map(fonts.map((font) => [font.fileName, font])).values()) {
      // Without it, the letter is still there in the reader's own serif.
      const input = await load().catch(() => null);
      if (input) yield { name: `${PAGE_FOLDER}/${fileName}`, input };
    }
    const listed = this.kept.map(({ details, ...memory }) => ({ ...details, ...memory }));
    yield {
      name: 'memories.json',
      input: JSON.stringify({ title, opensAt, memories: listed }, null, 2),
    };
    yield { name: 'index.html', input: indexPage(title, opensAt, this.kept, this.look) };
  }

  private async *entriesOf(
    memory: DecryptedMemory,
    original: (Copy & BegunPart) | null,
  ): AsyncGenerator<ZipEntry> {
    const { id, details } = memory;
    const kept: KeptMemory = {
      id,
      details,
      author: this.look.format.personName(memory.author),
      addedAt: memory.createdAt,
      people: details ? this.peopleIn(details) : [],
      copy: 'missing',
      file: null,
    };
    this.kept.push(kept);
    if (!details) return;
    const stem = `${MEMORIES_FOLDER}/${this.nameEntry(details, kept.author)}`;
    const lastModified = entryDate(details);

    if (details.content.kind === 'letter') {
      Object.assign(kept, { copy: 'original', file: `${stem}.html` });
      yield { name: `${stem}.html`, input: letterPage(kept, this.look), lastModified };
    } else if (original) {
      kept.copy = original.part === 'full' ? 'original' : 'small';
      kept.file = `${stem}.${EXTENSIONS[original.mimeType]}`;
      const input = this.whole(original, () => (kept.copy = 'incomplete'));
      yield { name: kept.file, input, lastModified };
    }
    if (details.content.kind !== 'video') return;

    for (const [use, part, extension] of [
      ['poster', 'preview', 'jpg'],
      ['playable', 'playable', 'mp4'],
    ] as const) {
      const begun = part !== original?.part && (await this.begin(id, part).catch(() => null));
      if (!begun) continue;
      const name = (kept[use] = `${PAGE_FOLDER}/${id}.${extension}`);
      yield { name, input: this.whole(begun, () => delete kept[use]), lastModified };
    }
  }

  private peopleIn({ taggedUserIds, taggedNames = [] }: MemoryDetails): string[] {
    return [...taggedUserIds.map(this.contents.nameOf), ...taggedNames];
  }

  private async beginOriginal({
    id,
    details,
  }: DecryptedMemory): Promise<(Copy & BegunPart) | null> {
    if (!details || details.content.kind === 'letter') return null;
    try {
      const patiently = { signal: this.options.signal, waitsForConnection: true };
      const copy = await copyToKeep(this.media, id, details.content, patiently);
      return { ...copy, ...(await this.begin(id, copy.part)) };
    } catch {
      return null;
    }
  }

  private async begin(memoryId: string, part: MediaPart): Promise<BegunPart> {
    const { signal, onProgress } = this.options;
    let counted = 0;
    const rest = this.media.stream(memoryId, part, {
      signal,
      waitsForConnection: true,
      onProgress: (bytes) => {
        this.downloadedBytes += bytes - counted;
        counted = bytes;
        onProgress(Math.min(1, this.downloadedBytes / this.totalBytes));
      },
    });
    return { first: (await rest.next()).value, rest };
  }

  private async *whole({ first, rest }: BegunPart, onBreak: () => void): AsyncGenerator<Bytes> {
    yield first;
    try {
      yield* rest;
    } catch {
      onBreak();
    }
  }
}

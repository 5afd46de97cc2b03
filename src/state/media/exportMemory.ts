import type { Bytes } from '@/crypto/engine';
import type { MemoryContent } from '@/domain/details';
import { letterAsPlainText } from '@/domain/letter';
import { knownDate, type TakenDate } from '@/domain/takenAt';
import { MINUTE } from '@/domain/time';
import { type ExportOutcome, saveFile, shareFile } from '@/platform/media/exportFile';
import { tempFileFromStream } from '@/platform/media/tempFiles';
import { copyToKeep } from '@/services/media/copies';
import { fileNameOf } from '@/services/media/fileNames';

import { getClient } from '../client';

/** A download, or the app that was shared with, may still be reading when the call returns. */
const KEEP_FILE_MS = 2 * MINUTE;

export type ExportWay = 'save' | 'share';

/** The date only goes into the file's name. */
export type ExportedDetails = { content: MemoryContent } & (TakenDate | { takenDay?: never });

interface ExportOptions {
  /** With one, being offline is waited out. */
  signal?: AbortSignal;
  onProgress?(fraction: number): void;
}

export interface DecryptedFile {
  /** The original has not arrived, so this is what is shown in its place. */
  isSmallCopy: boolean;
  handOver(how: ExportWay): Promise<ExportOutcome>;
  release(): void;
}

interface ExportContent {
  fileName: string;
  mimeType: string;
  isSmallCopy: boolean;
  pieces: AsyncIterable<Bytes>;
}

async function* encoded(text: string): AsyncGenerator<Bytes> {
  yield new TextEncoder().encode(text);
}

export async function readForExport(
  memoryId: string,
  details: ExportedDetails,
  { signal, onProgress }: ExportOptions = {},
): Promise<ExportContent> {
  const { media } = getClient();
  const { content } = details;
  const patience = { signal, waitsForConnection: Boolean(signal) };
  const { part, mimeType } =
    content.kind === 'letter'
      ? ({ part: 'full', mimeType: 'text/plain' } as const)
      : await copyToKeep(media, memoryId, content, patience);
  const pieces =
    content.kind === 'letter'
      ? encoded(letterAsPlainText(content.body))
      : media.stream(memoryId, part, {
          ...patience,
          onProgress: (bytes) => onProgress?.(Math.min(1, bytes / media.sizeOf(memoryId, part))),
        });
  const date = details.takenDay && knownDate(details);
  const fileName = fileNameOf(memoryId, mimeType, date);
  return { fileName, mimeType, isSmallCopy: part !== 'full', pieces };
}

/** A memory, uploaded or still queued, as a readable file: only ever because a person asked. */
export async function decryptForExport(
  ...what: Parameters<typeof readForExport>
): Promise<DecryptedFile> {
  const { pieces, isSmallCopy, ...named } = await readForExport(...what);
  const { uri, release } = await tempFileFromStream(pieces, named);
  return {
    isSmallCopy,
    handOver: (how) => (how === 'save' ? saveFile : shareFile)({ ...named, uri }),
    release: () => void setTimeout(release, KEEP_FILE_MS),
  };
}

export async function exportMemory(
  memoryId: string,
  details: ExportedDetails,
  how: ExportWay,
): Promise<ExportOutcome> {
  const file = await decryptForExport(memoryId, details);
  return file.handOver(how).finally(file.release);
}

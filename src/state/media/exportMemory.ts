import type { MemoryDetails } from '@/domain/details';
import { letterText } from '@/domain/letter';
import { MINUTE } from '@/domain/time';
import { type ExportOutcome, saveFile, shareFile } from '@/platform/media/exportFile';
import { tempFileFromStream } from '@/platform/media/tempFiles';
import { fileNameOf } from '@/services/media/fileNames';

import { getClient } from '../client';

/** A download, or the app that was shared with, may still be reading when the call returns. */
const KEEP_FILE_MS = 2 * MINUTE;

/** Hands a memory, uploaded or still queued, to the system: only ever because a person asked. */
export async function exportMemory(
  memoryId: string,
  { content, takenDay }: MemoryDetails,
  how: 'save' | 'share',
): Promise<ExportOutcome> {
  const mimeType = content.kind === 'letter' ? 'text/plain' : content.mimeType;
  const named = { fileName: fileNameOf(memoryId, mimeType, takenDay), mimeType };
  const pieces =
    content.kind === 'letter'
      ? [new TextEncoder().encode(letterText(content.body))]
      : getClient().media.stream(memoryId, 'full');
  const { uri, release } = await tempFileFromStream(pieces, named);
  try {
    return await (how === 'save' ? saveFile : shareFile)({ ...named, uri });
  } finally {
    setTimeout(release, KEEP_FILE_MS);
  }
}

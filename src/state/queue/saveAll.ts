import { partition } from 'es-toolkit/array';
import { Platform } from 'react-native';

import { MINUTE, toLocalDay } from '@/domain/time';
import { type ExportOutcome, saveFile } from '@/platform/media/exportFile';
import { largeTempFile } from '@/platform/media/tempFiles';
import { type ZipEntry, zipPieces } from '@/services/media/zip';

import { type ExportedDetails, exportMemory, readForExport } from '../media/exportMemory';

/** A browser does not say when it has finished copying the file into its downloads. */
const KEEP_FILE_MS = 10 * MINUTE;

/** One that is on this device: queued, or still in a draft. */
export interface MemoryToSave {
  id: string;
  details: ExportedDetails;
}

/** Read once beforehand, since one damaged file would end the whole ZIP file. */
async function isReadable({ id, details }: MemoryToSave): Promise<boolean> {
  try {
    let bytes = 0;
    for await (const piece of (await readForExport(id, details)).pieces) bytes += piece.length;
    return bytes > 0;
  } catch {
    return false;
  }
}

async function* zipEntriesOf(entries: MemoryToSave[]): AsyncGenerator<ZipEntry> {
  for (const { id, details } of entries) {
    const { fileName, pieces } = await readForExport(id, details);
    yield { name: fileName, input: pieces };
  }
}

async function saveAsZip(entries: MemoryToSave[]): Promise<ExportOutcome> {
  const named = {
    fileName: `memories-${toLocalDay(new Date())}-${entries[0]?.id.slice(0, 8)}.zip`,
    mimeType: 'application/zip',
  };
  const { uri, release } = await largeTempFile(zipPieces(zipEntriesOf(entries)), named);
  return saveFile({ ...named, uri }).finally(() => setTimeout(release, KEEP_FILE_MS));
}

/** A phone has a library for photos and clips. A browser allows one download for each tap. */
export async function saveAll(
  entries: MemoryToSave[],
): Promise<{ saved: number; outcome: ExportOutcome }> {
  const readable: MemoryToSave[] = [];
  for (const entry of entries) if (await isReadable(entry)) readable.push(entry);
  const [forLibrary, forZip] = partition(
    readable,
    ({ details }) => Platform.OS !== 'web' && ['photo', 'video'].includes(details.content.kind),
  );
  let saved = 0;
  for (const { id, details } of forLibrary) {
    const outcome = await exportMemory(id, details, 'save');
    if (outcome !== 'done') return { saved, outcome };
    saved++;
  }
  const outcome = forZip.length > 0 ? await saveAsZip(forZip) : 'done';
  return { saved: saved + (outcome === 'done' ? forZip.length : 0), outcome };
}

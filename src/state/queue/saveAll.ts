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
async function readableOf(entries: MemoryToSave[]): Promise<MemoryToSave[]> {
  const readable: MemoryToSave[] = [];
  for (const entry of entries) {
    try {
      for await (const _piece of (await readForExport(entry.id, entry.details)).pieces);
      readable.push(entry);
    } catch {
      // The count of those saved tells.
    }
  }
  return readable;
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
  const [forLibrary, forZip] = partition(
    await readableOf(entries),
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

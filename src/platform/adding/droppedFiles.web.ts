import { LIMITS } from '@/domain/limits';

/** What systems and photo programs keep beside the pictures. Nobody means to add it. */
const CLUTTER = /^\.|^(thumbs\.db|desktop\.ini|__macosx|@eadir)$|\.(xmp|aae|json|thm|lrv|ini)$/i;

const byName = new Intl.Collator(undefined, { numeric: true });

/** Chromium gives a hundred at a time. */
async function entriesIn(folder: FileSystemDirectoryEntry): Promise<FileSystemEntry[]> {
  const reader = folder.createReader();
  const entries: FileSystemEntry[] = [];
  for (;;) {
    const more = await new Promise<FileSystemEntry[]>((...ends) => reader.readEntries(...ends));
    if (more.length === 0) return entries.sort((a, b) => byName.compare(a.name, b.name));
    entries.push(...more.filter(({ name }) => !CLUTTER.test(name)));
  }
}

async function collect(entry: FileSystemEntry, files: File[]): Promise<void> {
  if (files.length > LIMITS.filesPerPick) return;
  try {
    if (entry.isFile)
      files.push(await new Promise((...ends) => (entry as FileSystemFileEntry).file(...ends)));
    else
      for (const inner of await entriesIn(entry as FileSystemDirectoryEntry))
        await collect(inner, files);
  } catch {
    // What cannot be opened is refused by name, as a file with nothing in it.
    files.push(new File([], entry.name));
  }
}

/** Every file of a drop, with folders walked by name. It stops once there are too many. */
export async function droppedFiles({ items }: DataTransfer): Promise<File[]> {
  // The items are emptied as soon as the event has been handled.
  const dropped = Array.from(items, (item) => [item.webkitGetAsEntry(), item.getAsFile()] as const);
  const files: File[] = [];
  for (const [entry, file] of dropped) {
    if (entry?.isDirectory) await collect(entry, files);
    else if (file) files.push(file);
  }
  return files;
}

import type {
  IncomingFileListener,
  PickedFile,
  PickKind,
  PickRequest,
  PickResult,
} from '@/services/adding/pickedFile';
import { sourceFromBlob } from '@/services/media/byteSource';

import { droppedFiles } from './droppedFiles.web';

// Desktop systems often have no type for the extensions named here, and would hide such files.
const ACCEPTED = {
  photo: 'image/*,.heic,.heif,.tif,.tiff',
  video: 'video/*,.mov,.m4v',
  voice: 'audio/*,.m4a,.mp3,.wav,.ogg,.oga,.opus,.aac',
};

function accepted(kind: PickKind): string {
  if (kind !== 'mixed') return ACCEPTED[kind];
  // A phone that is asked for sound too opens its files in place of its gallery.
  return [ACCEPTED.photo, ACCEPTED.video, ...(canDropFiles() ? [ACCEPTED.voice] : [])].join();
}

export function toPickedFile(file: File): PickedFile {
  let uri: string | undefined;
  return {
    name: file.name,
    source: sourceFromBlob(file),
    // Made only when asked for, since the page waits on another process for each.
    get uri() {
      return (uri ??= URL.createObjectURL(file));
    },
    blob: file,
    discard: () => void (uri && URL.revokeObjectURL(uri)),
  };
}

/** Not expo-image-picker, which on the web loads every file and fails them all for one bad type. */
export function pickMedia({ kind, from, limit }: PickRequest): Promise<PickResult> {
  const input = document.createElement('input');
  input.type = 'file';
  input.accept = accepted(kind);
  input.multiple = limit > 1;
  input.hidden = true;
  if (from === 'camera') input.setAttribute('capture', 'environment');
  // Safari sends no events from an input that is not in the page.
  document.body.append(input);

  return new Promise((resolve) => {
    function finish(): void {
      const files = Array.from(input.files ?? [], toPickedFile);
      input.remove();
      resolve(files.length > 0 ? { outcome: 'picked', files } : { outcome: 'cancelled' });
    }
    // In a task of its own: the browser has just spent this one opening every file.
    input.addEventListener('change', () => setTimeout(finish));
    input.addEventListener('cancel', finish);
    input.click();
  });
}

export async function takeInterruptedPick(): Promise<PickedFile[]> {
  return [];
}

export function canDropFiles(): boolean {
  return matchMedia('(pointer: fine)').matches;
}

export function watchIncomingFiles({ onFiles, onDragChange }: IncomingFileListener): () => void {
  const watching = new AbortController();
  const options = { signal: watching.signal };
  // Crossing from one element to the next sends an enter and then a leave.
  let depth = 0;

  function moveDrag(event: DragEvent, nextDepth: number): void {
    if (!event.dataTransfer?.types.includes('Files')) return;
    // Otherwise the browser would leave the app to show the file.
    event.preventDefault();
    depth = Math.max(0, nextDepth);
    onDragChange(depth > 0);
  }

  function drop(event: DragEvent): void {
    moveDrag(event, 0);
    if (!event.dataTransfer?.files.length) return;
    void droppedFiles(event.dataTransfer).then((files) => onFiles(files.map(toPickedFile)));
  }

  function paste(event: ClipboardEvent): void {
    // Word processors put a picture of the copied text beside it: in a field, the text is meant.
    const isTyping =
      event.target instanceof Element && event.target.closest('input, textarea, [contenteditable]');
    if (isTyping && event.clipboardData?.types.includes('text/plain')) return;
    if (!event.clipboardData?.files.length) return;
    event.preventDefault();
    onFiles(Array.from(event.clipboardData.files, toPickedFile));
  }

  window.addEventListener('dragenter', (event) => moveDrag(event, depth + 1), options);
  window.addEventListener('dragover', (event) => moveDrag(event, Math.max(depth, 1)), options);
  window.addEventListener('dragleave', (event) => moveDrag(event, depth - 1), options);
  window.addEventListener('drop', drop, options);
  window.addEventListener('paste', paste, options);
  return () => watching.abort();
}

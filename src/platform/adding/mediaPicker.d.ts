import type {
  IncomingFileListener,
  PickedFile,
  PickKind,
  PickRequest,
  PickResult,
} from '@/services/adding/pickedFile';

/** Asks for the camera when it is first needed. Rejects when the picker itself fails. */
export function pickMedia(request: PickRequest): Promise<PickResult>;

/** What was picked while Android had ended the app. Each file is handed out once. */
export function takeInterruptedPick(kind: PickKind): Promise<PickedFile[]>;

/** Whether files can be dropped and pasted here, which is worth telling the person. */
export function canDropFiles(): boolean;

/** Hears files and folders dropped on or pasted into the page. Returns the function that stops it. */
export function watchIncomingFiles(listener: IncomingFileListener): () => void;

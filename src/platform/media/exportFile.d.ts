/** A decrypted file, made with `tempFileFromStream`. */
export interface ExportedFile {
  uri: string;
  fileName: string;
  mimeType: string;
}

/** `needs_tap`: a browser shares only right after a tap, and the download took longer. */
export type ExportOutcome = 'done' | 'cancelled' | 'denied' | 'needs_tap';

/** On phones, photos and videos go to the photo library and the rest to a folder of one's choice. */
export function saveFile(file: ExportedFile): Promise<ExportOutcome>;

/** Opens the system's share sheet. A browser without one downloads the file. */
export function shareFile(file: ExportedFile): Promise<ExportOutcome>;

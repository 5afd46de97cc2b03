/** A decrypted file, made with `tempFileFromStream`. */
export interface ExportedFile {
  uri: string;
  fileName: string;
  mimeType: string;
}

export type ExportOutcome = 'done' | 'cancelled' | 'denied';

/** On phones, photos and videos go to the photo library and the rest to a folder of one's choice. */
export function saveFile(file: ExportedFile): Promise<ExportOutcome>;

/** Opens the system's share sheet. A browser without one downloads the file. */
export function shareFile(file: ExportedFile): Promise<ExportOutcome>;

import { Failure } from '@/services/failures';

import { isInAppBrowser } from '../browser/thisBrowser.web';
import type { ExportedFile, ExportOutcome } from './exportFile';

export async function saveFile({ uri, fileName }: ExportedFile): Promise<ExportOutcome> {
  if (isInAppBrowser) throw new Failure('in_app_browser');
  Object.assign(document.createElement('a'), { href: uri, download: fileName }).click();
  return 'done';
}

export async function shareFile(file: ExportedFile): Promise<ExportOutcome> {
  const blob = await (await fetch(file.uri)).blob();
  const files = [new File([blob], file.fileName, { type: file.mimeType })];
  if (!navigator.canShare?.({ files })) return saveFile(file);
  return navigator.share({ files }).then(
    () => 'done',
    (error: DOMException) => (error.name === 'AbortError' ? 'cancelled' : 'needs_tap'),
  );
}

import { useEffect } from 'react';

import { toPickedFile } from '../adding/mediaPicker.web';
import type { ToServiceWorker } from '../offline/messages';
import type { SharedFilesListener } from './sharedFiles';

/** A share always loads the page anew, so asking once is enough. */
export function useSharedFiles({ onFiles }: SharedFilesListener): void {
  useEffect(() => {
    const { port1, port2 } = new MessageChannel();
    port1.onmessage = ({ data }: MessageEvent<File[]>) => {
      if (data.length > 0) onFiles(data.map(toPickedFile));
    };
    navigator.serviceWorker?.controller?.postMessage('take_shared' satisfies ToServiceWorker, [
      port2,
    ]);
    return () => port1.close();
  }, [onFiles]);
}

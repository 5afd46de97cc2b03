import { keepApp } from '../offline/offlineCopy.web';
import { expectPhotos } from '../photo/photoPreparer.web';

/** Metro's `import()` that downloads without running the code, which would hold up the screen. */
declare function __prefetchImport(path: string): void;

export function fetchAddingTools(): void {
  expectPhotos(1);
  // A service worker fetches them all, and gives way to what is being sent.
  void keepApp().then((isKept) => {
    if (isKept) return;
    __prefetchImport('../letter/browserChunk');
    __prefetchImport('../../services/video/clipTools');
  });
}

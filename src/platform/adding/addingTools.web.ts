import { expectPhotos } from '../photo/photoPreparer.web';

/** Metro's `import()` that downloads without running the code, which would hold up the screen. */
declare function __prefetchImport(path: string): void;

export function fetchAddingTools(): void {
  expectPhotos(1);
  __prefetchImport('../letter/browserChunk');
  __prefetchImport('../../services/video/clipTools');
}

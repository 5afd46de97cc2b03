import type * as Sharing from './shareText';

function share(text: string): Promise<void> {
  return navigator.share({ text }).catch((error: unknown) => {
    const wasClosed = error instanceof DOMException && error.name === 'AbortError';
    if (!wasClosed) throw error;
  });
}

export const shareText: typeof Sharing.shareText = 'share' in navigator ? share : null;

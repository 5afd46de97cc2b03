import type { Bytes } from '@/crypto/engine';
import { FRAME_JPEG_QUALITY } from '@/services/video/clipDevice';

/** A JPEG of what `paint` fills a canvas with, at most `edge` pixels on its longer side. */
export async function drawStill(
  size: { width: number; height: number },
  edge: number,
  paint: (pen: OffscreenCanvasRenderingContext2D) => void,
): Promise<Bytes> {
  const scale = Math.min(1, edge / Math.max(size.width, size.height));
  const canvas = new OffscreenCanvas(Math.ceil(size.width * scale), Math.ceil(size.height * scale));
  const pen = canvas.getContext('2d');
  if (!pen) throw new Error('There is no room for a canvas.');
  pen.imageSmoothingQuality = 'high';
  paint(pen);
  // A browser that has no frame draws nothing and says nothing, and as a JPEG that is black.
  const [, , , opacity] = pen.getImageData(canvas.width >> 1, canvas.height >> 1, 1, 1).data;
  if (!opacity) throw new Error('Nothing was drawn.');
  const jpeg = await canvas.convertToBlob({ type: 'image/jpeg', quality: FRAME_JPEG_QUALITY });
  return new Uint8Array(await jpeg.arrayBuffer());
}

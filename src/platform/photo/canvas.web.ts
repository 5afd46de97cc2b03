import type { Bytes } from '@/crypto/engine';
import { type Area, type Size, type Turn, turnedSize } from '@/services/photo/picture';

export interface Painting {
  area: Area;
  /** Before the turn. */
  size: Size;
  turn: Turn;
  /** JPEG has no transparency, and would show black. */
  isOnWhite?: boolean;
  /** A canvas to paint over, which saves setting aside new memory. */
  onto?: OffscreenCanvas;
  /** Only these rows of the turned picture. */
  band?: { top: number; height: number };
}

export function paint(image: CanvasImageSource, painting: Painting): OffscreenCanvas {
  const { area, size, turn, isOnWhite, onto, band } = painting;
  const { width, height: wholeHeight } = turnedSize(size, turn);
  const { top, height } = band ?? { top: 0, height: wholeHeight };
  const canvas = onto ?? new OffscreenCanvas(width, height);
  if (canvas.width !== width || canvas.height !== height) Object.assign(canvas, { width, height });
  // Keeps the canvas in memory, since its pixels go straight to an encoder.
  const context = canvas.getContext('2d', { willReadFrequently: true });
  if (!context) throw new Error('No canvas of this size');
  context.resetTransform();
  if (onto) context.clearRect(0, 0, width, height);
  if (isOnWhite) {
    context.fillStyle = 'white';
    context.fillRect(0, 0, width, height);
  }
  context.imageSmoothingEnabled = area.width !== size.width || area.height !== size.height;
  // Plain interpolation skips pixels once a picture shrinks to under half.
  context.imageSmoothingQuality = area.width > 2 * size.width ? 'medium' : 'low';
  context.translate(width / 2, wholeHeight / 2 - top);
  context.rotate((turn.degrees * Math.PI) / 180);
  context.scale(turn.isMirrored ? -1 : 1, 1);
  context.translate(-size.width / 2, -size.height / 2);
  context.drawImage(image, area.x, area.y, area.width, area.height, 0, 0, size.width, size.height);
  return canvas;
}

export async function fileOf(canvas: OffscreenCanvas, options: ImageEncodeOptions): Promise<Bytes> {
  return new Uint8Array(await (await canvas.convertToBlob(options)).arrayBuffer());
}

export function wholeArea({ width, height }: Size): Area {
  return { x: 0, y: 0, width, height };
}

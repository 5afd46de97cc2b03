import type { Bytes } from '@/crypto/engine';
import { neededScale } from '@/services/photo/cuts';
import { withColourProfile } from '@/services/photo/formats/jpegProfile';
import {
  type Area,
  convertsToPng,
  type Cut,
  NO_TURN,
  type PhotoRenderer,
  type Picture,
  type Size,
  turnedSize,
} from '@/services/photo/picture';

import { fileOf, paint, type Painting, wholeArea } from './canvas.web';
import { decode, decodedSize } from './decode.web';
import { fileOfImage } from './fullSize.web';

/** Past this a decode takes over 100 MB, and the workers take turns. */
const LARGE_PIXELS = 26_000_000;

export type HeicConverter = (picture: Picture, quality: number) => Promise<Bytes>;

async function withMemoryFor<Result>(size: Size, work: () => Promise<Result>): Promise<Result> {
  if (size.width * size.height <= LARGE_PIXELS) return work();
  return navigator.locks.request('large-photo', work);
}

function scaleArea(area: Area, from: Size, to: Size): Area {
  const [across, down] = [to.width / from.width, to.height / from.height];
  const [x, y] = [area.x * across, area.y * down];
  return { x, y, width: area.width * across, height: area.height * down };
}

/** A worker prepares one photo at a time, so each step can keep its canvas for the next photo. */
const canvases = new Map<string, OffscreenCanvas>();

function paintStep(step: string, image: CanvasImageSource, painting: Painting): OffscreenCanvas {
  const { width, height } = turnedSize(painting.size, painting.turn);
  const name = `${step}/${width > height}`;
  const canvas = paint(image, { ...painting, onto: canvases.get(name) });
  canvases.set(name, canvas);
  return canvas;
}

/** Scaling and then turning takes half as long as doing both at once. */
function paintCut(step: string, image: ImageBitmap, picture: Picture, cut: Cut): OffscreenCanvas {
  const { turn, mayBeTransparent: isOnWhite } = picture;
  const area = scaleArea(cut.area, picture, image);
  const scaled = paintStep(step, image, { area, size: cut, turn: NO_TURN, isOnWhite });
  if (turn.degrees === 0 && !turn.isMirrored) return scaled;
  return paintStep(`${step}/turned`, scaled, { area: wholeArea(scaled), size: cut, turn });
}

/** Halving on a kept canvas takes less than half as long as the browser's own series of halves. */
function paintSmaller(step: string, larger: OffscreenCanvas, size: Size): OffscreenCanvas {
  const painting = { area: wholeArea(larger), turn: NO_TURN };
  if (larger.width <= 2 * size.width) return paintStep(step, larger, { ...painting, size });
  const half = { width: Math.ceil(larger.width / 2), height: Math.ceil(larger.height / 2) };
  return paintSmaller(step, paintStep(`${step}/half`, larger, { ...painting, size: half }), size);
}

function paintCuts(image: ImageBitmap, picture: Picture, cuts: Cut[]): [Cut, OffscreenCanvas][] {
  const painted: [Cut, OffscreenCanvas][] = [];
  for (const cut of cuts) {
    const step = String(painted.length);
    const [, larger] =
      painted.find(([{ area }]) => area.x === cut.area.x && area.y === cut.area.y) ?? [];
    const size = turnedSize(cut, picture.turn);
    const canvas = larger ? paintSmaller(step, larger, size) : paintCut(step, image, picture, cut);
    painted.push([cut, canvas]);
  }
  return painted;
}

function shrink(picture: Picture, cuts: Cut[]): Promise<Bytes[]> {
  const size = decodedSize(picture, neededScale(cuts));
  return withMemoryFor(size, async () => {
    const { image, profile } = await decode(picture, size);
    const painted = paintCuts(image, picture, cuts);
    image.close();
    const files = await Promise.all(
      painted.map(([{ quality }, canvas]) => fileOf(canvas, { type: 'image/jpeg', quality })),
    );
    return files.map((file) => (profile ? withColourProfile(file, profile) : file));
  });
}

async function convert(picture: Picture, quality: number): Promise<Bytes> {
  const { image } = await decode(picture, picture);
  const type = convertsToPng(picture) ? 'image/png' : 'image/jpeg';
  return fileOfImage(image, { turn: picture.turn, type, quality });
}

export function createRenderer(convertHeic: HeicConverter): PhotoRenderer {
  return {
    shrink,
    convert: (picture, quality) =>
      withMemoryFor(picture, () =>
        convert(picture, quality).catch((error: unknown) => {
          // Of the browsers only Safari reads HEIC itself.
          if (picture.format === 'heic') return convertHeic(picture, quality);
          throw error;
        }),
      ),
  };
}

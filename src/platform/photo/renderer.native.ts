import { File } from 'expo-file-system';
import {
  FlipType,
  ImageManipulator,
  type ImageManipulatorContext,
  type ImageRef,
  SaveFormat,
} from 'expo-image-manipulator';

import type { Bytes } from '@/crypto/engine';
import { neededScale } from '@/services/photo/cuts';
import { undecodable } from '@/services/photo/photoFailure';
import {
  type Area,
  convertsToPng,
  type Cut,
  type PhotoRenderer,
  type Picture,
  type Size,
  type Turn,
} from '@/services/photo/picture';

import { tempFileFromStream } from '../media/tempFiles';
import { type Decoded, decodeSmall } from './decoder.native';

/** Bitmaps live outside the JavaScript heap, so no garbage collection would hurry to free them. */
async function render<Result>(
  context: ImageManipulatorContext,
  work: (image: ImageRef) => Promise<Result>,
): Promise<Result> {
  const image = await context.renderAsync().finally(() => context.release());
  return work(image).finally(() => image.release());
}

function decodeWhole(uri: string): Promise<Decoded> {
  const context = ImageManipulator.manipulate(uri);
  return context.renderAsync().finally(() => context.release());
}

/** `scale` is the least share of the picture's full size that the work needs. */
async function withDecoded<Result>(
  picture: Picture,
  scale: number,
  work: (image: Decoded) => Promise<Result>,
): Promise<Result> {
  const file = await tempFileFromStream([picture.bytes], {
    fileName: `photo.${picture.format}`,
    mimeType: `image/${picture.format}`,
  });
  const edge = Math.round(Math.max(picture.width, picture.height) * scale);
  let image: Decoded;
  try {
    image = (scale < 1 ? await decodeSmall(file.uri, edge) : null) ?? (await decodeWhole(file.uri));
  } catch (cause) {
    throw undecodable(picture.format, cause);
  } finally {
    file.release();
  }
  return work(image).finally(() => image.release());
}

function turned(context: ImageManipulatorContext, turn: Turn): ImageManipulatorContext {
  if (turn.isMirrored) context.flip(FlipType.Horizontal);
  return turn.degrees === 0 ? context : context.rotate(turn.degrees);
}

/** Decoders round each side their own way, so the bitmap's own size decides. */
function areaIn(image: Size, picture: Size, area: Area): Area {
  const [across, down] = [image.width / picture.width, image.height / picture.height];
  return {
    x: Math.floor(area.x * across),
    y: Math.floor(area.y * down),
    width: Math.max(1, Math.round(area.width * across)),
    height: Math.max(1, Math.round(area.height * down)),
  };
}

function cutFrom(image: Decoded, picture: Picture, cut: Cut): ImageManipulatorContext {
  const { width, height } = cut;
  const area = areaIn(image, picture, cut.area);
  const context = ImageManipulator.manipulate(image);
  if (area.width < image.width || area.height < image.height) {
    context.crop({ originX: area.x, originY: area.y, width: area.width, height: area.height });
  }
  // Android samples four pixels for each new one, so a longer step than a half would skip some.
  const ratio = Math.max(1, area.width / width);
  for (let step = 2 ** Math.floor(Math.log2(ratio)); step >= 1; step /= 2) {
    context.resize({ width: width * step, height: height * step });
  }
  return context;
}

async function save(image: ImageRef, format: SaveFormat, quality: number): Promise<Bytes> {
  const file = new File((await image.saveAsync({ format, compress: quality })).uri);
  return file.bytes().finally(() => file.delete());
}

/** The manipulator cannot paint a background on phones, and Android's JPEG would show black. */
function lossyFormat(picture: Picture): SaveFormat {
  return picture.mayBeTransparent ? SaveFormat.WEBP : SaveFormat.JPEG;
}

export const renderer: PhotoRenderer = {
  convert: (picture, quality) =>
    withDecoded(picture, 1, (decoded) => {
      const format = convertsToPng(picture) ? SaveFormat.PNG : lossyFormat(picture);
      const context = turned(ImageManipulator.manipulate(decoded), picture.turn);
      return render(context, (image) => save(image, format, quality));
    }),

  shrink: (picture, cuts) =>
    withDecoded(picture, neededScale(cuts), async (decoded) => {
      const files: Bytes[] = [];
      for (const cut of cuts) {
        const context = turned(cutFrom(decoded, picture, cut), picture.turn);
        files.push(
          await render(context, (image) => save(image, lossyFormat(picture), cut.quality)),
        );
      }
      return files;
    }),
};

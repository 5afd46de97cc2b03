// expo-image-manipulator's phone API on sharp, following its Swift and Kotlin sources.
import { randomUUID } from 'node:crypto';

import { File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import sharp from 'sharp';

/** Contexts and images that have not been released, each of which would hold a bitmap. */
export const unreleased = new Set<object>();

/** On Android a write that runs out of room is no error: the file just ends early. */
export const disk = { room: Infinity };

export function cachedFile(folder: string, bytes: Uint8Array) {
  const file = new File(Paths.cache, folder, randomUUID());
  file.create({ intermediates: true });
  file.write(new Uint8Array(bytes));
  return file;
}

const sizeOf = (png: Buffer) => [png.readUInt32BE(16), png.readUInt32BE(20)];

const decode = (image: sharp.Sharp) => image.png().toBuffer();

const open = async (uri: string) => sharp(await new File(uri).bytes());

class SharedObject {
  constructor() {
    unreleased.add(this);
  }

  release() {
    unreleased.delete(this);
  }
}

class ImageRef extends SharedObject {
  readonly width: number;
  readonly height: number;

  /** A PNG stands for the bitmap. */
  constructor(readonly bitmap: Buffer) {
    super();
    [this.width, this.height] = sizeOf(bitmap);
  }

  async saveAsync({ format, compress }) {
    const options = format === 'png' ? {} : { quality: Math.round(compress * 100) };
    // As on Android, transparency turns black in a JPEG. As on iOS, the encoder adds Exif.
    const file = sharp(this.bitmap).withExif({ IFD0: { Software: 'Encoder' } });
    const bytes = await file.toFormat(format, options).toBuffer();
    return { uri: cachedFile('ImageManipulator', bytes.subarray(0, disk.room)).uri };
  }
}

class Context extends SharedObject {
  constructor(private bitmap: Promise<Buffer>) {
    super();
  }

  crop({ originX: left, originY: top, width, height }) {
    return this.step((image) => image.extract({ left, top, width, height }));
  }

  resize({ width, height }) {
    return this.step((image) => image.resize(width, height, { fit: 'fill' }));
  }

  flip(direction: string) {
    return this.step((image) => (direction === 'horizontal' ? image.flop() : image.flip()));
  }

  rotate(clockwiseDegrees: number) {
    return this.step((image) => image.rotate(clockwiseDegrees));
  }

  async renderAsync() {
    return new ImageRef(await this.bitmap);
  }

  private step(change: (image: sharp.Sharp) => sharp.Sharp) {
    this.bitmap = this.bitmap.then((bitmap) => change(sharp(bitmap)).png().toBuffer());
    return this;
  }
}

export const FlipType = { Horizontal: 'horizontal', Vertical: 'vertical' };
export const SaveFormat = { JPEG: 'jpeg', PNG: 'png', WEBP: 'webp' };
export const ImageManipulator = {
  manipulate(source: string | ImageRef) {
    if (typeof source === 'string')
      return new Context(open(source).then((image) => decode(image.autoOrient())));
    if (!unreleased.has(source)) throw new Error('The image was released');
    return new Context(Promise.resolve(source.bitmap));
  },
};

/** modules/photo-decoder. iOS gives the very edge; Android divides by a power of two. */
export async function decodeAsync(uri: string, edge: number) {
  if (!Number.isInteger(edge)) throw new Error('The edge is no Int');
  const image = await open(uri);
  const { width, height } = await image.metadata();
  const excess = Math.max(1, Math.max(width, height) / edge);
  const [divisor, round] =
    Platform.OS === 'ios' ? [excess, Math.round] : [2 ** Math.floor(Math.log2(excess)), Math.floor];
  const size = [width, height].map((side) => Math.max(1, round(side / divisor)));
  return new ImageRef(await decode(image.resize(...size, { fit: 'fill' })));
}

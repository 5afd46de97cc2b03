// A tiny H.264 encoder, so that tests can make clips that really play with nothing but Node:
// key frames are stored raw, and the frames between them repeat the picture.

export const PICTURE = { width: 96, height: 64 };
const MACROBLOCKS = (PICTURE.width / 16) * (PICTURE.height / 16);

const fixed = (value: number, width: number) => value.toString(2).padStart(width, '0');
const golomb = (value: number) => fixed(value + 1, 2 * Math.floor(Math.log2(value + 1)) + 1);
const aligned = (bits: string) => bits.padEnd(Math.ceil(bits.length / 8) * 8, '0');

function unit(header: number, bits: string) {
  const bytes = [header];
  for (const octet of aligned(`${bits}1`).match(/.{8}/g)!) {
    const byte = parseInt(octet, 2);
    if (byte <= 3 && bytes.at(-1) === 0 && bytes.at(-2) === 0) bytes.push(3);
    bytes.push(byte);
  }
  return Buffer.from(bytes);
}

function withLength(bytes: Uint8Array, width: number) {
  const length = Buffer.alloc(width);
  length.writeUIntBE(bytes.length, 0, width);
  return Buffer.concat([length, bytes]);
}

const sequenceParameters = unit(
  0x67,
  [
    fixed(0x42c01e, 24), // Baseline profile, level 3
    golomb(0), // Its id
    golomb(4), // Frame numbers have 8 bits
    golomb(2), // Frames are shown in the order they come
    `${golomb(1)}0`, // One reference frame, no gaps
    golomb(PICTURE.width / 16 - 1),
    golomb(PICTURE.height / 16 - 1),
    '1100', // Whole frames, no cropping, no extras
  ].join(''),
);
const pictureParameters = unit(0x68, '1100111000111000');

export const decoderConfig = {
  codec: 'avc1.42c01e',
  codedWidth: PICTURE.width,
  codedHeight: PICTURE.height,
  description: Buffer.concat([
    Buffer.of(1, 0x42, 0xc0, 0x1e, 0xff, 0xe1),
    withLength(sequenceParameters, 2),
    Buffer.of(1),
    withLength(pictureParameters, 2),
  ]),
};

/** A picture of one grey, from 16 (black) to 235 (white). */
export function keyFrame(index: number, grey: number) {
  let bits = `${golomb(0)}${golomb(7)}${golomb(0)}${fixed(0, 8)}${golomb(index % 2)}001`;
  for (let block = 0; block < MACROBLOCKS; block++) {
    bits = aligned(bits + golomb(25)) + fixed(grey, 8).repeat(256) + fixed(128, 8).repeat(128);
  }
  return withLength(unit(0x65, bits), 4);
}

export function repeatedFrame(framesSinceKey: number) {
  const header = `${golomb(0)}${golomb(5)}${golomb(0)}${fixed(framesSinceKey % 256, 8)}0001`;
  return withLength(unit(0x41, header + golomb(MACROBLOCKS)), 4);
}

/** A maker's own message inside a frame, whose first 16 bytes name the maker. */
export function sideMessage(text: string) {
  const body = Buffer.concat([Buffer.alloc(16, 0x17), Buffer.from(text)]);
  return withLength(Buffer.concat([Buffer.of(0x06, 5, body.length), body, Buffer.of(0x80)]), 4);
}

/**
 * Bytes that pose as a slice of transparency: cleaning keeps them as picture, and decoders pass over
 * them. They must not hold two zeros in a row.
 */
export function unseenSlice(bytes: Uint8Array) {
  return withLength(Buffer.concat([Buffer.of(19), bytes, Buffer.of(0x80)]), 4);
}

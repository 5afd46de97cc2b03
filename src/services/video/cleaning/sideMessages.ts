// Dashcams, drones and camcorders write their position into the side messages of H.264 and HEVC.
import { joinUnits, typeOfUnit, type UnitFormat, unitsIn } from '../reading/codedUnits';

const HEVC_SLICES = [0, 1, 2, 3, 4, 5, 6, 7, 8, 9, 16, 17, 18, 19, 20, 21];
const UNITS = {
  // Slices, set-up, delimiters, and the same for transparency.
  avc: { needed: [1, 2, 3, 4, 5, 7, 8, 9, 10, 11, 13, 19], messages: [6], headerBytes: 1 },
  hevc: { needed: [...HEVC_SLICES, 32, 33, 34, 35, 36, 37], messages: [39, 40], headerBytes: 2 },
};
const DOLBY_VISION_UNITS = [62, 63];

const NEEDED_MESSAGES = Object.values({
  bufferingPeriod: 0,
  pictureTiming: 1,
  recoveryPoint: 6,
  filmGrain: 19,
  framePacking: 45,
  displayOrientation: 47,
  activeParameterSets: 129,
  masteringDisplay: 137,
  contentLightLevel: 144,
  alternativeTransfer: 147,
  ambientViewing: 148,
  alphaChannel: 165,
});
const REGISTERED_DATA = 4;
const HDR10_PLUS_LABEL = [0xb5, 0x00, 0x3c, 0x00, 0x01, 0x04];
const END_OF_UNIT = 0x80;

export function isHdr10Plus(data: ArrayLike<number>, offset: number): boolean {
  return HDR10_PLUS_LABEL.every((byte, index) => data[offset + index] === byte);
}

/** A 3 follows every two zeros in a unit, so that nothing in it looks like a start code. */
function withoutEscapes(bytes: Uint8Array): Uint8Array {
  return bytes.filter((byte, at) => !(byte === 3 && bytes[at - 1] === 0 && bytes[at - 2] === 0));
}

function withEscapes(bytes: number[]): number[] {
  let zeros = 0;
  return bytes.flatMap((byte) => {
    const isEscaped = zeros >= 2 && byte <= 3;
    zeros = byte === 0 ? (isEscaped ? 1 : zeros + 1) : 0;
    return isEscaped ? [3, byte] : byte;
  });
}

function neededMessages(unit: Uint8Array, headerBytes: number): Uint8Array[] {
  const body = withoutEscapes(unit.subarray(headerBytes));
  const kept: number[][] = [];
  let offset = 0;
  function readNumber(): number {
    let value = 0;
    for (; body[offset] === 0xff; offset++) value += 0xff;
    return value + (body[offset++] ?? 0);
  }
  while (offset < body.length - 1) {
    const [start, type, size] = [offset, readNumber(), readNumber()];
    const isNeeded =
      NEEDED_MESSAGES.includes(type) || (type === REGISTERED_DATA && isHdr10Plus(body, offset));
    offset += size;
    if (isNeeded && offset < body.length) kept.push(Array.from(body.subarray(start, offset)));
  }
  if (kept.length === 0) return [];
  const header = Array.from(unit.subarray(0, headerBytes));
  return [Uint8Array.from(header.concat(withEscapes(kept.flat()), END_OF_UNIT))];
}

/** Only what is known to be needed for the picture. */
export function neededUnits(
  units: Uint8Array[],
  format: UnitFormat,
  isDolbyVision: boolean,
): Uint8Array[] {
  const { needed, messages, headerBytes } = UNITS[format.codec];
  return units.flatMap((unit) => {
    const type = typeOfUnit(unit, format);
    if (messages.includes(type)) return neededMessages(unit, headerBytes);
    const isNeeded = needed.includes(type) || (isDolbyVision && DOLBY_VISION_UNITS.includes(type));
    return isNeeded ? [unit] : [];
  });
}

export function withNeededUnits(
  frame: Uint8Array,
  format: UnitFormat,
  isDolbyVision: boolean,
): Uint8Array {
  const kept = neededUnits(unitsIn(frame, format), format, isDolbyVision);
  const keptBytes = kept.reduce((total, unit) => total + format.lengthBytes + unit.length, 0);
  return keptBytes === frame.length ? frame : joinUnits(kept, format.lengthBytes);
}

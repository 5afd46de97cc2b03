// H.264 and HEVC frames are rows of units: slices of the picture, its set-up, and side messages.
import { viewOf } from '../../media/isoBoxes';

const START_CODE = Uint8Array.of(0, 0, 0, 1);
const HEVC_ARRAYS_OFFSET = 22;

export interface UnitFormat {
  codec: 'avc' | 'hevc';
  /** Of the length before each unit. Zero where start codes part them. */
  lengthBytes: number;
}

export function descriptionOf({ description }: VideoDecoderConfig): Uint8Array | undefined {
  if (!ArrayBuffer.isView(description)) return description && new Uint8Array(description);
  return new Uint8Array(description.buffer, description.byteOffset, description.byteLength);
}

/** Null for any other codec. */
export function unitFormatOf(config: VideoDecoderConfig | null): UnitFormat | null {
  if (!config || !/^(avc|hev|hvc)/.test(config.codec)) return null;
  const codec = config.codec.startsWith('avc') ? 'avc' : 'hevc';
  const stated = descriptionOf(config)?.[codec === 'avc' ? 4 : 21];
  return { codec, lengthBytes: stated === undefined ? 0 : (stated & 3) + 1 };
}

export function typeOfUnit(unit: Uint8Array, { codec }: UnitFormat): number {
  const first = unit[0] ?? 0;
  return codec === 'avc' ? first & 0x1f : (first >> 1) & 0x3f;
}

function unitsBetweenStartCodes(frame: Uint8Array): Uint8Array[] {
  const starts: number[] = [];
  for (let at = frame.indexOf(1, 2); at >= 0; at = frame.indexOf(1, at + 1)) {
    if (frame[at - 1] === 0 && frame[at - 2] === 0) starts.push(at + 1);
  }
  return starts.map((start, index) => {
    let end = (starts[index + 1] ?? frame.length + 1) - 1;
    while (end > start && frame[end - 1] === 0) end -= 1;
    return frame.subarray(start, end);
  });
}

/** Stops at the first thing that is no unit, as a decoder would. */
export function unitsIn(frame: Uint8Array, { lengthBytes }: UnitFormat): Uint8Array[] {
  if (lengthBytes === 0) return unitsBetweenStartCodes(frame);
  const units: Uint8Array[] = [];
  for (let start = lengthBytes; start < frame.length;) {
    const field = frame.subarray(start - lengthBytes, start);
    const end = start + field.reduce((length, byte) => length * 256 + byte, 0);
    if (end > frame.length) break;
    if (end > start) units.push(frame.subarray(start, end));
    start = end + lengthBytes;
  }
  return units;
}

export function joinUnits(units: Uint8Array[], lengthBytes: number): Uint8Array {
  const prefixBytes = lengthBytes || START_CODE.length;
  const frame = new Uint8Array(units.reduce((total, unit) => total + prefixBytes + unit.length, 0));
  let offset = 0;
  for (const unit of units) {
    if (lengthBytes === 0) frame.set(START_CODE, offset);
    offset += prefixBytes;
    for (let byte = 0; byte < lengthBytes; byte++)
      frame[offset - 1 - byte] = unit.length >>> (8 * byte);
    frame.set(unit, offset);
    offset += unit.length;
  }
  return frame;
}

/** The units in an HEVC track's set-up. */
export function unitsInHevcSetup(setup: Uint8Array): Uint8Array[] {
  const [view, units] = [viewOf(setup), [] as Uint8Array[]];
  let offset = HEVC_ARRAYS_OFFSET + 1;
  for (let arrays = view.getUint8(HEVC_ARRAYS_OFFSET); arrays > 0; arrays--) {
    const count = view.getUint16(offset + 1);
    offset += 3;
    for (let index = 0; index < count; index++) {
      const end = offset + 2 + view.getUint16(offset);
      units.push(setup.subarray(offset + 2, end));
      offset = end;
    }
  }
  return units;
}

/** An HEVC track's set-up with other units in it. */
export function hevcSetupWith(setup: Uint8Array, units: Uint8Array[]): Uint8Array {
  const typeOf = (unit: Uint8Array): number => typeOfUnit(unit, { codec: 'hevc', lengthBytes: 2 });
  const types = [...new Set(units.map(typeOf))];
  const isComplete = (setup[HEVC_ARRAYS_OFFSET + 1] ?? 0) & 0x80;
  const arrays = types.flatMap((type) => {
    const alike = units.filter((unit) => typeOf(unit) === type);
    return [isComplete | type, alike.length >> 8, alike.length, ...joinUnits(alike, 2)];
  });
  return Uint8Array.from([...setup.subarray(0, HEVC_ARRAYS_OFFSET), types.length, ...arrays]);
}

import type { Pixels } from './picture';

/** Code points of ITU-T H.273. */
export interface ColourCodes {
  primaries: number;
  transfer: number;
}

type Row = [number, number, number];

/** To sRGB's primaries, in linear light: from BT.2020 and from Display P3. */
const TO_SRGB: Record<number, [Row, Row, Row]> = {
  9: [
    [1.6605, -0.5876, -0.0728],
    [-0.1246, 1.1329, -0.0083],
    [-0.0182, -0.1006, 1.1187],
  ],
  12: [
    [1.2249, -0.2249, 0],
    [-0.0421, 1.0421, 0],
    [-0.0196, -0.0786, 1.0983],
  ],
};
const UNCHANGED: [Row, Row, Row] = [
  [1, 0, 0],
  [0, 1, 0],
  [0, 0, 1],
];

/** BT.2408's reference white, which becomes the white of a normal screen. */
const WHITE_NITS = 203;
/** Light above this share of white is squeezed, so that highlights keep their shape. */
const KNEE = 0.75;
const LIGHT_STEPS = 4095;

function pqLight(signal: number): number {
  const power = signal ** (1 / 78.84375);
  const share = Math.max(0, power - 0.8359375) / (18.8515625 - 18.6875 * power);
  return (10_000 * share ** (1 / 0.1593017578125)) / WHITE_NITS;
}

function hlgLight(signal: number): number {
  const scene =
    signal <= 0.5
      ? signal ** 2 / 3
      : (Math.exp((signal - 0.55991073) / 0.17883277) + 0.28466892) / 12;
  return (1000 * scene ** 1.2) / WHITE_NITS;
}

function srgbLight(signal: number): number {
  return signal <= 0.04045 ? signal / 12.92 : ((signal + 0.055) / 1.055) ** 2.4;
}

function srgbSignal(light: number): number {
  return light <= 0.0031308 ? 12.92 * light : 1.055 * light ** (1 / 2.4) - 0.055;
}

const HDR_LIGHT: Record<number, (signal: number) => number> = { 16: pqLight, 18: hlgLight };

function squeezed(light: number): number {
  const excess = (light - KNEE) / (1 - KNEE);
  return KNEE + ((1 - KNEE) * excess) / (1 + excess);
}

export function isStandardColour({ primaries, transfer }: ColourCodes): boolean {
  return !(primaries in TO_SRGB || transfer in HDR_LIGHT);
}

/** Turns wide-gamut and HDR pixels into sRGB, in place. Taken for sRGB as they are, they look grey. */
export function toStandardColours({ data }: Pixels, { primaries, transfer }: ColourCodes): void {
  const hdrLight = HDR_LIGHT[transfer];
  const lightOf = Float32Array.from({ length: 256 }, (_, code) =>
    (hdrLight ?? srgbLight)(code / 255),
  );
  const codes = Uint8ClampedArray.from(
    { length: LIGHT_STEPS + 1 },
    (_, step) => 255 * srgbSignal(step / LIGHT_STEPS),
  );
  const codeOf = (light: number): number =>
    codes[Math.round(Math.max(0, Math.min(1, light)) * LIGHT_STEPS)]!;
  const [toRed, toGreen, toBlue] = TO_SRGB[primaries] ?? UNCHANGED;

  for (let at = 0; at < data.length; at += 4) {
    const r = lightOf[data[at]!]!;
    const g = lightOf[data[at + 1]!]!;
    const b = lightOf[data[at + 2]!]!;
    const red = toRed[0] * r + toRed[1] * g + toRed[2] * b;
    const green = toGreen[0] * r + toGreen[1] * g + toGreen[2] * b;
    const blue = toBlue[0] * r + toBlue[1] * g + toBlue[2] * b;
    const peak = Math.max(red, green, blue);
    const dimming = hdrLight && peak > KNEE ? squeezed(peak) / peak : 1;
    data[at] = codeOf(red * dimming);
    data[at + 1] = codeOf(green * dimming);
    data[at + 2] = codeOf(blue * dimming);
  }
}

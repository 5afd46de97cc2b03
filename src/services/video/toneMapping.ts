type HdrTransfer = 'pq' | 'hlg';

export function isHdrTransfer(transfer: unknown): transfer is HdrTransfer {
  return transfer === 'pq' || transfer === 'hlg';
}

const LEVELS = 4096;
/** Below this share of white, light stays as it is. All that is brighter shares the rest. */
const KNEE = 0.5;
const WHITE_NITS = 203;

/** A signal from 0 to 1 as light, by ITU-R BT.2100. HLG is taken as on a screen of 1,000 nits. */
const NITS: Record<HdrTransfer, (signal: number) => number> = {
  pq(signal) {
    const root = signal ** (1 / 78.84375);
    const ratio = Math.max(root - 0.8359375, 0) / (18.8515625 - 18.6875 * root);
    return 10_000 * ratio ** (1 / 0.1593017578125);
  },
  hlg(signal) {
    const bright = (Math.exp((signal - 0.55991073) / 0.17883277) + 0.28466892) / 12;
    return 1000 * (signal <= 0.5 ? signal ** 2 / 3 : bright) ** 1.2;
  },
};

function toSrgb(light: number): number {
  return 255 * (light <= 0.0031308 ? 12.92 * light : 1.055 * light ** (1 / 2.4) - 0.055);
}

/** What turns RGBA pixels that still hold an HDR signal in BT.2020 into sRGB, in place. */
export function toneMapper(transfer: HdrTransfer): (pixels: Uint8ClampedArray) => void {
  const lights = Float32Array.from(
    { length: 256 },
    (_, code) => NITS[transfer](code / 255) / WHITE_NITS,
  );
  const codes = Uint8ClampedArray.from({ length: LEVELS + 1 }, (_, level) =>
    toSrgb(level / LEVELS),
  );
  const lightOf = (code = 0): number => lights[code] ?? 0;
  const codeOf = (light: number): number => codes[(Math.max(0, light) * LEVELS) | 0] ?? 255;

  return (pixels) => {
    for (let at = 0; at < pixels.length; at += 4) {
      const r = lightOf(pixels[at]);
      const g = lightOf(pixels[at + 1]);
      const b = lightOf(pixels[at + 2]);
      const red = 1.6605 * r - 0.5876 * g - 0.0728 * b;
      const green = -0.1246 * r + 1.1329 * g - 0.0083 * b;
      const blue = -0.0182 * r - 0.1006 * g + 1.1187 * b;
      const peak = Math.max(red, green, blue);
      const over = (peak - KNEE) / (1 - KNEE);
      const gain = over > 0 ? (KNEE + ((1 - KNEE) * over) / (1 + over)) / peak : 1;
      pixels[at] = codeOf(red * gain);
      pixels[at + 1] = codeOf(green * gain);
      pixels[at + 2] = codeOf(blue * gain);
    }
  };
}

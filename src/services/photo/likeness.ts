import { base64 } from '@scure/base';
import { median } from 'es-toolkit/math';

import type { Likeness } from '@/domain/details';

import type { Pixels, Size } from './picture';

const GRID = 32;
const WAVES = 16;
const COARSE_WAVES = 8;
/** Below this spread of greys a picture is blank, and its hash would be noise. */
const LEAST_VARIANCE = 9;

interface Greys extends Size {
  values: Uint8Array;
}

const COSINES = Array.from({ length: WAVES }, (_, wave) =>
  Float32Array.from({ length: GRID }, (_, at) => Math.cos(((at + 0.5) * wave * Math.PI) / GRID)),
);

function greysOf({ width, height, data }: Pixels): Greys {
  const values = new Uint8Array(width * height);
  for (let at = 0; at < values.length; at++) {
    values[at] = (77 * data[4 * at]! + 150 * data[4 * at + 1]! + 29 * data[4 * at + 2]!) >> 8;
  }
  return { width, height, values };
}

/** The mean grey of each cell, row by row. */
function gridOf({ width, height, values }: Greys): Float32Array {
  const [sums, counts] = [new Float32Array(GRID * GRID), new Float32Array(GRID * GRID)];
  for (let y = 0; y < height; y++) {
    const row = GRID * Math.floor((y * GRID) / height);
    for (let x = 0; x < width; x++) {
      const cell = row + Math.floor((x * GRID) / width);
      sums[cell]! += values[y * width + x]!;
      counts[cell]!++;
    }
  }
  return sums.map((sum, cell) => sum / counts[cell]!);
}

function varianceOf(values: Float32Array): number {
  const mean = values.reduce((sum, value) => sum + value) / values.length;
  return values.reduce((sum, value) => sum + (value - mean) ** 2, 0) / values.length;
}

/** A bit for each of the lowest cosine waves: the 64 coarsest first, and then the 192 finer ones. */
function hashOf(grid: Float32Array): Uint8Array {
  const [coarse, fine]: [number[], number[]] = [[], []];
  COSINES.forEach((across, u) => {
    const rows = across.map((_, y) =>
      across.reduce((sum, cosine, x) => sum + cosine * grid[y * GRID + x]!, 0),
    );
    COSINES.forEach((down, v) => {
      const strength = down.reduce((sum, cosine, y) => sum + cosine * rows[y]!, 0);
      (u < COARSE_WAVES && v < COARSE_WAVES ? coarse : fine).push(strength);
    });
  });
  const hash = new Uint8Array((WAVES * WAVES) / 8);
  [coarse, fine]
    .flatMap((strengths) => {
      const middle = median(strengths);
      return strengths.map((strength) => strength > middle);
    })
    .forEach((isSet, bit) => (hash[bit >> 3]! |= Number(isSet) << (bit & 7)));
  return hash;
}

/** The mean square of the Laplacian, which a shaken or misfocused shot has little of. */
function edgeEnergy({ width, height, values }: Greys): number {
  let energy = 0;
  for (let y = 1; y < height - 1; y++) {
    for (let at = y * width + 1; at < (y + 1) * width - 1; at++) {
      const around = values[at - 1]! + values[at + 1]! + values[at - width]! + values[at + width]!;
      energy += (4 * values[at]! - around) ** 2;
    }
  }
  return energy / (width * height);
}

/** Made from the thumbnail, which is upright and much the same from every device. */
export function likenessOf(thumbnail: Pixels): Likeness | undefined {
  const greys = greysOf(thumbnail);
  if (Math.min(greys.width, greys.height) < GRID) return undefined;
  const grid = gridOf(greys);
  const contrast = varianceOf(grid);
  if (contrast < LEAST_VARIANCE) return undefined;
  return {
    hash: base64.encode(hashOf(grid)),
    sharpness: Math.round((10_000 * edgeEnergy(greys)) / contrast),
  };
}

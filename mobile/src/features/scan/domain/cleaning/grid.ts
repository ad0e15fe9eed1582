import type { RgbaImage, Size } from '@/infrastructure/imaging/types';

/** Cells over the whole page: about 1.5 mm each on A4, few enough for JavaScript without a JIT. */
export const GRID_CELLS = 28_000;

/** Colours for each cell of the page, from 0 to 255. */
export interface ColourGrid extends Size {
  red: Float32Array;
  green: Float32Array;
  blue: Float32Array;
}

export const CHANNELS = ['red', 'green', 'blue'] as const;
export type Channel = (typeof CHANNELS)[number];

export const copyOf = ({ width, height, red, green, blue }: ColourGrid): ColourGrid => ({
  width,
  height,
  red: red.slice(),
  green: green.slice(),
  blue: blue.slice(),
});

export function scaleCell({ red, green, blue }: ColourGrid, cell: number, factor: number): void {
  red[cell] = factor * (red[cell] ?? 0);
  green[cell] = factor * (green[cell] ?? 0);
  blue[cell] = factor * (blue[cell] ?? 0);
}

export const lumaOf = (red: number, green: number, blue: number): number =>
  0.3 * red + 0.59 * green + 0.11 * blue;

export function lumasOf({ pixels, width, height }: RgbaImage): Int32Array {
  const lumas = new Int32Array(width * height);
  for (let cell = 0, at = 0; cell < lumas.length; cell++, at += 4) {
    lumas[cell] = (77 * (pixels[at] ?? 0) + 151 * (pixels[at + 1] ?? 0) + 28 * (pixels[at + 2] ?? 0)) >> 8;
  }
  return lumas;
}

/** In place, along `lines` rows or columns. It reads each cell once, which is what takes time without a JIT. */
function extremeAlong(
  values: Int32Array,
  step: number,
  lines: number,
  lineStep: number,
  largest: boolean,
): void {
  const span = (values.length / lines - 1) * step;
  for (let first = 0; first < lines * lineStep; first += lineStep) {
    let here = values[first] ?? 0;
    let withLast = here;
    for (let cell = first, last = first + span; cell < last; cell += step) {
      const next = values[cell + step] ?? 0;
      const withNext = next > here === largest ? next : here;
      values[cell] = withNext > withLast === largest ? withNext : withLast;
      withLast = withNext;
      here = next;
    }
    values[first + span] = withLast;
  }
}

function extremeAround(values: Int32Array, width: number, largest: boolean): Int32Array {
  const result = values.slice();
  extremeAlong(result, 1, values.length / width, width, largest);
  extremeAlong(result, width, width, 1, largest);
  return result;
}

/** For each cell, the largest value among it and its eight neighbours. */
export const largestAround = (values: Int32Array, width: number): Int32Array =>
  extremeAround(values, width, true);
export const smallestAround = (values: Int32Array, width: number): Int32Array =>
  extremeAround(values, width, false);

export function inverse(mask: Uint8Array): Uint8Array {
  const result = new Uint8Array(mask.length);
  for (let from = mask.indexOf(0), to = 0; from >= 0; from = mask.indexOf(0, to)) {
    to = mask.indexOf(1, from);
    if (to < 0) to = mask.length;
    result.fill(1, from, to);
  }
  return result;
}

/** A mask with every cell added that lies within `reach` cells of it, across and down. */
export function grown(mask: Uint8Array, width: number, reach: number): Uint8Array {
  const result = new Uint8Array(mask.length);
  for (let row = 0; row < mask.length; row += width) {
    const line = mask.subarray(row, row + width);
    // Run by run, so that the filling is native work.
    for (let from = line.indexOf(1), to = 0; from >= 0; from = line.indexOf(1, to)) {
      to = line.indexOf(0, from);
      if (to < 0) to = width;
      const [left, right] = [Math.max(0, from - reach), Math.min(width, to + reach)];
      for (let near = Math.max(0, row - reach * width); near <= row + reach * width; near += width) {
        result.fill(1, near + left, near + right);
      }
    }
  }
  return result;
}

/** The value that this share of the values lies below. */
export const quantile = (values: readonly number[], share: number): number =>
  new Float32Array(values).sort()[Math.floor(share * (values.length - 1))] ?? 0;

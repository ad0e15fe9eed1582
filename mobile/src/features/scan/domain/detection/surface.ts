import type { Pause } from '@/infrastructure/imaging/pacing';
import type { Size } from '@/infrastructure/imaging/types';

import type { Point } from '../quad';
import type { WorkingCopy } from './workingCopy';

/** A working copy taken apart into its print and what the print stands on. */
export interface Surface extends WorkingCopy {
  /** How much darker than its surface each pixel was. */
  ink: Uint8Array;
}

/** The index of the pixel at a point, or of the nearest one in the frame. */
export function pixelAt({ width, height }: Size, { x, y }: Point): number {
  const column = x < 0 ? 0 : x >= width ? width - 1 : x | 0;
  const row = y < 0 ? 0 : y >= height ? height - 1 : y | 0;
  return row * width + column;
}

export const colourAt = (surface: Surface, point: Point) => surface.colours[pixelAt(surface, point)] ?? 0;

/**
 * Gives each pixel the largest of the five values around it in its row, times `sign`. The result is
 * transposed, so a second call does the columns and turns it back.
 */
function spreadAlongRows(values: Int32Array, width: number, sign: number): Int32Array {
  const end = values.length;
  const height = end / width;
  const spread = new Int32Array(end);
  for (let y = 0; y < height; y++) {
    const rowEnd = (y + 1) * width;
    let next = y * width;
    // The largest of the last one, two, three and four values.
    let ofTwo = values[next++] ?? 0;
    let ofOne = values[next++] ?? 0;
    if (ofOne > ofTwo) ofTwo = ofOne;
    let ofThree = ofTwo;
    let ofFour = ofTwo;
    for (let to = y; to < end; to += height) {
      const value = next < rowEnd ? (values[next++] ?? 0) : ofOne;
      if (value >= ofFour) {
        spread[to] = sign * (ofFour = ofThree = ofTwo = ofOne = value);
        continue;
      }
      spread[to] = sign * ofFour;
      ofFour = value > ofThree ? value : ofThree;
      ofThree = value > ofTwo ? value : ofTwo;
      ofTwo = value > ofOne ? value : ofOne;
      ofOne = value;
    }
  }
  return spread;
}

/** Marks up to this dark are kept: on a white table, a thin shadow may be all that shows of a side. */
const FAINT_MARK = 10;

/** Paints over thin dark marks, so that lines of text, rules and cables make no edges. */
export async function surfaceOf({ width, height, colours }: WorkingCopy, pause: Pause): Promise<Surface> {
  // Each call negates its result, so the first spreads what is light and the second what is dark.
  const spread = (from: Int32Array) => spreadAlongRows(spreadAlongRows(from, width, 1), height, -1);
  const lightest = spread(colours);
  await pause();
  return { width, height, ...takeApart(colours, spread(lightest)) };
}

function takeApart(printed: Int32Array, bare: Int32Array): Pick<Surface, 'colours' | 'ink'> {
  const colours = new Int32Array(bare.length);
  const ink = new Uint8Array(bare.length);
  for (let at = 0, end = ink.length; at < end; at++) {
    const under = bare[at] ?? 0;
    const seen = printed[at] ?? 0;
    const depth = (under >> 20) - (seen >> 20);
    ink[at] = depth;
    colours[at] = depth <= FAINT_MARK ? seen : under - (FAINT_MARK << 20);
  }
  return { colours, ink };
}

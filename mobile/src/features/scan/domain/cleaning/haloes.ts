import type { Pause } from '@/infrastructure/imaging/pacing';

import { largestAround, quantile, smallestAround } from './grid';

// Cameras sharpen, which draws a light halo round dark writing. Taken for paper, it would leave the real paper grey.

/** The most that a halo adds to the paper, as a share of the ink's contrast. */
const STRONGEST = 0.2;
const STRIDE = 7;
/** A cell whose darkest part has this share of its lightest is blank, and so has no halo. */
const BLANK = 0.96;

/** Lumas for each cell. */
interface Lumas {
  lightest: Int32Array;
  darkest: Int32Array;
  /** The darkest in and around the cell. */
  ink: Int32Array;
  /** The lightest, with the writing closed over. */
  closed: Int32Array;
}

/** Judged by how uneven the ground of this page's writing is. */
function haloStrength({ closed, ink }: Lumas, width: number): number {
  const bumps: number[] = [];
  for (let cell = width; cell < closed.length - width; cell += STRIDE) {
    const here = closed[cell] ?? 0;
    const contrast = here - (ink[cell] ?? 0);
    if (contrast < 0.25 * here || contrast < 20) continue;
    bumps.push(Math.abs(2 * here - (closed[cell - width] ?? 0) - (closed[cell + width] ?? 0)) / contrast);
  }
  return Math.min(STRONGEST, 2 * quantile(bumps, 0.7));
}

/** `luma` is `closed` without haloes, and `haloes` the share of each cell's brightness that could be one. */
export async function withoutHaloes(
  lumas: Lumas,
  width: number,
  pause: Pause,
): Promise<{ luma: Int32Array; haloes: Float32Array }> {
  const { lightest, darkest, ink, closed } = lumas;
  const strength = haloStrength(lumas, width);
  const blank = new Int32Array(closed.length);
  for (let cell = 0; cell < blank.length; cell++) {
    if ((darkest[cell] ?? 0) > BLANK * (lightest[cell] ?? 0)) blank[cell] = lightest[cell] ?? 0;
  }
  await pause();
  const blankNearby = largestAround(blank, width);
  await pause();
  const luma = smallestAround(smallestAround(closed, width), width);
  await pause();
  const haloes = new Float32Array(closed.length);
  for (let cell = 0; cell < closed.length; cell++) {
    const seen = closed[cell] ?? 0;
    const halo = strength * (seen - (ink[cell] ?? 0));
    haloes[cell] = halo / (seen + 1);
    const sure = Math.max(seen - halo + 0.5, luma[cell] ?? 0, blankNearby[cell] ?? 0);
    luma[cell] = sure < seen ? sure : seen;
  }
  return { luma, haloes };
}

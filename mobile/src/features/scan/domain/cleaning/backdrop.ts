import type { Pause } from '@/infrastructure/imaging/pacing';
import type { RgbaImage } from '@/infrastructure/imaging/types';

import { largestAround, lumasOf, smallestAround, type ColourGrid } from './grid';
import { withoutHaloes } from './haloes';

/**
 * The page without its writing. Brightness and hue are also given as logarithms, in which a shadow or a colour
 * cast is the same step on light and dark things alike.
 */
export interface Backdrop extends ColourGrid {
  luma: Int32Array;
  /** The lumas of the lightest and the darkest thing in the cell, writing included. */
  lightest: Int32Array;
  darkest: Int32Array;
  /** The darkest in the cell and its eight neighbours. */
  ink: Int32Array;
  /** The share of the cell's brightness that could be the camera's doing. */
  haloes: Float32Array;
  level: Float32Array;
  /** Red against blue: the way that lamps and daylight differ. */
  warmth: Float32Array;
  /** Green against the other two: the way that they hardly do. */
  greenness: Float32Array;
}

// The offset keeps sensor noise in dark parts from counting as large steps.
export const LOG = Float32Array.from({ length: 256 }, (_, value) => Math.log(value + 16));

/** Closes dark marks of up to two cells. A shadow's edge stays where it is, which a blur would not do. */
export async function backdropOf(
  brightest: RgbaImage,
  darkestColours: RgbaImage,
  pause: Pause,
): Promise<Backdrop> {
  const { pixels, width, height } = brightest;
  const lightest = lumasOf(brightest);
  // Each luma carries its cell in the low bits, so that the winner's colour can be looked up.
  const tagged = lightest.map((luma, cell) => (luma << 20) | cell);
  await pause();
  const winners = smallestAround(largestAround(tagged, width), width);
  await pause();
  const darkest = lumasOf(darkestColours);
  const ink = smallestAround(darkest, width);
  await pause();
  const closed = winners.map((winner) => winner >> 20);
  const { luma, haloes } = await withoutHaloes({ lightest, darkest, ink, closed }, width, pause);
  await pause();
  const plane = () => new Float32Array(closed.length);
  const [red, green, blue, level, warmth, greenness] = [plane(), plane(), plane(), plane(), plane(), plane()];
  for (let cell = 0; cell < closed.length; cell++) {
    const at = ((winners[cell] ?? 0) & 0xfffff) * 4;
    const share = (luma[cell] ?? 0) / (closed[cell] || 1);
    const logRed = LOG[(red[cell] = share * (pixels[at] ?? 0)) | 0] ?? 0;
    const logGreen = LOG[(green[cell] = share * (pixels[at + 1] ?? 0)) | 0] ?? 0;
    const logBlue = LOG[(blue[cell] = share * (pixels[at + 2] ?? 0)) | 0] ?? 0;
    level[cell] = LOG[luma[cell] ?? 0] ?? 0;
    warmth[cell] = logRed - logBlue;
    greenness[cell] = logGreen - (logRed + logBlue) / 2;
  }
  return { width, height, red, green, blue, luma, level, warmth, greenness, lightest, darkest, ink, haloes };
}

/** A cell holds writing when its darkest part is below this share of its ground. */
export const INK_BELOW = 0.85;

export const hasWriting = ({ darkest, luma }: Backdrop, cell: number): boolean =>
  (darkest[cell] ?? 0) < INK_BELOW * (luma[cell] ?? 0);

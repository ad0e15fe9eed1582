import type { RgbaImage } from '@/infrastructure/imaging/types';

import type { Point } from './quad';

/** In pixels. */
export const SPOT_SIDE = 14;

/** The light in a small square of a photo. */
export interface Spot {
  lightest: number;
  darkest: number;
  /** The steepest step between neighbouring pixels, each way. A shaken camera smears only one. */
  stepAcross: number;
  stepDown: number;
}

/** Null if the square does not lie wholly in the photo. `middle` is in fractions of it. */
export function spotAt({ pixels, width, height }: RgbaImage, middle: Point): Spot | null {
  const left = Math.round(middle.x * width - SPOT_SIDE / 2);
  const top = Math.round(middle.y * height - SPOT_SIDE / 2);
  if (left < 0 || top < 0 || left + SPOT_SIDE >= width || top + SPOT_SIDE >= height) return null;
  let [lightest, darkest, stepAcross, stepDown] = [0, 255, 0, 0];
  for (let y = top; y < top + SPOT_SIDE; y++) {
    for (let at = (y * width + left) * 4 + 1, end = at + SPOT_SIDE * 4; at < end; at += 4) {
      const green = pixels[at] ?? 0;
      const across = (pixels[at + 4] ?? 0) - green;
      const down = (pixels[at + width * 4] ?? 0) - green;
      if (green > lightest) lightest = green;
      if (green < darkest) darkest = green;
      if (across * across > stepAcross) stepAcross = across * across;
      if (down * down > stepDown) stepDown = down * down;
    }
  }
  return { lightest, darkest, stepAcross: Math.sqrt(stepAcross), stepDown: Math.sqrt(stepDown) };
}

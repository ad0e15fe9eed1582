import type { RgbaImage } from '@/infrastructure/imaging/types';

/** How much red, green and blue count towards a grey. */
export type GreyMix = readonly [number, number, number];

export const AS_THE_EYE_SEES: GreyMix = [0.3, 0.59, 0.11];
const OTHER_MIXES: GreyMix[] = [
  [0.7, 0.25, 0.05],
  [0.05, 0.85, 0.1],
  [0.15, 0.4, 0.45],
];
/** Grey lies this far from the mix towards the weakest channel, or yellow would be as light as paper. */
export const COLOUR_WEIGHT = 0.25;

/** Of 255: neighbours whose hues differ by this much must have greys that differ by this much. */
const STEP = { hue: 45, grey: 16 };
/** Fewer such neighbours than this are the fringes of other edges. */
const MIN_PAIRS = 25;
const MAX_PAIRS = 600;

export function greyOf(mix: GreyMix, red: number, green: number, blue: number): number {
  const mixed = mix[0] * red + mix[1] * green + mix[2] * blue;
  return mixed + COLOUR_WEIGHT * (Math.min(red, green, blue) - mixed);
}

/** Any one mix turns some two colours, such as red on green, into the same grey. This picks one that the page survives. */
export function greyMixFor({ pixels }: RgbaImage): GreyMix {
  const pairs: number[] = [];
  for (let at = 0, lastRed = NaN, lastBlue = NaN; at < pixels.length; at += 4) {
    const green = pixels[at + 1] ?? 0;
    const red = (pixels[at] ?? 0) - green;
    const blue = (pixels[at + 2] ?? 0) - green;
    if ((red - lastRed) ** 2 + (blue - lastBlue) ** 2 > STEP.hue * STEP.hue) pairs.push(at);
    lastRed = red;
    lastBlue = blue;
  }
  const sample = pairs.filter((_, at) => at % Math.ceil(pairs.length / MAX_PAIRS) === 0);
  const merged = (mix: GreyMix) => {
    const grey = (at: number) => greyOf(mix, pixels[at] ?? 0, pixels[at + 1] ?? 0, pixels[at + 2] ?? 0);
    return sample.filter((at) => Math.abs(grey(at) - grey(at - 4)) < STEP.grey).length;
  };
  let best = { mix: AS_THE_EYE_SEES, merged: (merged(AS_THE_EYE_SEES) - MIN_PAIRS) / 2 };
  for (const mix of OTHER_MIXES) if (merged(mix) < best.merged) best = { mix, merged: merged(mix) };
  return best.mix;
}

import type { RgbaImage, Size } from '@/infrastructure/imaging/types';

import { quantile } from '../cleaning/grid';

const WORKING_PIXELS = 240 * 180;
const BRIGHT_LEVEL = 230;
const MOST_GAIN = 4;
const MOST_SUM = 4 * 255;

/**
 * A small copy of a photo. Each colour is one integer of three 10-bit fields: light, redness and
 * yellowness, each from 0 to 255. So comparing two colours compares their light, and four can be
 * added at once, which matters without a JIT.
 */
export interface WorkingCopy extends Size {
  colours: Int32Array;
}

export const lightOf = (colour: number) => colour >> 20;
export const rednessOf = (colour: number) => (colour >> 10) & 1023;
export const yellownessOf = (colour: number) => colour & 1023;
const NEUTRAL_TINT = 128;
export const NEUTRAL = (NEUTRAL_TINT << 10) | NEUTRAL_TINT;

// Faint tints tell paper from a white table, so they get more of the range than vivid ones.
const TINTS = Uint8Array.from(
  { length: 2 * MOST_SUM + 1 },
  (_, index) => NEUTRAL_TINT + 0.5 + 127 * Math.tanh((index - MOST_SUM) / 320),
);

/** The factor that brings a dim photo's bright parts to the same level as any other's. */
function exposureGain({ pixels }: RgbaImage): number {
  const count = pixels.length / 4;
  const greens = Array.from({ length: 400 }, (_, index) => {
    const scattered = (index * 0.618034) % 1;
    return pixels[Math.floor(scattered * count) * 4 + 1] ?? 0;
  });
  return Math.min(MOST_GAIN, BRIGHT_LEVEL / Math.max(1, quantile(greens, 0.97)));
}

/** One integer for each pixel, red in its lowest byte. Such a view must start at a multiple of four. */
function wholePixelsOf({ pixels }: RgbaImage): Int32Array {
  const { buffer, byteOffset, length } = pixels.byteOffset % 4 === 0 ? pixels : new Uint8Array(pixels);
  return new Int32Array(buffer, byteOffset, length / 4);
}

/** Shrinks a photo by averaging four of its pixels for each new one, and evens out its exposure. */
export function workingCopyOf(image: RgbaImage): WorkingCopy {
  const pixels = wholePixelsOf(image);
  const scale = Math.sqrt(WORKING_PIXELS / (image.width * image.height));
  const width = Math.round(image.width * scale);
  const height = Math.round(image.height * scale);
  const gain = exposureGain(image);
  const lights = new Uint8ClampedArray(MOST_SUM + 1).map((_, sum) => (sum * gain) / 4);
  const tints = TINTS;
  const columns = new Int32Array(2 * width).map((_, half) =>
    Math.floor(((half + 0.5) * image.width) / (2 * width)),
  );
  const rowStart = (y: number) => image.width * Math.floor((y * image.height) / height);
  const colours = new Int32Array(width * height);
  for (let y = 0, at = 0; y < height; y++) {
    const upper = rowStart(y + 0.25);
    const lower = rowStart(y + 0.75);
    for (let half = 0; half < 2 * width; half += 2) {
      const left = columns[half] ?? 0;
      const right = columns[half + 1] ?? 0;
      const a = pixels[upper + left] ?? 0;
      const b = pixels[upper + right] ?? 0;
      const c = pixels[lower + left] ?? 0;
      const d = pixels[lower + right] ?? 0;
      const redAndBlue = (a & 0xff00ff) + (b & 0xff00ff) + (c & 0xff00ff) + (d & 0xff00ff);
      const red = redAndBlue & 0xffff;
      const green = ((a & 0xff00) + (b & 0xff00) + (c & 0xff00) + (d & 0xff00)) >> 8;
      const blue = redAndBlue >> 16;
      colours[at++] =
        ((lights[(red + green + green + blue) >> 2] ?? 0) << 20) |
        ((tints[MOST_SUM + red - green] ?? 0) << 10) |
        (tints[MOST_SUM + ((red + green) >> 1) - blue] ?? 0);
    }
  }
  return { width, height, colours };
}

/** How far apart two colours are, leaving their light aside. */
export function tintGap(a: number, b: number): number {
  const redder = ((a >> 10) & 1023) - ((b >> 10) & 1023);
  const yellower = (a & 1023) - (b & 1023);
  return (redder < 0 ? -redder : redder) + (yellower < 0 ? -yellower : yellower);
}

/** From -1 to 1, how much nearer a colour is to the first of two others than to the second. */
export function nearnessToFirst(colour: number, first: number, second: number): number {
  const fromFirst = tintGap(colour, first) + Math.abs(lightOf(colour) - lightOf(first));
  const fromSecond = tintGap(colour, second) + Math.abs(lightOf(colour) - lightOf(second));
  return (fromSecond - fromFirst) / (fromFirst + fromSecond + 8);
}

/** From 0 to 1, how well a colour could be the given paper, in other light. */
export function likeness(colour: number, paper: number): number {
  const gap = tintGap(colour, paper) / 14;
  const shade = ((colour >> 20) - (paper >> 20)) / 45;
  return 1 / (1 + gap * gap + shade * shade);
}

/** The colour with the given share of the others darker than it, in their middle tint. */
export function quantileColour(colours: readonly number[], share: number): number {
  return (
    (quantile(colours.map(lightOf), share) << 20) |
    (quantile(colours.map(rednessOf), 0.5) << 10) |
    quantile(colours.map(yellownessOf), 0.5)
  );
}

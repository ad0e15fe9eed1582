import type { Turn } from './methods';

/** One byte a pixel, row by row. */
export interface Grey {
  width: number;
  height: number;
  pixels: Uint8Array;
}

export const blankGrey = (width: number, height: number): Grey => ({
  width,
  height,
  pixels: new Uint8Array(width * height),
});

export function turned(image: Grey, turn: Turn): Grey {
  const { width, height, pixels } = image;
  if (turn === 0) return image;
  if (turn === 180) return { width, height, pixels: pixels.slice().reverse() };
  const result = blankGrey(height, width);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) result.pixels[x * height + height - 1 - y] = pixels[y * width + x]!;
  }
  return turn === 90 ? result : turned(result, 180);
}

export function inverted({ width, height, pixels }: Grey): Grey {
  const result = blankGrey(width, height);
  for (let at = 0; at < pixels.length; at++) result.pixels[at] = 255 - pixels[at]!;
  return result;
}

export function doubled({ width, height, pixels }: Grey): Grey {
  const result = blankGrey(2 * width, 2 * height);
  const neighbour = (at: number, size: number) =>
    Math.max(0, Math.min(size - 1, (at >> 1) + (at & 1 ? 1 : -1)));
  for (let y = 0; y < result.height; y++) {
    const [near, far] = [(y >> 1) * width, neighbour(y, height) * width];
    const column = (x: number) => 3 * pixels[near + x]! + pixels[far + x]!;
    for (let x = 0; x < result.width; x++) {
      result.pixels[y * result.width + x] = (3 * column(x >> 1) + column(neighbour(x, width)) + 8) >> 4;
    }
  }
  return result;
}

/** Takes the edge off noise, and joins the dots of a till's print. */
export function softened({ width, height, pixels }: Grey): Grey {
  const result = { width, height, pixels: pixels.slice() };
  const column = (at: number) => pixels[at - width]! + 2 * pixels[at]! + pixels[at + width]!;
  for (let y = 1; y < height - 1; y++) {
    let [left, middle] = [column(y * width), column(y * width + 1)];
    for (let at = y * width + 1; at < (y + 1) * width - 1; at++) {
      const right = column(at + 1);
      result.pixels[at] = (left + 2 * middle + right + 8) >> 4;
      left = middle;
      middle = right;
    }
  }
  return result;
}

/** The value that this share of them lie below. */
export const quantile = (values: number[], share: number): number =>
  [...values].sort((a, b) => a - b)[Math.min(values.length - 1, Math.floor(values.length * share))] ?? 0;

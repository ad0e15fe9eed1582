import { blankGrey, type Grey } from './grey';
import type { Span } from './marks';
import { dropAt } from './phrases';
import type { Print } from './prints';

/** Above and below the letters, and at each end, in heights of a capital. */
const MARGIN = { above: 0.3, below: 0.21, descender: 0.15, ends: 0.15 };

/** How a phrase is shown to a network. Each view makes different mistakes. */
export interface View {
  height: number;
  /** Above 1 it thickens the strokes. */
  gamma: number;
  /** In the strip's pixels. */
  blur: number;
}

export interface Strip extends Grey {
  /** Where a column of the strip lies on the page. */
  pageX(x: number): number;
}

/** A stretch of a phrase, made level, at the view's height and in full contrast. */
export function cutStrip(
  { image, phrase }: Print,
  { left, right }: Span,
  { height, gamma, blur }: View,
): Strip {
  const capital = Math.max(1, phrase.baseline - phrase.top);
  const top = phrase.top - MARGIN.above * capital;
  const bottom =
    Math.max(phrase.bottom, phrase.baseline + MARGIN.descender * capital) + MARGIN.below * capital;
  const step = (bottom - top) / height;
  const start = left - MARGIN.ends * capital;
  const width = Math.max(height >> 2, Math.ceil((right + MARGIN.ends * capital - start) / step));

  // Each pixel is the mean of a few samples, spread as wide as it is or as the blur asks.
  const spread = Math.max(step - 1, 0) + blur * step;
  const count = spread < 0.3 ? 1 : Math.min(4, Math.ceil(spread) + 1);
  const offsets = Array.from({ length: count }, (_, at) => ((at + 0.5) / count - 0.5) * spread * 1.3);
  const strip = blankGrey(width, height);
  for (let x = 0; x < width; x++) {
    const pageX = start + (x + 0.5) * step;
    for (let y = 0; y < height; y++) {
      const pageY = top + dropAt(phrase, pageX) + (y + 0.5) * step;
      let sum = 0;
      for (const down of offsets)
        for (const across of offsets) sum += sample(image, pageX + across, pageY + down);
      strip.pixels[y * width + x] = sum / count ** 2;
    }
  }

  const [ink, paper] = levelsOf(strip);
  const shades = new Uint8ClampedArray(256).map(
    (_, value) => 255 * Math.max(0, (value - ink) / Math.max(1, paper - ink)) ** gamma,
  );
  return {
    width,
    height,
    pixels: strip.pixels.map((value) => shades[value]!),
    pageX: (x) => start + x * step,
  };
}

function sample({ width, height, pixels }: Grey, atX: number, atY: number): number {
  const x = Math.max(0, Math.min(width - 1.001, atX - 0.5));
  const y = Math.max(0, Math.min(height - 1.001, atY - 0.5));
  const at = (y | 0) * width + (x | 0);
  const right = x - (x | 0);
  const upper = pixels[at]! + (pixels[at + 1]! - pixels[at]!) * right;
  const lower = pixels[at + width]! + (pixels[at + width + 1]! - pixels[at + width]!) * right;
  return upper + (lower - upper) * (y - (y | 0));
}

function levelsOf({ pixels }: Grey): [ink: number, paper: number] {
  const counts = new Uint32Array(256);
  for (const value of pixels) counts[value]!++;
  const level = (share: number) => {
    let left = share * pixels.length;
    return counts.findIndex((count) => (left -= count) <= 0);
  };
  return [level(0.02), level(0.6)];
}

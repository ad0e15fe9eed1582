import type { SkImage } from '@shopify/react-native-skia';

import { AppError } from '../errors/AppError';
import { NO_MIPMAP } from './skiaEnums';
import { sizeOf, type SkiaScope } from './SkiaScope';
import type { Picture } from './types';

/** A way to make a page's JPEG smaller. The short side is what counts, so that a long receipt keeps its print. */
export interface Reduction {
  shortSide: number;
  quality: number;
}

/** A4 at 200 dpi. */
const FULL = 1654;

/**
 * Mildest first, each about a tenth smaller than the one before. Quality goes before pixels, which print needs more.
 * Below the last, 10-point print starts to be misread.
 */
const REDUCTIONS: Reduction[] = [
  ...[72, 62, 50, 40, 32, 26, 21].map((quality) => ({ shortSide: FULL, quality })),
  { shortSide: 1520, quality: 21 },
  { shortSide: 1400, quality: 21 },
  { shortSide: 1300, quality: 20 },
  { shortSide: 1240, quality: 18 },
  { shortSide: 1200, quality: 16 },
  { shortSide: 1100, quality: 16 },
];

/** One without a reduction, then a binary search. */
export const MOST_ATTEMPTS = 1 + Math.ceil(Math.log2(REDUCTIONS.length + 1));

/** Never enlarges. */
export function scaledDown(scope: SkiaScope, page: SkImage, scale: number): SkImage {
  if (scale >= 1) return page;
  const { width, height } = sizeOf(page);
  const size = {
    width: Math.max(1, Math.round(width * scale)),
    height: Math.max(1, Math.round(height * scale)),
  };
  // Down to a half every pixel is still sampled, and a mipmap would only blur the print.
  return scope.resize(page, size, scale >= 0.5 ? NO_MIPMAP : undefined);
}

export const reducedSize = (scope: SkiaScope, page: SkImage, { shortSide }: Reduction): SkImage =>
  scaledDown(scope, page, shortSide / Math.min(page.width(), page.height()));

interface Fitting {
  pageCount: number;
  maxBytes: number;
  /** Without a reduction, the page at its best. */
  draw(index: number, reduction?: Reduction): Promise<Picture>;
  /** The length of the file that these pictures would make. */
  fileBytes(pictures: Picture[]): number;
}

interface Fitted {
  pictures: Picture[];
  reduction?: Reduction;
}

/** The pages at the mildest reduction that fits. Rejects with `tooLargeToFit` where legible pages cannot. */
export async function fitPictures({ pageCount, maxBytes, draw, fileBytes }: Fitting): Promise<Fitted> {
  async function attempt(reduction?: Reduction): Promise<Fitted | null> {
    const last = reduction === REDUCTIONS.at(-1);
    const pictures: Picture[] = [];
    let drawnBytes = 0;
    for (let index = 0; index < pageCount; index++) {
      const picture = await draw(index, reduction);
      pictures.push(picture);
      drawnBytes += picture.jpeg.length;
      // The last goes on, to tell the owner which limit would do.
      if (drawnBytes > maxBytes && !last) return null;
    }
    const bytes = fileBytes(pictures);
    if (bytes <= maxBytes) return { pictures, reduction };
    if (last) throw new AppError('tooLargeToFit', { kilobytes: Math.ceil(bytes / 1000) });
    return null;
  }

  const whole = await attempt();
  if (whole) return whole;
  // The search ends on a fit, or on the last reduction, which rejects.
  let best: Fitted = { pictures: [] };
  for (let [mildest, harshest] = [0, REDUCTIONS.length - 1]; mildest <= harshest;) {
    const middle = Math.floor((mildest + harshest) / 2);
    const fitted = await attempt(REDUCTIONS[middle]);
    if (fitted) [best, harshest] = [fitted, middle - 1];
    else mildest = middle + 1;
  }
  return best;
}

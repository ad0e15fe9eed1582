import type { RawPicture } from '@pdf-scanner-vault/engine';
import { PAGE_QUALITY, THUMBNAIL } from '../imaging/pageImages';
import { shrinkToFit } from '../imaging/sizes';
import type { PageImages, Size } from '../imaging/types';
import { timesA4 } from './sheets';

const PIXELS_PER_POINT = 200 / 72;
/** So that a ticket or a label is sharp on a screen too. */
const SHORTEST_LONG_SIDE = 1600;
/** A4 at 200 dpi, and more for a long page. A canvas on iOS holds 16 million pixels at most. */
const MOST = { pixelsOnA4: 3.87e6, pixels: 12e6, side: 8192 };
/** Comes to a few kilobytes. */
const PREVIEW = { pixels: 130_000, quality: 25 };

/** How each picture of a PDF's page is drawn, whatever size in points the page claims to have. */
export function drawnSizes(sheet: Size): Record<keyof PageImages, RawPicture> {
  const scale = Math.max(PIXELS_PER_POINT, SHORTEST_LONG_SIDE / Math.max(sheet.width, sheet.height));
  const wanted = { width: sheet.width * scale, height: sheet.height * scale };
  const pixels = Math.min(MOST.pixelsOnA4 * timesA4(sheet), MOST.pixels);
  const full = shrinkToFit(wanted, { pixels, side: MOST.side });
  return {
    full: { ...full, quality: PAGE_QUALITY },
    thumbnail: { ...shrinkToFit(full, THUMBNAIL), quality: THUMBNAIL.quality },
    preview: { ...shrinkToFit(full, PREVIEW), quality: PREVIEW.quality },
  };
}

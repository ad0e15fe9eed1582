import type { Size } from '@/infrastructure/imaging/types';

/**
 * A JPEG of print spends nearly all its bytes on the edges of letters, so leaving out the colour saves little. Small
 * print suffers less from a lower quality than from fewer pixels.
 */
export const COLOURLESS_QUALITY = { greyscale: 74, bw: 60 };

/** A page's short side in pixels: with none to spare, and at 200 dpi on A4. */
const SHORT_SIDE = { coarse: 700, fine: 1650 };

/** From 0, where strokes are a pixel wide and must keep their greys, to 1, where they can be sharpened. */
export const finenessOf = ({ width, height }: Size): number =>
  Math.min(
    1,
    Math.max(0, (Math.min(width, height) - SHORT_SIDE.coarse) / (SHORT_SIDE.fine - SHORT_SIDE.coarse)),
  );

import type { Size } from '@/infrastructure/imaging/types';

// A JPEG of print spends nearly all its bytes on the edges of letters, and more the sharper they are. So leaving out
// the colour saves little, and black-and-white alone would cost more.

/** A page's short side in pixels: with none to spare, and at 200 dpi on A4. */
const SHORT_SIDE = { coarse: 700, fine: 1650 };
/** The share of its width and height that a coarse and a fine page keep. */
const KEPT = { greyscale: { coarse: 1, fine: 0.9 }, bw: { coarse: 0.92, fine: 0.78 } };
/** Of 1. Black is this light in greyscale, which does not show, and takes fewer bytes. */
export const GREYSCALE_BLACK = 0.05;

/** From 0, where strokes are a pixel wide and must keep their greys, to 1, where they can be sharpened and shrunk. */
export const finenessOf = ({ width, height }: Size): number =>
  Math.min(
    1,
    Math.max(0, (Math.min(width, height) - SHORT_SIDE.coarse) / (SHORT_SIDE.fine - SHORT_SIDE.coarse)),
  );

/** The size at which a page without colour takes fewer bytes than the colour page of the size given. */
export function colourlessSize(size: Size, filter: keyof typeof KEPT): Size {
  const { coarse, fine } = KEPT[filter];
  const share = coarse + (fine - coarse) * finenessOf(size);
  return { width: Math.ceil(share * size.width), height: Math.ceil(share * size.height) };
}

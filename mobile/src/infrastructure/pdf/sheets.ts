import type { Size } from '../imaging/types';

/** In points. */
const A4 = { short: 595.28, long: 841.89 };
/** Acrobat opens no longer sheet. */
const LONGEST_SHEET = 14_400;
/** Long side over short. US Legal has 1.65, and a card 1.59. */
const LONG_PICTURE = 2;

/**
 * The sheet that a picture is put on, in points: A4, turned to suit it. A receipt or a long screenshot would be a
 * sliver there, so it gets a sheet of its own shape that is as wide as A4.
 */
export function sheetFor({ width, height }: Size): Size {
  const elongation = Math.max(width / height, height / width);
  const long = elongation > LONG_PICTURE ? Math.min(A4.short * elongation, LONGEST_SHEET) : A4.long;
  return width > height ? { width: long, height: A4.short } : { width: A4.short, height: long };
}

/** The area of a picture's sheet over A4's. */
export function timesA4(picture: Size): number {
  const { width, height } = sheetFor(picture);
  return (width * height) / (A4.short * A4.long);
}

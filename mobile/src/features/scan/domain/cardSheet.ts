import type { Size } from '@/infrastructure/imaging/types';
import type { PageEdits } from './pageEdits';
import { CARD_MM, layOut } from './pageLayout';
import { turned } from './perspective';

/** 305 dpi, at which A4 has a whole number of pixels each way, so that the picture fills its sheet in the PDF. */
const PIXELS_PER_MM = 12;
const A4_MM = { width: 210, height: 297 };
const GAP_MM = 20;

const inPixels = (millimetres: number) => Math.round(millimetres * PIXELS_PER_MM);

export const CARD_SHEET: Size = { width: inPixels(A4_MM.width), height: inPixels(A4_MM.height) };

export type CardPlace = Size & { x: number; y: number };

interface Side {
  photo: Size;
  edits: PageEdits;
}

/** Where each side goes on the sheet, in pixels, one under the other. Null unless these are two cards. */
export function placeCards(sides: Side[]): CardPlace[] | null {
  if (sides.length !== 2) return null;
  const layouts = sides.map(({ photo, edits }) => layOut(turned(edits.crop, edits.rotation), photo));
  if (!layouts.every(({ cardShaped }) => cardShaped)) return null;

  let top = 2 * GAP_MM;
  return layouts.map(({ size, margin }) => {
    const { long, short } = CARD_MM;
    const [across, down] = size.width > size.height ? [long, short] : [short, long];
    const [width, height] = [across * (1 + 2 * margin.x), down * (1 + 2 * margin.y)];
    const [x, y] = [(A4_MM.width - width) / 2, top];
    top += height + GAP_MM;
    return { x: inPixels(x), y: inPixels(y), width: inPixels(width), height: inPixels(height) };
  });
}

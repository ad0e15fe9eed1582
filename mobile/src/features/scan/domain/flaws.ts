import type { RgbaImage, Size } from '@/infrastructure/imaging/types';

import { quantile } from './cleaning/grid';
import { lineSpacingOf } from './lineSpacing';
import { layOut, type PageLayout } from './pageLayout';
import { project, squareTo } from './perspective';
import type { Quad } from './quad';
import { type Spot, spotAt } from './spots';

/** What can make a capture hard to read. */
export const FLAWS = ['blurred', 'dark', 'glare', 'small'] as const;
export type Flaw = (typeof FLAWS)[number];

const PATCHES_ACROSS = 14;

/** Paper darker than this is mostly sensor noise once it is brightened. */
const DARKEST_PAPER = 40;
/** Edges wider than this share of a page's length, 0.8 mm of A4, run the letters of ordinary print together. */
const WIDEST_EDGE = 1 / 360;
/** In pixels of the screen copy. A sharp photo's edges are narrower than the first, and no one accepts the second. */
const EDGE_PIXELS = { sharp: 1.8, smeared: 4.2 };
/** With fewer marked patches, the page is blank and there is nothing to judge by. */
const MIN_MARKED = 30;
const BURNT_OUT = 250;
/** In the original's pixels. Lines this close leave a small letter three pixels. */
const CLOSEST_LINES = 7.4;
/** In the original's pixels. Ordinary print cannot be read on a shorter page, and always can on a longer one. */
const PAGE_LENGTH = { tooShort: 400, ample: 1000 };
/** A card's print is about twice as large for its length as a page's. */
const CARD_PRINT = 2;

type Patch = Spot & { column: number; row: number };

function patchesOf(photo: RgbaImage, page: Quad): Patch[] {
  const toPhoto = squareTo(page);
  const place = (index: number) => (index + 1) / (PATCHES_ACROSS + 1);
  const patches: Patch[] = [];
  for (let row = 0; row < PATCHES_ACROSS; row++) {
    for (let column = 0; column < PATCHES_ACROSS; column++) {
      const spot = spotAt(photo, project(toPhoto, place(column), place(row)));
      if (spot) patches.push({ column, row, ...spot });
    }
  }
  return patches;
}

/** The length of an A4 page whose print is as large as this one's is likely to be. */
const lengthOf = ({ size, cardShaped }: PageLayout) =>
  Math.max(size.width, size.height) * (cardShaped ? CARD_PRINT : 1);

/** Judged by the sharpest marks, so that a soft photograph or a shadow on a sharp page raises no alarm. */
function isBlurred(marked: Patch[], layout: PageLayout): boolean {
  const edgeWidth = (step: 'stepAcross' | 'stepDown') =>
    quantile(
      marked.map((patch) => (patch.lightest - patch.darkest) / Math.max(1, patch[step])),
      0.1,
    );
  const widest = Math.min(EDGE_PIXELS.smeared, Math.max(EDGE_PIXELS.sharp, WIDEST_EDGE * lengthOf(layout)));
  return Math.max(edgeWidth('stepAcross'), edgeWidth('stepDown')) > widest;
}

/** `scale` is the original's pixels to one of the screen copy. */
function isTooSmall(screen: RgbaImage, page: Quad, layout: PageLayout, scale: number): boolean {
  const length = scale * lengthOf(layout);
  if (length > PAGE_LENGTH.ample) return false;
  // A small picture that is kept whole may be a few words cut from a screen.
  if (layout.cropped && length < PAGE_LENGTH.tooShort) return true;
  return scale * (lineSpacingOf(screen, page) ?? Infinity) < CLOSEST_LINES;
}

/** A burnt-out spot with writing on both sides of it, on a page that is otherwise well below white. */
function hasGlare(patches: Patch[], marked: Patch[], paper: number): boolean {
  const interrupts = (spot: Patch, line: 'row' | 'column', along: 'row' | 'column') => {
    const inLine = marked.filter((patch) => patch[line] === spot[line]);
    return (
      inLine.some((patch) => patch[along] < spot[along]) && inLine.some((patch) => patch[along] > spot[along])
    );
  };
  const spots = patches.filter(
    (patch) =>
      patch.darkest >= BURNT_OUT &&
      (interrupts(patch, 'row', 'column') || interrupts(patch, 'column', 'row')),
  );
  return paper < 235 && spots.length >= 2;
}

/** Reads the screen copy of a capture. A photo that is kept whole may be a screenshot, whose white is no glare. */
export function findFlaws(screen: RgbaImage, page: Quad, original: Size = screen): Flaw[] {
  const patches = patchesOf(screen, page);
  if (patches.length === 0) return [];
  const lights = patches.map(({ lightest }) => lightest);
  if (quantile(lights, 0.9) < DARKEST_PAPER) return ['dark'];
  const marked = patches.filter(({ lightest, darkest }) => lightest - darkest > Math.max(12, 0.1 * lightest));
  const layout = layOut(page, screen);
  const hasPrint = marked.length >= MIN_MARKED;
  const found = {
    blurred: hasPrint && isBlurred(marked, layout),
    dark: false,
    glare: layout.cropped && hasGlare(patches, marked, quantile(lights, 0.5)),
    small: hasPrint && isTooSmall(screen, page, layout, original.width / screen.width),
  };
  return FLAWS.filter((flaw) => found[flaw]);
}

import { AppError } from '@/infrastructure/errors/AppError';
import type { Size } from '@/infrastructure/imaging/types';

import { inPixels, mapQuad, project, squareTo } from './perspective';
import { WHOLE_PHOTO, type Point, type Quad } from './quad';

const A4 = Math.SQRT2;
export const CARD_MM = { long: 85.6, short: 53.98 };
const CARD = CARD_MM.long / CARD_MM.short;
/** Long side over short: the A series, US Letter, and bank and identity cards. */
const STANDARD_SHAPES = [A4, 11 / 8.5, CARD];
/** Half the step from Letter to A4. */
const MAX_SNAP = 0.044;
/** A card is measured less exactly than it is made. No sheet of the A series comes this close. */
const MAX_OFF_CARD = 0.05;

/** A phone's main lens, as a share of the photo's long side, and how far lenses and zoom stray from it. */
const USUAL_FOCAL = 0.81;
const FOCAL_SPREAD = 0.25;
/** How far from square a corner looks through the right lens, given curl and inexact corners. In radians. */
const CORNER_SPREAD = 0.015;
const MAX_SKEW_WHEN_FLAT = 0.02;

/** Taken off each side of a crop, so that no line of table is left. About 1 mm of A4. */
const TRIM = 0.004;
/** Long side over short. Such a strip keeps its ends, since a receipt is torn off close to its print. */
const STRIP = 1.8;
/** Kept around a card instead, since offices ask to see all four of its edges. */
export const CARD_MARGIN_MM = 1.5;

export interface PageLayout {
  /** The part of the photo that becomes the page. */
  region: Quad;
  /** The straightened page, with about as many pixels as the photo has for it. */
  size: Size;
  /** False when the page is the whole photo, whose edges are then no page's edges. */
  cropped: boolean;
  cardShaped: boolean;
  /** The share of the crop's width and height that `region` adds on each side. */
  margin: Point;
}

const distance = (p: Point, q: Point) => Math.hypot(p.x - q.x, p.y - q.y);
const turnsRight = (p: Point, q: Point, r: Point) => (q.x - p.x) * (r.y - q.y) > (q.y - p.y) * (r.x - q.x);

/**
 * Width over height of the rectangle that a pinhole camera saw as this quad. The focal length is the one that
 * best makes its corners square; where the quad says little about it, a phone's usual lens decides. `skew`
 * is how far from square they stay.
 */
function trueRatio(corners: Quad, photo: Size): { ratio: number; skew: number } {
  const side = Math.max(photo.width, photo.height);
  const [ax, dx, , ay, dy, , az, dz] = squareTo(
    mapQuad(corners, ({ x, y }) => ({
      x: (x - photo.width / 2) / side,
      y: (y - photo.height / 2) / side,
    })),
  );
  let best = { cost: Infinity, ratio: 1, skew: 0 };
  for (let stray = -4; stray <= 4; stray += 0.05) {
    const focal = USUAL_FOCAL * Math.exp(stray * FOCAL_SPREAD);
    const across = Math.hypot(ax, ay, az * focal);
    const down = Math.hypot(dx, dy, dz * focal);
    const skew = (ax * dx + ay * dy + az * dz * focal ** 2) / (across * down);
    // A logarithm, so that a folded page, which no lens makes square, does not drag the lens to an extreme.
    const cost = stray ** 2 + 4 * Math.log1p((skew / CORNER_SPREAD) ** 2);
    if (cost < best.cost) best = { cost, ratio: across / down, skew: Math.abs(skew) };
  }
  return best;
}

/** The share of a crop's width and height that is added on each side. Negative where it is taken off. */
function marginOf(ratio: number, isCard: boolean): Point {
  if (!isCard) return { x: ratio > STRIP ? 0 : -TRIM, y: 1 / ratio > STRIP ? 0 : -TRIM };
  const [along, across] = [CARD_MARGIN_MM / CARD_MM.long, CARD_MARGIN_MM / CARD_MM.short];
  return ratio > 1 ? { x: along, y: across } : { x: across, y: along };
}

function withMargin(crop: Quad, margin: Point): Quad {
  const toPhoto = squareTo(crop);
  return mapQuad(WHOLE_PHOTO, ({ x, y }) =>
    project(toPhoto, x + (2 * x - 1) * margin.x, y + (2 * y - 1) * margin.y),
  );
}

export function layOut(crop: Quad, photo: Size): PageLayout {
  const corners = inPixels(crop, photo);
  const [a, b, c, d] = corners;
  if (!(turnsRight(a, b, c) && turnsRight(b, c, d) && turnsRight(c, d, a) && turnsRight(d, a, b))) {
    throw new AppError('cropTwisted');
  }
  const [top, right, bottom, left] = [distance(a, b), distance(b, c), distance(c, d), distance(d, a)];
  const { ratio: measured, skew } = trueRatio(corners, photo);
  const elongation = Math.max(measured, 1 / measured);
  const offBy = (shape: number) => Math.abs(Math.log(elongation / shape));

  // The more perspective, the less exact the measure. A rectangle cut from a screenshot is never stretched.
  const doubt = Math.abs(Math.log(top / bottom)) + Math.abs(Math.log(left / right));
  // The corners of a bent sheet cannot tell one standard shape from the next, and a card does not bend.
  const isBent = skew > MAX_SKEW_WHEN_FLAT;
  const shape =
    (isBent ? [A4] : STANDARD_SHAPES).find((standard) => offBy(standard) < Math.min(MAX_SNAP, doubt)) ??
    elongation;
  const ratio = measured > 1 ? shape : 1 / shape;

  const cropped = crop.some(({ x, y }) => (x !== 0 && x !== 1) || (y !== 0 && y !== 1));
  const cardShaped = cropped && !isBent && offBy(CARD) < MAX_OFF_CARD;
  const margin = cropped ? marginOf(ratio, cardShaped && doubt > 0) : { x: 0, y: 0 };
  const area = ((top + bottom) * (left + right)) / 4;
  return {
    region: cropped ? withMargin(crop, margin) : crop,
    size: {
      width: Math.sqrt(area * ratio) * (1 + 2 * margin.x),
      height: Math.sqrt(area / ratio) * (1 + 2 * margin.y),
    },
    cropped,
    cardShaped,
    margin,
  };
}

import type { Quad } from '../quad';
import type { Candidate } from './candidates';
import { areApart, liesAlongFrame, mapAround, mean, signedArea } from './geometry';
import type { Overview } from './overview';
import { lineOverStep } from './sideEvidence';

const LEAST_ODDS = 0;
/** With faint sides or print outside, an outline may be a box or a picture on a page. */
const LEAST_ODDS_IF_SUSPECT = 1.5;
const SOMEWHAT_LIKE_PRINTED_BOX = -0.3;
const LEAST_ODDS_OF_RIVAL = -2;
/** Two parts of one page, such as a passport's halves, look like documents more often than a rival does. */
const LEAST_ODDS_OF_PART = 0.5;
/** As a share of the best outline. Anything smaller is clutter. */
const SMALLEST_SECOND = 0.2;
const SMALLEST_SHARE = 0.04;
/** By the number of sides along the frame. Past these, the photo is as good as cropped already. */
const LARGEST_SHARES = [0.95, 0.9, 0.8];
const NEAR_FRAME = 2.5;

const areaOf = ({ outline }: Candidate) => signedArea(outline.corners);
const lieApart = (a: Candidate, b: Candidate) => areApart(a.outline.corners, b.outline.corners);

/** A second document may lie beside the best outline, or that outline may be drawn around two. */
function showsTwoDocuments(best: Candidate, candidates: readonly Candidate[]): boolean {
  const sizeable = candidates.filter((other) => areaOf(other) > SMALLEST_SECOND * areaOf(best));
  const parts = sizeable.filter(({ documentOdds }) => documentOdds > LEAST_ODDS_OF_PART);
  return (
    sizeable.some((rival) => rival.documentOdds > LEAST_ODDS_OF_RIVAL && lieApart(rival, best)) ||
    parts.some((part) => parts.some((other) => lieApart(part, other)))
  );
}

export function isSafeToCut(best: Candidate, candidates: readonly Candidate[], overview: Overview): boolean {
  const frame = overview.surface;
  const share = areaOf(best) / (frame.width * frame.height);
  const frameSides = best.outline.sides.filter(({ span }) => liesAlongFrame(span, frame, NEAR_FRAME)).length;
  if (share < SMALLEST_SHARE || share > (LARGEST_SHARES[frameSides] ?? 0)) return false;
  // Near or above 0 if the sides are lines of ink with the same paper on both sides, as a printed box has.
  const likePrintedBox = mean(best.outline.sides.map((side) => lineOverStep(side, overview)));
  if (likePrintedBox > 0 || showsTwoDocuments(best, candidates)) return false;
  const isSuspect = likePrintedBox > SOMEWHAT_LIKE_PRINTED_BOX || best.printLeftOut > 1;
  return best.pageOdds > (isSuspect ? LEAST_ODDS_IF_SUSPECT : LEAST_ODDS);
}

/** Hardly any hand holds a camera square to a pixel. Such a box is drawn on a screen or a scan. */
export function isDrawnSquare(corners: Quad): boolean {
  const slants = mapAround(corners, (a, b) => Math.min(Math.abs(b.x - a.x), Math.abs(b.y - a.y)));
  return mean(slants) < 0.75;
}

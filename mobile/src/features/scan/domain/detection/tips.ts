import type { Point, Quad } from '../quad';
import { BESIDE, coloursBeside } from './endEvidence';
import { distance, heading, inward, isConvexClockwise, isInFrame, mapAround, moved, reach } from './geometry';
import type { Outline, Side } from './outline';
import type { Overview } from './overview';
import { colourAt, pixelAt } from './surface';
import { nearnessToFirst } from './workingCopy';

/** The directions in which paper is followed, in radians from straight out of the corner. */
const FAN = [-1.2, -1, -0.8, -0.6, -0.3, 0, 0.3, 0.6, 0.8, 1, 1.2];
const HOPS = 4;
/** How much more like the page than the ground the inside of a corner must be, and the paper past it. */
const CORNER_NEARNESS = 0.3;
const TIP_NEARNESS = 0.7;
const STEEPEST_PAPER = 10;
const SHORTEST_TIP = 3;
/** As a share of the shorter side. Paper that goes on further is a pale table. */
const LONGEST_TIP = 0.3;

/** The corner between two sides, or the end of the paper that unbrokenly goes on past it. */
function tipBetween(before: Side, after: Side, overview: Overview): Point {
  const { surface, edges } = overview;
  const [corner] = after.span;
  const outwards = heading(moved(moved(corner, inward(...before.span), 1), inward(...after.span), 1), corner);
  const longest = LONGEST_TIP * Math.min(distance(...before.span), distance(...after.span));
  let tip = moved(corner, outwards, -1.5 * BESIDE);
  const paper = colourAt(surface, tip);
  const sides = [before, after].map(({ stations, span }) =>
    coloursBeside(stations, inward(...span), surface),
  );
  if (sides.some(({ page, ground }) => nearnessToFirst(paper, page, ground) < CORNER_NEARNESS)) return corner;
  const isPaper = (point: Point) =>
    isInFrame(point, surface) &&
    (edges.strength[pixelAt(surface, point)] ?? 0) < STEEPEST_PAPER &&
    sides.every(({ ground }) => nearnessToFirst(colourAt(surface, point), paper, ground) > TIP_NEARNESS);
  const aim = Math.atan2(outwards.y, outwards.x);
  for (let hop = 0; hop < HOPS; hop++) {
    const start = tip;
    for (const turn of FAN) {
      const way = { x: Math.cos(aim + turn), y: Math.sin(aim + turn) };
      let end = start;
      while (isPaper(moved(end, way, 1))) end = moved(end, way, 1);
      if (distance(corner, end) > longest) return corner;
      if (reach(tip, outwards, end) > 0) tip = end;
    }
  }
  return reach(corner, outwards, tip) > SHORTEST_TIP ? moved(tip, outwards, BESIDE) : corner;
}

/** An outline's corners, moved out to the tips of a page that is bent too sharply for its sides to be traced. */
export function tipsOf({ corners, sides }: Outline, overview: Overview): Quad {
  const [b, c, d, a] = mapAround(sides, (before, after) => tipBetween(before, after, overview));
  return isConvexClockwise([a, b, c, d]) ? [a, b, c, d] : corners;
}

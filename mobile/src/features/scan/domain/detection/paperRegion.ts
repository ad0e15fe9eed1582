import type { Point, Quad } from '../quad';
import { isConvexClockwise, signedArea } from './geometry';
import { type Overview, PATCH_SIDE, type Patch } from './overview';
import { fromTopLeft } from './proposals';
import { likeness } from './workingCopy';

const ALIKE = 0.7;
const MOST_UNEVENNESS = 0.5;
const LEAST_PATCHES = 40;
const STEPS = [
  [PATCH_SIDE, 0],
  [-PATCH_SIDE, 0],
  [0, PATCH_SIDE],
  [0, -PATCH_SIDE],
] as const;

/** The even patches of one colour that hang together with the first. */
function regionFrom(first: Patch, { patchAt }: Overview): Patch[] {
  const region = new Set([first]);
  for (const { x, y } of region) {
    for (const [right, down] of STEPS) {
      const next = patchAt(x + right, y + down);
      if (next && next.unevenness < MOST_UNEVENNESS && likeness(next.colour, first.colour) > ALIKE)
        region.add(next);
    }
  }
  return [...region];
}

function farthest(points: readonly Point[], measure: (point: Point) => number): Point {
  const measures = points.map(measure);
  return points[measures.indexOf(Math.max(...measures))] ?? { x: 0, y: 0 };
}

/**
 * An outline around the even surface in the middle of the photo, if there is one. Before beams or shelves, whose
 * lines crowd out a page's own, no other proposal comes near it.
 */
export function paperRegionIn(overview: Overview): Quad[] {
  const middle = { x: overview.surface.width / 2, y: overview.surface.height / 2 };
  const first = overview.patchAt(middle.x, middle.y);
  const region = first ? regionFrom(first, overview) : [];
  if (region.length < LEAST_PATCHES) return [];
  const from = (start: Point) => farthest(region, ({ x, y }) => (x - start.x) ** 2 + (y - start.y) ** 2);
  const a = from(middle);
  const c = from(a);
  const aside = (sign: number) => farthest(region, (point) => sign * signedArea([a, point, c]));
  const quad = fromTopLeft([a, aside(1), c, aside(-1)]);
  return isConvexClockwise(quad) ? [quad] : [];
}

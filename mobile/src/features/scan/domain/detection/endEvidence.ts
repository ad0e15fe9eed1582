import type { Point } from '../quad';
import { edgesAhead } from './edgeMap';
import { heading, mean, moved, reach } from './geometry';
import type { Station } from './outline';
import { type Overview, squash } from './overview';
import { colourAt, type Surface } from './surface';
import { nearnessToFirst } from './workingCopy';

/** How far from a side its two colours are read. */
export const BESIDE = 2.5;
const OVERRUN_READINGS = 6;

/** Where an edge is surest, it shows what page and ground look like in that light. */
export function coloursBeside(stations: readonly Station[], normal: Point, surface: Surface) {
  const surest = stations.reduce((best, next) => (next.edge > best.edge ? next : best));
  return {
    page: colourAt(surface, moved(surest, normal, BESIDE)),
    ground: colourAt(surface, moved(surest, normal, -BESIDE)),
  };
}

/** Whether a side really ends at a corner. `stations` are the half of the side that starts there. */
export function endEvidence(
  stations: readonly Station[],
  corner: Point,
  otherCorner: Point,
  normal: Point,
  { surface, edges }: Overview,
): number[] {
  const away = heading(otherCorner, corner);
  const sureness = stations.map(({ edge }) => edge);
  const { page, ground } = coloursBeside(stations, normal, surface);
  const isPageAt = (past: number, depth: number) =>
    nearnessToFirst(colourAt(surface, moved(moved(corner, away, past), normal, depth)), page, ground);
  // An edge that runs on past the corner belongs to something larger.
  const overrun = edgesAhead(edges, moved(corner, away, 4), away, OVERRUN_READINGS);
  return [
    mean(sureness.slice(0, 2)),
    mean(sureness.slice(0, 5)),
    overrun.reduce((sum, edge) => sum + edge) / OVERRUN_READINGS,
    squash(reach(corner, normal, stations[0] ?? corner), 2),
    (isPageAt(4, BESIDE) + isPageAt(8, BESIDE)) / 2,
    (isPageAt(-4, -BESIDE) + isPageAt(-10, -BESIDE)) / 2,
    isPageAt(BESIDE, -BESIDE),
    isPageAt(-2 * BESIDE, BESIDE),
  ];
}

import type { Pause } from '@/infrastructure/imaging/pacing';
import type { Point, Quad } from '../quad';
import { cornersOf, dot, type Four, isConvexClockwise, signedArea, type Span } from './geometry';
import type { GridLine } from './guideGrid';

/** Four guides that enclose something, in order around it. */
interface Enclosure {
  sides: Four<Span>;
  worth: number;
}

/** A line between two opposite ones, like a ladder's rung between its rails. */
interface Rung {
  at: number;
  line: GridLine;
  length: number;
  /** How much of its length is edge. */
  worth: number;
  aim: number;
}

const SHORTEST_SIDE = 22;
const LEAST_EDGE_SHARE = 0.3;
const WIDEST_TAPER = Math.cos(Math.PI / 4.5);
const RUNGS_PER_LADDER = 7;
const OFF_CENTRE = 0.2;
const SAME_CORNER = 5;
const MOST_ENCLOSURES = 220;
const RAILS_PER_SLICE = 4;

const gap = (values: Float32Array, a: number, b: number) => Math.abs((values[a] ?? 0) - (values[b] ?? 0));

/** People aim at their page, so a side that does not pass the photo's middle promises less. */
const aim = ({ place, middle }: GridLine, a: number, b: number) =>
  ((place[a] ?? 0) - middle) * ((place[b] ?? 0) - middle) < 0 ? 1 : OFF_CENTRE;

/** Adds an item to a list that holds only the best few, in order. */
function keepBest<T extends { worth: number }>(list: T[], most: number, item: T): void {
  let low = 0;
  for (let high = list.length; low < high;) {
    const middle = (low + high) >> 1;
    if ((list[middle]?.worth ?? 0) >= item.worth) low = middle + 1;
    else high = middle;
  }
  list.splice(low, 0, item);
  if (list.length > most) list.pop();
}

function rungsBetween(lines: readonly GridLine[], rail: number, opposite: number): Rung[] {
  const rungs: Rung[] = [];
  let least = LEAST_EDGE_SHARE;
  for (let at = rail + 1, line = lines[at]; line; line = lines[++at]) {
    const { place, edgeUpTo } = line;
    const stretch = (place[opposite] ?? 0) - (place[rail] ?? 0);
    const length = stretch < 0 ? -stretch : stretch;
    if (!(length > SHORTEST_SIDE)) continue;
    const share = ((edgeUpTo[opposite] ?? 0) - (edgeUpTo[rail] ?? 0)) / stretch;
    if (share <= least) continue;
    keepBest(rungs, RUNGS_PER_LADDER, { at, line, length, worth: share, aim: aim(line, rail, opposite) });
    least = rungs[RUNGS_PER_LADDER - 1]?.worth ?? least;
  }
  return rungs;
}

/** Adds the enclosures between two rails to the best so far. */
function climbLadder(rail: GridLine, opposite: GridLine, rungs: Rung[], best: Enclosure[]) {
  for (let a = rungs.pop(); a; a = rungs.pop()) {
    for (const b of rungs) {
      const length = gap(rail.place, a.at, b.at);
      if (length < SHORTEST_SIDE) continue;
      const share = gap(rail.edgeUpTo, a.at, b.at) / length;
      if (share < LEAST_EDGE_SHARE) continue;
      const farLength = gap(opposite.place, a.at, b.at);
      const farShare = gap(opposite.edgeUpTo, a.at, b.at) / farLength;
      if (farLength < SHORTEST_SIDE || farShare < LEAST_EDGE_SHARE) continue;
      // Whole sides matter far more than size.
      const whole = share * farShare * a.worth * b.worth;
      const size = (length + farLength) * (a.length + b.length);
      const worth = whole * whole * whole * size * aim(rail, a.at, b.at) * a.aim;
      if (worth <= (best[MOST_ENCLOSURES - 1]?.worth ?? 0)) continue;
      keepBest(best, MOST_ENCLOSURES, { sides: [rail.span, a.line.span, opposite.span, b.line.span], worth });
    }
  }
}

/** Each enclosure is found once, from the rails that hold the earliest of its four lines. */
function climbLaddersOn(lines: readonly GridLine[], index: number, best: Enclosure[]): void {
  const rail = lines[index];
  for (let other = index + 1; rail && other < lines.length; other++) {
    const opposite = lines[other];
    if (!opposite || Math.abs(dot(rail.along, opposite.along)) < WIDEST_TAPER) continue;
    climbLadder(rail, opposite, rungsBetween(lines, index, other), best);
  }
}

/** The same outline clockwise, starting from the corner at its top left. */
export function fromTopLeft([a, b, c, d]: Quad): Quad {
  let quad: Quad = signedArea([a, b, c, d]) > 0 ? [a, b, c, d] : [a, d, c, b];
  const rightward = ([p, q, r, s]: Quad) => {
    const x = q.x - p.x + r.x - s.x;
    return x / Math.hypot(x, q.y - p.y + r.y - s.y);
  };
  let best = quad;
  for (let turn = 1; turn < 4; turn++) {
    quad = [quad[1], quad[2], quad[3], quad[0]];
    if (rightward(quad) > rightward(best)) best = quad;
  }
  return best;
}

const isNear = (p: Point, q: Point) =>
  (p.x - q.x) * (p.x - q.x) + (p.y - q.y) * (p.y - q.y) <= SAME_CORNER ** 2;
const isAlike = (a: Quad, b: Quad) =>
  isNear(a[0], b[0]) && isNear(a[1], b[1]) && isNear(a[2], b[2]) && isNear(a[3], b[3]);

/** The first few of some outlines that differ from one another and pass a test. */
export function firstDistinct(quads: readonly Quad[], count: number, passes = (_quad: Quad) => true): Quad[] {
  const kept: Quad[] = [];
  for (const quad of quads) {
    if (kept.length === count) break;
    if (!kept.some((other) => isAlike(quad, other)) && passes(quad) && isConvexClockwise(quad))
      kept.push(quad);
  }
  return kept;
}

/** Outlines that guides enclose, the most promising first. */
export async function proposalsFrom(lines: readonly GridLine[], pause: Pause): Promise<Quad[]> {
  const enclosures: Enclosure[] = [];
  for (let index = 0; index < lines.length; index++) {
    if (index % RAILS_PER_SLICE === 0) await pause();
    climbLaddersOn(lines, index, enclosures);
  }
  await pause();
  return enclosures.map(({ sides }) => fromTopLeft(cornersOf(sides)));
}

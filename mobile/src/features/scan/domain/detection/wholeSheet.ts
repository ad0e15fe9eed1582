import type { Pause } from '@/infrastructure/imaging/pacing';
import type { RgbaImage } from '@/infrastructure/imaging/types';

import { quantile } from '../cleaning/grid';
import { inPixels, inverted, project, squareTo, turned } from '../perspective';
import type { Point, Quad } from '../quad';
import { heading, isConvexClockwise, moved } from './geometry';
import type { Overview } from './overview';
import { colourAt } from './surface';
import { forFinePrint, hasWordAt } from './words';
import { likeness } from './workingCopy';

// Lengths are in pixels of the working copy.
const RAYS = 11;
const FIRST_STEP = 2.5;
/** A ray passes over marks up to this long. */
const LONGEST_MARK = 9;
const ALIKE = 0.65;
/** The ink, or the step in colour, at which a ray looks for a word. */
const LEAST_MARK = 8;
const LOOKS_PER_RAY = 7;
/** A band or a margin runs along at least this share of a side. What lies behind a page changes along it. */
const BAND_SHARE = 0.7;
/** Writing that so many rays cross follows the side, and belongs to the page whatever it stands on. */
const RAYS_OF_A_LINE = 4;
/** How far out a ray looks for fine print that runs either way. A textured table passes for it on a few rays. */
const FINE_PRINT = { alongSide: [2, 3, 4, 5, 6, 7], acrossSide: [7, 11], leastRays: 4 };
/** Kept beyond the last word. */
const WORD_MARGIN = 5;

/** A walk straight out from a side, for as long as the surface that it starts on goes on. */
interface Ray {
  from: Point;
  way: Point;
  colour: number;
  /** It starts on the same surface as lies inside the side. */
  isOnPage: boolean;
  /** Infinite if the surface runs out of the photo. */
  length: number;
  /** How far out the surface has marks. */
  marks: number[];
}

function castRay(from: Point, way: Point, { surface, edges }: Overview): Ray {
  const { width, height, colours, ink } = surface;
  const colour = colourAt(surface, moved(from, way, FIRST_STEP));
  const marks: number[] = [];
  let length = 0;
  for (let step = 0; step - length <= LONGEST_MARK; step++) {
    const x = from.x + step * way.x;
    const y = from.y + step * way.y;
    if (x < 0 || y < 0 || x >= width || y >= height) {
      if (step - length < FIRST_STEP) length = Infinity;
      break;
    }
    const at = (y | 0) * width + (x | 0);
    if (likeness(colours[at] ?? 0, colour) > ALIKE) length = step;
    const isMarked = (ink[at] ?? 0) > LEAST_MARK || (edges.strength[at] ?? 0) > LEAST_MARK;
    if (isMarked) marks.push(step);
  }
  const isOnPage = likeness(colourAt(surface, moved(from, way, -FIRST_STEP)), colour) > ALIKE;
  return { from, way, colour, isOnPage, length, marks: marks.filter((step) => step < length) };
}

/** Rays from an outline's first side, in the outline's own perspective. */
function raysFrom(corners: Quad, overview: Overview): Ray[] {
  const toPhoto = squareTo(corners);
  return Array.from({ length: RAYS }, (_, index) => {
    const place = (index + 0.5) / RAYS;
    const from = project(toPhoto, place, 0);
    return castRay(from, heading(project(toPhoto, place, 0.1), from), overview);
  });
}

/** How far out a ray crosses writing that runs as the outline's sides do. */
function wordsOn({ from, way, marks }: Ray, along: Point, image: RgbaImage, scale: number): number[] {
  const stride = Math.ceil(marks.length / LOOKS_PER_RAY);
  return marks.filter((step, index) => {
    if (index % stride > 0) return false;
    const { x, y } = moved(from, way, step);
    const point = { x: x * scale, y: y * scale };
    return hasWordAt(image, point, along) || hasWordAt(image, point, way);
  });
}

/** The same for print too fine to show in the working copy, as a footer or a sidebar has just outside the side. */
function finePrintOn({ from, way }: Ray, along: Point, image: RgbaImage, scale: number): number[] {
  const hasFineWord = (step: number, aside: number, direction: Point) => {
    const { x, y } = moved(moved(from, way, step), along, aside);
    return hasWordAt(image, { x: x * scale, y: y * scale }, forFinePrint(direction));
  };
  return [
    ...FINE_PRINT.alongSide.filter((step) => hasFineWord(step, 0, along)),
    ...FINE_PRINT.acrossSide.filter((step) => hasFineWord(step, 0, way) || hasFineWord(step, 1, way)),
  ];
}

/** The rays of one side that cross writing on the outline's own sheet. A word on one ray alone may be an accident. */
function writingOn(rays: readonly Ray[], along: Point, image: RgbaImage, scale: number) {
  const isOnBand = (ray: Ray) =>
    rays.filter(({ colour }) => likeness(colour, ray.colour) > ALIKE).length >= BAND_SHARE * RAYS;
  const fine = rays.map((ray) => finePrintOn(ray, along, image, scale));
  const hasFinePrint = fine.filter((steps) => steps.length > 0).length >= FINE_PRINT.leastRays;
  const read = rays.map((ray, index) => ({
    ray,
    words: wordsOn(ray, along, image, scale).concat(hasFinePrint ? (fine[index] ?? []) : []),
  }));
  const written = read.filter(({ words }) => words.length > 0);
  const isLine = written.length >= RAYS_OF_A_LINE;
  const hasNeighbour = (index: number) =>
    written.some(({ ray }) => Math.abs(rays.indexOf(ray) - index) === 1);
  return written.filter(
    ({ ray }) => isLine || (hasNeighbour(rays.indexOf(ray)) && (ray.isOnPage || isOnBand(ray))),
  );
}

/** How far past an outline's first side a ray is after so many steps, as a share of the outline's depth. */
function shareBeyond(corners: Quad, { from, way }: Ray, steps: number): number {
  const { x, y } = moved(from, way, steps);
  const [, down, depth] = inverted(squareTo(corners)).map(([a = 0, b = 0, c = 0]) => a * x + b * y + c);
  return steps === Infinity ? Infinity : -(down ?? 0) / (depth ?? 1);
}

/**
 * Writing just outside an outline, on a surface that reaches its side, shows that the outline is a box or a band on
 * a larger sheet. Gives that sheet's corners, or null if its end cannot be seen. All are in fractions of the photo.
 */
export async function wholeSheetOf(
  found: Quad,
  image: RgbaImage,
  overview: Overview,
  pause: Pause,
): Promise<Quad | null> {
  const corners = inPixels(found, overview.surface);
  const scale = image.width / overview.surface.width;
  const sides = [];
  for (const rotation of [0, 270, 180, 90] as const) {
    await pause();
    const fromSide = turned(corners, rotation);
    const rays = raysFrom(fromSide, overview);
    const along = heading(fromSide[0], fromSide[1]);
    sides.push({ fromSide, rays, written: writingOn(rays, along, image, scale) });
  }
  const papers = sides.flatMap(({ written }) => written.map(({ ray }) => ray.colour));
  if (papers.length === 0) return found;

  const [top = 0, right = 0, bottom = 0, left = 0] = sides.map(({ fromSide, rays, written }) => {
    const onSheet = rays.filter(({ colour }) => papers.some((paper) => likeness(colour, paper) > ALIKE));
    const ends = onSheet.map((ray) => shareBeyond(fromSide, ray, ray.length + 1));
    return Math.max(
      onSheet.length > RAYS / 2 ? quantile(ends, 0.6) : 0,
      ...written.map(({ ray, words }) => shareBeyond(fromSide, ray, Math.max(...words) + WORD_MARGIN)),
    );
  });
  const toPhoto = squareTo(found);
  const sheet: Quad = [
    project(toPhoto, -left, -top),
    project(toPhoto, 1 + right, -top),
    project(toPhoto, 1 + right, 1 + bottom),
    project(toPhoto, -left, 1 + bottom),
  ];
  return Number.isFinite(top + right + bottom + left) && isConvexClockwise(inPixels(sheet, image))
    ? sheet
    : null;
}

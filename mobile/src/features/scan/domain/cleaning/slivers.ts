import type { RgbaImage, Size } from '@/infrastructure/imaging/types';

import type { Backdrop } from './backdrop';
import type { BarePaper } from './barePaper';
import { SURROUND } from './surroundings';

/** The deepest that a curled or folded edge falls inside the straight crop, as a share of the page's short side. */
const MAX_DEPTH = 0.16;
/** In cells. A strip of table is long and tapers off, unlike a letter, a tab or a printed band at the edge. */
const STRIP = { minLength: 6, endDepth: 3, slope: 0.7 };
/** Table inside and outside the crop differ by less than this share of the step to the paper. */
const SAME_SURFACE = 0.2;
/** In cells: how much of a strip the page's own edge can cross. */
const EDGE = 2;
/** As shares of the paper's brightness. A cell whose tones differ by more than `EVEN` holds a mark, and is never whitened. */
const DIMMEST_PAPER = 0.7;
const EVEN = { paper: 0.1, table: 0.25 };

interface PageCells extends Size {
  /** Whether any of the cell is paper, written on or not. */
  showsPaper: (cell: number) => boolean;
  /** Whether the cell is of one tone, be it paper or table. */
  isEven: (cell: number) => boolean;
  /** The colour of each cell, with `SURROUND` more on every side. */
  surrounded: RgbaImage;
}

/** The column and row of the cell that lies so far along a side, and so far in from it. */
type Side = (along: number, depth: number) => [number, number];

/** How many cells lie between the border and blank paper: none if that is too far, or if writing lies between. */
function depthAt({ width, height, showsPaper, isEven }: PageCells, start: number, inwards: number): number {
  const isBlank = (cell: number) => showsPaper(cell) && isEven(cell);
  const maxDepth = MAX_DEPTH * Math.min(width, height);
  let solid = 0;
  while (solid <= maxDepth && !showsPaper(start + solid * inwards)) solid++;
  // The page's own edge crosses a cell or two, which look like paper with a line on it.
  for (let depth = solid; depth <= Math.min(solid ? solid + EDGE : 1, maxDepth); depth++) {
    if (isBlank(start + depth * inwards) && isBlank(start + (depth + 1) * inwards)) return depth;
  }
  return 0;
}

/** A table goes on beyond the crop. The curved band of a letterhead ends with the page. */
function goesOnOutside({ pixels, width }: RgbaImage, side: Side, along: number, depth: number): boolean {
  const [outside = 0, inside = 0, paper = 0] = [-SURROUND, 0, depth + 1].map((inwards) => {
    const [x, y] = side(along, inwards);
    return ((y + SURROUND) * width + x + SURROUND) * 4;
  });
  const stepTo = (other: number) =>
    Math.hypot(
      ...[0, 1, 2].map((channel) => (pixels[inside + channel] ?? 0) - (pixels[other + channel] ?? 0)),
    );
  return stepTo(outside) < SAME_SURFACE * stepTo(paper);
}

/** A crease or a speck hides the edge for a cell or two, which would leave a bar of table standing. */
const bridged = (depths: number[]) =>
  depths.map(
    (depth, at) =>
      depth || Math.min(depths[at - 1] || (depths[at - 2] ?? 0), depths[at + 1] || (depths[at + 2] ?? 0)),
  );

const tapers = (depths: number[]) => depths.every((depth, at) => depth <= STRIP.endDepth + STRIP.slope * at);

function markSide(page: PageCells, slivers: Uint8Array, length: number, side: Side) {
  const cellAt = (along: number, depth: number) => {
    const [x, y] = side(along, depth);
    return y * page.width + x;
  };
  const [first, next, inwards] = [cellAt(0, 0), cellAt(1, 0) - cellAt(0, 0), cellAt(0, 1) - cellAt(0, 0)];
  const depths = bridged(Array.from({ length }, (_, at) => depthAt(page, first + at * next, inwards)));
  for (let from = 0, to = 0; from < length; from = ++to) {
    while (depths[to]) to++;
    const strip = depths.slice(from, to);
    // One end is enough: the other may run into a corner, or into a paler part of the table.
    if (strip.length < STRIP.minLength || !(tapers(strip) || tapers([...strip].reverse()))) continue;
    const isMarked = (_depth: number, at: number) => {
      const length = Math.min(...depths.slice(Math.max(0, from + at - 1), from + at + 2)) - EDGE - 1;
      return Array.from({ length }, (_, step) => cellAt(from + at, step)).some((cell) => !page.isEven(cell));
    };
    if (strip.some(isMarked)) continue;
    const deep = strip.flatMap((depth, at) =>
      depth > 1 ? [goesOnOutside(page.surrounded, side, from + at, depth)] : [],
    );
    if (deep.filter(Boolean).length < deep.length / 3) continue;
    // One cell more on every side, which is blank, so that the mask's soft edge falls on paper.
    for (let at = Math.max(0, from - 1); at <= Math.min(to, length - 1); at++) {
      for (let step = 0; step <= (depths[at] ?? 0); step++) slivers[first + at * next + step * inwards] = 1;
    }
  }
}

/** 1 for the cells where the table shows inside the crop, since a page's edges are never quite straight. */
export function sliversOf(
  backdrop: Backdrop,
  { mask, ground }: BarePaper,
  surrounded: RgbaImage,
): Uint8Array {
  const { width, height, lightest, darkest } = backdrop;
  const ofPaper = (luma: number, cell: number) => luma / (ground.green[cell] ?? 0);
  const showsPaper = (cell: number) => mask[cell] === 1 && ofPaper(lightest[cell] ?? 0, cell) > DIMMEST_PAPER;
  const isEven = (cell: number) =>
    ofPaper((lightest[cell] ?? 0) - (darkest[cell] ?? 0), cell) <
    (showsPaper(cell) ? EVEN.paper : EVEN.table);
  const page = { width, height, showsPaper, isEven, surrounded };
  const slivers = new Uint8Array(width * height);
  markSide(page, slivers, width, (along, depth) => [along, depth]);
  markSide(page, slivers, width, (along, depth) => [along, height - 1 - depth]);
  markSide(page, slivers, height, (along, depth) => [depth, along]);
  markSide(page, slivers, height, (along, depth) => [width - 1 - depth, along]);
  return slivers;
}

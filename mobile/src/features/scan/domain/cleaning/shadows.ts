import type { Pause } from '@/infrastructure/imaging/pacing';

import type { Backdrop } from './backdrop';
import type { Edges } from './edges';
import { couldBeShadow } from './printedGrounds';
import { addRegion, regionsOf, type Region } from './regions';

/** The darkest that a shadow makes paper, as a step in level. */
const DEEPEST_SHADOW = Math.log(4);
const MIN_SHADOW_SHARE = 0.01;
/** Light gets around a finger, so its shadow is on average not as deep. */
const NARROW_SHADOW = { deepest: Math.log(2.3), minEdgeShare: 0.25 };

function hasHueOfPaper(region: Region, main: Region): boolean {
  const hueShift = Math.hypot(region.warmth - main.warmth, 2 * (region.greenness - main.greenness));
  return hueShift < 0.08 + 0.5 * Math.abs(main.level - region.level);
}

/** Sharp shadows and folds split the paper. Unlike pictures, the parts reach its border and keep its hue. */
const isPaperInOtherLight = (region: Region, main: Region, cellCount: number): boolean =>
  region.cells.length > MIN_SHADOW_SHARE * cellCount &&
  region.borderCells > Math.sqrt(region.cells.length) / 2 &&
  main.level - region.level < DEEPEST_SHADOW &&
  hasHueOfPaper(region, main);

/** The shadow of a finger is mostly edge. It too comes in from the border, and its edge is wider than a printed one. */
function addNarrowShadows(backdrop: Backdrop, edges: Edges, main: Region, mask: Uint8Array): void {
  const { smooth, onWideEdge } = edges;
  const open = new Uint8Array(mask.length);
  for (let cell = mask.indexOf(0); cell >= 0; cell = mask.indexOf(0, cell + 1)) {
    open[cell] = (smooth[cell] ?? 0) | (onWideEdge[cell] ?? 0);
  }
  for (const region of regionsOf(backdrop, open)) {
    const tooDark = main.level - region.level > NARROW_SHADOW.deepest;
    if (region.borderCells === 0 || tooDark || !hasHueOfPaper(region, main)) continue;
    const soft = region.cells.filter((cell) => onWideEdge[cell]).length;
    const narrow = soft > NARROW_SHADOW.minEdgeShare * region.cells.length;
    if (narrow && couldBeShadow(region, mask, backdrop, edges)) addRegion(mask, region);
  }
}

/** Adds to `mask`, which holds the main region, the parts of the paper that lie in other light. */
export async function addShadows(
  backdrop: Backdrop,
  edges: Edges,
  regions: Region[],
  main: Region,
  mask: Uint8Array,
  pause: Pause,
): Promise<void> {
  const parts = regions.filter((region) => region !== main && isPaperInOtherLight(region, main, mask.length));
  for (const part of parts.sort((a, b) => b.level - a.level)) {
    if (part.level > main.level || couldBeShadow(part, mask, backdrop, edges)) addRegion(mask, part);
  }
  await pause();
  addNarrowShadows(backdrop, edges, main, mask);
}

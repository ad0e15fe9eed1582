import type { Pause } from '@/infrastructure/imaging/pacing';

import type { Backdrop } from './backdrop';
import type { Edges } from './edges';
import { copyOf, lumaOf, scaleCell, type ColourGrid } from './grid';
import { bridgePaleBoxes, bridgePaleMarks } from './paleMarks';

/** The dark side of a printed edge stays as much darker as in the photo, up to this factor. */
const KEPT_STEP = 1.3;
/** The lightest part of a cell is this much lighter than its paper through grain alone. */
const GRAIN = 1.025;
/** The share of a correction that passes to the next cell, and the least that is worth passing. */
const FADE = { share: 0.8, least: 0.004 };

/** How much brighter, as a share, the light must be in each cell for nothing there to turn white. */
function shortfall({ width, luma }: Backdrop, onPrintedEdge: Uint8Array, lit: Float32Array): Float32Array {
  const short = new Float32Array(luma.length);
  for (let cell = 0; cell < luma.length; cell++) {
    const here = luma[cell] ?? 0;
    const allowed = GRAIN * (lit[cell] ?? 0);
    if (!onPrintedEdge[cell] && here <= allowed) continue;
    const left = cell % width > 0 ? (luma[cell - 1] ?? 0) : here;
    const right = (cell + 1) % width > 0 ? (luma[cell + 1] ?? 0) : here;
    const up = luma[cell - width] ?? here;
    const down = luma[cell + width] ?? here;
    const needed = onPrintedEdge[cell]
      ? Math.min(KEPT_STEP * here, Math.max(here, left, right, up, down))
      : Math.min(here, left, right, up, down);
    if (needed > allowed) short[cell] = needed / allowed - 1;
  }
  return short;
}

/** Fades each correction out over the cells around it, but not into those that have that much light already. */
function spread(short: Float32Array, lit: Float32Array, width: number, step: 1 | -1): void {
  const pass = (from: number, to: number) => {
    const own = short[from] ?? 0;
    const passed = Math.min(FADE.share * own, ((1 + own) * (lit[from] ?? 0)) / (lit[to] ?? 0) - 1);
    if (passed > (short[to] ?? Infinity)) short[to] = passed;
  };
  for (let cell = step > 0 ? 0 : short.length - 1; cell >= 0 && cell < short.length; cell += step) {
    if ((short[cell] ?? 0) < FADE.least) continue;
    if (cell % width !== (step > 0 ? width - 1 : 0)) pass(cell, cell + step);
    pass(cell, cell + step * width);
  }
}

/**
 * Checks a guess at the light against the photo. Dividing by it erases what is lighter than it, and any edge that it
 * follows. There the light is raised, which leaves the paper greyer and the detail in place.
 */
export async function keptFromErasing(
  light: ColourGrid,
  backdrop: Backdrop,
  { onPrintedEdge }: Edges,
  pause: Pause,
  { fillsBoxes } = { fillsBoxes: true },
): Promise<ColourGrid> {
  const { width, red, green, blue } = light;
  const lit = new Float32Array(green.length);
  for (let cell = 0; cell < lit.length; cell++) {
    lit[cell] = lumaOf(red[cell] ?? 0, green[cell] ?? 0, blue[cell] ?? 0) + 1;
  }
  const short = shortfall(backdrop, onPrintedEdge, lit);
  await pause();
  if (fillsBoxes) bridgePaleBoxes(short, lit, onPrintedEdge, width);
  for (const step of [1, -1] as const) {
    await pause();
    spread(short, lit, width, step);
  }
  await pause();
  await bridgePaleMarks(short, lit, width, pause);
  await pause();
  const raised = copyOf(light);
  for (let cell = 0; cell < lit.length; cell++) {
    if (short[cell]) scaleCell(raised, cell, 1 + (short[cell] ?? 0));
  }
  return raised;
}

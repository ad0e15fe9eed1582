import type { Pause } from '@/infrastructure/imaging/pacing';

import { grown } from './grid';

/** In cells either way, which bridges marks up to 2 cm wide on A4. */
const REACH = 7;
/** Of 255: a shallower dip is noise. */
const NOISE = 3;
/** As a share of the light: a deeper dip that was taken for light is a shadow. */
const DEEPEST = 0.2;
/** Print takes the light down to this share within two cells, where a wrinkle slopes. It is bridged twice as far. */
const SUDDEN = 0.978;
/** As a share of the light. The filters whiten the paper's grain, and would take as much from a mark. */
const FOR_GRAIN = 0.015;

/** Raises `bridged` to the closing of `lit` along rows or columns: the lowest of the highest values within reach. */
function bridgeAlong(
  lit: Float32Array,
  bridged: Float32Array,
  step: number,
  lines: number,
  lineStep: number,
): void {
  const span = (lit.length / lines - 1) * step;
  for (let line = 0, first = 0; line < lines; line++, first += lineStep) {
    const last = first + span;
    // From each cell at which the light starts to fall, to the next one that is as bright or brightest.
    for (let cell = first; cell < last; cell += step) {
      const rim = lit[cell] ?? 0;
      if ((lit[cell + step] ?? 0) >= rim * 0.995) continue;
      let far = cell + step;
      const floor = lit[cell + 2 * step] ?? rim;
      const isPrint = floor < SUDDEN * rim && (lit[cell + 4 * step] ?? 0) > 0.99 * floor;
      const end = Math.min(last, cell + (isPrint ? 4 : 2) * REACH * step);
      for (let next = far + step; next <= end && (lit[far] ?? 0) < rim; next += step) {
        if ((lit[next] ?? 0) > (lit[far] ?? 0)) far = next;
      }
      const level = Math.min(rim, lit[far] ?? 0);
      for (let next = cell + step; next < far; next += step) {
        const raised = isPrint && (lit[next] ?? 0) < SUDDEN * level ? level * (1 + FOR_GRAIN) : level;
        if (raised > (bridged[next] ?? 0)) bridged[next] = raised;
      }
    }
  }
}

/**
 * A watermark or a shaded row can be too pale for its edge to be found, and then shows as a narrow, shallow dip in the
 * light. This raises `short`, the share that the light lacks in each cell, so as to bridge such dips.
 */
export async function bridgePaleMarks(
  short: Float32Array,
  lit: Float32Array,
  width: number,
  pause: Pause,
): Promise<void> {
  const bridged = lit.slice();
  bridgeAlong(lit, bridged, 1, lit.length / width, width);
  await pause();
  bridgeAlong(lit, bridged, width, width, 1);
  await pause();
  const dips: number[] = [];
  const shadows = new Uint8Array(lit.length);
  for (let cell = 0; cell < lit.length; cell++) {
    const depth = (bridged[cell] ?? 0) - (lit[cell] ?? 0);
    if (depth <= NOISE) continue;
    dips.push(cell);
    if (depth > DEEPEST * (lit[cell] ?? 0)) shadows[cell] = 1;
  }
  const nearShadow = grown(shadows, width, REACH);
  for (const cell of dips) {
    if (nearShadow[cell]) continue;
    const depth = (bridged[cell] ?? 0) - (lit[cell] ?? 0);
    short[cell] = Math.max(short[cell] ?? 0, Math.min(depth, 2 * (depth - NOISE)) / (lit[cell] ?? 0));
  }
}

/** In cells: how far from a printed edge its sides are read. */
const ASIDE = 2;

/**
 * A pale box can be any width. Where the light steps down at one printed edge and as far up at the next, along a row
 * or a column, this raises `short` between them. A fold or a shadow has no such pair.
 */
export function bridgePaleBoxes(
  short: Float32Array,
  lit: Float32Array,
  onPrintedEdge: Uint8Array,
  width: number,
): void {
  for (const step of [1, width]) {
    const falls = new Map<number, { from: number; depth: number }>();
    for (let cell = onPrintedEdge.indexOf(1); cell >= 0; cell = onPrintedEdge.indexOf(1, cell + 1)) {
      const rise = Math.log((lit[cell + ASIDE * step] ?? NaN) / (lit[cell - ASIDE * step] ?? NaN));
      const line = step === 1 ? Math.floor(cell / width) : cell % width;
      const fall = falls.get(line);
      if (rise < -FOR_GRAIN) {
        const sameEdge = fall && cell - fall.from === step;
        falls.set(line, { from: cell, depth: sameEdge ? Math.max(fall.depth, -rise) : -rise });
      } else if (rise > FOR_GRAIN && fall) {
        falls.delete(line);
        const depth = Math.min(fall.depth, rise);
        if (Math.max(fall.depth, rise) > Math.min(DEEPEST, 2 * depth)) continue;
        for (let inside = fall.from + step; inside < cell; inside += step) {
          if (depth > (short[inside] ?? 0)) short[inside] = depth;
        }
      }
    }
  }
}

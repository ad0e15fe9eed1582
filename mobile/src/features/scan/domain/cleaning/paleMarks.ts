import type { Pause } from '@/infrastructure/imaging/pacing';

import { grown } from './grid';

/** In cells either way, which bridges marks up to 2 cm wide on A4. */
const REACH = 7;
/** Of 255: a shallower dip is noise. */
const NOISE = 3;
/** As a share of the light: a deeper dip that was taken for light is a shadow. */
const DEEPEST = 0.2;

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
      const end = Math.min(last, cell + 2 * REACH * step);
      for (let next = far + step; next <= end && (lit[far] ?? 0) < rim; next += step) {
        if ((lit[next] ?? 0) > (lit[far] ?? 0)) far = next;
      }
      const level = Math.min(rim, lit[far] ?? 0);
      for (let next = cell + step; next < far; next += step)
        if (level > (bridged[next] ?? 0)) bridged[next] = level;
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

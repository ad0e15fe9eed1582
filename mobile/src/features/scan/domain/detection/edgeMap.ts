import type { Pause } from '@/infrastructure/imaging/pacing';
import type { Size } from '@/infrastructure/imaging/types';

import type { Point } from '../quad';
import { moved } from './geometry';
import type { WorkingCopy } from './workingCopy';

/** For each pixel, how fast its colour changes, and in which direction. */
export interface EdgeMap extends Size {
  /** The height of the step, in levels of 255. */
  strength: Float32Array;
  /** With `acrossY`, a unit vector across the edge. */
  acrossX: Float32Array;
  acrossY: Float32Array;
}

/** A step of this many levels counts as half of a sure edge. */
const FAINT_STEP = 3;
/** The pixels between two readings of `edgesAhead`. */
export const STRIDE = 2;
const TRACK = 0.7;

/** Sobel gradients. Of light and the two tints, the one that changes most gives the direction. */
function fillRows(
  { width, strength, acrossX, acrossY }: EdgeMap,
  colours: Int32Array,
  from: number,
  to: number,
): void {
  const { sqrt } = Math;
  for (let y = from; y < to; y++) {
    let topLeft = 0;
    let top = 0;
    let bottomLeft = 0;
    let bottom = 0;
    let left = 0;
    let middle = 0;
    for (let x = -1, at = y * width - 1; x < width - 1; x++, at++) {
      const topRight = colours[at + 1 - width] ?? 0;
      const bottomRight = colours[at + 1 + width] ?? 0;
      const right = topRight + 2 * (colours[at + 1] ?? 0) + bottomRight;
      const above = topLeft + top + top + topRight;
      const below = bottomLeft + bottom + bottom + bottomRight;
      let dx = (right >> 20) - (left >> 20);
      let dy = (below >> 20) - (above >> 20);
      let most = dx * dx + dy * dy;
      // Written out for each tint, since a loop is dear without a JIT.
      let tintX = ((right >> 10) & 1023) - ((left >> 10) & 1023);
      let tintY = ((below >> 10) & 1023) - ((above >> 10) & 1023);
      let change = tintX * tintX + tintY * tintY;
      if (change > most) {
        most = change;
        dx = tintX;
        dy = tintY;
      }
      tintX = (right & 1023) - (left & 1023);
      tintY = (below & 1023) - (above & 1023);
      change = tintX * tintX + tintY * tintY;
      if (change > most) {
        most = change;
        dx = tintX;
        dy = tintY;
      }
      if (x > 0 && most > 8) {
        const length = sqrt(most);
        strength[at] = length / 4;
        acrossX[at] = dx / length;
        acrossY[at] = dy / length;
      }
      topLeft = top;
      top = topRight;
      bottomLeft = bottom;
      bottom = bottomRight;
      left = middle;
      middle = right;
    }
  }
}

export async function edgeMapOf({ width, height, colours }: WorkingCopy, pause: Pause): Promise<EdgeMap> {
  const plane = () => new Float32Array(colours.length);
  const edges = { width, height, strength: plane(), acrossX: plane(), acrossY: plane() };
  fillRows(edges, colours, 1, height >> 1);
  await pause();
  fillRows(edges, colours, height >> 1, height - 1);
  return edges;
}

/**
 * Fills `readings` with how surely, from 0 to 1, an edge runs at right angles to `normal` through each
 * of a row of points, and gives their mean. A row at a time, because calls are dear without a JIT.
 */
export function readEdges(
  { width, height, strength, acrossX, acrossY }: EdgeMap,
  { x, y }: Point,
  { x: stepX, y: stepY }: Point,
  { x: normalX, y: normalY }: Point,
  readings: Float32Array,
): number {
  const count = readings.length;
  let sum = 0;
  for (let index = 0; index < count; index++, x += stepX, y += stepY) {
    readings[index] = 0;
    if (!(x >= 0 && y >= 0 && x < width && y < height)) continue;
    const at = (y | 0) * width + (x | 0);
    const cosine = (acrossX[at] ?? 0) * normalX + (acrossY[at] ?? 0) * normalY;
    // Falls to nothing at 30 degrees.
    const agreement = 4 * cosine * cosine - 3;
    if (agreement <= 0) continue;
    const step = strength[at] ?? 0;
    sum += readings[index] = (agreement * step) / (step + FAINT_STEP);
  }
  return sum / count;
}

/** Reads a line that is only roughly known: every second pixel, the surer of two tracks beside it. */
export function edgesAhead(edges: EdgeMap, from: Point, along: Point, count: number): Float32Array {
  const normal = { x: -along.y, y: along.x };
  const step = { x: STRIDE * along.x, y: STRIDE * along.y };
  const left = new Float32Array(count);
  const right = new Float32Array(count);
  readEdges(edges, moved(from, normal, -TRACK), step, normal, left);
  readEdges(edges, moved(from, normal, TRACK), step, normal, right);
  for (let at = 0; at < count; at++) if ((right[at] ?? 0) > (left[at] ?? 0)) left[at] = right[at] ?? 0;
  return left;
}

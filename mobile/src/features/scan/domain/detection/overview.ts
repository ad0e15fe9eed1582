import type { Pause } from '@/infrastructure/imaging/pacing';
import { quantile } from '../cleaning/grid';
import type { Point } from '../quad';
import { type EdgeMap, edgeMapOf } from './edgeMap';
import { between, frameOf, mapAround, mean } from './geometry';
import { colourAt, type Surface, surfaceOf } from './surface';
import { lightOf, likeness, quantileColour, type WorkingCopy } from './workingCopy';

/** A small square of the photo. */
export interface Patch extends Point {
  colour: number;
  ink: number;
  /** Ink on a surface that is otherwise even, as text is and foliage is not. */
  print: number;
  unevenness: number;
  /** How like the ground it is. */
  ground: number;
}

/** All that is known of a photo before any outline is judged. */
export interface Overview {
  surface: Surface;
  edges: EdgeMap;
  /** The usual colour along the photo's frame, which is most often the table's. */
  ground: number;
  patches: Patch[];
  patchAt: (x: number, y: number) => Patch | undefined;
  brightLight: number;
  meanPrint: number;
}

export const PATCH_SIDE = 6;
const GROUND_SAMPLES = 16;

/** Maps any amount to between -1 and 1, reaching a half at `half`. */
export const squash = (amount: number, half: number) => amount / ((amount < 0 ? -amount : amount) + half);

function patchFrom(
  { width, colours, ink }: Surface,
  { strength }: EdgeMap,
  left: number,
  top: number,
  ground: number,
): Patch {
  let inkSum = 0;
  let stepSum = 0;
  for (let y = top; y < top + PATCH_SIDE; y++) {
    for (let at = y * width + left + (y & 1), end = y * width + left + PATCH_SIDE; at < end; at += 2) {
      inkSum += ink[at] ?? 0;
      stepSum += strength[at] ?? 0;
    }
  }
  const x = left + PATCH_SIDE / 2;
  const y = top + PATCH_SIDE / 2;
  const count = PATCH_SIDE ** 2 / 2;
  const colour = colours[y * width + x] ?? 0;
  return {
    x,
    y,
    colour,
    ink: squash(inkSum / count, 12),
    print: squash(Math.max(0, (inkSum - 1.5 * stepSum) / count - 2), 8) * (lightOf(colour) / 255),
    unevenness: squash(stepSum / count, 8),
    ground: likeness(colour, ground),
  };
}

function groundOf(surface: Surface): number {
  const alongFrame = mapAround(frameOf(surface), (from, to) =>
    Array.from({ length: GROUND_SAMPLES }, (_, index) => between(from, to, index / GROUND_SAMPLES)),
  );
  return quantileColour(
    alongFrame.flat().map((point) => colourAt(surface, point)),
    0.5,
  );
}

export async function overviewOf(copy: WorkingCopy, pause: Pause): Promise<Overview> {
  const surface = await surfaceOf(copy, pause);
  await pause();
  const edges = await edgeMapOf(surface, pause);
  await pause();
  const columns = Math.floor(surface.width / PATCH_SIDE);
  const rows = Math.floor(surface.height / PATCH_SIDE);
  const ground = groundOf(surface);
  const patches = Array.from({ length: columns * rows }, (_, index) =>
    patchFrom(
      surface,
      edges,
      (index % columns) * PATCH_SIDE,
      Math.floor(index / columns) * PATCH_SIDE,
      ground,
    ),
  );
  return {
    surface,
    edges,
    ground,
    patches,
    patchAt: (x, y) =>
      x < 0 || y < 0 || x >= columns * PATCH_SIDE
        ? undefined
        : patches[((y / PATCH_SIDE) | 0) * columns + ((x / PATCH_SIDE) | 0)],
    brightLight: quantile(
      patches.map(({ colour }) => lightOf(colour)),
      0.95,
    ),
    meanPrint: mean(patches.map(({ print }) => print)),
  };
}

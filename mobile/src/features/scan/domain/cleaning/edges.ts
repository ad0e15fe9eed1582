import type { Pause } from '@/infrastructure/imaging/pacing';

import type { Backdrop } from './backdrop';

/** Light changes gently across two cells; the edge of something printed does not. */
const MAX_LEVEL_STEP = 0.13;
const MAX_HUE_STEP = 0.07;
/** Of 255. In deep shade, this much colour noise is a large step in hue. */
const COLOUR_NOISE = 9;
/** The edge of a deep shadow is steeper, but it is an even slope. */
const PENUMBRA = { step: 0.3, bend: 0.06 };
/** Of a wide edge, two cells take at most this share of the step across six, where a printed edge takes it all. */
const WIDE_EDGE = { reach: 3, share: 0.72 };

/** The least step that stands out from paper's grain: a share, and the sensor's noise out of 255. */
const PALEST_PRINT = { step: 0.01, noise: 4 };
/** A step deeper than this could be a hard shadow's. It is print if it takes nearly all of it from one cell to the next. */
const DEEP_EDGE = { step: 0.2, share: 0.72 };

/** In cells. Noise makes short edges too. */
const SHORTEST_EDGE = 10;

/** Masks of the cells. */
export interface Edges {
  /** With no edge in them. */
  smooth: Uint8Array;
  /** On a steep but wide edge, such as a finger's shadow has. */
  onWideEdge: Uint8Array;
  /** On an edge too sudden for light, however pale. */
  onPrintedEdge: Uint8Array;
}

/** Marks the steps along rows or columns that the slope either side of them does not explain. */
function markPrintedEdges(
  { level, luma, haloes }: Backdrop,
  marks: Uint8Array,
  step: number,
  lineLength: number,
): void {
  for (let line = 0; line < level.length; line += lineLength) {
    for (let cell = line + 2 * step, end = line + lineLength - 2 * step; cell < end; cell++) {
      const before = level[cell - step] ?? 0;
      const after = level[cell + step] ?? 0;
      const near = after > before ? after - before : before - after;
      if (near < PALEST_PRINT.step) continue;
      const far = ((level[cell + 2 * step] ?? 0) - (level[cell - 2 * step] ?? 0)) * (after > before ? 1 : -1);
      const unexplained = far > near ? near - 2 * (far - near) : near;
      const noise = PALEST_PRINT.noise / ((luma[cell] ?? 0) + 16) + (haloes[cell] ?? 0) / 2;
      if (unexplained < PALEST_PRINT.step + noise) continue;
      const here = level[cell] ?? 0;
      const steepest = Math.max(Math.abs(here - before), Math.abs(after - here));
      if (near < DEEP_EDGE.step || steepest > DEEP_EDGE.share * far) marks[cell] = 1;
    }
  }
}

function withoutSpecks(marks: Uint8Array, width: number): Uint8Array {
  const kept = new Uint8Array(marks.length);
  const around = [-width - 1, -width, 1 - width, -1, 1, width - 1, width, width + 1];
  for (let seed = marks.indexOf(1); seed >= 0; seed = marks.indexOf(1, seed)) {
    const edge = [seed];
    marks[seed] = 0;
    for (let at = 0; at < edge.length; at++) {
      for (let side = 0; side < around.length; side++) {
        const cell = (edge[at] ?? 0) + (around[side] ?? 0);
        if (!marks[cell]) continue;
        marks[cell] = 0;
        edge.push(cell);
      }
    }
    if (edge.length >= SHORTEST_EDGE) for (let at = 0; at < edge.length; at++) kept[edge[at] ?? 0] = 1;
  }
  return kept;
}

function isWideEdge(level: Float32Array, width: number, cell: number, step: number): boolean {
  const across = (stride: number) =>
    (level[cell - WIDE_EDGE.reach * stride] ?? NaN) - (level[cell + WIDE_EDGE.reach * stride] ?? NaN);
  return step < WIDE_EDGE.share * Math.hypot(across(1), across(width));
}

export async function edgesOf(backdrop: Backdrop, pause: Pause): Promise<Edges> {
  const { width, height, luma, level, warmth, greenness } = backdrop;
  const marks = new Uint8Array(width * height);
  markPrintedEdges(backdrop, marks, 1, width);
  await pause();
  markPrintedEdges(backdrop, marks, width, level.length);
  await pause();
  const onPrintedEdge = withoutSpecks(marks, width);
  await pause();
  const onWideEdge = new Uint8Array(width * height);
  const smooth = new Uint8Array(width * height);
  for (let y = 0, cell = 0; y < height; y++) {
    for (let x = 0; x < width; x++, cell++) {
      if (onPrintedEdge[cell]) continue;
      const left = x > 0 ? cell - 1 : cell;
      const right = x < width - 1 ? cell + 1 : cell;
      const up = y > 0 ? cell - width : cell;
      const down = y < height - 1 ? cell + width : cell;
      const levelX = (level[left] ?? 0) - (level[right] ?? 0);
      const levelY = (level[up] ?? 0) - (level[down] ?? 0);
      const levelStep = levelX * levelX + levelY * levelY;
      if (levelStep > MAX_LEVEL_STEP * MAX_LEVEL_STEP) {
        const twice = 2 * (level[cell] ?? 0);
        const bend = Math.hypot(
          (level[left] ?? 0) + (level[right] ?? 0) - twice,
          (level[up] ?? 0) + (level[down] ?? 0) - twice,
        );
        if (levelStep > PENUMBRA.step * PENUMBRA.step || bend > PENUMBRA.bend) {
          if (isWideEdge(level, width, cell, Math.sqrt(levelStep))) onWideEdge[cell] = 1;
          continue;
        }
      }
      const warmthX = (warmth[left] ?? 0) - (warmth[right] ?? 0);
      const warmthY = (warmth[up] ?? 0) - (warmth[down] ?? 0);
      const greenX = (greenness[left] ?? 0) - (greenness[right] ?? 0);
      const greenY = (greenness[up] ?? 0) - (greenness[down] ?? 0);
      const hueStep = warmthX * warmthX + warmthY * warmthY + greenX * greenX + greenY * greenY;
      // A shadow is lit by other light, so its hue changes along with its level.
      if (
        hueStep <= MAX_HUE_STEP * MAX_HUE_STEP + levelStep / 2 ||
        hueStep * (luma[cell] ?? 0) ** 2 < COLOUR_NOISE ** 2
      )
        smooth[cell] = 1;
    }
  }
  return { smooth, onWideEdge, onPrintedEdge };
}

import type { Pause } from '@/infrastructure/imaging/pacing';
import type { Size } from '@/infrastructure/imaging/types';

import { CHANNELS, copyOf, type ColourGrid } from './grid';

/** One of the ever coarser copies of a grid. It is the same for every channel. */
interface Level extends Size {
  /** Above 0 for a known cell. In a coarser copy, how many known cells it stands for. */
  known: Uint8Array;
  gaps: number[];
}

function levelsOf(width: number, height: number, known: Uint8Array): Level[] {
  const gaps: number[] = [];
  for (let cell = known.indexOf(0); cell >= 0; cell = known.indexOf(0, cell + 1)) gaps.push(cell);
  const level = { width, height, known, gaps };
  if (known.length === 1 || gaps.length === 0) return [level];
  const [columns, rows] = [(width + 1) >> 1, (height + 1) >> 1];
  // An odd last row or column counts twice.
  const counts = new Uint8Array(columns * rows).fill(4);
  for (let at = 0; at < gaps.length; at++) {
    const x = (gaps[at] ?? 0) % width;
    const y = ((gaps[at] ?? 0) - x) / width;
    const to = (y >> 1) * columns + (x >> 1);
    counts[to] = (counts[to] ?? 0) - ((x | 1) === width ? 2 : 1) * ((y | 1) === height ? 2 : 1);
  }
  return [level, ...levelsOf(columns, rows, counts)];
}

/** In place. */
function fillGaps(plane: Float32Array, [level, ...coarser]: Level[]): void {
  const [next] = coarser;
  if (!level || !next) return;
  const { width, height, gaps } = level;
  const { width: columns, known: counts } = next;
  for (let at = 0; at < gaps.length; at++) plane[gaps[at] ?? 0] = 0;
  const half = new Float32Array(counts.length);
  for (let y = 0, to = 0; y < height; y += 2) {
    const down = y + 1 < height ? width : 0;
    for (let cell = y * width, last = cell + width - 1; cell <= last; cell += 2, to++) {
      const right = cell < last ? cell + 1 : cell;
      const sum =
        (plane[cell] ?? 0) + (plane[right] ?? 0) + (plane[cell + down] ?? 0) + (plane[right + down] ?? 0);
      half[to] = sum / (counts[to] || 1);
    }
  }
  fillGaps(half, coarser);
  for (let at = 0; at < gaps.length; at++) {
    const cell = gaps[at] ?? 0;
    const x = cell % width;
    const y = (cell - x) / width;
    const near = (y >> 1) * columns + (x >> 1);
    const aside = x & 1 ? (x < width - 1 ? 1 : 0) : x > 0 ? -1 : 0;
    const far = near + (y & 1 ? (y < height - 1 ? columns : 0) : y > 0 ? -columns : 0);
    plane[cell] =
      (9 * (half[near] ?? 0) +
        3 * ((half[near + aside] ?? 0) + (half[far] ?? 0)) +
        (half[far + aside] ?? 0)) /
      16;
  }
}

/** A copy in which every unknown cell is a smooth blend of the known ones around it. */
export async function filledIn(grid: ColourGrid, known: Uint8Array, pause: Pause): Promise<ColourGrid> {
  const copy = copyOf(grid);
  const levels = levelsOf(grid.width, grid.height, known);
  for (const channel of CHANNELS) {
    await pause();
    fillGaps(copy[channel], levels);
  }
  return copy;
}

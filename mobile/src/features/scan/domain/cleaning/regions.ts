import type { Backdrop } from './backdrop';

/** A connected stretch of the page with no edge in it, and its mean brightness and hue. */
export interface Region {
  cells: Int32Array;
  level: number;
  warmth: number;
  greenness: number;
  /** How many of its cells lie on the page's border. */
  borderCells: number;
}

export function regionsOf({ width, level, warmth, greenness }: Backdrop, mask: Uint8Array): Region[] {
  const open = mask.slice();
  const queue = new Int32Array(open.length);
  const regions: Region[] = [];
  let end = 0;
  for (let seed = open.indexOf(1); seed >= 0; seed = open.indexOf(1, seed)) {
    const start = end;
    let [levels, warmths, greens, borderCells] = [0, 0, 0, 0];
    open[seed] = 0;
    queue[end++] = seed;
    for (let next = start; next < end; next++) {
      const cell = queue[next] ?? 0;
      const x = cell % width;
      levels += level[cell] ?? 0;
      warmths += warmth[cell] ?? 0;
      greens += greenness[cell] ?? 0;
      if (x === 0 || x === width - 1 || cell < width || cell >= open.length - width) borderCells++;
      if (x > 0 && open[cell - 1]) open[(queue[end++] = cell - 1)] = 0;
      if (x < width - 1 && open[cell + 1]) open[(queue[end++] = cell + 1)] = 0;
      if (cell >= width && open[cell - width]) open[(queue[end++] = cell - width)] = 0;
      if (open[cell + width]) open[(queue[end++] = cell + width)] = 0;
    }
    const count = end - start;
    regions.push({
      cells: queue.subarray(start, end),
      level: levels / count,
      warmth: warmths / count,
      greenness: greens / count,
      borderCells,
    });
  }
  return regions;
}

/** Cells spread evenly over a region, enough for a share or a median. */
export const sampleOf = (cells: Int32Array): number[] =>
  Array.from({ length: 199 }, (_, at) => cells[Math.floor((at * cells.length) / 199)] ?? 0);

export function addRegion(mask: Uint8Array, { cells }: Region): void {
  for (let at = 0; at < cells.length; at++) mask[cells[at] ?? 0] = 1;
}

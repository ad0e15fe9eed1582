import type { Backdrop } from './backdrop';
import type { Edges } from './edges';
import { quantile } from './grid';
import { sampleOf, type Region } from './regions';

// Ink only darkens paper. So whatever has something lighter beside it, behind a printed edge, is itself printed.

/** In cells: how far away the other side of an edge is read. */
const PAST_EDGE = 3;
const WIDEST_EDGE = 6;
const MIN_SOFT_SHARE = 0.25;
/** As a step in level, and the share of a region's cells that are lighter or darker by it than both sides. */
const BUMP = { step: 0.03, share: 0.2 };
/** The facets of a crumpled sheet are fewer than this share of the cells, or differ by less. */
const REVERSED = { minShare: 0.004, lighter: 1.09 };

/**
 * True where the paper fades into a region along a good part of their boundary, as it does into a shadow. It meets a
 * band, a panel or a picture at a printed edge.
 */
function fadesInto(
  { cells }: Region,
  paper: Uint8Array,
  { smooth, onPrintedEdge }: Edges,
  width: number,
): boolean {
  let [soft, printed] = [0, 0];
  const look = (from: number, step: number, room: number) => {
    let crossed = 0;
    for (let far = 1, cell = from + step; far <= WIDEST_EDGE && far <= room; far++, cell += step) {
      crossed |= onPrintedEdge[cell] ?? 0;
      if (!paper[cell]) continue;
      if (crossed) printed++;
      else soft++;
      return;
    }
  };
  for (let at = 0; at < cells.length; at++) {
    const cell = cells[at] ?? 0;
    if (!smooth[cell - 1]) look(cell, -1, cell % width);
    if (!smooth[cell + 1]) look(cell, 1, width - 1 - (cell % width));
    if (!smooth[cell - width]) look(cell, -width, WIDEST_EDGE);
    if (!smooth[cell + width]) look(cell, width, WIDEST_EDGE);
  }
  return soft > MIN_SOFT_SHARE * (soft + printed);
}

/** True for part of a photograph. Light slopes across paper, but does not go up and down every few millimetres. */
export function isBumpy({ cells }: Region, { width, level }: Backdrop): boolean {
  const isBump = (cell: number, aside: number) => {
    const before = (level[cell - aside] ?? NaN) - (level[cell] ?? 0);
    const after = (level[cell + aside] ?? NaN) - (level[cell] ?? 0);
    return before * after > 0 && Math.min(Math.abs(before), Math.abs(after)) > BUMP.step;
  };
  const sample = sampleOf(cells);
  const bumps = sample.filter((cell) => isBump(cell, PAST_EDGE) || isBump(cell, PAST_EDGE * width));
  return bumps.length > BUMP.share * sample.length;
}

export const couldBeShadow = (region: Region, paper: Uint8Array, backdrop: Backdrop, edges: Edges): boolean =>
  !isBumpy(region, backdrop) && fadesInto(region, paper, edges, backdrop.width);

/** How many times lighter than the paper the print on it is, or 1 when there is little or none that is lighter. */
export function reversedPrintOn(
  paper: Uint8Array,
  { width, height, luma }: Backdrop,
  { onPrintedEdge }: Edges,
): number {
  const ratios: number[] = [];
  const paperAt = (cell: number) => (paper[cell] ? (luma[cell] ?? 0) : 0);
  for (let cell = onPrintedEdge.indexOf(1); cell >= 0; cell = onPrintedEdge.indexOf(1, cell + 1)) {
    const x = cell % width;
    const y = (cell - x) / width;
    if (Math.min(x, y, width - 1 - x, height - 1 - y) < 2 * PAST_EDGE) continue;
    let beside = 0;
    for (let far = 2; far <= PAST_EDGE; far++) {
      beside = Math.max(
        beside,
        paperAt(cell - far),
        paperAt(cell + far),
        paperAt(cell - far * width),
        paperAt(cell + far * width),
      );
    }
    const ratio = (luma[cell] ?? 0) / beside;
    if (beside > 0 && ratio > REVERSED.lighter) ratios.push(ratio);
  }
  return ratios.length > REVERSED.minShare * paper.length ? quantile(ratios, 0.7) : 1;
}

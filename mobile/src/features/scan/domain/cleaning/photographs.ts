import { hasWriting, type Backdrop } from './backdrop';
import { grown, inverse } from './grid';
import { isBumpy } from './printedGrounds';
import { regionsOf, sampleOf, type Region } from './regions';

/** Shares of the page that a photograph takes. */
const SIZE = { least: 0.04, most: 0.6 };
/** The share of its box that it fills without its smooth parts. A frame or a shadow's rim fills less. */
const LEAST_FILL = 0.5;
/** As shares of the page's width. A narrower box is a strip of table. */
const NARROWEST = 0.2;
const NEAR_BORDER = 0.08;

/** The share of its cells with fine detail, where a band or a shadow has a few lines of writing. */
const LEAST_DETAIL = 0.65;

function isDetailed(region: Region, backdrop: Backdrop): boolean {
  const sample = sampleOf(region.cells);
  const detailed = sample.filter((cell) => hasWriting(backdrop, cell));
  return detailed.length > LEAST_DETAIL * sample.length || isBumpy(region, backdrop);
}

/** A grey sky looks like paper in shade. But a printed photograph is a box, so nothing within its span is paper. */
export function dropPhotographs(backdrop: Backdrop, paper: Uint8Array): void {
  const { width } = backdrop;
  for (const region of regionsOf(backdrop, grown(inverse(paper), width, 1))) {
    const { cells } = region;
    if (cells.length < SIZE.least * paper.length || !isDetailed(region, backdrop)) continue;
    let [left, right, first, last] = [width, 0, paper.length, 0];
    for (let at = 0; at < cells.length; at++) {
      const cell = cells[at] ?? 0;
      const x = cell % width;
      if (x < left) left = x;
      if (x > right) right = x;
      if (cell - x < first) first = cell - x;
      if (cell - x > last) last = cell - x;
    }
    const box = (right - left + 1) * ((last - first) / width + 1);
    if (right - left < NARROWEST * width) continue;
    if (box > SIZE.most * paper.length || cells.length < LEAST_FILL * box) continue;
    // A sky runs on to the border, where it has no edge to show how far it goes.
    const near = Math.round(NEAR_BORDER * width);
    if (left < near) left = 0;
    if (right >= width - near) right = width - 1;
    if (first < near * width) first = 0;
    if (last >= paper.length - near * width) last = paper.length - width;
    for (let row = first; row <= last; row += width) paper.fill(0, row + left, row + right + 1);
  }
}

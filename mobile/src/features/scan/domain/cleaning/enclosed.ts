import { grown, type ColourGrid } from './grid';

/** Paper that is darker than this share of what encloses it is a mark. Less is a wrinkle. */
const CLEARLY_DARKER = 0.945;
/** In cells: how far a soft mark fades out beyond that. */
const FADE = 3;
/** In cells: a shadow that comes this near the border reaches it, since a pale table may show beyond. */
const BORDER = 4;

/** For each cell, the lightest paper that must be crossed to reach it from the border, by the darkest way. */
function lightestOnTheWay({ width, height, green }: ColourGrid, paper: Uint8Array): Int16Array {
  const lightest = new Int16Array(paper.length).fill(-1);
  // A queue for each of the 256 levels, as linked lists.
  const first = new Int32Array(256).fill(-1);
  const next = new Int32Array(paper.length);
  const reach = (cell: number, from: number) => {
    const own = paper[cell] ? (green[cell] ?? 0) : 0;
    const level = (lightest[cell] = own < from ? from : own < 255 ? own | 0 : 255);
    next[cell] = first[level] ?? -1;
    first[level] = cell;
  };
  for (let y = 0; y < height; y++) {
    const acrossAll = y < BORDER || y >= height - BORDER;
    for (let x = 0; x < width; x++) {
      if (!acrossAll && x === BORDER) x = Math.max(x, width - BORDER);
      reach(y * width + x, 0);
    }
  }
  for (let level = 0; level < first.length; level++) {
    for (let cell = first[level] ?? -1; cell >= 0; cell = first[level] ?? -1) {
      first[level] = next[cell] ?? -1;
      // A step off the end of a row lands on the border, which is reached already.
      if (lightest[cell - 1] === -1) reach(cell - 1, level);
      if (lightest[cell + 1] === -1) reach(cell + 1, level);
      if (lightest[cell - width] === -1) reach(cell - width, level);
      if (lightest[cell + width] === -1) reach(cell + width, level);
    }
  }
  return lightest;
}

/** A shadow comes in from the border. What has lighter paper all round it is on the page, however soft its edge. */
export function dropEnclosedCells(colours: ColourGrid, paper: Uint8Array): void {
  const { width, green } = colours;
  const lightest = lightestOnTheWay(colours, paper);
  const marks = new Uint8Array(paper.length);
  for (let cell = 0; cell < paper.length; cell++) {
    if (paper[cell] && (green[cell] ?? 0) + 1.5 < CLEARLY_DARKER * (lightest[cell] ?? 0)) marks[cell] = 1;
  }
  const near = grown(marks, width, FADE);
  for (let cell = near.indexOf(1); cell >= 0; cell = near.indexOf(1, cell + 1)) {
    if ((green[cell] ?? 0) + 2 < (lightest[cell] ?? 0)) paper[cell] = 0;
  }
}

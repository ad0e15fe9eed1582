import { quantile, type Grey } from './grey';
import type { Turn } from './methods';

export interface Span {
  left: number;
  right: number;
}

/** A connected patch of ink: a letter, part of one, or several that touch. `right` and `bottom` lie just outside it. */
export interface Mark extends Span {
  top: number;
  bottom: number;
}

/** Nothing lower can be read. */
export const LEAST_LETTER_HEIGHT = 6;
/** A straight stroke of this many letter heights is a rule. */
const RULE_LENGTH = 5;

export const heightOf = ({ top, bottom }: Mark): number => bottom - top;
export const widthOf = ({ left, right }: Span): number => right - left;
export const middleOf = ({ left, right }: Span): number => (left + right) / 2;

/** Where the mark lies once a picture of this size has been turned. */
export function turnedMark(mark: Mark, { width, height }: Pick<Grey, 'width' | 'height'>, turn: Turn): Mark {
  const { left, top, right, bottom } = mark;
  if (turn === 90) return { left: height - bottom, top: left, right: height - top, bottom: right };
  if (turn === 180)
    return { left: width - right, top: height - bottom, right: width - left, bottom: height - top };
  if (turn === 270) return { left: top, top: width - right, right: bottom, bottom: width - left };
  return mark;
}

interface Patch extends Mark {
  joinedTo?: Patch;
}

function rootOf(patch: Patch): Patch {
  let root = patch;
  while (root.joinedTo) root = root.joinedTo;
  if (root !== patch) patch.joinedTo = root;
  return root;
}

function connectedMarks({ width, height, pixels }: Grey): Mark[] {
  const patches: Patch[] = [];
  let above: { start: number; end: number; patch: Patch }[] = [];
  for (let y = 0; y < height; y++) {
    const runs: typeof above = [];
    for (let x = 0, first = 0, row = y * width; x < width; x++) {
      if (!pixels[row + x]) continue;
      const start = x;
      while (x < width && pixels[row + x]) x++;
      while (first < above.length && above[first]!.end < start) first++;
      let patch: Patch | undefined;
      for (let at = first; at < above.length && above[at]!.start <= x; at++) {
        const other = rootOf(above[at]!.patch);
        patch ??= other;
        if (other === patch) continue;
        other.joinedTo = patch;
        patch.left = Math.min(patch.left, other.left);
        patch.top = Math.min(patch.top, other.top);
        patch.right = Math.max(patch.right, other.right);
      }
      if (!patch) patches.push((patch = { left: start, top: y, right: x, bottom: y, joinedTo: undefined }));
      patch.left = Math.min(patch.left, start);
      patch.right = Math.max(patch.right, x);
      patch.bottom = y + 1;
      runs.push({ start, end: x, patch });
    }
    above = runs;
  }
  return patches.filter((patch) => !patch.joinedTo && widthOf(patch) * heightOf(patch) > 3);
}

/** Erases the long strokes in a mark, which are a form's boxes and underlines, to free the letters that touch them. */
function eraseRules({ width, pixels }: Grey, mark: Mark, length: number): void {
  const found: [start: number, end: number, step: number][] = [];
  const search = (from: number, count: number, step: number) => {
    for (let at = 0, run = 0; at <= count; at++) {
      if (at < count && pixels[from + at * step]) run++;
      else {
        if (run >= length) found.push([from + (at - run) * step, from + at * step, step]);
        run = 0;
      }
    }
  };
  for (let y = mark.top; y < mark.bottom; y++) search(y * width + mark.left, widthOf(mark), 1);
  for (let x = mark.left; x < mark.right; x++) search(mark.top * width + x, heightOf(mark), width);
  for (const [start, end, step] of found) for (let at = start; at < end; at += step) pixels[at] = 0;
}

/** The marks that could be print, whichever way up it is. It changes the mask. */
export function findMarks(mask: Grey): Mark[] {
  const longSide = (mark: Mark) => Math.max(widthOf(mark), heightOf(mark));
  const marks = connectedMarks(mask);
  const sizes = marks.map(longSide).filter((size) => size >= LEAST_LETTER_HEIGHT);
  const length = RULE_LENGTH * Math.max(12, quantile(sizes, 0.6));
  const ruled = marks.filter((mark) => longSide(mark) >= length);
  for (const mark of ruled) eraseRules(mask, mark, length);
  return ruled.length > 0 ? connectedMarks(mask) : marks;
}

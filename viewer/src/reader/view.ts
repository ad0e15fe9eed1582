import { layOut, type Box, type Frame, type Layout, type Page } from './layout';

export const ZOOM_STEPS = [0.5, 0.75, 1, 1.5, 2, 3, 4, 6];
export const LEAST_ZOOM = Math.min(...ZOOM_STEPS);
export const MOST_ZOOM = Math.max(...ZOOM_STEPS);

/** From the window's top left corner. */
export interface Point {
  x: number;
  y: number;
}

/** Where the reader is. Plain data, so that every move is a function from one view to the next. */
export interface View extends Frame {
  left: number;
  top: number;
  /** The page jumped to. It counts as current until the next scroll, even if it cannot reach the top. */
  chosen: number | null;
  /** Goes up with each move that the window has to follow, which a scroll is not. */
  moves: number;
}

export const FIRST_VIEW: View = {
  width: 0,
  height: 0,
  zoom: 1,
  turns: 0,
  left: 0,
  top: 0,
  chosen: null,
  moves: 0,
};

const clamp = (value: number, least: number, most: number) => Math.max(least, Math.min(value, most));

const movedTo = (view: View, layout: Layout, left: number, top: number): View => ({
  ...view,
  left: clamp(left, 0, layout.width - view.width),
  top: clamp(top, 0, layout.height - view.height),
  moves: view.moves + 1,
});

const heightInView = (box: Box, view: View) =>
  Math.min(box.top + box.height, view.top + view.height) - Math.max(box.top, view.top);

export const positionsInView = ({ boxes }: Layout, view: View): number[] =>
  boxes.flatMap((box, position) => (heightInView(box, view) > 0 ? [position] : []));

/** At least half of it is in the window, or it fills half the window. */
export const isMostlyInView = (box: Box, view: View) =>
  heightInView(box, view) >= Math.min(box.height, view.height) / 2;

/** The first page that is at least half seen or fills half the window, and the last one at the very end. */
export function currentPosition({ boxes, height }: Layout, view: View): number {
  if (view.chosen !== null) return Math.min(view.chosen, boxes.length - 1);
  if (view.top > 0 && view.top + view.height >= height - 1) return boxes.length - 1;
  const isHalfPassed = (box: Box) => box.top + box.height - view.top < Math.min(box.height, view.height) / 2;
  return Math.min(boxes.filter(isHalfPassed).length, boxes.length - 1);
}

/** Browsers round scroll offsets, so an echo of our own move must not count as the person's scroll. */
export const scrolled = (view: View, left: number, top: number): View =>
  Math.abs(left - view.left) <= 1 && Math.abs(top - view.top) <= 1
    ? view
    : { ...view, left, top, chosen: null };

export function jumped(view: View, layout: Layout, position: number): View {
  const chosen = clamp(position, 0, layout.boxes.length - 1);
  return movedTo({ ...view, chosen }, layout, view.left, layout.starts[chosen] ?? 0);
}

/** Changes the frame so that the spot of the page that was at `from` is then at `to`. */
function reframed(view: View, pages: Page[], change: Partial<Frame>, from: Point, to: Point): View {
  const next = { ...view, ...change };
  const [before, after] = [layOut(pages, view), layOut(pages, next)];
  const [x, y] = [view.left + from.x, view.top + from.y];
  const position = Math.max(0, before.boxes.filter((box) => box.top <= y).length - 1);
  const [old, box] = [before.boxes[position], after.boxes[position]];
  if (!old || !box) return next;

  const along = (offset: number, oldSize: number, size: number) => {
    const onPage = clamp(offset, 0, oldSize);
    return (onPage * size) / oldSize + offset - onPage;
  };
  const left = box.left + along(x - old.left, old.width, box.width) - to.x;
  return movedTo(next, after, left, box.top + along(y - old.top, old.height, box.height) - to.y);
}

/** Without a point it zooms about the middle, or about the top edge while the document's start is there. */
export function zoomed(view: View, pages: Page[], zoom: number, from?: Point, to = from): View {
  const middle = { x: view.width / 2, y: view.top > 0 ? view.height / 2 : 0 };
  return reframed(view, pages, { zoom: clamp(zoom, LEAST_ZOOM, MOST_ZOOM) }, from ?? middle, to ?? middle);
}

export function stepZoomed(view: View, pages: Page[], direction: 1 | -1): View {
  const beyond = ZOOM_STEPS.filter((step) => (step - view.zoom) * direction > 0.01);
  return zoomed(view, pages, (direction > 0 ? beyond[0] : beyond.pop()) ?? view.zoom);
}

export function resized(view: View, pages: Page[], width: number, height: number): View {
  if (view.width === 0) return { ...view, width, height };
  return reframed(view, pages, { width, height }, { x: view.width / 2, y: 0 }, { x: width / 2, y: 0 });
}

export function rotated(view: View, pages: Page[]): View {
  const next = { ...view, turns: (view.turns + 1) % 4 };
  return jumped(next, layOut(pages, next), currentPosition(layOut(pages, view), view));
}

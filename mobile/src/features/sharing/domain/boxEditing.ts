import type { Size } from '@/infrastructure/imaging/types';
import { clamp, type Blocks } from './blackOuts';

// Points, distances and the page's size are all in blocks, so a box is always exactly what gets painted.

export interface Point {
  x: number;
  y: number;
}

/** What a drag holds: the whole box, or one of its two corners with a handle. */
export type Grip = 'box' | 'start' | 'end';

export const centreOf = ({ left, top, right, bottom }: Blocks): Point => ({
  x: (left + right) / 2,
  y: (top + bottom) / 2,
});

export const distanceTo = ({ left, top, right, bottom }: Blocks, { x, y }: Point): number =>
  Math.hypot(x - clamp(x, left, right), y - clamp(y, top, bottom));

/** Covers both points. Null where all of it would lie beside the page. */
export function boxBetween(from: Point, to: Point, page: Size): Blocks | null {
  const box = {
    left: Math.max(0, Math.floor(Math.min(from.x, to.x))),
    top: Math.max(0, Math.floor(Math.min(from.y, to.y))),
    right: Math.min(page.width, Math.floor(Math.max(from.x, to.x)) + 1),
    bottom: Math.min(page.height, Math.floor(Math.max(from.y, to.y)) + 1),
  };
  return box.left < box.right && box.top < box.bottom ? box : null;
}

/** It stays on the page, and at least one block each way. */
export function dragged(box: Blocks, grip: Grip, by: Point, page: Size): Blocks {
  const { left, top, right, bottom } = box;
  const [x, y] = [Math.round(by.x), Math.round(by.y)];
  if (grip === 'start')
    return { ...box, left: clamp(left + x, 0, right - 1), top: clamp(top + y, 0, bottom - 1) };
  if (grip === 'end')
    return {
      ...box,
      right: clamp(right + x, left + 1, page.width),
      bottom: clamp(bottom + y, top + 1, page.height),
    };
  const [across, down] = [clamp(x, -left, page.width - right), clamp(y, -top, page.height - bottom)];
  return { left: left + across, top: top + down, right: right + across, bottom: bottom + down };
}

export function centredOn(box: Blocks, { x, y }: Point, page: Size): Blocks {
  const centre = centreOf(box);
  return dragged(box, 'box', { x: x - centre.x, y: y - centre.y }, page);
}

/** Brings the nearest corner to the point. */
export function stretchedTo(box: Blocks, point: Point, page: Size): Blocks {
  const centre = centreOf(box);
  const farCorner = {
    x: point.x < centre.x ? box.right - 1 : box.left,
    y: point.y < centre.y ? box.bottom - 1 : box.top,
  };
  return boxBetween(farCorner, point, page) ?? box;
}

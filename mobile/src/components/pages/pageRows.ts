import type { NativeScrollEvent } from 'react-native';
import type { Size } from '@/infrastructure/imaging/types';

/** As a share of the width, so that zooming scales the whole column alike. */
const GAP = 0.02;

export interface PageRow {
  size: Size;
  /** In the column, with the gap below the page. */
  place: { offset: number; length: number };
}

export function layOutPages(sizes: Size[], width: number): PageRow[] {
  let end = 0;
  return sizes.map((page) => {
    const height = Math.round((width * page.height) / page.width);
    const place = { offset: end, length: height + Math.round(width * GAP) };
    end += place.length;
    return { size: { width, height }, place };
  });
}

/** The line that marks the current page travels down the screen, so that the first and last both get a turn. */
export function currentPage(
  rows: PageRow[],
  { contentOffset, contentSize, layoutMeasurement }: NativeScrollEvent,
): number {
  const progress = contentOffset.y / Math.max(1, contentSize.height - layoutMeasurement.height);
  const line = contentOffset.y + progress * layoutMeasurement.height;
  return Math.max(0, rows.filter(({ place }) => place.offset <= line).length - 1);
}

/** How far to scroll so that a page is in view, whole if it fits, and is the current one. */
export function offsetOfPage(rows: PageRow[], index: number, screen: number, content: number): number {
  const { offset = 0, length = 0 } = rows[index]?.place ?? {};
  const line = offset + (length * index) / Math.max(1, rows.length - 1);
  return Math.max(0, Math.min(offset, Math.ceil((line * (content - screen)) / content)));
}

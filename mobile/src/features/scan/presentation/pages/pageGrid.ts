import { useEffect, useEffectEvent, useRef, useState } from 'react';
import type { ScrollViewProps } from 'react-native';
import { column, space } from '@/infrastructure/theme';
import { TILE_SHAPE } from '../PageTile';

export const GRID = {
  columns: 3,
  gap: space.m,
  frame: { ...column, paddingHorizontal: space.l, paddingVertical: space.s },
};

/** A grid that can be dragged draws all its tiles, so it gets no more than this many. Whole rows, and a whole scan. */
const MOST_TILES = 60;

/** The positions of the pages to lay out, with this one near their middle. `end` is past the last. */
export function stretchAround(index: number, count: number): { start: number; end: number } {
  const wanted = Math.max(0, Math.min(index - MOST_TILES / 2, count - MOST_TILES));
  const start = Math.ceil(wanted / GRID.columns) * GRID.columns;
  return { start, end: start + MOST_TILES };
}

export function tileWidthIn(screenWidth: number): number {
  const { columns, gap, frame } = GRID;
  const across = Math.min(screenWidth, frame.maxWidth) - 2 * frame.paddingHorizontal;
  return (across - (columns - 1) * gap) / columns;
}

/** Props for the grid's scroll view, with which it scrolls as little as keeps this page's row in view. */
export function useRowInView(index: number, scrollTo: (offset: number) => void): ScrollViewProps {
  const [screen, setScreen] = useState({ width: 0, height: 0 });
  // The grid grows as it measures its cells, and cannot be scrolled far until then.
  const [contentHeight, setContentHeight] = useState(0);
  const offset = useRef(0);
  const scroll = useEffectEvent(scrollTo);

  useEffect(() => {
    if (screen.height === 0) return;
    const { columns, gap, frame } = GRID;
    const rowHeight = tileWidthIn(screen.width) / TILE_SHAPE;
    const top = Math.floor(index / columns) * (rowHeight + gap);
    const bottom = top + rowHeight + 2 * frame.paddingVertical;
    const wanted = Math.min(top, Math.max(offset.current, bottom - screen.height));
    if (wanted !== offset.current) scroll(wanted);
  }, [index, screen, contentHeight]);

  return {
    scrollEventThrottle: 16,
    onLayout: ({ nativeEvent: { layout } }) => setScreen(layout),
    onContentSizeChange: (_width, height) => setContentHeight(height),
    onScroll: ({ nativeEvent }) => (offset.current = nativeEvent.contentOffset.y),
  };
}

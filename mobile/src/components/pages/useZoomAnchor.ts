import { useRef } from 'react';
import type { LayoutChangeEvent, NativeScrollEvent, NativeSyntheticEvent } from 'react-native';
import type { SharedValue } from 'react-native-reanimated';
import type { ScreenPoint } from './usePinch';

const SIDES = { x: 'width', y: 'height' } as const;

/**
 * Props for a scroll view, with which the point that is `held`, or else the middle of the screen, keeps its place in
 * content that changes size. `opening` says where it starts.
 */
export function useZoomAnchor(
  axis: 'x' | 'y',
  held: SharedValue<ScreenPoint | null>,
  scrollTo: (offset: number) => void,
  opening?: (screen: number, content: number) => number,
) {
  const side = SIDES[axis];
  const known = useRef({ offset: 0, screen: 0, content: 0, opened: false });
  const open = () => {
    const { screen, content, opened } = known.current;
    if (!opening || opened || screen === 0 || content === 0) return;
    known.current.opened = true;
    known.current.offset = opening(screen, content);
    scrollTo(known.current.offset);
  };
  return {
    scrollEventThrottle: 16,
    onLayout({ nativeEvent: { layout } }: LayoutChangeEvent) {
      known.current.screen = layout[side];
      open();
    },
    onScroll({ nativeEvent: { contentOffset, contentSize } }: NativeSyntheticEvent<NativeScrollEvent>) {
      // Content that shrinks is scrolled by the system first, which is no move of the reader's.
      if (Math.abs(contentSize[side] - known.current.content) < 2) known.current.offset = contentOffset[axis];
    },
    onContentSizeChange(width: number, height: number) {
      const { offset, screen, content: before } = known.current;
      const content = { width, height }[side];
      known.current.content = content;
      open();
      if (before === 0 || Math.abs(content - before) < 2) return;
      const onScreen = held.get()?.[axis];
      const inContent = (offset + (onScreen ?? Math.min(screen, before) / 2)) * (content / before);
      known.current.offset = Math.max(0, Math.min(inContent - (onScreen ?? screen / 2), content - screen));
      scrollTo(known.current.offset);
    },
  };
}

import { useState } from 'react';
import { Gesture } from 'react-native-gesture-handler';
import { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';

export type ScreenPoint = Record<'x' | 'y', number>;

/** Stretches a view about the point between two fingers, and reports the factor once they lift. */
export function usePinch(onZoomBy: (factor: number) => void) {
  // A scroll view that starts to move cancels the pinch, so it must stand still under two fingers.
  const [scrollEnabled, setScrollEnabled] = useState(true);
  const held = useSharedValue<ScreenPoint | null>(null);
  const stretch = useSharedValue(1);
  const stretched = useAnimatedStyle(() => {
    const scale = stretch.get();
    const { x, y } = held.get() ?? { x: 0, y: 0 };
    return { transform: [{ translateX: x * (1 - scale) }, { translateY: y * (1 - scale) }, { scale }] };
  });
  const pinch = Gesture.Pinch()
    .withTestId('pinch')
    .runOnJS(true)
    // Not the pinch's focal point, which a browser measures from the window and a phone from the view.
    .onTouchesDown(({ allTouches: [first, second] }) => {
      if (!first || !second) return;
      held.set({ x: (first.x + second.x) / 2, y: (first.y + second.y) / 2 });
      setScrollEnabled(false);
    })
    .onUpdate(({ scale }) => stretch.set(scale))
    .onEnd(({ scale }) => onZoomBy(scale))
    .onFinalize(() => {
      stretch.set(1);
      setScrollEnabled(true);
    });

  return { pinch, held, scrollEnabled, style: [{ transformOrigin: 'left top' }, stretched] };
}

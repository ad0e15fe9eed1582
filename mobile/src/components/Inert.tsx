import { useLayoutEffect } from 'react';
import { View, type ViewProps } from 'react-native';
import { shieldLastTap } from './DoubleTapShield';

/** While active, its content cannot be reached by touch, keyboard or screen reader. It stays mounted. */
export function Inert({ active, style, ...props }: ViewProps & { active: boolean }) {
  // A sheet or the lock has come or gone.
  useLayoutEffect(() => shieldLastTap(), [active]);
  const keyboardBarrier = { inert: active };
  return (
    <View
      {...props}
      {...keyboardBarrier}
      collapsable={false}
      aria-hidden={active}
      style={[style, active && { pointerEvents: 'none' }]}
    />
  );
}

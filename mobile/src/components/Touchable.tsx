import { useId, useLayoutEffect } from 'react';
import { Pressable, StyleSheet, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';
import { TOUCH_TARGET } from '@/infrastructure/theme';
import { noteTap, shieldLastTap } from './DoubleTapShield';

interface Props extends Omit<PressableProps, 'style'> {
  label: string;
  style?: StyleProp<ViewStyle>;
}

/** The base of every control: a role, a label, a thumb-sized target and a pressed state. */
export function Touchable({ label, role = 'button', disabled, style, onPress, ...props }: Props) {
  const id = useId();
  // It goes away, or turns into another control.
  useLayoutEffect(() => () => shieldLastTap(id), [id, label]);
  return (
    <Pressable
      {...props}
      role={role}
      aria-label={label}
      disabled={disabled}
      onPress={(event) => {
        noteTap(event, id);
        onPress?.(event);
      }}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed, disabled && styles.disabled]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: TOUCH_TARGET, minHeight: TOUCH_TARGET },
  pressed: { opacity: 0.6 },
  disabled: { opacity: 0.45 },
});

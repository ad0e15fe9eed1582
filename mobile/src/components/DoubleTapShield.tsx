import { useEffect } from 'react';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { create } from 'zustand';

/** Longer than the gap in a double tap, and shorter than it takes to see something new and tap it. */
const RAISED_MS = 400;
/** A change that comes later than this was not the tap's doing. */
const RECENT_MS = 1000;
/** How far a finger strays between two taps. */
const REACH = 32;

let lastTap: { x: number; y: number; at: number; control?: string } | undefined;
const useShield = create<{ spot?: { left: number; top: number } }>(() => ({}));

/** A press by keyboard or screen reader has no position, and raises no shield. */
export function noteTap(event: GestureResponderEvent | undefined, control?: string): void {
  const { pageX: x, pageY: y } = event?.nativeEvent ?? {};
  lastTap = x && y ? { x, y, at: Date.now(), control } : undefined;
}

/** Call it when something else comes under the finger. With `control`, only if that is what was tapped. */
export function shieldLastTap(control?: string): void {
  if (!lastTap || Date.now() - lastTap.at > RECENT_MS) return;
  if (control !== undefined && control !== lastTap.control) return;
  useShield.setState({ spot: { left: lastTap.x - REACH, top: lastTap.y - REACH } });
}

/**
 * Takes the second half of a double tap, which would land on whatever the first half brought up. It covers only the
 * spot that was tapped, so taps elsewhere, and more taps on a control that stays, all count.
 */
export function DoubleTapShield() {
  const { spot } = useShield();
  useEffect(() => {
    if (!spot) return;
    const timer = setTimeout(() => useShield.setState({ spot: undefined }), RAISED_MS);
    return () => clearTimeout(timer);
  }, [spot]);
  return spot && <View testID="double-tap-shield" collapsable={false} style={[styles.shield, spot]} />;
}

const styles = StyleSheet.create({ shield: { position: 'absolute', width: 2 * REACH, height: 2 * REACH } });

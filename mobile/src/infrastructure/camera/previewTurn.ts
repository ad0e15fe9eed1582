import type { Size } from '../imaging/types';

/** Clockwise degrees that are left of the sensor's quarter turn, by the EXIF orientation that a tilt has written. */
const TURNS: Record<number, number> = { 6: 0, 3: 270, 8: 180 };

/**
 * The turn that makes a capture match its preview. The screen is always upright, but expo-camera turns a photo by
 * the phone's tilt, and over a table Android keeps whichever tilt it saw last.
 */
export function previewTurnOf({ width, height, exif }: Size & { exif?: { Orientation?: number } }): number {
  // Some cameras turn the pixels and write no turn.
  return TURNS[exif?.Orientation ?? 1] ?? (width > height ? 90 : 0);
}

import { createContext, use } from 'react';
import { useWindowDimensions } from 'react-native';
import { typography } from './metrics';
import { SYSTEM_ENLARGES_TEXT, useSystemTextScale } from './systemTextScale';

/** The most that headers, toasts and the controls around a picture grow, since they cannot scroll. */
export const PINNED_TEXT_LIMIT = 1.3;

/** Limits the growth of all text inside it. */
export const TextLimit = createContext<number | undefined>(undefined);

/** A screen that is narrower than this, counted in normal-size text, has room for little but its words. */
const NARROWEST_WITH_PICTURES = 260;

export function useTextScale(): number {
  return Math.min(useSystemTextScale(), use(TextLimit) ?? Infinity);
}

/** A kind of text at the size that the owner has set for the phone or the browser. */
export function useTypography(variant: keyof typeof typography) {
  const scale = useTextScale();
  const style = typography[variant];
  if (SYSTEM_ENLARGES_TEXT || scale === 1) return style;
  return { ...style, fontSize: style.fontSize * scale, lineHeight: style.lineHeight * scale };
}

/** True where large text needs the room that tiles and icons would take. */
export function useCramped(): boolean {
  return useWindowDimensions().width / useSystemTextScale() < NARROWEST_WITH_PICTURES;
}

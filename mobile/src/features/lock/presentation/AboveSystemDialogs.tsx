import type { ReactNode } from 'react';
import { Platform } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';

/**
 * iOS shows its share sheet, print dialog and pickers inside the app's window, over its screens. This lies over all that
 * was open when it was mounted.
 */
export function AboveSystemDialogs({ children }: { children: ReactNode }) {
  return Platform.OS === 'ios' ? <FullWindowOverlay>{children}</FullWindowOverlay> : children;
}

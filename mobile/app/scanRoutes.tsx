import type { ReactNode } from 'react';
import {
  deviceDraft,
  CropScreen,
  DraftProvider,
  EnlargedScreen,
  PagesScreen,
  ReorderScreen,
  RetakeScreen,
  ScannerScreen,
} from '@/features/scan/ui';
import { useVault } from '@/features/vault/ui';
import { themes } from '@/infrastructure/theme';
import { AppStack } from './AppStack';

export function ScanServices({ children }: { children: ReactNode }) {
  return <DraftProvider draft={deviceDraft(useVault())}>{children}</DraftProvider>;
}

// Swiping back is off, since corners, pages and previews are all dragged sideways.
const darkAndStill = {
  contentStyle: { backgroundColor: themes.dark.colors.background },
  gestureEnabled: false,
};
const rising = { animation: 'slide_from_bottom' } as const;

export const scanScreens = (
  <AppStack.Group screenOptions={darkAndStill}>
    <AppStack.Screen name="Scanner" component={ScannerScreen} options={rising} />
    <AppStack.Screen name="ScanRetake" component={RetakeScreen} options={rising} />
    <AppStack.Screen name="ScanPages" component={PagesScreen} />
    <AppStack.Screen name="ScanCrop" component={CropScreen} />
    <AppStack.Screen name="ScanReorder" component={ReorderScreen} />
    <AppStack.Screen name="ScanEnlarged" component={EnlargedScreen} />
  </AppStack.Group>
);

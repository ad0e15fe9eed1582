import type { AppRoutes } from '@/infrastructure/navigation/routes';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    /** `saving` shows the Save sheet over the editor. */
    ScanPages: { place?: AppRoutes['Scanner']; index: number; saving?: boolean };
    ScanRetake: { imagePath: string };
    ScanCrop: { imagePath: string };
    ScanReorder: { imagePath: string };
    ScanEnlarged: { index: number };
  }
}

export const SCAN_ROUTES: (keyof AppRoutes)[] = [
  'Scanner',
  'ScanPages',
  'ScanRetake',
  'ScanCrop',
  'ScanReorder',
  'ScanEnlarged',
];

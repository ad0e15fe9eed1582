import type { AppRoutes } from '@/infrastructure/navigation/routes';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    /** `saving` shows the Save sheet over the editor. */
    ScanPages: { place?: AppRoutes['Scanner']; index: number; saving?: boolean };
    ScanRetake: { id: string };
    ScanCrop: { id: string };
    ScanReorder: { id: string };
    ScanEnlarged: { index: number };
    /** Without the id of a page to go before, they go to the end. */
    EditAddPages: { before?: string };
    EditSplit: undefined;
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

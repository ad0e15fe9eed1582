import { startCanvasKit } from '@/infrastructure/imaging/startCanvasKit';
import type { SkiaApi } from '@/infrastructure/imaging/types';

let loading: Promise<SkiaApi> | undefined;

export const loadSkia = (): Promise<SkiaApi> => (loading ??= startCanvasKit());

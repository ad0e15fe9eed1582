import { pageWidthIn } from '../reader/layout';

/** One lossy pixel. */
const WEBP = 'UklGRiIAAABXRUJQVlA4IBYAAAAwAQCdASoBAAEADsD+JaQAA3AAAAAA';

let readsWebP = false;

/** Safari on older Macs has no WebP, and is sent full JPEG pages. */
export async function tryWebP(): Promise<void> {
  const bytes = Uint8Array.from(atob(WEBP), (character) => character.charCodeAt(0));
  const [decoded] = await Promise.allSettled([createImageBitmap(new Blob([bytes]))]);
  readsWebP = decoded.status === 'fulfilled';
}

/** The device pixels across a page at 100%. */
export const screenPixels = (): number | undefined =>
  readsWebP ? Math.round(pageWidthIn(document.documentElement.clientWidth) * devicePixelRatio) : undefined;

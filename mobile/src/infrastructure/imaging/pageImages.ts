import type { SkImage } from '@shopify/react-native-skia';

import { pacer } from './pacing';
import { shrinkToFit } from './sizes';
import { sizeOf, type SkiaScope } from './SkiaScope';
import type { PageImages, Picture } from './types';

export const PAGE_QUALITY = 80;

export const THUMBNAIL = { pixels: 170_000, side: 1200, quality: 70 };
const PREVIEW = { pixels: THUMBNAIL.pixels, quality: 25, maxBytes: 8000 };

/** As many pixels as fit in a few kilobytes: for print, more pixels read better than a higher quality. */
export function previewOf(scope: SkiaScope, page: SkImage): Picture {
  let pixels = PREVIEW.pixels;
  for (;;) {
    const preview = scope.encode(scope.resize(page, shrinkToFit(sizeOf(page), { pixels })), PREVIEW.quality);
    if (preview.jpeg.length <= PREVIEW.maxBytes) return preview;
    pixels = preview.width * preview.height * 0.9 * (PREVIEW.maxBytes / preview.jpeg.length);
  }
}

export const thumbnailSized = (scope: SkiaScope, page: SkImage): SkImage =>
  scope.resize(page, shrinkToFit(sizeOf(page), THUMBNAIL));

export function smallImagesOf(scope: SkiaScope, page: SkImage): Omit<PageImages, 'full'> {
  const small = thumbnailSized(scope, page);
  return { preview: previewOf(scope, small), thumbnail: scope.encode(small, THUMBNAIL.quality) };
}

export async function pageImagesOf(
  scope: SkiaScope,
  page: SkImage,
  quality = PAGE_QUALITY,
): Promise<PageImages> {
  const pause = pacer();
  const full = scope.encode(page, quality);
  await pause();
  return { full, ...smallImagesOf(scope, page) };
}

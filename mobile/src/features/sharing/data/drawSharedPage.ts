import type { BlackOut, Quality } from '@pdf-scanner-vault/protocol';
import type { ImageFormat, SkImage } from '@shopify/react-native-skia';
import { AppError } from '@/infrastructure/errors/AppError';
import { PAGE_QUALITY, previewOf, thumbnailSized } from '@/infrastructure/imaging/pageImages';
import { reducedSize, scaledDown, type Reduction } from '@/infrastructure/imaging/reductions';
import { sizeOf, type SkiaScope } from '@/infrastructure/imaging/SkiaScope';
import type { Picture } from '@/infrastructure/imaging/types';
import { paintBlackOuts } from './paintBlackOuts';
import { drawWatermark } from './watermark/drawWatermark';
import type { Lettering } from './watermark/Lettering';

/** A `width` is for a viewer's screen, and a reduction for a file with a size limit. */
export type Rendition = Quality | { width: number } | Reduction;

export interface Marks {
  blackOuts: BlackOut[];
  /** The watermark's. None means no watermark. */
  phrases: string[];
}

const WEBP: ImageFormat.WEBP = 6;
const WEBP_LONGEST_SIDE = 16_383;
const SCREEN_QUALITY = 65;

function sizedFor(scope: SkiaScope, page: SkImage, rendition: Rendition): SkImage {
  if (rendition === 'page') return page;
  if (rendition === 'preview') return thumbnailSized(scope, page);
  return 'width' in rendition
    ? scaledDown(scope, page, rendition.width / page.width())
    : reducedSize(scope, page, rendition);
}

/** Its `jpeg` holds WebP where that format can hold the picture. Viewers tell the two apart by their bytes. */
function encodeForScreen(scope: SkiaScope, image: SkImage): Picture {
  const size = sizeOf(image);
  if (Math.max(size.width, size.height) > WEBP_LONGEST_SIDE) return scope.encode(image, SCREEN_QUALITY);
  // Native Skia returns null on failure, which its types leave out.
  const webp: Uint8Array | null = image.encodeToBytes(WEBP, SCREEN_QUALITY);
  if (!webp) throw new AppError('drawingFailed');
  return { jpeg: webp, ...size };
}

/** Black-outs, then scaling, then the watermark. */
export async function drawSharedPage(
  scope: SkiaScope,
  stored: Picture,
  { blackOuts, phrases }: Marks,
  rendition: Rendition,
  lettering: Lettering,
): Promise<Picture> {
  const sized = sizedFor(scope, paintBlackOuts(scope, scope.decode(stored.jpeg), blackOuts), rendition);
  const marked = phrases.length > 0 ? await drawWatermark(scope, sized, phrases, lettering) : sized;
  if (rendition === 'page') return scope.encode(marked, PAGE_QUALITY);
  if (rendition === 'preview') return previewOf(scope, marked);
  return 'width' in rendition ? encodeForScreen(scope, marked) : scope.encode(marked, rendition.quality);
}

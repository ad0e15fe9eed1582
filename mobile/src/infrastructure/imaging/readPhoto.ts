import { File } from 'expo-file-system';
import { Image } from 'expo-image';
import { ImageManipulator, SaveFormat, type ImageRef } from 'expo-image-manipulator';

import { loadSkia } from './loadSkia';
import { headerOf, withSquarePixels, type PhotoHeader } from './photoHeader';
import {
  ORIGINAL,
  photoError,
  refuseIfTooLarge,
  refuseMorePages,
  SCREEN,
  type CopyLimit,
} from './photoLimits';
import { shrinkToFit } from './sizes';
import { sizeOf, withSkia } from './SkiaScope';
import type { PhotoFile, PhotoReader, Picture, Size } from './types';

const NEVER_TRANSPARENT = ['JPEG', 'HEIC'];

async function manipulate(
  source: Parameters<typeof ImageManipulator.manipulate>[0],
  { size, turn }: { size?: Size; turn?: number },
): Promise<ImageRef> {
  const context = ImageManipulator.manipulate(source);
  try {
    if (turn) context.rotate(turn);
    if (size) context.resize(size);
    return await context.renderAsync();
  } finally {
    context.release();
  }
}

/** The manipulator decodes a photo whole and draws it again to turn it, so it gets no more pixels than are kept. */
async function decodeUpright({ uri, width = 0, height = 0, turn }: PhotoFile): Promise<ImageRef> {
  if (width * height <= ORIGINAL.pixels) return manipulate(uri, { turn });
  const wanted = shrinkToFit({ width, height }, ORIGINAL);
  // One bound for both sides, since the size given may be from before the EXIF turn.
  const side = Math.max(wanted.width, wanted.height);
  // expo-image shrinks while it decodes, but leaves a clear copy in its disk cache.
  const shrunk = await Image.loadAsync(uri, { maxWidth: side, maxHeight: side });
  try {
    return await manipulate(shrunk, { turn });
  } finally {
    shrunk.release();
    await Image.clearDiskCache();
  }
}

/** The manipulator hands out bytes only as a clear file in the cache. */
async function encode(image: ImageRef, format: SaveFormat, quality: number): Promise<Uint8Array> {
  const file = new File((await image.saveAsync({ format, compress: quality / 100 })).uri);
  try {
    return await file.bytes();
  } finally {
    file.delete();
  }
}

async function copyOf(photo: ImageRef, header: PhotoHeader, limit: CopyLimit): Promise<Picture> {
  const size = shrinkToFit(withSquarePixels(photo, header), limit);
  // A pixel or two over the limit are not worth another drawing.
  const fits = Math.abs(size.width - photo.width) + Math.abs(size.height - photo.height) <= 2;
  const image = await manipulate(photo, fits ? {} : { size });
  try {
    if (NEVER_TRANSPARENT.includes(header.format ?? '')) {
      const { width, height } = image;
      return { jpeg: await encode(image, SaveFormat.JPEG, limit.quality), width, height };
    }
    // Android's JPEG encoder turns transparency black, so Skia lays the picture on white first.
    const png = await encode(image, SaveFormat.PNG, limit.quality);
    return await withSkia(await loadSkia(), (scope) => {
      const clear = scope.decode(png);
      return scope.encode(scope.resize(clear, sizeOf(clear)), limit.quality);
    });
  } finally {
    image.release();
  }
}

export const readPhoto: PhotoReader = async (photo) => {
  let header: PhotoHeader | undefined;
  let upright: ImageRef | undefined;
  try {
    refuseIfTooLarge(photo.name, photo);
    header = headerOf(await new File(photo.uri).bytes());
    refuseMorePages(photo.name, header);
    upright = await decodeUpright(photo);
    return {
      original: await copyOf(upright, header, ORIGINAL),
      screen: await copyOf(upright, header, SCREEN),
    };
  } catch (cause) {
    throw photoError(photo.name, cause, header);
  } finally {
    upright?.release();
  }
};

import { AppError } from '../errors/AppError';
import { headerOf, JPEG_END, withSquarePixels, type PhotoHeader } from './photoHeader';
import {
  ORIGINAL,
  photoError,
  refuseIfTooLarge,
  refuseMorePages,
  SCREEN,
  type CopyLimit,
} from './photoLimits';
import { shrinkToFit } from './sizes';
import type { PhotoReader, Picture, Size } from './types';

type Transform = [number, number, number, number, number, number];

const AS_IT_IS: Transform = [1, 0, 0, 1, 0, 0];
/** What sets a unit square upright, for each EXIF orientation. */
const UPRIGHT: Record<number, Transform> = {
  2: [-1, 0, 0, 1, 1, 0],
  3: [-1, 0, 0, -1, 1, 1],
  4: [1, 0, 0, -1, 0, 1],
  5: [0, 1, 1, 0, 0, 0],
  6: [0, 1, -1, 0, 1, 0],
  7: [0, -1, -1, 0, 1, 1],
  8: [0, -1, 1, 0, 0, 1],
};
const WEBP_FLAGS = { at: 20, exif: 0x08 };
/** What a JPEG decoder paints where the data has run out. */
const MISSING_GREY = 128;

interface Decoded {
  bitmap: ImageBitmap;
  /** What the browser has left undone. */
  turn: Transform;
}

function whiteCanvas({ width, height }: Size) {
  const canvas = new OffscreenCanvas(width, height);
  // The hint keeps the canvas off the GPU, whose texture limit a long screenshot can pass.
  const context = canvas.getContext('2d', { alpha: false, willReadFrequently: true });
  if (!context) throw new AppError('drawingFailed');
  context.fillStyle = 'white';
  context.fillRect(0, 0, width, height);
  return context;
}

function isCutShort(bitmap: ImageBitmap): boolean {
  const context = whiteCanvas({ width: 1, height: 1 });
  return [0, bitmap.width - 1].some((x) =>
    [0, bitmap.height - 1].some((y) => {
      context.drawImage(bitmap, -x, -y);
      return context
        .getImageData(0, 0, 1, 1)
        .data.subarray(0, 3)
        .every((level) => level === MISSING_GREY);
    }),
  );
}

async function decode(file: Blob, bytes: Uint8Array<ArrayBuffer>, header: PhotoHeader): Promise<Decoded> {
  const turn = header.format === 'WebP' && UPRIGHT[header.orientation];
  if (turn) {
    // Only some browsers turn a WebP, so its EXIF is hidden from all.
    bytes[WEBP_FLAGS.at] = (bytes[WEBP_FLAGS.at] ?? 0) & ~WEBP_FLAGS.exif;
    return { bitmap: await createImageBitmap(new Blob([bytes])), turn };
  }
  const bitmap = await createImageBitmap(file).catch(async (refusal: unknown) => {
    if (header.format !== 'JPEG') throw refusal;
    const ended = await createImageBitmap(new Blob([file, JPEG_END]));
    if (!isCutShort(ended)) return ended;
    ended.close();
    throw refusal;
  });
  return { bitmap, turn: AS_IT_IS };
}

async function copyOf({ bitmap, turn }: Decoded, header: PhotoHeader, limit: CopyLimit): Promise<Picture> {
  const upright = turn[0] === 0 ? { width: bitmap.height, height: bitmap.width } : bitmap;
  const { width, height } = shrinkToFit(withSquarePixels(upright, header), limit);
  const context = whiteCanvas({ width, height });
  context.imageSmoothingQuality = 'high';
  context.scale(width, height);
  context.transform(...turn);
  context.drawImage(bitmap, 0, 0, 1, 1);
  const blob = await context.canvas.convertToBlob({ type: 'image/jpeg', quality: limit.quality / 100 });
  return { jpeg: new Uint8Array(await blob.arrayBuffer()), width, height };
}

/** Uses the browser's codecs directly: on the web expo-image-manipulator resizes in JavaScript and detours through PNG. */
export const readPhoto: PhotoReader = async (photo) => {
  let header: PhotoHeader | undefined;
  let decoded: Decoded | undefined;
  try {
    refuseIfTooLarge(photo.name, photo);
    const file = await (await fetch(photo.uri)).blob();
    const bytes = new Uint8Array(await file.arrayBuffer());
    header = headerOf(bytes);
    refuseMorePages(photo.name, header);
    decoded = await decode(file, bytes, header);
    refuseIfTooLarge(photo.name, decoded.bitmap);
    return {
      original: await copyOf(decoded, header, ORIGINAL),
      screen: await copyOf(decoded, header, SCREEN),
    };
  } catch (cause) {
    throw photoError(photo.name, cause, header);
  } finally {
    decoded?.bitmap.close();
  }
};

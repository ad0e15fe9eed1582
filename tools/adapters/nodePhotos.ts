import { readFile } from 'node:fs/promises';

import sharp, { type Sharp } from 'sharp';

import { headerOf, JPEG_END, withSquarePixels, type PhotoHeader } from '@/infrastructure/imaging/photoHeader';
import {
  ORIGINAL,
  photoError,
  refuseIfTooLarge,
  refuseMorePages,
  SCREEN,
  type CopyLimit,
} from '@/infrastructure/imaging/photoLimits';
import { shrinkToFit } from '@/infrastructure/imaging/sizes';
import type { Capture, PhotoFile, PhotoReader, Picture, Size } from '@/infrastructure/imaging/types';

// Each photo is read once, so a cache would only hold memory.
sharp.cache(false);

/** One page of a file. */
export interface OpenPhoto {
  /** Upright, in the file's own pixels. */
  size: Size;
  read: () => Promise<Capture>;
}

// The app has its own limit on pixels.
const OPTIONS = { autoOrient: true, limitInputPixels: false };

async function copyOf(photo: Sharp, upright: Size, limit: CopyLimit): Promise<Picture> {
  const size = shrinkToFit(upright, limit);
  const jpeg = await photo
    .resize({ ...size, fit: 'fill' })
    .flatten({ background: 'white' })
    .jpeg({ quality: limit.quality, optimiseCoding: false })
    .toBuffer();
  return { jpeg, ...size };
}

async function captureOf(open: () => Sharp, size: Size): Promise<Capture> {
  const [original, screen] = await Promise.all([
    copyOf(open(), size, ORIGINAL),
    copyOf(open(), size, SCREEN),
  ]);
  return { original, screen };
}

async function openPage(name: string, file: Buffer, header: PhotoHeader, page: number): Promise<OpenPhoto> {
  // Cameras write harmless oddities that count as warnings.
  const open = () => sharp(file, { ...OPTIONS, page, failOn: 'truncated' });
  // With its end put back, a JPEG that lacks more than that draws a warning.
  const openEnded = () => sharp(Buffer.concat([file, JPEG_END]), { ...OPTIONS, failOn: 'warning' });
  const size = (await open().metadata()).autoOrient;
  refuseIfTooLarge(name, size);
  const square = withSquarePixels(size, header);
  const read = () =>
    captureOf(open, square)
      .catch((cause: unknown) =>
        header.format === 'JPEG' ? captureOf(openEnded, square) : Promise.reject(cause),
      )
      .catch((cause: unknown) => Promise.reject(photoError(name, cause, header)));
  return { size, read };
}

/** Under Node, sharp has the part of a phone's codecs, and a photo's `uri` is its path. Only a TIFF has several pages. */
export async function openPhotos({ uri, name }: PhotoFile): Promise<[OpenPhoto, ...OpenPhoto[]]> {
  const file = await readFile(uri);
  const header = headerOf(file);
  try {
    const { pages = 1 } = header.hasMorePages ? await sharp(file, OPTIONS).metadata() : {};
    const later = Array.from({ length: pages - 1 }, (_, index) => index + 1);
    const open = (page: number) => openPage(name, file, header, page);
    return await Promise.all([open(0), ...later.map(open)]);
  } catch (cause) {
    throw photoError(name, cause, header);
  }
}

export const readPhoto: PhotoReader = async (photo) => {
  const [first, ...others] = await openPhotos(photo);
  refuseMorePages(photo.name, { hasMorePages: others.length > 0 });
  return first.read();
};

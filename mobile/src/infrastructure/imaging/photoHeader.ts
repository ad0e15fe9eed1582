import { load, type ExpandedTags } from 'exifreader';

import type { Size } from './types';

/** What each kind of file starts with. */
const SIGNATURES = {
  JPEG: /^\xff\xd8\xff/,
  PNG: /^\x89PNG/,
  WebP: /^RIFF[^]{4}WEBP/,
  TIFF: /^(II[*+]\0|MM\0[*+])/,
  HEIC: /^[^]{4}ftyp(hei|hev|mif1|msf1)/,
  AVIF: /^[^]{4}ftypavi/,
};
export type PhotoFormat = keyof typeof SIGNATURES;

/** A fax's pixels are up to four times as tall as wide. Past that, a stated resolution is nonsense. */
const MOST_OBLONG = 4.2;
const LEAST_OBLONG = 1.02;
const NEW_SUBFILE_TYPE = 254;
/** Four times across and down: the most that a JPEG may have. */
const MOST_SAMPLING = 0x44;

/** What a picture's file says of itself, and decoders overlook. */
export interface PhotoHeader {
  /** Undefined for any other kind of file. */
  format?: PhotoFormat;
  /** As EXIF counts them, from 1 to 8. */
  orientation: number;
  /** A pixel's height over its width, in the upright picture. */
  pixelShape: number;
  hasMorePages: boolean;
}

/** A damaged header is left to the decoder, which may still read the picture. */
function tagsOf(bytes: Uint8Array): ExpandedTags {
  const exif = ['Orientation', 'XResolution', 'YResolution'];
  try {
    return load(bytes, { expanded: true, includeTags: { exif, file: true, jfif: true, png: true } });
  } catch {
    return {};
  }
}

function storedPixelShape({ exif, jfif, png }: ExpandedTags): number {
  const [across, down] = [
    exif?.XResolution ?? jfif?.XResolution ?? png?.['Pixels Per Unit X'],
    exif?.YResolution ?? jfif?.YResolution ?? png?.['Pixels Per Unit Y'],
  ];
  const shape = Number(across?.description) / Number(down?.description);
  const oblong = Math.max(shape, 1 / shape);
  return oblong >= LEAST_OBLONG && oblong <= MOST_OBLONG ? shape : 1;
}

/** Whether a TIFF's first directory links to a second, other than that of a thumbnail. */
function hasSecondPage(tiff: Uint8Array): boolean {
  const view = new DataView(tiff.buffer, tiff.byteOffset, tiff.length);
  const isLittle = tiff[0] === 0x49;
  const short = (at: number) => (at + 2 <= tiff.length ? view.getUint16(at, isLittle) : 0);
  const long = (at: number) => (at + 4 <= tiff.length ? view.getUint32(at, isLittle) : 0);
  const second = long(long(4) + 2 + 12 * short(long(4)));
  const isThumbnail = short(second + 2) === NEW_SUBFILE_TYPE && long(second + 10) === 1;
  return second > 0 && !isThumbnail;
}

export function headerOf(bytes: Uint8Array): PhotoHeader {
  const start = String.fromCharCode(...bytes.subarray(0, 12));
  const format = (Object.keys(SIGNATURES) as PhotoFormat[]).find((kind) => SIGNATURES[kind].test(start));
  const tags = format ? tagsOf(bytes) : {};
  const orientation = Number(tags.exif?.Orientation?.value ?? 1);
  const shape = storedPixelShape(tags);
  return {
    format,
    orientation,
    pixelShape: orientation > 4 ? 1 / shape : shape,
    hasMorePages: format === 'TIFF' && hasSecondPage(bytes),
  };
}

/** The longest side of the blocks that a JPEG's pixels are mixed in. Null for any other file. */
export function jpegBlockSide(bytes: Uint8Array): number | null {
  if (headerOf(bytes).format !== 'JPEG') return null;
  // Each component has an id, its sampling and a table.
  const fields = tagsOf(bytes).file?.Subsampling?.value.flat() ?? [0, MOST_SAMPLING];
  const samplings = fields.filter((_, at) => at % 3 === 1);
  return 8 * Math.max(...samplings.flatMap((sampling) => [sampling >> 4, sampling & 0xf]));
}

/** The size of an upright picture once its pixels are square. Neither side loses any. */
export const withSquarePixels = ({ width, height }: Size, { pixelShape }: PhotoHeader): Size => ({
  width: Math.round(width * Math.max(1, 1 / pixelShape)),
  height: Math.round(height * Math.max(1, pixelShape)),
});

/** Some cameras and messengers leave out a JPEG's last two bytes, and some decoders insist on them. */
export const JPEG_END = Uint8Array.of(0xff, 0xd9);

import type { Skia } from '@shopify/react-native-skia';

/** The same API on every platform: native Skia on phones, CanvasKit in the browser and under Node. */
export type SkiaApi = typeof Skia;

export interface Size {
  width: number;
  height: number;
}

/** A JPEG with its size in pixels. */
export interface Picture {
  jpeg: Uint8Array;
  width: number;
  height: number;
}

/** A finished page in the three sizes that the app keeps. */
export interface PageImages {
  /** What the PDF embeds and a viewer receives. */
  full: Picture;
  /** A few kilobytes, sent to a viewer ahead of the full page. */
  preview: Picture;
  /** For lists and page grids. */
  thumbnail: Picture;
}

/** Decoded pixels, four bytes each, row by row. */
export interface RgbaImage {
  pixels: Uint8Array;
  width: number;
  height: number;
}

/** A file from the camera or the gallery. Pass its size when known: a huge photo is then never decoded whole. */
export interface PhotoFile extends Partial<Size> {
  uri: string;
  /** What an error message calls it. */
  name: string;
  /** Degrees clockwise by which a phone's capture is turned, after its own EXIF turn, to match its preview. */
  turn?: number;
}

/** A photo as the draft keeps it: upright, opaque and without metadata. Edits never change it. */
export interface Capture {
  original: Picture;
  /** A screen-sized copy, for the editor and for analysis. */
  screen: Picture;
}

/** Decodes with the platform's own codecs. Rejects with an AppError that names the file and the cause. */
export type PhotoReader = (photo: PhotoFile) => Promise<Capture>;

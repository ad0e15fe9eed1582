import type { MipmapMode, SkCanvas, SkImage } from '@shopify/react-native-skia';

import { AppError } from '../errors/AppError';
import { wideGamutOf } from './gamut';
import { NEAREST_MIPMAP, JPEG, LINEAR, NO_MIPMAP, PREMULTIPLIED, RGBA } from './skiaEnums';
import type { Picture, RgbaImage, Size, SkiaApi } from './types';

export const sizeOf = (image: SkImage): Size => ({ width: image.width(), height: image.height() });

/** Skia types what it reads as bytes or floats, whichever format was asked for. */
export const bytesOf = (read: ArrayBufferView): Uint8Array =>
  new Uint8Array(read.buffer, read.byteOffset, read.byteLength);

/** The decoded images whose colours are not sRGB, each with the matrix by which `ShaderRunner` converts them. */
export const toSrgbOf = new WeakMap<SkImage, number[]>();

/** Runs a job and then frees every Skia object that it made, which the garbage collector would do late or never. */
export async function withSkia<T>(skia: SkiaApi, job: (scope: SkiaScope) => T | Promise<T>): Promise<T> {
  const scope = new SkiaScope(skia);
  try {
    return await job(scope);
  } finally {
    scope.dispose();
  }
}

export class SkiaScope {
  private readonly kept: { dispose(): void }[] = [];

  constructor(readonly skia: SkiaApi) {}

  /** Frees the object when the job ends. What the methods below return is kept already. */
  keep<T extends { dispose(): void }>(made: T | null): T {
    if (!made) throw new AppError('drawingFailed');
    this.kept.push(made);
    return made;
  }

  decode(encoded: Uint8Array): SkImage {
    const wide = wideGamutOf(encoded);
    const image = this.skia.Image.MakeImageFromEncoded(this.dataOf(wide?.jpeg ?? encoded));
    if (!image) throw new AppError('pageUnreadable');
    if (wide) toSrgbOf.set(image, wide.toSrgb);
    return this.keep(image);
  }

  /** Draws on white, on the CPU, where no texture size limits the picture. */
  paint({ width, height }: Size, draw: (canvas: SkCanvas) => void): SkImage {
    const surface = this.keep(this.skia.Surface.Make(width, height));
    const canvas = surface.getCanvas();
    canvas.clear(this.skia.Color('white'));
    draw(canvas);
    return this.keep(surface.makeImageSnapshot());
  }

  resize(image: SkImage, size: Size, mipmaps: MipmapMode = NEAREST_MIPMAP): SkImage {
    const [across, down] = [size.width / image.width(), size.height / image.height()];
    // Down to this scale Skia reads no mipmap, yet asking for blended ones takes a CPU three times as long.
    const needed = Math.min(across, down) < Math.SQRT1_2 ? mipmaps : NO_MIPMAP;
    return this.paint(size, (canvas) => {
      // Drawing into a rectangle instead would switch mipmaps off, and print would alias.
      canvas.scale(across, down);
      canvas.drawImageOptions(image, 0, 0, LINEAR, needed, null);
    });
  }

  /** `quality` runs from 1 to 100. */
  encode(image: SkImage, quality: number): Picture {
    // Native Skia returns null on failure, which its types leave out.
    const jpeg: Uint8Array | null = image.encodeToBytes(JPEG, quality);
    if (!jpeg) throw new AppError('drawingFailed');
    return { jpeg, ...sizeOf(image) };
  }

  pixelsOf(image: SkImage): RgbaImage {
    const size = sizeOf(image);
    const pixels = image.readPixels(0, 0, { ...size, colorType: RGBA, alphaType: PREMULTIPLIED });
    if (!pixels) throw new AppError('drawingFailed');
    return { pixels: bytesOf(pixels), ...size };
  }

  imageOf({ pixels, width, height }: RgbaImage): SkImage {
    const layout = { width, height, colorType: RGBA, alphaType: PREMULTIPLIED };
    return this.keep(this.skia.Image.MakeImage(layout, this.dataOf(pixels), width * 4));
  }

  dispose(): void {
    for (const made of this.kept.splice(0).reverse()) made.dispose();
  }

  private dataOf(bytes: Uint8Array) {
    // Native Skia takes the whole buffer behind a view, whatever the view's offset.
    const whole = bytes.byteLength === bytes.buffer.byteLength ? bytes : new Uint8Array(bytes);
    return this.keep(this.skia.Data.fromBytes(whole));
  }
}

import type { SkImage, SkPaint, SkRuntimeEffect, SkShader, SkSurface } from '@shopify/react-native-skia';

import { AppError } from '../errors/AppError';
import { TO_SRGB_SHADER } from './gamut';
import type { Pause } from './pacing';
import { CLAMP, LINEAR, NO_MIPMAP, PREMULTIPLIED, REPLACE, RGBA } from './skiaEnums';
import { bytesOf, toSrgbOf, withSkia, type SkiaScope } from './SkiaScope';
import { copyTile, TILE, tilesOf, type Tile } from './tiles';
import type { RgbaImage, Size, SkiaApi } from './types';

/** A tile, and a row for the pixel that marks it. */
const SURFACE = [TILE.width, TILE.height + 1] as const;

type Paints = Record<'paint' | 'marker', SkPaint>;

export interface PlacedImage {
  image: SkImage;
  /** From the image's pixels to the points that the shader asks for: 3 by 3, row by row. */
  matrix: number[];
}

export interface ShaderJob {
  /** SkSL that returns the alpha of its images, so that an image the GPU could not hold is noticed. */
  source: string;
  uniforms: number[];
  images: PlacedImage[];
  size: Size;
}

/** Runs shaders tile by tile, on the GPU where it can. Its surface and compiled shaders last as long as the app. */
export class ShaderRunner {
  private readonly effects = new Map<string, SkRuntimeEffect>();
  private readonly tables = new Map<string, RgbaImage>();
  private readonly gpu: SkSurface | null;
  private tilesTried = 0;

  constructor(readonly skia: SkiaApi) {
    try {
      // Made once: in a browser each such surface takes a WebGL context that is never given back.
      this.gpu = skia.Surface.MakeOffscreen(...SURFACE);
    } catch {
      this.gpu = null;
    }
  }

  run({ source, uniforms, images, size }: ShaderJob, pause: Pause): Promise<RgbaImage> {
    return withSkia(this.skia, async (scope) => {
      const inputs = images.map((placed) => this.inputOf(scope, placed));
      const paint = scope.keep(this.skia.Paint());
      paint.setShader(scope.keep(this.compile(source).makeShaderWithChildren(uniforms, inputs)));
      paint.setBlendMode(REPLACE);
      paint.setAntiAlias(false);
      const paints = { paint, marker: scope.keep(this.skia.Paint()) };

      const result = { pixels: new Uint8Array(size.width * size.height * 4), ...size };
      let cpu: SkSurface | undefined;
      for (const tile of tilesOf(size)) {
        await pause();
        const drawn =
          (!cpu && this.gpu && this.draw(this.gpu, paints, tile)) ||
          this.draw((cpu ??= scope.keep(this.skia.Surface.Make(...SURFACE))), paints, tile);
        if (!drawn) throw new AppError('drawingFailed');
        copyTile(drawn, tile, result);
      }
      return result;
    });
  }

  /** Draws a shader that has no images, once for each set of uniforms. */
  async table(job: Omit<ShaderJob, 'images'>, pause: Pause): Promise<RgbaImage> {
    const key = JSON.stringify(job);
    const table = this.tables.get(key) ?? (await this.run({ ...job, images: [] }, pause));
    this.tables.set(key, table);
    return table;
  }

  private inputOf(scope: SkiaScope, { image, matrix }: PlacedImage): SkShader {
    const input = scope.keep(
      image.makeShaderOptions(CLAMP, CLAMP, LINEAR, NO_MIPMAP, this.skia.Matrix(matrix)),
    );
    const toSrgb = toSrgbOf.get(image);
    return toSrgb ? scope.keep(this.compile(TO_SRGB_SHADER).makeShaderWithChildren(toSrgb, [input])) : input;
  }

  /**
   * Null when a GPU has failed, which it does silently. Past its texture limit or with its context lost it draws nothing.
   * In the background iOS refuses its work, and Skia reads back what an earlier tile left, so each tile is followed by a
   * pixel of a new colour.
   */
  private draw(surface: SkSurface, { paint, marker }: Paints, tile: Tile): Uint8Array | null {
    const { width, height } = tile;
    const serial = ++this.tilesTried;
    // Six bits to a channel, so that rounding cannot make one mark another.
    const mark = [0, 6, 12].map((bit) => ((serial >> bit) % 64) * 4);
    marker.setColor(this.skia.Color(`rgb(${mark.join(', ')})`));
    const canvas = surface.getCanvas();
    canvas.clear(this.skia.Color('transparent'));
    canvas.drawRect({ x: 0, y: height, width: 1, height: 1 }, marker);
    canvas.save();
    canvas.translate(-tile.x, -tile.y);
    canvas.drawRect(tile, paint);
    canvas.restore();
    surface.flush();
    const read = canvas.readPixels(0, 0, {
      width,
      height: height + 1,
      colorType: RGBA,
      alphaType: PREMULTIPLIED,
    });
    const drawn = read && bytesOf(read);
    const end = width * height * 4;
    if (drawn?.[end - 1] !== 255) return null;
    const marked = drawn.subarray(end);
    return mark.every((value, channel) => Math.abs(value - (marked[channel] ?? NaN)) <= 1) ? drawn : null;
  }

  private compile(source: string): SkRuntimeEffect {
    const effect = this.effects.get(source) ?? this.skia.RuntimeEffect.Make(source);
    if (!effect) throw new Error('A shader did not compile.');
    this.effects.set(source, effect);
    return effect;
  }
}

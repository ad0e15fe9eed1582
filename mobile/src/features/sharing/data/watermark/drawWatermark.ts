import type { BlendMode, SkCanvas, SkImage } from '@shopify/react-native-skia';
import { BLENDED_MIPMAP, CLAMP, LINEAR, NO_MIPMAP } from '@/infrastructure/imaging/skiaEnums';
import { sizeOf, type SkiaScope } from '@/infrastructure/imaging/SkiaScope';
import type { Size } from '@/infrastructure/imaging/types';
import type { Lettering } from './Lettering';

const KEEP_SHAPE: BlendMode.SrcIn = 5;
/** Grey ink and soft edges, since colour and hard edges are what a JPEG spends its bytes on. */
const INK = '#2A2A2A';
const SOFTNESS = 1.3;
const OPACITY = 0.17;
const SLANT_DEGREES = -30;
/** Text is set at this size and then scaled, so that a page and its preview carry it in the same places. */
const SET_SIZE = 64;
/** In font sizes. Rows are so close that no useful crop of a page misses them. */
const ROW_PITCH = 4.4;
const GAP = 1.6;
const OUTLINE = 0.05;
const AROUND = [-1, 0, 1].flatMap((x) => [-1, 0, 1].map((y) => ({ x, y })));

/** The second term keeps a few words across a long, narrow receipt. */
const fontSizeFor = ({ width, height }: Size) =>
  Math.min(Math.sqrt(width * height) / 42, Math.min(width, height) / 14);

const paintClear = (scope: SkiaScope, width: number, height: number, draw: (canvas: SkCanvas) => void) =>
  scope.paint({ width: Math.ceil(width), height: Math.ceil(height) }, (canvas) => {
    canvas.clear(scope.skia.Color('transparent'));
    draw(canvas);
  });

function softened(scope: SkiaScope, letters: SkImage): SkImage {
  const blur = scope.keep(scope.skia.Paint());
  blur.setImageFilter(scope.keep(scope.skia.ImageFilter.MakeBlur(SOFTNESS, SOFTNESS, CLAMP, null)));
  return paintClear(scope, letters.width(), letters.height(), (canvas) =>
    canvas.drawImage(letters, 0, 0, blur),
  );
}

/** Dark letters with a white outline, so that one or the other shows on any page. */
function outlined(scope: SkiaScope, letters: SkImage, fontSize: number): SkImage {
  const scale = fontSize / SET_SIZE;
  const inked = (colour: string) =>
    paintClear(scope, letters.width() * scale, letters.height() * scale, (canvas) => {
      canvas.scale(scale, scale);
      canvas.drawImageOptions(letters, 0, 0, LINEAR, BLENDED_MIPMAP, null);
      canvas.drawColor(scope.skia.Color(colour), KEEP_SHAPE);
    });
  const [white, dark] = [inked('white'), inked(INK)];
  const edge = Math.ceil(fontSize * OUTLINE);
  return paintClear(scope, dark.width() + 2 * edge, dark.height() + 2 * edge, (canvas) => {
    for (const { x, y } of AROUND) canvas.drawImage(white, edge * (1 + x), edge * (1 + y));
    canvas.drawImage(dark, edge, edge);
  });
}

/** The page with `phrases` repeated over all of it, in slanted rows. */
export async function drawWatermark(
  scope: SkiaScope,
  page: SkImage,
  phrases: string[],
  lettering: Lettering,
): Promise<SkImage> {
  const { width, height } = sizeOf(page);
  const fontSize = fontSizeFor({ width, height });
  const stamps: { image: SkImage; length: number }[] = [];
  for (const phrase of phrases) {
    const letters = softened(scope, await lettering(scope, phrase, SET_SIZE));
    const length = (letters.width() / SET_SIZE + GAP) * fontSize;
    stamps.push({ image: outlined(scope, letters, fontSize), length });
  }

  const faint = scope.keep(scope.skia.Paint());
  faint.setAlphaf(OPACITY);
  const period = stamps.reduce((sum, { length }) => sum + length, 0);
  const reach = Math.hypot(width, height) / 2;
  const rows = Math.ceil(reach / (ROW_PITCH * fontSize));

  return scope.paint({ width, height }, (canvas) => {
    canvas.drawImage(page, 0, 0);
    canvas.translate(width / 2, height / 2);
    canvas.rotate(SLANT_DEGREES, 0, 0);
    for (let row = -rows; row <= rows; row++) {
      // Each row starts elsewhere in the text, and the middle one is centred.
      let x = -period * (Math.ceil(reach / period) + 0.5 + (Math.abs(row * 0.38) % 1));
      while (x < reach) {
        for (const { image, length } of stamps) {
          const y = row * ROW_PITCH * fontSize - image.height() / 2;
          canvas.drawImageOptions(image, x, y, LINEAR, NO_MIPMAP, faint);
          x += length;
        }
      }
    }
  });
}

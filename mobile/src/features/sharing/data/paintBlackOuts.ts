import type { BlackOut } from '@pdf-scanner-vault/protocol';
import type { SkImage } from '@shopify/react-native-skia';
import { AppError } from '@/infrastructure/errors/AppError';
import { sizeOf, type SkiaScope } from '@/infrastructure/imaging/SkiaScope';
import { paintedArea } from '../domain/blackOuts';

/** `page` must be the stored picture at its full size: scaling smears what is under a box beyond it. */
export function paintBlackOuts(scope: SkiaScope, page: SkImage, boxes: BlackOut[]): SkImage {
  if (boxes.length === 0) return page;
  // Skia would skip such a box in silence.
  if (!boxes.every(({ x, y, width, height }) => Number.isFinite(x + y + width + height)))
    throw new AppError('blackOutUnusable');

  const size = sizeOf(page);
  const black = scope.keep(scope.skia.Paint());
  black.setColor(scope.skia.Color('black'));
  return scope.paint(size, (canvas) => {
    canvas.drawImage(page, 0, 0);
    for (const box of boxes) {
      const { x, y, width, height } = paintedArea(box, size);
      const across = (fraction: number) => Math.round(fraction * size.width);
      const down = (fraction: number) => Math.round(fraction * size.height);
      canvas.drawRect({ x: across(x), y: down(y), width: across(width), height: down(height) }, black);
    }
  });
}

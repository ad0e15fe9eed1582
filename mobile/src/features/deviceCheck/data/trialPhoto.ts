import { ORIGINAL, SCREEN } from '@/infrastructure/imaging/photoLimits';
import { shrinkToFit } from '@/infrastructure/imaging/sizes';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import type { Capture, Size, SkiaApi } from '@/infrastructure/imaging/types';

const PHOTO = { width: 3000, height: 4000 };
const SHEET = { x: -1130, y: -1600, width: 2260, height: 3200 };
const WORD = { width: 150, height: 14 };

/** A 12 MP photo of a printed sheet that lies askew on a dark table. */
export async function drawTrialPhoto(skia: SkiaApi): Promise<Capture> {
  const draw = (size: Size, quality: number) =>
    withSkia(skia, (scope) => {
      const [paper, ink] = [scope.keep(skia.Paint()), scope.keep(skia.Paint())];
      paper.setColor(skia.Color('silver'));
      const photo = scope.paint(size, (canvas) => {
        canvas.clear(skia.Color('saddlebrown'));
        canvas.translate(size.width / 2, size.height / 2);
        canvas.scale(size.width / PHOTO.width, size.height / PHOTO.height);
        canvas.rotate(4, 0, 0);
        canvas.drawRect(SHEET, paper);
        for (let y = -1300; y < 1300; y += 90)
          for (let x = -900; x < 800; x += 200) canvas.drawRect({ x, y, ...WORD }, ink);
      });
      return scope.encode(photo, quality);
    });
  return {
    original: await draw(PHOTO, ORIGINAL.quality),
    screen: await draw(shrinkToFit(PHOTO, SCREEN), SCREEN.quality),
  };
}

import type { SkImage } from '@shopify/react-native-skia';

import { BLENDED_MIPMAP } from '@/infrastructure/imaging/skiaEnums';
import type { SkiaScope } from '@/infrastructure/imaging/SkiaScope';
import type { Picture } from '@/infrastructure/imaging/types';

import { CARD_SHEET, type CardPlace } from '../../domain/cardSheet';

/** The finished pages of a card on one A4 sheet, at the size that a copier would give. */
export const drawCardSheet = (scope: SkiaScope, sides: Picture[], places: CardPlace[]): SkImage =>
  scope.paint(CARD_SHEET, (canvas) =>
    sides.forEach(({ jpeg }, index) => {
      const place = places[index];
      if (place) canvas.drawImage(scope.resize(scope.decode(jpeg), place, BLENDED_MIPMAP), place.x, place.y);
    }),
  );

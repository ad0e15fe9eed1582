import type { BlackOut } from '@pdf-scanner-vault/protocol';
import type { Size } from '@/infrastructure/imaging/types';
import type { PageText } from '@/infrastructure/text/pageText';
import { paintedArea } from './blackOuts';

const isClearOf = (word: BlackOut, area: BlackOut) =>
  word.x > area.x + area.width ||
  word.y > area.y + area.height ||
  area.x > word.x + word.width ||
  area.y > word.y + word.height;

/** Without every word that the paint touches, however little. */
export function uncoveredText(lines: PageText, blackOuts: BlackOut[], page: Size): PageText {
  if (!blackOuts.every(({ x, y, width, height }) => Number.isFinite(x + y + width + height))) return [];
  const areas = blackOuts.map((box) => paintedArea(box, page));
  return lines
    .map((line) => line.filter((word) => areas.every((area) => isClearOf(word, area))))
    .filter((line) => line.length > 0);
}

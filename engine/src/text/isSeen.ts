import type { Word } from '../pdf/methods';
import type { Grey } from './grey';

/** Below this many grey levels, an area is of one colour but for the JPEG's noise. */
const LEAST_CONTRAST = 24;
/** As a share of a word's thickness. Paint over a word may leave the rim of its box bare. */
const RIM = 0.25;

type Range = [from: number, to: number];

function hasInk({ pixels, width }: Grey, [left, right]: Range, [top, bottom]: Range): boolean {
  let [darkest, lightest] = [255, 0];
  for (let y = Math.floor(top); y < bottom; y++) {
    for (const level of pixels.subarray(y * width + Math.floor(left), y * width + Math.ceil(right))) {
      darkest = Math.min(darkest, level);
      lightest = Math.max(lightest, level);
    }
  }
  return lightest - darkest >= LEAST_CONTRAST;
}

/** Whether the picture has print all along a word's box. A PDF keeps the words that someone has painted over. */
export function isSeen(page: Grey, word: Word): boolean {
  // A lone full stop or dash lies on the rim, and tells nothing.
  if (!/[\p{L}\p{N}]/u.test(word.text)) return true;
  const [width, height] = [word.width * page.width, word.height * page.height];
  const thickness = Math.max(1, Math.min(width, height));
  const inner = (start: number, size: number): Range => [
    start + RIM * thickness,
    start + size - RIM * thickness,
  ];
  const [across, down] = [inner(word.x * page.width, width), inner(word.y * page.height, height)];
  const isLevel = width >= height;
  const [from, to] = isLevel ? across : down;
  const count = Math.max(1, Math.floor((to - from) / thickness));
  const step = (to - from) / count;
  return Array.from({ length: count }, (_, at): Range => [from + at * step, from + (at + 1) * step]).every(
    (part) => (isLevel ? hasInk(page, part, down) : hasInk(page, across, part)),
  );
}

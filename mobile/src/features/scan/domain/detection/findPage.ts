import type { Pause } from '@/infrastructure/imaging/pacing';
import type { RgbaImage } from '@/infrastructure/imaging/types';

import { mapQuad } from '../perspective';
import type { Quad } from '../quad';
import { candidatesIn } from './candidates';
import { consensusOf } from './consensus';
import { isDrawnSquare, isSafeToCut } from './doubts';
import { weigh } from './judge';
import weights from './judgeWeights.json';
import { overviewOf } from './overview';
import { fromTopLeft } from './proposals';
import { refinedCorners } from './refine';
import { tipsOf } from './tips';
import { wholeSheetOf } from './wholeSheet';
import { workingCopyOf } from './workingCopy';
import { hasWritingAround } from './writingAround';

/** The longest side, in pixels, of the image that `findPage` works best on. */
export const FIND_PAGE_SIDE = 1024;

const SHORTEST_PHOTO_SIDE = 64;

/**
 * The corners of the page in a photo, or null when it is not sure that there is one.
 * A corner that is just out of the photo lies a little outside 0 to 1.
 */
export async function findPage(
  image: RgbaImage,
  pause: Pause = () => Promise.resolve(),
): Promise<Quad | null> {
  const { width, height } = image;
  if (Math.min(width, height) < SHORTEST_PHOTO_SIDE) return null;
  const copy = workingCopyOf(image);
  await pause();
  const overview = await overviewOf(copy, pause);
  const candidates = await candidatesIn(overview, (evidence) => weigh(evidence, weights), pause);
  const [best] = candidates;
  if (!best || !isSafeToCut(best, candidates, overview)) return null;
  await pause();
  const outline = consensusOf(best, candidates);
  const scale = { x: width / copy.width, y: height / copy.height };
  const tips = tipsOf(outline, overview);
  await pause();
  const corners = refinedCorners(image, { ...outline, corners: tips }, scale);
  if (isDrawnSquare(corners)) return null;
  const found = mapQuad(fromTopLeft(corners), ({ x, y }) => ({ x: x / width, y: y / height }));
  const sheet = await wholeSheetOf(found, image, overview, pause);
  await pause();
  return sheet && !hasWritingAround(sheet, image, overview) ? sheet : null;
}

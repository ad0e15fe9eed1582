import type { RgbaImage } from '@/infrastructure/imaging/types';

import { inPixels } from '../perspective';
import type { Quad } from '../quad';
import { depthIn, heading, moved } from './geometry';
import type { Overview } from './overview';
import { hasWordAt } from './words';
import { NEUTRAL, tintGap } from './workingCopy';

const LEAST_PRINT = 0.15;
const MOST_LOOKS = 48;
/** In pixels of the working copy. Nearer patches may hold the outline's own print. */
const CLEARANCE = 4;
/** In patches. A poster or a keyboard behind a page shows fewer. */
const MANY_WORDS = 25;
/** Tables bear no writing, so a few words on what runs all along the frame make that a sheet. */
const WORDS_ON_GROUND = 4;
const LIKE_GROUND = 0.7;
const MOST_PAPER_TINT = 50;
const ASIDE = [0, 4];
const FRAME_WAYS = [
  { x: 1, y: 0 },
  { x: 0, y: 1 },
];

/** Whether much writing lies outside an outline, as it does around a paper in a picture that is printed on a page. */
export function hasWritingAround(found: Quad, image: RgbaImage, { patches, surface }: Overview): boolean {
  const corners = inPixels(found, surface);
  const scale = image.width / surface.width;
  const ways = [...FRAME_WAYS, heading(corners[0], corners[1]), heading(corners[1], corners[2])];
  const printed = patches.filter(
    (patch) => patch.print > LEAST_PRINT && depthIn(corners, patch) < -CLEARANCE,
  );
  const stride = Math.ceil(printed.length / MOST_LOOKS);
  const words = printed.filter(({ x, y }, index) => {
    const middle = { x: x * scale, y: y * scale };
    return (
      index % stride === 0 &&
      ways.some((way) =>
        ASIDE.some((by) => hasWordAt(image, moved(middle, { x: way.y, y: -way.x }, by), way)),
      )
    );
  });
  const onGround = words.filter(
    ({ ground, colour }) => ground > LIKE_GROUND && tintGap(colour, NEUTRAL) < MOST_PAPER_TINT,
  );
  return onGround.length >= WORDS_ON_GROUND || words.length * stride >= MANY_WORDS;
}

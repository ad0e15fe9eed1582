import type { RgbaImage } from '@/infrastructure/imaging/types';

import { mapQuad } from '../perspective';
import { WHOLE_PHOTO } from '../quad';
import { type Spot, SPOT_SIDE, spotAt } from '../spots';
import { between, mapAround } from './geometry';

const SPOTS_PER_SIDE = 12;
/** A flatbed's paper has some grain, but is no darker than this. */
const SCANNED_WHITE = 243;
const LEAST_EVEN_SHARE = 0.7;

const isSameGround = (a: Spot, b: Spot) =>
  Math.min(a.lightest, b.lightest) >= SCANNED_WHITE || a.lightest === b.lightest || a.darkest === b.darkest;

/** Whether a picture is a scan or a screenshot: its ground is even all along the frame, as no camera's light is. */
export function isCleanScan(image: RgbaImage): boolean {
  const inset = (place: number, length: number) => Math.abs(place - SPOT_SIDE / length);
  const rim = mapQuad(WHOLE_PHOTO, ({ x, y }) => ({ x: inset(x, image.width), y: inset(y, image.height) }));
  const spots = mapAround(rim, (from, to) =>
    Array.from({ length: SPOTS_PER_SIDE }, (_, at) => spotAt(image, between(from, to, at / SPOTS_PER_SIDE))),
  ).flat();
  const even = spots.filter((spot, at) => {
    const other = spots[(at + 2) % spots.length];
    return spot && other && isSameGround(spot, other);
  });
  return even.length >= LEAST_EVEN_SHARE * spots.length;
}

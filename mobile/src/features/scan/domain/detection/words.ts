import type { RgbaImage } from '@/infrastructure/imaging/types';

import type { Point } from '../quad';
import { isInFrame, moved } from './geometry';

/** A track is read at every second pixel, and spans a word or two. */
const READINGS = 28;
const TRACK_GAP = 2;
/** In tracks. */
const TALLEST_HALF = 13;
const LEAST_CONTRAST = 28;
/** A track through writing goes from ground to ink and back at least so many times. */
const LEAST_STROKES = 2.5;
/** As shares of the writing's contrast: how even the ground beside it is, and how alike on its two sides. */
const BLANK = 0.3;
const SAME_GROUND = 0.25;

interface Track {
  lightest: number;
  darkest: number;
  /** The sum of all steps. */
  travel: number;
}

function readTrack(image: RgbaImage, middle: Point, along: Point): Track | null {
  const { pixels, width } = image;
  const start = moved(middle, along, -READINGS);
  if (!isInFrame(start, image) || !isInFrame(moved(middle, along, READINGS), image)) return null;
  const stepX = 2 * along.x;
  const stepY = 2 * along.y;
  let { x, y } = start;
  let last = pixels[4 * ((y | 0) * width + (x | 0)) + 1] ?? 0;
  let lightest = last;
  let darkest = last;
  let travel = 0;
  for (let reading = 0; reading < READINGS; reading++) {
    const green = pixels[4 * (((y += stepY) | 0) * width + ((x += stepX) | 0)) + 1] ?? last;
    if (green > last) {
      travel += green - last;
      if (green > lightest) lightest = green;
    } else {
      travel += last - green;
      if (green < darkest) darkest = green;
    }
    last = green;
  }
  return { lightest, darkest, travel };
}

/** A direction with which `hasWordAt` looks for writing of half the size. */
export const forFinePrint = ({ x, y }: Point): Point => ({ x: x / 2, y: y / 2 });

/**
 * Whether a line of writing, dark or light, runs through a point: many strokes in a row, with the same bare ground
 * on both sides. Foliage, gravel and weave have no bare ground, and grain and cables have no strokes.
 */
export function hasWordAt(image: RgbaImage, point: Point, along: Point): boolean {
  const strokes = readTrack(image, point, along);
  if (!strokes) return false;
  const contrast = strokes.lightest - strokes.darkest;
  if (contrast < LEAST_CONTRAST || strokes.travel < 2 * LEAST_STROKES * contrast) return false;
  const across = { x: -along.y, y: along.x };
  const groundTowards = (sign: number) => {
    for (let count = 1; count <= TALLEST_HALF; count++) {
      const track = readTrack(image, moved(point, across, sign * count * TRACK_GAP), along);
      if (track && track.lightest - track.darkest < BLANK * contrast)
        return (track.lightest + track.darkest) / 2;
    }
    return NaN;
  };
  const ground = groundTowards(1);
  const offGround = Math.min(Math.abs(ground - strokes.lightest), Math.abs(ground - strokes.darkest));
  return offGround < BLANK * contrast && Math.abs(groundTowards(-1) - ground) < SAME_GROUND * contrast;
}

import type { RgbaImage } from '@/infrastructure/imaging/types';

import { quantile } from './cleaning/grid';
import { heading } from './detection/geometry';
import { inPixels, project, squareTo } from './perspective';
import type { Point, Quad } from './quad';

const PLACES = [0.2, 0.35, 0.5, 0.65, 0.8];
/** In pixels. A probe is a short, broad strip, in which the letters of a line blend into one dark band. */
const PROBE_LENGTH = 96;
const TRACKS = [-9, -6, -3, 0, 3, 6, 9];
/** The least step from paper to a line of print, as a share of the paper's light. */
const LEAST_DIP = 0.05;
/** Paragraphs have so many even lines, and bar codes and patterns mostly do not. */
const LEAST_LINES = 5;
const LEAST_PROBES = 4;

/** The light along a probe. Empty if it leaves the photo. */
function profileOf({ pixels, width, height }: RgbaImage, middle: Point, way: Point): number[] {
  const room = PROBE_LENGTH / 2 + 3;
  if (middle.x < room || middle.y < room || middle.x > width - room || middle.y > height - room) return [];
  const tracks = TRACKS.map((by) => 4 * (Math.round(by * way.x) * width - Math.round(by * way.y)) + 1);
  const profile: number[] = [];
  for (let step = -PROBE_LENGTH / 2; step < PROBE_LENGTH / 2; step++) {
    const at = 4 * (((middle.y + step * way.y) | 0) * width + ((middle.x + step * way.x) | 0));
    let sum = 0;
    for (let track = 0; track < tracks.length; track++) sum += pixels[at + (tracks[track] ?? 0)] ?? 0;
    profile.push(sum);
  }
  return profile;
}

/** Where a profile is darkest between two returns to nearly its lightest. */
function dipsOf(profile: readonly number[]): number[] {
  const lightest = Math.max(...profile);
  const least = Math.max(LEAST_DIP * lightest, 0.4 * (lightest - Math.min(...profile)));
  const dips: number[] = [];
  let [extreme, extremeAt, isFalling] = [0, 0, false];
  profile.forEach((light, at) => {
    const turn = isFalling ? light - extreme : extreme - light;
    if (turn > 0 && turn < least) return;
    if (turn >= least) {
      if (isFalling) dips.push(extremeAt);
      isFalling = !isFalling;
    }
    extreme = light;
    extremeAt = at;
  });
  return dips;
}

/** The distance between a profile's dips, if they are many and even. */
function rhythmOf(profile: readonly number[]): number[] {
  const dips = dipsOf(profile);
  const gaps = dips.slice(1).map((dip, index) => dip - (dips[index] ?? 0));
  const usual = quantile(gaps, 0.5);
  const even = gaps.filter((gap) => Math.abs(gap - usual) <= Math.max(1, 0.15 * usual));
  const isEven = even.length >= LEAST_LINES - 1 && even.length >= 0.75 * gaps.length;
  return isEven ? [even.reduce((sum, gap) => sum + gap) / even.length] : [];
}

/** Pixels from one line of small print to the next, whichever way it runs. Null if the page has no such print. */
export function lineSpacingOf(photo: RgbaImage, page: Quad): number | null {
  const toPhoto = squareTo(inPixels(page, photo));
  const spacingsAlong = (right: number, down: number) =>
    PLACES.flatMap((y) =>
      PLACES.flatMap((x) => {
        const middle = project(toPhoto, x, y);
        return rhythmOf(profileOf(photo, middle, heading(middle, project(toPhoto, x + right, y + down))));
      }),
    );
  // Typewritten letters are evenly spaced too, but closer than their lines.
  const spacings = [spacingsAlong(0.1, 0), spacingsAlong(0, 0.1)]
    .filter(({ length }) => length >= LEAST_PROBES)
    .map((found) => quantile(found, 0.5));
  return spacings.length > 0 ? Math.max(...spacings) : null;
}

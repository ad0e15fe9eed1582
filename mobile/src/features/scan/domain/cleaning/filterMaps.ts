import type { Pause } from '@/infrastructure/imaging/pacing';
import type { RgbaImage, Size } from '@/infrastructure/imaging/types';

import { greyOf, type GreyMix } from './greyMix';
import { lumaOf } from './grid';
import { keptFromErasing } from './keepDetail';
import type { PageSurvey } from './pageSurvey';

// The small pictures that the filters' shaders stretch over the page. The shaders divide by them, so none holds a 0.

/** No channel of a Skia image may pass its alpha, so the light is stored this much darker. */
export const MAP_SCALE = 0.9;
/** The light map's alpha says what is in a cell. */
const ALPHA = { paper: 255, picture: 230, sliver: 64 };

function blankMap({ width, height }: Size) {
  const values = new Uint8ClampedArray(width * height * 4);
  const map: RgbaImage = { pixels: new Uint8Array(values.buffer), width, height };
  return { values, map };
}

/** The colour of the light. */
export async function lightMap(survey: PageSurvey, pause: Pause): Promise<RgbaImage> {
  const { backdrop, edges, slivers, pictures } = survey;
  const { red, green, blue } = await keptFromErasing(survey.light, backdrop, edges, pause);
  await pause();
  const { values, map } = blankMap(backdrop);
  const stored = (value = 0) => (value > 255 ? MAP_SCALE * 255 : value > 1 ? MAP_SCALE * value : 1);
  for (let cell = 0, at = 0; cell < slivers.length; cell++, at += 4) {
    if (slivers[cell]) {
      values.fill(ALPHA.sliver, at, at + 4);
      continue;
    }
    values[at] = stored(red[cell]);
    values[at + 1] = stored(green[cell]);
    values[at + 2] = stored(blue[cell]);
    values[at + 3] = pictures[cell] ? ALPHA.picture : ALPHA.paper;
  }
  return map;
}

/** Writing that has up to this share of the paper's brightness can come out black. */
const PALEST_BLACK = 0.75;
/** On a coarse page no pixel shows a stroke's full darkness, and it would thicken if one were taken for black. */
const COARSE_RESERVE = 0.55;
const ALL_WHITE = [1, 255, 0, 255];

/** The paper's grey, how much darker the nearest writing is, and how far its edges are sharpened. */
export async function inkMap(
  survey: PageSurvey,
  greyMix: GreyMix,
  fineness: number,
  pause: Pause,
): Promise<RgbaImage> {
  const { backdrop, edges, slivers, pictures } = survey;
  // A tinted field is the paper here, and keeps only its outline.
  const fillsBoxes = survey.ground === survey.light;
  const { red, green, blue } = await keptFromErasing(survey.ground, backdrop, edges, pause, { fillsBoxes });
  await pause();
  const { ink } = backdrop;
  const trust = 1 - (COARSE_RESERVE * (1 - fineness)) / survey.contrast;
  const { values, map } = blankMap(backdrop);
  for (let cell = 0, at = 0; cell < slivers.length; cell++, at += 4) {
    if (slivers[cell]) {
      values.set(ALL_WHITE, at);
      continue;
    }
    const paper = greyOf(greyMix, red[cell] ?? 0, green[cell] ?? 0, blue[cell] ?? 0);
    const writing = (ink[cell] ?? 0) / (lumaOf(red[cell] ?? 0, green[cell] ?? 0, blue[cell] ?? 0) + 1);
    values[at] = paper > 1 ? paper : 1;
    values[at + 1] = pictures[cell]
      ? 255
      : 255 * (1 - trust * (writing < PALEST_BLACK ? writing : PALEST_BLACK));
    values[at + 2] = pictures[cell] ? 0 : 255 * fineness;
    values[at + 3] = 255;
  }
  return map;
}

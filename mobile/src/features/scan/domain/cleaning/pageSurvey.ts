import type { Pause } from '@/infrastructure/imaging/pacing';
import type { RgbaImage, Size } from '@/infrastructure/imaging/types';

import type { PageLayout } from '../pageLayout';
import { backdropOf, type Backdrop } from './backdrop';
import { findBarePaper } from './barePaper';
import { edgesOf, type Edges } from './edges';
import { grown, inverse, type ColourGrid } from './grid';
import { paperLook, type PaperLook } from './paperLook';
import { sliversOf } from './slivers';
import { contrastGain, subjectOf } from './subject';

/** The straightened page on the grid: the lightest and the darkest colour in each cell. */
export interface PageSamples {
  brightest: RgbaImage;
  darkest: RgbaImage;
  /** The colour at each cell's centre, and for a few cells around the page. */
  surrounded: RgbaImage;
}

/** What the filters need to know about each cell of a page. `light` and `ground` are guesses, yet to be checked. */
export interface PageSurvey extends PaperLook {
  samples: PageSamples;
  backdrop: Backdrop;
  edges: Edges;
  /** The paper itself, tint included, which black-and-white turns white. */
  ground: ColourGrid;
  /** 1 in and around pictures and solid areas, whose tones are left as they are. */
  pictures: Uint8Array;
  /** 1 where the crop took in a strip of table. */
  slivers: Uint8Array;
  /** Above 1 when much of the writing is faint. */
  contrast: number;
  /** True for a scene, a screenshot or a scan, whose colours need no cleaning. */
  asItIs: boolean;
}

/** What is not paper and is broader than the strokes of a headline, with any line of white writing in it. */
function picturesOf(paper: Uint8Array, width: number): Uint8Array {
  const broad = inverse(grown(paper, width, 2));
  return inverse(grown(inverse(grown(broad, width, 7)), width, 4));
}

function whiteLight({ width, height }: Size): ColourGrid {
  const white = new Float32Array(width * height).fill(255);
  return { width, height, red: white, green: white, blue: white };
}

export async function surveyPage(
  samples: PageSamples,
  { cropped, cardShaped, margin }: PageLayout,
  pause: Pause,
): Promise<PageSurvey> {
  const backdrop = await backdropOf(samples.brightest, samples.darkest, pause);
  await pause();
  const edges = await edgesOf(backdrop, pause);
  await pause();
  const bare = await findBarePaper(backdrop, edges, pause);
  await pause();
  const white = whiteLight(backdrop);
  const untouched: PageSurvey = {
    samples,
    backdrop,
    edges,
    light: white,
    ground: white,
    plain: false,
    pictures: new Uint8Array(backdrop.luma.length).fill(1),
    slivers: new Uint8Array(backdrop.luma.length),
    contrast: 1,
    asItIs: true,
  };
  const subject = bare ? subjectOf(backdrop, bare, cropped) : 'scene';
  if (!bare || subject === 'scene') return untouched;

  const { mask, ground, reversed } = bare;
  const page = { ...untouched, ground, ...(!reversed && { pictures: picturesOf(mask, backdrop.width) }) };
  if (subject === 'cleanPage') return page;

  await pause();
  const look = await paperLook(backdrop, bare, cropped ? samples.surrounded : null, cardShaped, pause);
  await pause();
  return {
    ...page,
    ...look,
    // A margin of table, which shows a card's edges, stays.
    ...(look.plain &&
      !reversed &&
      margin.x + margin.y < 0 && { slivers: sliversOf(backdrop, bare, samples.surrounded) }),
    contrast: look.plain && look.light === ground ? contrastGain(backdrop, mask) : 1,
    asItIs: false,
  };
}

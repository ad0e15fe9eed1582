import type { SkImage } from '@shopify/react-native-skia';

import type { Pause } from '@/infrastructure/imaging/pacing';
import type { PlacedImage, ShaderJob, ShaderRunner } from '@/infrastructure/imaging/ShaderRunner';
import { shrinkToFit } from '@/infrastructure/imaging/sizes';
import { OUTSIDE } from '@/infrastructure/imaging/skiaEnums';
import { sizeOf, type SkiaScope } from '@/infrastructure/imaging/SkiaScope';
import type { RgbaImage, Size } from '@/infrastructure/imaging/types';
import { timesA4 } from '@/infrastructure/pdf/sheets';

import { finenessOf } from '../../domain/cleaning/colourless';
import { inkMap, lightMap } from '../../domain/cleaning/filterMaps';
import { AS_THE_EYE_SEES, greyMixFor } from '../../domain/cleaning/greyMix';
import { GRID_CELLS } from '../../domain/cleaning/grid';
import type { PageSamples, PageSurvey } from '../../domain/cleaning/pageSurvey';
import { SURROUND } from '../../domain/cleaning/surroundings';
import type { Filter, PageEdits } from '../../domain/pageEdits';
import type { PageLayout } from '../../domain/pageLayout';
import { inPixels, inverted, squareTo } from '../../domain/perspective';
import { BLACK_AND_WHITE, CELL_EXTREME, CROP_ONLY, EVEN_LIGHT, TONE_TABLE, TONES } from './shaders';

/** 200 dpi on A4. */
export const MAX_PAGE_PIXELS = 3.87e6;

/** What one job of the pipeline works with. */
export interface Workbench {
  scope: SkiaScope;
  shaders: ShaderRunner;
  pause: Pause;
}

/** The photo, placed so that the page's region takes up this size, inside a margin. */
function straightened(
  photo: SkImage,
  { region }: PageLayout,
  { width, height }: Size,
  margin = 0,
): PlacedImage {
  const [toX, toY, toDepth] = inverted(squareTo(inPixels(region, sizeOf(photo))));
  const scaled = (row: number[], by: number) =>
    row.map((value, at) => value * by + margin * (toDepth[at] ?? 0));
  return { image: photo, matrix: [...scaled(toX, width), ...scaled(toY, height), ...toDepth] };
}

export async function samplePage(
  bench: Workbench,
  screen: SkImage,
  layout: PageLayout,
): Promise<PageSamples> {
  const grid = shrinkToFit(layout.size, {
    pixels: Math.min(GRID_CELLS, (layout.size.width * layout.size.height) / 16),
  });
  const sample = (source: string, uniforms: number[], margin = 0) => {
    const size = { width: grid.width + 2 * margin, height: grid.height + 2 * margin };
    const images = [straightened(screen, layout, grid, margin)];
    return bench.shaders.run({ source, uniforms, images, size }, bench.pause);
  };
  return {
    brightest: await sample(CELL_EXTREME, [20]),
    darkest: await sample(CELL_EXTREME, [-12]),
    surrounded: await sample(CROP_ONLY, [], SURROUND),
  };
}

export type Cleaning = { filter: Exclude<Filter, 'original'>; survey: PageSurvey };

type Pass = Pick<ShaderJob, 'source' | 'uniforms' | 'images'>;

async function passFor(
  { scope, shaders, pause }: Workbench,
  size: Size,
  cleaning: Cleaning | null,
): Promise<Pass> {
  if (!cleaning || (cleaning.filter === 'colour' && cleaning.survey.asItIs))
    return { source: CROP_ONLY, uniforms: [], images: [] };
  const { filter, survey } = cleaning;
  const stretched = (map: RgbaImage) => ({
    image: scope.imageOf(map),
    matrix: [size.width / map.width, 0, 0, 0, size.height / map.height, 0, 0, 0, 1],
  });
  const greyMix = filter === 'colour' ? AS_THE_EYE_SEES : greyMixFor(survey.samples.surrounded);
  await pause();
  if (filter === 'bw') {
    const map = await inkMap(survey, greyMix, finenessOf(size), pause);
    return { source: BLACK_AND_WHITE, uniforms: [...greyMix], images: [stretched(map)] };
  }
  // In steps, so that there are few tables to keep.
  const contrast = Math.round(survey.contrast * 5) / 5;
  const switches = [survey.plain, !survey.asItIs, filter === 'colour'].map(Number);
  const uniforms = [contrast, ...switches, ...greyMix];
  const tones = await shaders.table({ source: TONES, uniforms, size: TONE_TABLE.size }, pause);
  return {
    source: EVEN_LIGHT,
    uniforms: [],
    images: [
      stretched(await lightMap(survey, pause)),
      { image: scope.imageOf(tones), matrix: TONE_TABLE.matrix },
    ],
  };
}

/** Where a corner lies out of the frame. */
function whitenedOutside(scope: SkiaScope, page: SkImage, { image, matrix }: PlacedImage): SkImage {
  return scope.paint(sizeOf(page), (canvas) => {
    canvas.drawImage(page, 0, 0);
    canvas.concat(matrix);
    canvas.clipRect({ x: 0, y: 0, ...sizeOf(image) }, OUTSIDE, false);
    canvas.drawColor(scope.skia.Color('white'));
  });
}

/** Straightens and cleans in one pass over the pixels. */
export async function drawPage(
  bench: Workbench,
  photo: SkImage,
  layout: PageLayout,
  cleaning: Cleaning | null,
  { fromSavedPage }: Pick<PageEdits, 'fromSavedPage'>,
): Promise<SkImage> {
  const { scope, shaders, pause } = bench;
  // A saved page keeps its pixels: a card on a sheet has none to spare.
  const pixels = fromSavedPage ? Infinity : MAX_PAGE_PIXELS * timesA4(layout.size);
  const size = shrinkToFit(layout.size, { pixels });
  const placed = straightened(photo, layout, size);
  const pass = await passFor(bench, size, cleaning);
  const page = scope.imageOf(await shaders.run({ ...pass, images: [placed, ...pass.images], size }, pause));
  const inFrame = layout.region.every(({ x, y }) => Math.min(x, y) >= 0 && Math.max(x, y) <= 1);
  return inFrame ? page : whitenedOutside(scope, page, placed);
}

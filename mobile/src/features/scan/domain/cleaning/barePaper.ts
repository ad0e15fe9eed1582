import type { Pause } from '@/infrastructure/imaging/pacing';

import type { Backdrop } from './backdrop';
import type { Edges } from './edges';
import { dropEnclosedCells } from './enclosed';
import { filledIn } from './fillGaps';
import { CHANNELS, copyOf, lumaOf, scaleCell, type ColourGrid } from './grid';
import { dropPhotographs } from './photographs';
import { reversedPrintOn } from './printedGrounds';
import { addRegion, regionsOf, type Region } from './regions';
import { addShadows } from './shadows';
import { addTintedFields } from './tintedFields';

/** How much darker, brighter or otherwise coloured than the light around it a cell can be and still be paper. */
const LIKE_PAPER = { darker: 0.965, brighter: 1.5, hue: 0.05 };

/** The rim of a shadow: its width in cells, and how many times darker than the light around it paper can be there. */
const RIM = 3;
const DEEPEST_RIM = 1.7;
/** Light that falls to this share within half a cell is a slope: less is noise, and more is an object's edge. */
const SLOPE = { gentlest: 0.985, steepest: 0.75 };

export interface BarePaper {
  /** 1 for each cell that shows paper, with or without writing on it. */
  mask: Uint8Array;
  /** What blank paper would look like in every cell, under pictures too. */
  light: ColourGrid;
  /** The same, with the colour of any tinted field left in. It is `light` itself when there is none. */
  ground: ColourGrid;
  main: Region;
  /** True when there is lighter print on it, so that it is a grey or a tint and has to stay one. */
  reversed: boolean;
}

/** Large, light and colourless. */
function mainRegion(regions: Region[], cellCount: number): Region | undefined {
  const likeness = ({ cells, level, warmth, greenness }: Region) =>
    Math.log(cells.length) / 12 + level - Math.abs(warmth) / 2 - Math.abs(greenness);
  return regions
    .filter(({ cells }) => cells.length > 0.04 * cellCount)
    .sort((a, b) => likeness(b) - likeness(a))[0];
}

/** Adds what lines and edges cut off from the rest, such as the boxes of a form and the rim of a sharp shadow. */
function addCellsLikePaper(backdrop: Backdrop, light: ColourGrid, mask: Uint8Array, brighter: number): void {
  const nearby = (cell: number, step: number) =>
    Math.min(light.green[cell - step] ?? Infinity, light.green[cell + step] ?? Infinity);
  for (let cell = mask.indexOf(0); cell >= 0; cell = mask.indexOf(0, cell + 1)) {
    const red = (backdrop.red[cell] ?? 0) / (light.red[cell] ?? 1);
    const green = (backdrop.green[cell] ?? 0) / (light.green[cell] ?? 1);
    const blue = (backdrop.blue[cell] ?? 0) / (light.blue[cell] ?? 1);
    const luma = lumaOf(red, green, blue);
    if (luma * DEEPEST_RIM < 1 || luma >= brighter) continue;
    const hue = (Math.max(red, green, blue) - Math.min(red, green, blue)) / luma;
    // At a shadow's rim, paper may be as dark as on the shaded side, and its hue lies between the two.
    const here = light.green[cell] ?? 1;
    const x = cell % light.width;
    const across = x < RIM || x >= light.width - RIM ? here : nearby(cell, RIM);
    const shaded = Math.min(here, across, nearby(cell, RIM * light.width)) / here;
    const hueLimit = LIKE_PAPER.hue + Math.max(0, luma - 1) + (1 - shaded) / 2;
    if (luma > LIKE_PAPER.darker * shaded && hue < hueLimit) mask[cell] = 1;
  }
}

/** A cell gives its lightest part. On the slope of a shadow its centre is darker, and would be left as a grey line. */
function atCellCentres(light: ColourGrid, paper: Uint8Array): ColourGrid {
  const { width, green } = light;
  const centred = copyOf(light);
  for (let cell = 0; cell < green.length; cell++) {
    if (!paper[cell]) continue;
    const here = green[cell] ?? 0;
    const x = cell % width;
    const left = x > 0 ? (green[cell - 1] ?? 0) : here;
    const right = x < width - 1 ? (green[cell + 1] ?? 0) : here;
    const above = green[cell - width] ?? here;
    const below = green[cell + width] ?? here;
    const across = left < right ? left : right;
    const down = above < below ? above : below;
    const share = ((across < here ? across : here) + (down < here ? down : here)) / (2 * here);
    if (!(share < SLOPE.gentlest)) continue;
    scaleCell(centred, cell, Math.max(SLOPE.steepest, share));
  }
  return centred;
}

/** A guess, which `keptFromErasing` checks. Null when nothing is smooth enough to be paper, or the writing is light on dark. */
export async function findBarePaper(
  backdrop: Backdrop,
  edges: Edges,
  pause: Pause,
): Promise<BarePaper | null> {
  const regions = regionsOf(backdrop, edges.smooth);
  const mask = new Uint8Array(backdrop.luma.length);
  const main = mainRegion(regions, mask.length);
  if (!main) return null;
  await pause();
  addRegion(mask, main);
  await addShadows(backdrop, edges, regions, main, mask, pause);
  await pause();
  const around = await filledIn(backdrop, mask, pause);
  await pause();
  const white = reversedPrintOn(mask, backdrop, edges);
  if (white > LIKE_PAPER.brighter) return null;
  await pause();
  addCellsLikePaper(backdrop, around, mask, white > 1 ? 1 / LIKE_PAPER.darker : LIKE_PAPER.brighter);
  await pause();
  const untinted = addTintedFields(backdrop, regions, mask, around);
  await pause();
  dropPhotographs(backdrop, mask);
  await pause();
  dropEnclosedCells(untinted ?? backdrop, mask);
  const lightOf = async (colours: ColourGrid) => {
    await pause();
    const filled = await filledIn(colours, mask, pause);
    if (white > 1)
      for (const channel of CHANNELS) filled[channel] = filled[channel].map((value) => value * white);
    await pause();
    return atCellCentres(filled, mask);
  };
  const ground = await lightOf(backdrop);
  return { mask, ground, light: untinted ? await lightOf(untinted) : ground, main, reversed: white > 1 };
}

import type { Pause } from '@/infrastructure/imaging/pacing';

import { hasWriting, type Backdrop } from './backdrop';
import type { Edges } from './edges';
import { dropEnclosedCells } from './enclosed';
import { filledIn } from './fillGaps';
import { CHANNELS, copyOf, lumaOf, quantile, scaleCell, type Channel, type ColourGrid } from './grid';
import { couldBeShadow, reversedPrintOn } from './printedGrounds';
import { regionsOf, sampleOf, type Region } from './regions';

/** The darkest that a shadow makes paper, as a step in level. */
const DEEPEST_SHADOW = Math.log(4);
const MIN_SHADOW_SHARE = 0.01;
/** Light gets around a finger, so its shadow is on average not as deep. */
const NARROW_SHADOW = { deepest: Math.log(2.3), minEdgeShare: 0.25 };
/** How much darker, brighter or otherwise coloured than the light around it a cell can be and still be paper. */
const LIKE_PAPER = { darker: 0.965, brighter: 1.5, hue: 0.05 };

const FIELD = { minShare: 0.1, minLuma: 0.8, minWriting: 0.05, lighter: 1.03 };
/** In cells. */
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

function addRegion(mask: Uint8Array, { cells }: Region): void {
  for (let at = 0; at < cells.length; at++) mask[cells[at] ?? 0] = 1;
}

/** Large, light and colourless. */
function mainRegion(regions: Region[], cellCount: number): Region | undefined {
  const likeness = ({ cells, level, warmth, greenness }: Region) =>
    Math.log(cells.length) / 12 + level - Math.abs(warmth) / 2 - Math.abs(greenness);
  return regions
    .filter(({ cells }) => cells.length > 0.04 * cellCount)
    .sort((a, b) => likeness(b) - likeness(a))[0];
}

function hasHueOfPaper(region: Region, main: Region): boolean {
  const hueShift = Math.hypot(region.warmth - main.warmth, 2 * (region.greenness - main.greenness));
  return hueShift < 0.08 + 0.5 * Math.abs(main.level - region.level);
}

/** Sharp shadows and folds split the paper. Unlike pictures, the parts reach its border and keep its hue. */
const isPaperInOtherLight = (region: Region, main: Region, cellCount: number): boolean =>
  region.cells.length > MIN_SHADOW_SHARE * cellCount &&
  region.borderCells > Math.sqrt(region.cells.length) / 2 &&
  main.level - region.level < DEEPEST_SHADOW &&
  hasHueOfPaper(region, main);

/** The shadow of a finger is mostly edge. It too comes in from the border, and its edge is wider than a printed one. */
function addNarrowShadows(backdrop: Backdrop, edges: Edges, main: Region, mask: Uint8Array): void {
  const { smooth, onWideEdge } = edges;
  const open = new Uint8Array(mask.length);
  for (let cell = mask.indexOf(0); cell >= 0; cell = mask.indexOf(0, cell + 1)) {
    open[cell] = (smooth[cell] ?? 0) | (onWideEdge[cell] ?? 0);
  }
  for (const region of regionsOf(backdrop, open)) {
    const tooDark = main.level - region.level > NARROW_SHADOW.deepest;
    if (region.borderCells === 0 || tooDark || !hasHueOfPaper(region, main)) continue;
    const soft = region.cells.filter((cell) => onWideEdge[cell]).length;
    const narrow = soft > NARROW_SHADOW.minEdgeShare * region.cells.length;
    if (narrow && couldBeShadow(region, mask, backdrop, edges)) addRegion(mask, region);
  }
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

/** A large pale field with writing on it, as on a certificate, shows the light once its own tint is divided out. */
function addTintedFields(
  backdrop: Backdrop,
  regions: Region[],
  mask: Uint8Array,
  around: ColourGrid,
): ColourGrid | null {
  let untinted: ColourGrid | null = null;
  for (const { cells } of regions) {
    if (cells.length < FIELD.minShare * mask.length) continue;
    const sample = sampleOf(cells);
    if (sample.filter((cell) => mask[cell]).length > sample.length / 2) continue;
    if (sample.filter((cell) => hasWriting(backdrop, cell)).length < FIELD.minWriting * sample.length)
      continue;
    const tintOf = (channel: Channel) =>
      quantile(
        sample.map((cell) => (backdrop[channel][cell] ?? 0) / (around[channel][cell] ?? 1)),
        0.5,
      );
    if (lumaOf(tintOf('red'), tintOf('green'), tintOf('blue')) < FIELD.minLuma) continue;
    untinted ??= copyOf(backdrop);
    for (const channel of CHANNELS) {
      const [plane, tint] = [untinted[channel], tintOf(channel)];
      for (const cell of cells) plane[cell] = (plane[cell] ?? 0) / tint;
    }
    for (const cell of cells) {
      if ((untinted.green[cell] ?? 0) < FIELD.lighter * (around.green[cell] ?? 0)) mask[cell] = 1;
    }
  }
  return untinted;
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
  const parts = regions.filter((region) => region !== main && isPaperInOtherLight(region, main, mask.length));
  for (const part of parts.sort((a, b) => b.level - a.level)) {
    if (part.level > main.level || couldBeShadow(part, mask, backdrop, edges)) addRegion(mask, part);
  }
  await pause();
  addNarrowShadows(backdrop, edges, main, mask);
  await pause();
  const around = await filledIn(backdrop, mask, pause);
  await pause();
  const white = reversedPrintOn(mask, backdrop, edges);
  if (white > LIKE_PAPER.brighter) return null;
  await pause();
  addCellsLikePaper(backdrop, around, mask, white > 1 ? FIELD.lighter : LIKE_PAPER.brighter);
  await pause();
  const untinted = addTintedFields(backdrop, regions, mask, around);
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

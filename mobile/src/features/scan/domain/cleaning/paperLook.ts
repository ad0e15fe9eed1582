import type { Pause } from '@/infrastructure/imaging/pacing';
import type { RgbaImage } from '@/infrastructure/imaging/types';

import type { Backdrop } from './backdrop';
import type { BarePaper } from './barePaper';
import { filledIn } from './fillGaps';
import { quantile, type ColourGrid } from './grid';
import { isTintedBesideTable } from './surroundings';

/** How much the hue of white paper wanders from place to place. More is a printed pattern. */
const MAX_HUE_PATTERN = { page: 0.024, card: 0.015 };
/** In cells. Hue is compared between blocks, since single cells are noisy. */
const BLOCK = 8;
const STRIDE = 23;
/** Below this level, hue is mostly the sensor's error. */
const DARKEST_HUE = Math.log(70);
/** Tinted paper comes out this light in its strongest channel. */
const TINTED_PEAK = 0.96;

export interface PaperLook {
  /** What to divide the photo by. */
  light: ColourGrid;
  /** True for white paper, which can be made pure white. */
  plain: boolean;
}

/**
 * Light runs from amber to blue, and whitened paper looks lilac in it. Green, yellow and pink come from dye, if they
 * are all over the paper: a greenish lamp does not reach into its shadows.
 */
function isDyed({ greenness }: Backdrop, { mask, main: { warmth } }: BarePaper): boolean {
  const greens: number[] = [];
  for (let cell = 0; cell < mask.length; cell += STRIDE) if (mask[cell]) greens.push(greenness[cell] ?? 0);
  const [least, most] = [quantile(greens, 0.25), quantile(greens, 0.75)];
  const pink = most < -0.04 && warmth > 0.08;
  return pink || least > 0.065 + 0.1 * Math.abs(warmth) || most < -0.2 || Math.abs(warmth) > 0.9;
}

function blockMeans({ width, height, level, warmth, greenness }: Backdrop, mask: Uint8Array) {
  return Array.from({ length: Math.floor(height / BLOCK) }, (_row, row) =>
    Array.from({ length: Math.floor(width / BLOCK) }, (_column, column) => {
      let [levels, warmths, greens, count] = [0, 0, 0, 0];
      for (let y = row * BLOCK; y < (row + 1) * BLOCK; y += 2) {
        for (let cell = y * width + column * BLOCK, end = cell + BLOCK; cell < end; cell += 2) {
          if (!mask[cell]) continue;
          levels += level[cell] ?? 0;
          warmths += warmth[cell] ?? 0;
          greens += greenness[cell] ?? 0;
          count++;
        }
      }
      return count < BLOCK || levels / count < DARKEST_HUE
        ? undefined
        : { level: levels / count, warmth: warmths / count, greenness: greens / count };
    }),
  );
}

/** How far a block's hue is from that of the blocks either side. Mixed lights blend evenly, and shadows are left out. */
function huePattern(backdrop: Backdrop, mask: Uint8Array): number {
  const blocks = blockMeans(backdrop, mask);
  const bends = blocks.flatMap((line, row) =>
    line.flatMap((block, column) =>
      [
        [line[column - 2], line[column + 2]],
        [blocks[row - 2]?.[column], blocks[row + 2]?.[column]],
      ].flatMap(([before, after]) => {
        if (!block || !before || !after) return [];
        if (Math.abs(before.level - block.level) + Math.abs(after.level - block.level) > 0.25) return [];
        const bend = (of: keyof typeof block) => block[of] - (before[of] + after[of]) / 2;
        return [Math.max(0, Math.hypot(bend('warmth'), 2 * bend('greenness')) - Math.abs(bend('level')) / 3)];
      }),
    ),
  );
  return Math.sqrt(bends.reduce((sum, bend) => sum + bend ** 2, 0) / Math.max(1, bends.length));
}

/** The light's broad changes alone, from the brightest cell of each block, so that patterns and faces keep their tones. */
function broadLight({ light, mask }: BarePaper, pause: Pause): Promise<ColourGrid> {
  const { width, height } = light;
  const block = 2 * BLOCK;
  const columns = Math.ceil(width / block);
  const brightest = new Int32Array(columns * Math.ceil(height / block)).fill(-1);
  for (let cell = 0; cell < mask.length; cell += 3) {
    const at = Math.floor(cell / width / block) * columns + Math.floor((cell % width) / block);
    if (mask[cell] && (light.green[cell] ?? 0) > (light.green[brightest[at] ?? 0] ?? 0)) brightest[at] = cell;
  }
  const known = new Uint8Array(mask.length);
  for (const cell of brightest) known[cell] = 1;
  return filledIn(light, known, pause);
}

/** Evens out brightness alone, so that the paper keeps its colours. `warmth` is the part put down to the lamp. */
function tintedLight(light: ColourGrid, warmth: number): ColourGrid {
  const warm = Math.exp(warmth / 2);
  const green = light.green.map(
    (value, cell) =>
      Math.max((light.red[cell] ?? 0) / warm, value, (light.blue[cell] ?? 0) * warm) / TINTED_PEAK,
  );
  return {
    ...light,
    red: green.map((value) => value * warm),
    green,
    blue: green.map((value) => value / warm),
  };
}

/** `surrounded` is null for a whole photo, which has nothing around it. */
export async function paperLook(
  backdrop: Backdrop,
  bare: BarePaper,
  surrounded: RgbaImage | null,
  cardShaped: boolean,
  pause: Pause,
): Promise<PaperLook> {
  const { light, ground, mask, main } = bare;
  const patterned =
    light === ground && huePattern(backdrop, mask) > MAX_HUE_PATTERN[cardShaped ? 'card' : 'page'];
  // A card is more likely to be blue or cream than the light is.
  const dyed =
    isDyed(backdrop, bare) ||
    (surrounded !== null && isTintedBesideTable(surrounded, main)) ||
    (cardShaped && Math.abs(main.warmth) > 0.2);
  if (!dyed && !patterned) return { light, plain: true };
  await pause();
  const broad = patterned || cardShaped ? await broadLight(bare, pause) : light;
  await pause();
  return {
    light: tintedLight(broad, dyed ? 0 : 0.4 * main.warmth),
    plain: false,
  };
}

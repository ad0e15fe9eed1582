import type { BlackOut } from '@pdf-scanner-vault/protocol';
import type { Size } from '@/infrastructure/imaging/types';

/** A JPEG is stored in blocks of this many pixels, and every pixel of a block carries a trace of the others. */
export const BLOCK = 16;
/** Decoders blend each block's colour this far into the next. */
const COLOUR_BLEED = 1;
/** An edge that lies on a block's border must not fall into the next block by a rounding error. */
const ROUNDING = 1e-6;

/** Edges, in whole blocks of a page. */
export interface Blocks {
  left: number;
  top: number;
  right: number;
  bottom: number;
}

export const clamp = (value: number, least: number, most: number): number =>
  Math.min(most, Math.max(least, value));

export const blockCountOf = ({ width, height }: Size): Size => ({
  width: Math.ceil(width / BLOCK),
  height: Math.ceil(height / BLOCK),
});

/** Every block that the box touches. */
export function blocksOf({ x, y, width, height }: BlackOut, page: Size): Blocks {
  const count = blockCountOf(page);
  const span = (start: number, length: number, pixels: number, blocks: number) => {
    const at = (fraction: number) => (fraction * pixels) / BLOCK;
    const first = clamp(Math.floor(at(Math.min(start, start + length)) + ROUNDING), 0, blocks - 1);
    return [
      first,
      clamp(Math.ceil(at(Math.max(start, start + length)) - ROUNDING), first + 1, blocks),
    ] as const;
  };
  const [left, right] = span(x, width, page.width, count.width);
  const [top, bottom] = span(y, height, page.height, count.height);
  return { left, top, right, bottom };
}

function fractionsOf({ left, top, right, bottom }: Blocks, page: Size, margin: number): BlackOut {
  const [x, y] = [(left * BLOCK - margin) / page.width, (top * BLOCK - margin) / page.height];
  const [endX, endY] = [(right * BLOCK + margin) / page.width, (bottom * BLOCK + margin) / page.height];
  const [startX, startY] = [Math.max(0, x), Math.max(0, y)];
  return { x: startX, y: startY, width: Math.min(1, endX) - startX, height: Math.min(1, endY) - startY };
}

export const blackOutOf = (blocks: Blocks, page: Size): BlackOut => fractionsOf(blocks, page, 0);

/** All that holds a trace of what is under the box. It is what gets painted, and what the owner is shown. */
export const paintedArea = (box: BlackOut, page: Size): BlackOut =>
  fractionsOf(blocksOf(box, page), page, COLOUR_BLEED);

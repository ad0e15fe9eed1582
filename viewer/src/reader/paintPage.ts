import type { Size } from './layout';

/** iOS Safari leaves a larger canvas blank. */
const MOST_PIXELS = 16_000_000;
/** The largest texture of many phones' graphics chips. */
const LONGEST_SIDE = 16_384;

/** As many pixels as the screen shows, but no more than the picture has or a browser allows. */
export function canvasSize({ width, height }: Size, wantedWidth: number): Size {
  const scale = Math.min(
    1,
    wantedWidth / width,
    Math.sqrt(MOST_PIXELS / (width * height)),
    LONGEST_SIDE / Math.max(width, height),
  );
  const scaled = (side: number) => Math.max(1, Math.floor(side * scale + 1e-6));
  return { width: scaled(width), height: scaled(height) };
}

/** In steps of a half at most. One longer step breaks up small print, and Firefox has no better filter. */
function drawShrunk(canvas: HTMLCanvasElement, picture: ImageBitmap | HTMLCanvasElement, size: Size): void {
  if (size.width * 2 < picture.width - 1) {
    const half = document.createElement('canvas');
    drawShrunk(half, picture, { width: Math.ceil(picture.width / 2), height: Math.ceil(picture.height / 2) });
    drawShrunk(canvas, half, size);
    return releaseCanvas(half);
  }
  // Opaque, which spares the browser blending it.
  const context = Object.assign(canvas, size).getContext('2d', { alpha: false });
  if (!context) throw new Error('The browser has no memory left for a canvas.');
  context.drawImage(picture, 0, 0, size.width, size.height);
}

/** Draws a JPEG or WebP, and keeps no decoded copy. The canvas shows what it had until the new picture is ready. */
export async function paintPage(
  canvas: HTMLCanvasElement,
  picture: Uint8Array<ArrayBuffer>,
  wantedWidth: number,
  isStillWanted: () => boolean,
): Promise<void> {
  const bitmap = await createImageBitmap(new Blob([picture]));
  try {
    if (isStillWanted()) drawShrunk(canvas, bitmap, canvasSize(bitmap, wantedWidth));
  } finally {
    bitmap.close();
  }
}

/** Safari frees a canvas's memory long after it has left the page, unless it is emptied first. */
export function releaseCanvas(canvas: HTMLCanvasElement): void {
  canvas.width = canvas.height = 0;
}

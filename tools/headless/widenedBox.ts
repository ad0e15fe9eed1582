import { readFile } from 'node:fs/promises';
import type { BlackOut } from '@pdf-scanner-vault/protocol';
import { BLOCK } from '@/features/sharing';
import { jpegBlockSide } from '@/infrastructure/imaging/photoHeader';
import type { Size } from '@/infrastructure/imaging/types';
import { plainSizeOf } from './importJpegs';

/** Pixels that decoding and scaling blend a block into its neighbours. */
const BLEED = 4;

/**
 * The app paints whole blocks of the stored page. A JPEG file with larger blocks, or one that was encoded again
 * on its way in, has spread what is under a box further than that.
 */
export async function widenedBox(box: BlackOut, path: string, stored: Size): Promise<BlackOut> {
  const file = await readFile(path);
  const side = jpegBlockSide(file);
  if (side === null || (side <= BLOCK && (await plainSizeOf(file)))) return box;
  const [across, down] = [(side + BLEED) / stored.width, (side + BLEED) / stored.height];
  return { x: box.x - across, y: box.y - down, width: box.width + 2 * across, height: box.height + 2 * down };
}

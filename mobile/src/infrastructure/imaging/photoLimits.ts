import { AppError } from '../errors/AppError';
import type { PhotoFormat, PhotoHeader } from './photoHeader';
import type { SizeLimit } from './sizes';
import type { Size } from './types';

/** A 12 MP photo is kept whole, and so is a long screenshot. */
export const ORIGINAL = { pixels: 14e6, side: 16_000, quality: 92 };
export const SCREEN = { pixels: 1.5e6, side: 4096, quality: 88 };

export type CopyLimit = SizeLimit & { quality: number };

/** Above the largest phone sensors, which have 200. */
const MAX_MEGAPIXELS = 250;

export function refuseIfTooLarge(name: string, { width = 0, height = 0 }: Partial<Size>): void {
  if (width * height > MAX_MEGAPIXELS * 1e6)
    throw new AppError('photoTooLarge', { name, megapixels: MAX_MEGAPIXELS });
}

/** A phone or a browser gives a TIFF's first page at best, and the others must not go missing. */
export function refuseMorePages(name: string, { hasMorePages }: Pick<PhotoHeader, 'hasMorePages'>): void {
  if (hasMorePages) throw new AppError('photoHasPages', { name });
}

const READ_EVERYWHERE: PhotoFormat[] = ['JPEG', 'PNG', 'WebP'];

/** What a decoder threw, as an error that names the file and what its header tells of the cause. */
export function photoError(name: string, cause: unknown, header?: PhotoHeader): AppError {
  if (cause instanceof AppError) return cause;
  const format = header?.format;
  if (!format) return new AppError('photoUnreadable', { name }, { cause });
  return new AppError(
    READ_EVERYWHERE.includes(format) ? 'photoDamaged' : 'photoKindUnread',
    { name, format },
    { cause },
  );
}

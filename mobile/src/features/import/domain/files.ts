import { splitGraphemes } from 'unicode-segmenter/grapheme';
import { documentNameSchema } from '@/features/vault';
import { t } from '@/infrastructure/localization/translate';

export const MAX_PDF_MEGABYTES = 100;
/** Readers accept a header anywhere in this many first bytes. */
export const HEAD_BYTES = 1024;

const PICTURE_NAME = /\.(jpe?g|png|hei[cf]|webp|tiff?|gif|bmp|avif)$/i;

export const startsAsPdf = (head: Uint8Array): boolean => String.fromCharCode(...head).includes('%PDF-');

export const seemsPicture = ({ name, type }: { name: string; type?: string }): boolean =>
  PICTURE_NAME.test(name) || (type?.startsWith('image/') ?? false);

/** "Car_insurance%202027.pdf" gives "Car insurance 2027". A name that is too long loses its end. */
export function nameFromFile(fileName: string): string {
  const words = fileName
    .normalize()
    .replace(/(\.pdf)+$/i, '')
    .replace(/(_|%20|\s)+/g, ' ');
  for (const letters = [...splitGraphemes(words)]; letters.length > 0; letters.pop()) {
    const name = documentNameSchema.safeParse(letters.join('')).data;
    if (name) return name;
  }
  return t('import.unnamed');
}

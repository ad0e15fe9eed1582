import { splitGraphemes } from 'unicode-segmenter/grapheme';
import { pathClaimer } from './pathClaimer';

/** File systems allow 255. The rest is left for the " (2)" that a copy gets. */
const MAX_BYTES = 230;
const FALLBACK = 'Document';
const FORBIDDEN = /[/\\:*?"<>|\p{Cc}\u2028\u2029]/gu;
/** They can make "exe.pdf" out of "fdp.exe". Half a surrogate pair cannot be written at all. */
const DIRECTION_OVERRIDES_AND_HALVES = /[\u202a-\u202e\u2066-\u2069\p{Cs}]/gu;
const WINDOWS_DEVICE = /^(con|prn|aux|nul|com\d|lpt\d)(?= *(\.|$))/i;

/** iOS stores names decomposed, which can make them longer. */
const storedBytes = (text: string) => new TextEncoder().encode(text.normalize('NFD')).length;

/** A name that any system takes for one file or folder, with every ordinary character kept. Add the extension after. */
export function safeFileName(name: string): string {
  const cleaned = name
    .replace(DIRECTION_OVERRIDES_AND_HALVES, '')
    .replace(FORBIDDEN, '-')
    .replace(/^[\s.]+/, '')
    .replace(WINDOWS_DEVICE, '$1_');
  let kept = '';
  let bytes = 0;
  for (const character of splitGraphemes(cleaned)) {
    bytes += storedBytes(character);
    if (bytes > MAX_BYTES) break;
    kept += character;
  }
  return kept.replace(/[\s.]+$/, '') || FALLBACK;
}

/** A document that is already called "Lease.pdf" does not get a second extension. */
export const stemOf = (name: string, extension: string): string =>
  safeFileName(name.replace(new RegExp(`\\.${extension}$`, 'i'), ''));

/** Each file with a safe name that none of the others has. */
export function withFileNames<File extends { name: string; extension: string }>(
  files: File[],
): (File & { fileName: string })[] {
  const claim = pathClaimer();
  return files.map((file) => ({
    ...file,
    fileName: claim(stemOf(file.name, file.extension), `.${file.extension}`),
  }));
}

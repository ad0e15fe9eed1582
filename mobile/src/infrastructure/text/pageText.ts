import type { Word } from '@pdf-scanner-vault/engine';

/** Line by line, in reading order. A word holds no white space, and its box is in fractions of the stored page. */
export type PageText = Word[][];

/** One space between words, and one line feed between lines. */
export const plainText = (lines: PageText): string =>
  lines.map((line) => line.map(({ text }) => text).join(' ')).join('\n');

import type { Word } from '../pdf/methods';

export const TEXT_LANGUAGES = ['en', 'de', 'es', 'tr'] as const;
export type TextLanguage = (typeof TEXT_LANGUAGES)[number];

/** These networks give second opinions on doubtful words, whatever the page's language. */
export const ADVISERS = ['en', 'de', 'es'] as const;

/** Degrees clockwise. */
export type Turn = 0 | 90 | 180 | 270;

export interface OpenedPage {
  /** What makes the page upright: 0 unless it is sure. */
  turn: Turn;
  /** The places in `known` of the words that the picture does not show, or not whole. */
  unseen: number[];
}

export type TextMethods = {
  start: { args: null; value: null };
  /** Takes the language's data, gzipped. */
  learn: { args: { language: TextLanguage }; value: null };
  /** A page's JPEG is brought in with these two. */
  reserve: { args: { byteLength: number }; value: null };
  append: { args: null; value: null };
  /** What lies under `known` words is passed over, unless they are unseen. */
  open: { args: { languages: TextLanguage[]; known: Word[] }; value: OpenedPage };
  /** Reads a few more lines, so that no call takes long. Gives null until the page is done, and then its lines. */
  readOn: { args: null; value: Word[][] | null };
};

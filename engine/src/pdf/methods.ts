import type { RawPicture } from '../messages';

interface Size {
  width: number;
  height: number;
}

export interface PdfFacts {
  pageCount: number;
  /** Each page as a reader shows it, in points. Empty for a file of more pages than were asked for. */
  sheets: Size[];
  signed: boolean;
}

/** Its box is in fractions of the page as it is drawn. */
export interface Word extends Size {
  text: string;
  x: number;
  y: number;
}

export type StandInFont = 'sans.ttf' | 'bold.ttf' | 'eastAsian.otf';

interface PageOf {
  file: string;
  index: number;
}

/** A file is brought in with `reserve` and `append`, and goes by the name given there. */
export type PdfMethods = {
  /** Takes PDFium's WebAssembly as bytes, or from a host that has compiled it. */
  start: { args: object | null; value: null };
  reserve: { args: { file: string; byteLength: number }; value: null };
  append: { args: { file: string }; value: null };
  open: { args: { file: string; password: string }; value: null };
  closeAll: { args: null; value: null };
  inspect: { args: { file: string; mostPages: number }; value: PdfFacts };
  /** Draws nothing if the page needs fonts that have not been added, and names them. */
  draw: { args: PageOf & RawPicture; value: StandInFont[] };
  addFont: { args: StandInFont; value: null };
  /** Line by line. */
  words: { args: PageOf; value: Word[][] };
  /** Makes a new PDF, to be fetched with `readAssembled`, and gives its length. */
  assemble: { args: { title: string; pages: PageOf[] }; value: number };
  readAssembled: { args: { start: number; end: number }; value: null };
};

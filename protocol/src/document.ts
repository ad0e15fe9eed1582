/** `preview` is a small JPEG (aim for 10 to 15 KB) that is shown until the sharp `page` arrives. */
export type Quality = 'preview' | 'page';

/** `screen` is sharp at the width of a viewer's screen, in a third of the bytes of `page`. It is WebP or JPEG. */
export type Rendition = Quality | 'screen';

export interface Titles {
  /** The names of all the documents in one line. */
  name: string;
  /** In the order of their pages. */
  documents: { name: string; pageCount: number }[];
}

export interface Manifest extends Titles {
  /** Whole pixels of each shared page, by position. */
  pages: { width: number; height: number }[];
  /** Changes when the pages do. A phone of the first release gives none. */
  edition?: string;
  /** The owner lets this link's viewers have the pages' words. */
  hasText?: boolean;
}

/** Line by line, with boxes in fractions of the page. */
export type PageWords = { text: string; x: number; y: number; width: number; height: number }[][];

/** Self-asserted, so it proves nothing. */
export interface Identity {
  deviceId: string;
  displayName: string;
}

export interface OfferedDocument {
  id: string;
  name: string;
  pageCount: number;
}

import { MAX_PAGES_SHOWN } from '@pdf-scanner-vault/protocol';

export const GAP = 12;
/** The room for a document's name above its first page. */
const HEADING = 40;
/** A page's width at 100%, where the window has room for it. */
const WIDEST_PAGE = 860;

export interface Size {
  width: number;
  height: number;
}

export interface Page extends Size {
  heading?: string;
}

export interface Box extends Size {
  left: number;
  top: number;
}

/** The window's size, and how the pages are shown in it. */
export interface Frame extends Size {
  zoom: number;
  /** Quarter turns clockwise, from 0 to 3. */
  turns: number;
}

export interface Layout extends Size {
  boxes: Box[];
  /** Where the window's top goes to show each page, with its heading. */
  starts: number[];
}

export const turned = ({ width, height }: Size, turns: number): Size =>
  turns % 2 === 0 ? { width, height } : { width: height, height: width };

/** At 100%, in CSS pixels. */
export const pageWidthIn = (windowWidth: number) => Math.min(windowWidth - 2 * GAP, WIDEST_PAGE);

/** The pages in one column of equal width, in CSS pixels. */
export function layOut(pages: Page[], frame: Frame): Layout {
  const pageWidth = Math.max(1, Math.round(pageWidthIn(frame.width) * frame.zoom));
  const width = Math.max(frame.width, pageWidth + 2 * GAP);
  const left = Math.round((width - pageWidth) / 2);
  // Thin pages are spread out, so that no more are on screen than the phone will send.
  const shortestStep = Math.ceil(frame.height / (MAX_PAGES_SHOWN - 1));

  let top = GAP;
  const starts: number[] = [];
  const boxes = pages.map((page) => {
    starts.push(top - GAP);
    if (page.heading !== undefined) top += HEADING;
    const shape = turned(page, frame.turns);
    const box = { left, top, width: pageWidth, height: Math.ceil((pageWidth * shape.height) / shape.width) };
    top += Math.max(box.height + GAP, shortestStep);
    return box;
  });
  return { width, height: top, boxes, starts };
}

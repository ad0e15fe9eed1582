import type { Wish } from '../channel/messages';
import { MAX_PAGES_SHOWN } from '../limits';
import type { ReceivedPage } from './viewerState';

/** Pages kept beyond the wanted ones, so that scrolling back a little costs nothing. */
const SPARE_PAGES = 4;

/** Decides which pages to ask for and holds a bounded number of them. */
export class PageCache {
  /** Replaced on every change. */
  pages: ReadonlyMap<number, ReceivedPage> = new Map();
  showing: readonly number[] = [0];
  /** Screen pictures are too small for how the pages are shown. */
  isZoomed = false;
  private pageCount = 0;

  /** On each manifest. Pages that failed get another chance. */
  open(pageCount: number): void {
    this.pageCount = pageCount;
    this.pages = new Map([...this.pages].filter(([, { failed }]) => !failed));
  }

  clear(): void {
    this.pages = new Map();
  }

  /** True if this differs from what was shown before. */
  show(positions: readonly number[]): boolean {
    const showing = [...new Set(positions)]
      .filter((each) => Number.isInteger(each) && each >= 0)
      .slice(0, MAX_PAGES_SHOWN);
    if (showing.length === 0 || showing.join() === this.showing.join()) return false;
    this.showing = showing;
    return true;
  }

  request(): Wish {
    const showing = this.showing.filter((position) => position < this.pageCount);
    const page = this.wanted().filter((position) => {
      const held = this.pages.get(position);
      return !held?.page && !held?.failed && (this.isZoomed || !held?.screen);
    });
    const preview = page.filter((position) => {
      const held = this.pages.get(position);
      return showing.includes(position) && !held?.preview && !held?.screen;
    });
    return { showing, page, preview, full: this.isZoomed || undefined };
  }

  hold(position: number, images: ReceivedPage): void {
    if (position >= this.pageCount) return;
    const pages = new Map(this.pages).set(position, { ...this.pages.get(position), ...images });
    const wanted = this.wanted();
    const distance = (from: number) => Math.min(...wanted.map((each) => Math.abs(each - from)));
    const spare = [...pages.keys()]
      .filter((each) => !wanted.includes(each))
      .sort((a, b) => distance(a) - distance(b));
    for (const farthest of spare.slice(SPARE_PAGES)) pages.delete(farthest);
    this.pages = pages;
  }

  private wanted(): number[] {
    return [...this.showing, Math.max(...this.showing) + 1].filter((position) => position < this.pageCount);
  }
}

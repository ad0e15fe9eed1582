import type { OwnerMessage, ViewerMessage } from '../channel/messages';
import { MOST_WORDS_ON_PAGE, toLines, type SentWords } from '../channel/wordsOnWire';
import type { Manifest, PageWords } from '../document';
import type { ReceivedPage } from './viewerState';

/** Asks for the words of one page at a time, where a link allows it, and holds them. */
export class TextCache {
  /** Replaced on every change. */
  texts: ReadonlyMap<number, PageWords> = new Map();
  /** Those of every page are wanted, to find something. */
  wantsAll = false;
  private awaited: { position: number; words: SentWords } | undefined;

  clear(): void {
    this.texts = new Map();
    this.awaited = undefined;
  }

  /** On each manifest, since a request may have been lost with the connection. */
  reopen(): void {
    this.awaited = undefined;
  }

  /** Words never go ahead of the first picture. */
  request(manifest: Manifest, pictures: ReadonlyMap<number, ReceivedPage>): ViewerMessage | undefined {
    if (!manifest.hasText || this.awaited) return undefined;
    const drawn = [...pictures].flatMap(([position, { page, screen }]) => ((page ?? screen) ? position : []));
    const wanted = this.wantsAll && drawn.length > 0 ? [...drawn, ...manifest.pages.keys()] : drawn;
    const position = wanted.find((each) => !this.texts.has(each));
    if (position === undefined) return undefined;
    this.awaited = { position, words: [] };
    return { type: 'text_request', edition: manifest.edition ?? '', position };
  }

  add({ position, words, last }: Extract<OwnerMessage, { type: 'page_text' }>): void {
    const { awaited } = this;
    if (awaited?.position !== position) return;
    if (awaited.words.length < MOST_WORDS_ON_PAGE) awaited.words.push(...words);
    if (!last) return;
    this.texts = new Map(this.texts).set(position, toLines(awaited.words));
    this.awaited = undefined;
  }
}

import {
  type ChosenPage,
  type DocumentFinder,
  type Manifest,
  type PageSource,
  type Quality,
  type SharedContent,
  type SharedPage,
} from '@pdf-scanner-vault/protocol';
import { Mutex } from 'async-mutex';
import { pageTextsOf, type PageText } from '@/features/text';
import { sourcePageOf, type PageKind, type Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import type { Picture, SkiaApi } from '@/infrastructure/imaging/types';
import { formatDay } from '@/infrastructure/localization/formats';
import { uncoveredText } from '../domain/uncoveredText';
import { drawSharedPage, type Rendition } from './drawSharedPage';
import { PictureCache } from './PictureCache';
import { vaultDocuments } from './vaultDocuments';
import type { Lettering } from './watermark/Lettering';

/** About fifty pages, each at a screen's width and in full. */
const CACHE_BYTES = 24e6;

const UNKNOWN_SIZE = { width: 210, height: 297 };

export interface Drawing {
  loadSkia: () => Promise<SkiaApi>;
  lettering: Lettering;
}

function shownPage({ pages }: SharedContent, position: number): SharedPage {
  const page: ChosenPage | undefined = pages[position];
  if (!page) throw new AppError('documentPageMissing', { page: position + 1 });
  if (page.withheld) throw new AppError('blackOutsUnchecked');
  return page;
}

/** What a share shows. The viewer, the owner's preview and a sent copy all get their pages here. */
export class SharedPages implements PageSource {
  /** One page is decoded at a time, however many people are reading. */
  private readonly drawingTurn = new Mutex();
  private readonly drawn = new PictureCache(CACHE_BYTES);
  readonly find: DocumentFinder['find'];

  constructor(
    private readonly vault: Vault,
    private readonly drawing: Drawing,
  ) {
    this.find = vaultDocuments(vault).find;
    vault.store.subscribe(() => this.drawn.keepOnly((page) => this.isHeld(page)));
  }

  async measure({ pages }: SharedContent): Promise<Manifest['pages']> {
    const sizes: Manifest['pages'] = [];
    for (const page of pages) {
      // A damaged page fails when it is read, and must not keep the others from opening.
      const details = await this.vault.pages.details(this.heldId(page)).catch(ignoreCode('documentDamaged'));
      const { width, height } = details ?? UNKNOWN_SIZE;
      sizes.push({ width, height });
    }
    return sizes;
  }

  /** With a `width`, the page is WebP for a screen that wide. */
  async read(
    content: SharedContent,
    position: number,
    quality: Quality,
    width?: number,
  ): Promise<Uint8Array> {
    return (await this.picture(content, position, quality === 'page' && width ? { width } : quality)).jpeg;
  }

  /** Rejects, and never gives a bare page, when a black-out or the watermark cannot be drawn. */
  async picture(content: SharedContent, position: number, rendition: Rendition): Promise<Picture> {
    const { watermark, createdAt } = content;
    const page = shownPage(content, position);
    const pageId = this.heldId(page);
    const read = (kind: PageKind) => this.vault.pages.read(pageId, kind);
    const marks = {
      blackOuts: page.blackOuts,
      phrases: watermark ? [watermark, formatDay(createdAt)] : [],
    };
    const [isPreview, hidesNothing] = [rendition === 'preview', page.blackOuts.length === 0];
    if (hidesNothing && !watermark && typeof rendition === 'string')
      return read(isPreview ? 'preview' : 'full');

    const { loadSkia, lettering } = this.drawing;
    const draw = async () => {
      // The stored thumbnail has what is under a box smeared beyond it.
      const stored = await read(isPreview && hidesNothing ? 'thumbnail' : 'full');
      return withSkia(await loadSkia(), (scope) =>
        drawSharedPage(scope, stored, marks, rendition, lettering),
      );
    };
    // A preview is someone's first paint, so it goes ahead of waiting pages.
    return this.drawn.get(page, [marks, rendition], () =>
      this.drawingTurn.runExclusive(draw, isPreview ? 1 : 0),
    );
  }

  /** The words that may leave with a page's picture. Null until it has been read. */
  async text(content: SharedContent, position: number): Promise<PageText | null> {
    const page = shownPage(content, position);
    const pageId = this.heldId(page);
    const lines = await pageTextsOf(this.vault).lines(pageId);
    if (!lines || page.blackOuts.length === 0) return lines;
    // A PDF's own text need not lie where it is seen, so a box cannot be trusted to take it out.
    if (sourcePageOf(pageId)) return [];
    return uncoveredText(lines, page.blackOuts, await this.vault.pages.details(pageId));
  }

  private isHeld({ documentId, pageId }: SharedPage): boolean {
    return this.find(documentId)?.pageIds.includes(pageId) ?? false;
  }

  /** Throws for a page that is no longer in a live document. */
  private heldId(page: SharedPage): string {
    if (!this.isHeld(page)) throw new AppError('documentMissing');
    return page.pageId;
  }
}

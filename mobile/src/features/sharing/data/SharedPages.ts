import {
  documentIdsOf,
  titlesOf,
  type DocumentFinder,
  type Manifest,
  type PageSource,
  type Quality,
  type SharedContent,
  type SharedPage,
} from '@pdf-scanner-vault/protocol';
import { Mutex } from 'async-mutex';
import { format } from 'date-fns/format';
import type { Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { PAGE_QUALITY, previewOf } from '@/infrastructure/imaging/pageImages';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import type { Picture, SkiaApi } from '@/infrastructure/imaging/types';
import { buildPdf } from '@/infrastructure/pdf/buildPdf';
import { vaultDocuments } from './vaultDocuments';
import { drawWatermark } from './watermark/drawWatermark';
import type { Lettering } from './watermark/Lettering';

export interface Drawing {
  loadSkia: () => Promise<SkiaApi>;
  lettering: Lettering;
}

/** What a share shows. The viewer, the owner's preview and a sent copy all get their pages here. */
export class SharedPages implements PageSource {
  /** One page is decoded at a time, however many people are reading. */
  private readonly easel = new Mutex();
  readonly find: DocumentFinder['find'];

  constructor(
    private readonly vault: Vault,
    private readonly drawing: Drawing,
  ) {
    this.find = vaultDocuments(vault).find;
  }

  async measure({ pages }: SharedContent): Promise<Manifest['pages']> {
    const sizes: Manifest['pages'] = [];
    for (const documentId of documentIdsOf(pages)) {
      const all = await this.vault.pageSizes(documentId);
      for (const page of pages) {
        const size = page.documentId === documentId && all[this.indexOf(page)];
        if (size) sizes.push({ width: size.width, height: size.height });
      }
    }
    return sizes;
  }

  async read(content: SharedContent, position: number, quality: Quality): Promise<Uint8Array> {
    return (await this.picture(content, position, quality)).jpeg;
  }

  async picture(content: SharedContent, position: number, quality: Quality): Promise<Picture> {
    const { pages, watermark, createdAt } = content;
    const page = pages[position];
    if (!page) throw new AppError('documentPageMissing', { page: position + 1 });
    const [documentId, index] = [page.documentId, this.indexOf(page)];
    const sharp = quality === 'page';
    if (!watermark) return this.vault.readPage(documentId, index, sharp ? 'full' : 'preview');

    const { loadSkia, lettering } = this.drawing;
    const phrases = [watermark, format(createdAt, 'd MMM yyyy')];
    const draw = async () => {
      const { jpeg } = await this.vault.readPage(documentId, index, sharp ? 'full' : 'thumbnail');
      return withSkia(await loadSkia(), async (scope) => {
        const marked = await drawWatermark(scope, scope.decode(jpeg), phrases, lettering);
        return sharp ? scope.encode(marked, PAGE_QUALITY) : previewOf(scope, marked);
      });
    };
    // A preview is someone's first paint, so it goes ahead of waiting pages.
    return this.easel.runExclusive(draw, sharp ? 0 : 1);
  }

  /** A PDF with the same pages and watermark. */
  async buildCopy(content: SharedContent): Promise<Uint8Array> {
    const title = titlesOf(content.pages, this).name;
    const first = this.vault.store.getState().documents.find(({ id }) => id === content.pages[0]?.documentId);
    if (!first) throw new AppError('documentMissing');
    return buildPdf({ title, createdAt: new Date(first.createdAt) }, content.pages.length, (position) =>
      this.picture(content, position, 'page'),
    );
  }

  /** Throws for a page that is no longer in a live document. */
  private indexOf({ documentId, pageId }: SharedPage): number {
    const index = this.find(documentId)?.pageIds.indexOf(pageId) ?? -1;
    if (index < 0) throw new AppError('documentMissing');
    return index;
  }
}

import type { Urgency } from '@/infrastructure/engine/Engine';
import type { PdfEngine } from '@/infrastructure/engine/PdfEngine';
import { AppError, hasCode } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { Picture } from '@/infrastructure/imaging/types';
import { drawnSizes } from '@/infrastructure/pdf/drawnSizes';
import { MAX_DOCUMENT_PAGES, type DocumentPages } from '../../domain/model';
import { sourceIdsOf, sourcePageOf, type SourcePage } from '../../domain/pageIds';
import type { PageDetails, PageFiles, PageKind } from './PageFiles';
import type { SourceStore } from './SourceStore';

/** What a PDF adds to its JPEGs, roughly. */
const PDF_BYTES = { once: 600, eachPage: 450 };

/**
 * The pages of documents and drafts alike, by id. A page never changes. A scanned one is its pictures. One of an
 * imported PDF is its place in that file, and has its pictures drawn when they are first wanted.
 */
export class PageStore {
  /** One that hangs the engine is not tried again until the next launch. Nor is one drawn twice at once. */
  private readonly drawings = new Map<string, Promise<Picture>>();

  constructor(
    private readonly files: PageFiles,
    private readonly sources: SourceStore,
    private readonly engine?: PdfEngine,
  ) {}

  /** Rejects with `documentDamaged`, or with the reason why a PDF's page cannot be drawn. */
  async read(pageId: string, kind: PageKind = 'full', urgency: Urgency = 'now'): Promise<Picture> {
    const picture = await this.files.readPicture(pageId, kind);
    const place = sourcePageOf(pageId);
    if (picture) return picture;
    if (!place) throw new AppError('documentDamaged');
    return this.draw(pageId, place, kind, urgency);
  }

  /** Draws the pictures that a PDF's page lacks, so that it can be shown and served with the engine at rest. */
  async drawAhead(pageId: string): Promise<void> {
    const place = sourcePageOf(pageId);
    if (!place) return;
    for (const kind of await this.files.lacking(pageId)) await this.draw(pageId, place, kind, 'background');
  }

  async details(pageId: string): Promise<PageDetails> {
    const place = sourcePageOf(pageId);
    if (!place) return this.files.details(pageId);
    const { byteLength, sheets } = await this.sources.details(place.sourceId);
    const { width, height } = (await this.sizesOf(place)).full;
    return { width, height, byteLength: byteLength / sheets.length };
  }

  /** Decrypts all that they are made of to find out. */
  async areWhole(pageIds: string[]): Promise<boolean> {
    for (const pageId of pageIds)
      if (!sourcePageOf(pageId) && !(await this.files.isWhole(pageId))) return false;
    for (const sourceId of sourceIdsOf(pageIds)) if (!(await this.sources.isWhole(sourceId))) return false;
    return true;
  }

  /** False once the page has been removed, damaged or not. */
  exists(pageId: string): Promise<boolean> {
    const place = sourcePageOf(pageId);
    return place ? this.sources.exists(place.sourceId) : this.files.exists(pageId);
  }

  /** In the terms of whoever read the page. Null until then. */
  text(pageId: string): Promise<Uint8Array | null> {
    return this.files.readText(pageId);
  }

  /** Resolves to false, and keeps nothing, if the page has been removed meanwhile. */
  async keepText(pageId: string, text: Uint8Array): Promise<boolean> {
    if (!(await this.exists(pageId))) return false;
    await this.files.writeText(pageId, text);
    const isKept = await this.exists(pageId);
    if (!isKept) await this.files.remove(pageId);
    return isKept;
  }

  /** What a document of these pages says of them. A damaged page counts for no bytes. */
  async asDocument(pageIds: string[]): Promise<DocumentPages> {
    if (pageIds.length === 0 || pageIds.length > MAX_DOCUMENT_PAGES) {
      throw new AppError('documentPageCount', { most: MAX_DOCUMENT_PAGES });
    }
    const scanned = pageIds.filter((pageId) => !sourcePageOf(pageId)).length;
    let bytes = scanned > 0 ? PDF_BYTES.once + PDF_BYTES.eachPage * scanned : 0;
    for (const pageId of pageIds) {
      bytes += (await this.details(pageId).catch(ignoreCode('documentDamaged')))?.byteLength ?? 0;
    }
    return { pageIds, pageCount: pageIds.length, sizeBytes: Math.round(bytes) };
  }

  private draw(pageId: string, place: SourcePage, kind: PageKind, urgency: Urgency): Promise<Picture> {
    const key = `${pageId} ${kind}`;
    const underWay = this.drawings.get(key);
    if (underWay) return underWay;
    const drawing = this.drawAndKeep(pageId, place, kind, urgency);
    this.drawings.set(key, drawing);
    void drawing.then(
      () => this.drawings.delete(key),
      (error: unknown) => hasCode(error, 'pdfTooHeavy') || this.drawings.delete(key),
    );
    return drawing;
  }

  private async drawAndKeep(pageId: string, place: SourcePage, kind: PageKind, urgency: Urgency) {
    if (!this.engine) throw new AppError('engineUnavailable');
    const page = { file: await this.sources.input(place.sourceId), index: place.index };
    const picture = await this.engine.draw(page, (await this.sizesOf(place))[kind], urgency);
    // The document may have been deleted meanwhile.
    if (!(await this.sources.exists(place.sourceId))) return picture;
    const kept = this.files.writePicture(pageId, kind, picture);
    // Someone who is looking gets the picture on a full disk too.
    await (urgency === 'now' ? bestEffort(kept) : kept);
    return picture;
  }

  private async sizesOf({ sourceId, index }: SourcePage) {
    const sheet = (await this.sources.details(sourceId)).sheets[index];
    if (!sheet) throw new AppError('documentDamaged');
    return drawnSizes(sheet);
  }
}

import { AppError } from '@/infrastructure/errors/AppError';
import type { Picture } from '@/infrastructure/imaging/types';
import { getDocument } from '../domain/changes';
import type { Document } from '../domain/model';
import { documentPdf } from './documentPdf';
import type { PageDetails, PageKind } from './files/PageFiles';
import type { PageStore } from './files/PageStore';
import type { VaultStorage } from './VaultStorage';

function pageIdAt({ pageIds }: Document, index: number): string {
  const pageId = pageIds[index];
  if (pageId === undefined) throw new AppError('documentPageMissing', { page: index + 1 });
  return pageId;
}

/** Each read rejects with `documentMissing` once the document is deleted, and else with `documentDamaged`. */
export class DocumentReader {
  constructor(private readonly storage: VaultStorage) {}

  readPage(id: string, index: number, kind: PageKind): Promise<Picture> {
    return this.read(id, (pages, document) => pages.read(pageIdAt(document, index), kind));
  }

  pageSizes(id: string): Promise<PageDetails[]> {
    return this.read(id, async (pages, { pageIds }) => {
      const sizes: PageDetails[] = [];
      for (const pageId of pageIds) sizes.push(await pages.details(pageId));
      return sizes;
    });
  }

  isWhole(id: string): Promise<boolean> {
    return this.read(id, (pages, { pageIds }) => pages.areWhole(pageIds));
  }

  buildPdf(id: string): Promise<Uint8Array> {
    return this.read(id, (_pages, document) => documentPdf(this.storage.writer.files, document));
  }

  private async read<Result>(id: string, task: (pages: PageStore, document: Document) => Promise<Result>) {
    const { contents, files } = this.storage.writer;
    try {
      return await task(files.pages, getDocument(contents, id));
    } catch (error) {
      // A delete in mid-read is not damage.
      getDocument(this.storage.writer.contents, id);
      throw error;
    }
  }
}

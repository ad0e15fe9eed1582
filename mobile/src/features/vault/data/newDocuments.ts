import { AppError } from '@/infrastructure/errors/AppError';
import type { PageImages } from '@/infrastructure/imaging/types';
import { checkDetails } from '../domain/details';
import { documentSchema, MAX_DOCUMENT_PAGES, type Document } from '../domain/model';
import { DOCUMENTS_FOLDER } from '../domain/pageIds';
import type { VaultStorage } from './VaultStorage';
import type { NewFiles } from './VaultWriter';

export type NewDocument = Pick<Document, 'id' | 'name' | 'collectionId' | 'folderId' | 'source'> &
  Partial<Pick<Document, 'createdAt' | 'updatedAt' | 'revision' | 'note' | 'expiresOn' | 'pinned'>>;

/** Taken one at a time: finished pictures, or the id of a page of a stored PDF. */
export type NewPages = AsyncIterable<PageImages | string> | Iterable<PageImages | string>;

export async function addPages(files: NewFiles, pages: NewPages): Promise<string[]> {
  const pageIds: string[] = [];
  for await (const page of pages) {
    if (pageIds.length === MAX_DOCUMENT_PAGES)
      throw new AppError('documentPageCount', { most: MAX_DOCUMENT_PAGES });
    pageIds.push(typeof page === 'string' ? page : await files.addPage(page));
  }
  return pageIds;
}

/** A document of stored pages, ready to be committed. */
export async function newDocument(
  storage: VaultStorage,
  details: NewDocument,
  pageIds: string[],
): Promise<Document> {
  const createdAt = details.createdAt ?? storage.now();
  return documentSchema.parse({
    ...details,
    ...checkDetails(details),
    ...(await storage.writer.files.pages.asDocument(pageIds)),
    filePath: `${DOCUMENTS_FOLDER}/${storage.newId()}`,
    revision: details.revision ?? 0,
    createdAt,
    updatedAt: details.updatedAt ?? createdAt,
  });
}

import { pagesWithIds, type SharedContent, type SharedPage } from '@pdf-scanner-vault/protocol';
import type { Document } from '@/features/vault';

/** Every page that the documents have now, with nothing hidden. */
export const wholeDocuments = (documents: Document[]): SharedPage[] =>
  documents.flatMap(({ id, pageIds }) => pagesWithIds(id, pageIds));

export const unmarked = (pages: SharedPage[]): SharedContent => ({ pages, watermark: null, createdAt: 0 });

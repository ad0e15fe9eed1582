import { pagesWithIds, type SharedContent, type SharedPage } from '@pdf-scanner-vault/protocol';
import type { Document } from '@/features/vault';

export const pageIdsOf = ({ id, pageCount }: Document): string[] =>
  Array.from({ length: pageCount }, (_, index) => `${id}-${index}`);

/** Every page that the documents have now, with nothing hidden. */
export const wholeDocuments = (documents: Document[]): SharedPage[] =>
  documents.flatMap((document) => pagesWithIds(document.id, pageIdsOf(document)));

export const unmarked = (pages: SharedPage[]): SharedContent => ({ pages, watermark: null, createdAt: 0 });

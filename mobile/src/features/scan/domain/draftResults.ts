import type { Document, DraftResult, Place } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { finishedPageId, type Draft, type DraftPage } from './draft';

// The ways in which a finished draft becomes documents.

export type NamedPlace = Place & { name: string; expiresOn?: string };

export interface SplitOff {
  /** By their ids in the draft. */
  pages: string[];
  name: string;
}

export const pageIdsOf = (pages: DraftPage[]): string[] =>
  pages.map((page) => {
    const pageId = finishedPageId(page);
    if (!pageId) throw new AppError('editedDuringSave');
    return pageId;
  });

const documentOf = (pages: DraftPage[], { name, collectionId, folderId, expiresOn }: NamedPlace) => ({
  ...{ name, collectionId, folderId },
  ...(expiresOn && { expiresOn }),
  source: pages.some(({ source }) => source === 'scan') ? ('scan' as const) : ('import' as const),
  pageIds: pageIdsOf(pages),
});

export const wholeResult = ({ pages }: Draft, details: NamedPlace): DraftResult => ({
  added: [documentOf(pages, details)],
});

/** With one drawn page in place of the draft's own. */
export const sheetResult = ({ pages }: Draft, details: NamedPlace, pageId: string): DraftResult => ({
  added: [{ ...documentOf(pages, details), pageIds: [pageId] }],
});

export const eachPageResult = ({ pages }: Draft, detailsOf: (index: number) => NamedPlace): DraftResult => ({
  added: pages.map((page) => documentOf([page], detailsOf(page.index))),
});

export function editedResult(
  { pages, editing }: Draft,
  documents: Document[],
  splitOff?: SplitOff,
): DraftResult {
  const document = documents.find(({ id }) => id === editing?.documentId);
  if (!editing || !document) throw new AppError('documentMissing');
  const leaving = pages.filter(({ id }) => splitOff?.pages.includes(id));
  const staying = pages.filter((page) => !leaving.includes(page));
  return {
    edited: { id: document.id, from: editing.pageIds, pageIds: pageIdsOf(staying) },
    added: splitOff ? [documentOf(leaving, { ...document, name: splitOff.name })] : [],
  };
}

import * as z from 'zod/mini';
import { MAX_SHARED_DOCUMENTS, MAX_SHARED_PAGES } from '../limits';
import { ShareError } from '../ShareError';
import type { DocumentFinder } from './adapters';

const blackOut = z.object({ x: z.number(), y: z.number(), width: z.number(), height: z.number() });

export const chosenPage = z.object({
  documentId: z.string(),
  pageId: z.string(),
  blackOuts: z.array(blackOut),
  /** Its boxes were drawn on an earlier version of the page, so it is not shown until they are checked. */
  withheld: z.optional(z.boolean()),
});

/** In fractions of the stored page, from its top left corner. */
export type BlackOut = z.infer<typeof blackOut>;
export type ChosenPage = z.infer<typeof chosenPage>;
export type SharedPage = Omit<ChosenPage, 'withheld'>;

/** What one link, Quick Share, offer or file shows. Pages are immutable, so an edit cannot change it. */
export interface SharedContent {
  /** In the order shown. The pages of one document are together. */
  pages: SharedPage[];
  watermark: string | null;
  /** The date for the watermark. */
  createdAt: number;
  /** A viewer may have the pages' words too. */
  allowsText?: boolean;
}

/** The id of each edited page's new version, by its old id. */
export type Successors = ReadonlyMap<string, string>;

export const documentIdsOf = (pages: readonly SharedPage[]): string[] => [
  ...new Set(pages.map(({ documentId }) => documentId)),
];

export const shownPages = (pages: ChosenPage[]): SharedPage[] => pages.filter(({ withheld }) => !withheld);

export const pagesWithIds = (documentId: string, pageIds: readonly string[]): SharedPage[] =>
  pageIds.map((pageId) => ({ documentId, pageId, blackOuts: [] }));

/** Equal for pages that look the same to a viewer. */
export const fingerprintOf = (pages: readonly SharedPage[]): string =>
  JSON.stringify(pages.map(({ documentId, pageId, blackOuts }) => [documentId, pageId, blackOuts]));

/** The pages as a share keeps them, with each document's together. Throws for a choice that cannot be shared. */
export function checkedPages(given: readonly ChosenPage[]): ChosenPage[] {
  const pages = z.array(chosenPage).safeParse(given).data;
  if (!pages?.length) throw new ShareError('invalid_settings');
  const documentIds = documentIdsOf(pages);
  if (documentIds.length > MAX_SHARED_DOCUMENTS || pages.length > MAX_SHARED_PAGES)
    throw new ShareError('too_much_shared');
  return documentIds.flatMap((id) => pages.filter(({ documentId }) => documentId === id));
}

/**
 * Drops the pages that their documents no longer have, unless one has a successor to take its place.
 * Gives the same array when nothing changes.
 */
export function remainingPages(
  pages: ChosenPage[],
  documents: DocumentFinder,
  successors?: Successors,
): ChosenPage[] {
  const held = new Map(documentIdsOf(pages).map((id) => [id, new Set(documents.find(id)?.pageIds)]));
  const isHeld = ({ documentId, pageId }: SharedPage) => held.get(documentId)?.has(pageId);
  if (pages.every(isHeld)) return pages;
  return pages.flatMap((page) => {
    if (isHeld(page)) return [page];
    const pageId = successors?.get(page.pageId) ?? page.pageId;
    const next = { ...page, pageId, ...(page.blackOuts.length > 0 && { withheld: true }) };
    return isHeld(next) ? [next] : [];
  });
}

/** Documents' names by id. They outlast the documents, for the history. */
export type Names = Record<string, string>;

/** Gives the same object when nothing changes. */
export function currentNames(known: Names, pages: SharedPage[], documents: DocumentFinder): Names {
  const changed = documentIdsOf(pages).flatMap((id) => {
    const name = documents.find(id)?.name;
    return name === undefined || name === known[id] ? [] : [[id, name] as const];
  });
  return changed.length === 0 ? known : { ...known, ...Object.fromEntries(changed) };
}

import { documentIdsOf, type ChosenPage } from '@pdf-scanner-vault/protocol';
import { photoIdOf } from '@/features/vault';

interface PagedDocument {
  id: string;
  pageIds: string[];
}

export const hasBlackOuts = ({ blackOuts }: ChosenPage): boolean => blackOuts.length > 0;

/** The documents' pages, each as it is `known`, or else with nothing hidden. */
export function pagesAsKnown(documents: PagedDocument[], known: ChosenPage[]): ChosenPage[] {
  const byId = new Map(known.map((page) => [page.pageId, page]));
  return documents.flatMap(({ id: documentId, pageIds }) =>
    pageIds.map((pageId) => ({ blackOuts: [], ...byId.get(pageId), documentId, pageId })),
  );
}

/** The pages of an earlier share that are still there. One that hid nothing gets the boxes drawn on it since. */
export function repeatedPages(earlier: ChosenPage[], offered: ChosenPage[]): ChosenPage[] {
  const byId = new Map(offered.map((page) => [page.pageId, page]));
  return earlier.flatMap((page) => {
    const now = byId.get(page.pageId);
    if (now?.documentId !== page.documentId) return [];
    return hasBlackOuts(page) ? page : now;
  });
}

/** The page that an added one stands for. A retake, or a page whose photo was not kept, can only be told by its turn. */
function formerOf(page: ChosenPage, gone: ChosenPage[], added: ChosenPage[]): ChosenPage | undefined {
  const ofSamePhoto = ({ pageId }: ChosenPage, others: ChosenPage[]) =>
    others.find((other) => photoIdOf(pageId) !== null && photoIdOf(other.pageId) === photoIdOf(pageId));
  const otherGone = gone.filter((other) => !ofSamePhoto(other, added));
  const otherAdded = added.filter((other) => !ofSamePhoto(other, gone));
  // Once pages were removed too, their turn no longer tells which is which.
  const byTurn =
    otherGone.length > otherAdded.length ? otherGone.find(hasBlackOuts) : otherGone[otherAdded.indexOf(page)];
  return ofSamePhoto(page, gone) ?? byTurn;
}

/**
 * What is remembered once the vault has changed: every page of each document that has a black-out, so that its new
 * pages can be told from its old. An edit gives a page a new id. So where a blacked-out page has gone, the pages that
 * came in its stead take over its boxes, and are withheld until the owner has looked at them.
 */
export function rememberedAfter(
  remembered: ChosenPage[],
  documents: PagedDocument[],
  isNewDocument: (id: string) => boolean = () => false,
): ChosenPage[] {
  const held = new Set(documents.flatMap(({ pageIds }) => pageIds));
  const known = new Set(remembered.map(({ pageId }) => pageId));
  const successors = documentIdsOf(remembered).flatMap((documentId) => {
    const gone = remembered.filter((page) => page.documentId === documentId && !held.has(page.pageId));
    if (!gone.some(hasBlackOuts)) return [];
    // A split in the same edit puts pages in a new document.
    const heirs = documents.filter(({ id }) => id === documentId || isNewDocument(id));
    const added = pagesAsKnown(heirs, []).filter(({ pageId }) => !known.has(pageId));
    return added.map((page) => ({
      ...page,
      blackOuts: formerOf(page, gone, added)?.blackOuts ?? [],
      withheld: true,
    }));
  });

  const marked = [...remembered, ...successors].filter(hasBlackOuts);
  const markedIds = new Set(marked.map(({ pageId }) => pageId));
  return pagesAsKnown(
    documents.filter(({ pageIds }) => pageIds.some((pageId) => markedIds.has(pageId))),
    marked,
  );
}

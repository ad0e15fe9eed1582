import { finishedPageId, type Draft, type DraftPage } from './draft';

/** The saved pages that saving the edit would change or remove. */
export function touchedPageIds({ editing, pages }: Draft): string[] {
  const untouched = new Set(pages.map(finishedPageId));
  return editing?.pageIds.filter((pageId) => !untouched.has(pageId)) ?? [];
}

export const hasEdits = ({ editing, pages }: Draft): boolean =>
  editing !== null && pages.map(finishedPageId).join() !== editing.pageIds.join();

/** The new page for each saved one that was changed. */
export const replacements = ({ pages }: Draft): Map<string, string> =>
  new Map(
    pages.flatMap((page) => {
      const pageId = finishedPageId(page);
      return page.savedId && pageId && pageId !== page.savedId ? [[page.savedId, pageId] as const] : [];
    }),
  );

/** What the edit has done so far. `newPages` are those that were changed or added. */
export function changesOf({ editing, pages }: Draft) {
  const before = editing?.pageIds ?? [];
  const kept = pages.flatMap(({ savedId }) => savedId ?? []);
  const newPages = pages.filter((page) => page.savedId === null || finishedPageId(page) !== page.savedId);
  const added = pages.length - kept.length;
  return {
    newPages,
    counts: { changed: newPages.length - added, added, removed: before.length - kept.length },
    reordered: kept.join() !== before.filter((pageId) => kept.includes(pageId)).join(),
  };
}

/** Added or retaken, so that no saved document holds what it shows. */
export const isNewPhoto = ({ savedEdits }: DraftPage): boolean => savedEdits === undefined;

/** Whether its text may decide which way up it is. */
export const mayBeTurned = (page: DraftPage): boolean =>
  isNewPhoto(page) && page.rotation === 0 && !page.turnedByOwner;

/** What is left of an edit without its document. */
export const onlyNewPhotos = (draft: Draft): Draft => ({
  ...draft,
  pages: draft.pages.filter(isNewPhoto).map((page, index) => ({ ...page, index, savedId: null })),
  editing: draft.editing && { ...draft.editing, pageIds: [] },
});

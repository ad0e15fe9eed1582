import { z } from 'zod';
import { documentSchema, type Document, type VaultContents } from './model';

const savedDraftSchema = z.object({
  draftId: z.string(),
  /** The documents as the save left them, and the one that it changed as it was before. */
  written: z.array(documentSchema),
  replaced: z.array(documentSchema),
});

/** What is put off until the index has lasted, since a power cut could still bring back an older one. */
export const unsettledSchema = z.object({
  /** The `filePath` of each document whose label is to be written or removed. */
  labels: z.array(z.string()),
  /** Pages that left a document, whose files go unless something else names them. */
  pageIds: z.array(z.string()),
  /** Their records stay until then, so that the save can be undone. */
  savedDrafts: z.array(savedDraftSchema),
});

export type SavedDraft = z.infer<typeof savedDraftSchema>;
export type Unsettled = z.infer<typeof unsettledSchema>;

export const NOTHING_PUT_OFF: Unsettled = { labels: [], pageIds: [], savedDrafts: [] };

export interface Difference {
  /** New or changed documents as they are now. */
  written: Document[];
  /** Changed or removed documents as they were. */
  replaced: Document[];
  /** Those of `written` that were not listed before, and those of `replaced` that no longer are. */
  added: Document[];
  removed: Document[];
  /** Those that left the bin, for good or not. */
  unbinned: Document[];
}

function without<Item>(items: Item[], others: Item[], keyOf = (item: Item): unknown => item): Item[] {
  if (items === others || items.length === 0) return [];
  const keys = new Set(others.map(keyOf));
  return items.filter((item) => !keys.has(keyOf(item)));
}

/** A change keeps the very object of each document that it leaves alone, and mostly its position too. */
export function differenceOf(before: VaultContents, after: VaultContents): Difference {
  const moved = (these: Document[], those: Document[]) => these.filter((one, index) => one !== those[index]);
  const [now, then] = [moved(after.documents, before.documents), moved(before.documents, after.documents)];
  const [written, replaced] = [without(now, then), without(then, now)];
  const label = ({ filePath }: Document) => filePath;
  return {
    written,
    replaced,
    added: without(written, replaced, label),
    removed: without(replaced, written, label),
    unbinned: without(before.bin, after.bin, ({ document }) => label(document)).map(
      ({ document }) => document,
    ),
  };
}

export function putOff(earlier: Unsettled, difference: Difference, draftId?: string): Unsettled {
  const { written, replaced, unbinned } = difference;
  const pagesOf = (documents: Document[]) => documents.flatMap(({ pageIds }) => pageIds);
  const dropped = without(pagesOf([...replaced, ...unbinned]), pagesOf(written));
  return {
    labels: [...new Set([...earlier.labels, ...[...written, ...replaced].map(({ filePath }) => filePath)])],
    pageIds: [...new Set([...earlier.pageIds, ...dropped])],
    savedDrafts: [...earlier.savedDrafts, ...(draftId ? [{ draftId, written, replaced }] : [])],
  };
}

/** The documents without this save. One whose pages have changed again since is left as it is. */
export function undoSave(documents: Document[], { written, replaced }: SavedDraft): Document[] {
  const isAsSaved = ({ id, pageIds }: Document) =>
    written.some((saved) => saved.id === id && saved.pageIds.join() === pageIds.join());
  const undoable = new Set(documents.filter(isAsSaved).map(({ id }) => id));
  // Pages that were split off can only go back to where they came from.
  if (!replaced.every(({ id }) => undoable.has(id))) return documents;
  return documents.flatMap((document) => {
    if (!undoable.has(document.id)) return document;
    const earlier = replaced.find(({ id }) => id === document.id);
    if (!earlier) return [];
    const { pageIds, pageCount, sizeBytes } = earlier;
    return { ...document, pageIds, pageCount, sizeBytes, revision: document.revision + 1 };
  });
}

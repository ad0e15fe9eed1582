import { touchedPageIds } from './documentEdit';
import type { Draft } from './draft';

/** A live share of a document, and what it has of some of that document's pages. */
interface Share {
  kind: 'link' | 'quick' | 'offer';
  label: string | null;
  createdAt: number;
  pages: number;
  blackedOut: number;
  hasNoOthers: boolean;
}

/** Gives the same shares in the same order, whichever pages are asked about. */
export type FindShares = (documentId: string, pageIds: string[]) => Share[];

export interface ShareEffect extends Pick<Share, 'kind' | 'label' | 'createdAt'> {
  /** How many of its pages have a new version, and how many of those have black-outs. */
  changed: number;
  blackedOut: number;
  /** How many of its pages leave the document. */
  removed: number;
  /** When it is left with no page. */
  ends: 'always' | 'unlessUpdated' | 'never';
}

/** What saving an edit does to each live share of its document. `splitOff` has the draft's ids of pages that leave it. */
export function shareEffects(draft: Draft, splitOff: string[], find: FindShares): ShareEffect[] {
  const { editing } = draft;
  if (!editing) return [];
  const staying = draft.pages.filter(({ id }) => !splitOff.includes(id));
  const touchedIds = touchedPageIds({ ...draft, pages: staying });
  const removedIds = touchedIds.filter((pageId) => !staying.some(({ savedId }) => savedId === pageId));
  const removals = find(editing.documentId, removedIds);

  return find(editing.documentId, touchedIds).map(({ pages, blackedOut, hasNoOthers, ...share }, index) => {
    const removal = removals[index];
    return {
      ...share,
      changed: pages - (removal?.pages ?? 0),
      blackedOut: blackedOut - (removal?.blackedOut ?? 0),
      removed: removal?.pages ?? 0,
      ends: removal?.hasNoOthers ? 'always' : hasNoOthers ? 'unlessUpdated' : 'never',
    };
  });
}

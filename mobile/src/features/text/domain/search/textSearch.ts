import { newestFirst, searchKey, type Document, type Filing, type TextMatch } from '@/features/vault';
import { FOUND, SEGMENT_PAGES, type Segment } from './Segment';
import { queryReadings, wordsWith } from './terms';

/**
 * Finds documents by what their pages say, with the page that says most of it. Part of a query may be in the
 * document's name or place. Those with every word as typed on one page come first, and then the newest.
 */
export function prepareTextSearch(segments: Segment[], filing: Filing): (query: string) => TextMatch[] {
  const numbers = new Map<string, number>();
  segments.forEach(({ pageIds }, at) =>
    pageIds.forEach((pageId, place) => numbers.set(pageId, at * SEGMENT_PAGES + place)),
  );
  const unread = segments.length * SEGMENT_PAGES;
  const entries = newestFirst(filing.documents).map((document) => ({
    document,
    pages: document.pageIds.map((pageId) => numbers.get(pageId) ?? unread),
  }));
  const groups = new Map<string | null, string>(
    [...filing.collections, ...filing.folders].map(({ id, name }) => [id, searchKey(name)]),
  );
  const isFiledUnder = (document: Document, term: string) =>
    nameKeyOf(document).includes(term) ||
    groups.get(document.collectionId)?.includes(term) ||
    groups.get(document.folderId)?.includes(term);

  // While the last word is typed, those before it are not looked up again.
  let lookedUp = new Map<string, Uint8Array>();
  function lookUp(term: string): Uint8Array {
    const found = new Uint8Array(unread + 1);
    segments.forEach((segment, at) => segment.find(term, found.subarray(at * SEGMENT_PAGES)));
    return found;
  }

  function matchesOf(terms: string[]): TextMatch[] {
    lookedUp = new Map(terms.map((term) => [term, lookedUp.get(term) ?? lookUp(term)]));
    const byTerm = [...lookedUp.values()];
    const scores = byTerm.reduce(added);

    const [exact, others]: [TextMatch[], TextMatch[]] = [[], []];
    const fullScore = FOUND.exactly * terms.length;
    for (const { document, pages } of entries) {
      let index = 0;
      let best = 0;
      for (let at = 0; at < pages.length; at++) {
        const score = scores[pages[at] ?? unread] ?? 0;
        if (score > best) {
          best = score;
          index = at;
        }
      }
      if (best === fullScore) exact.push({ document, index, terms });
      else if (best > 0 && hasEvery(document, pages)) others.push({ document, index, terms });
    }
    return exact.concat(others);

    function hasEvery(document: Document, pages: number[]) {
      for (let at = 0; at < terms.length; at++) {
        let page = 0;
        while (page < pages.length && !byTerm[at]?.[pages[page] ?? unread]) page++;
        if (page === pages.length && !isFiledUnder(document, terms[at] ?? '')) return false;
      }
      return true;
    }
  }

  return (query) => {
    for (const terms of queryReadings(query)) {
      const matches = matchesOf(terms);
      if (matches.length > 0) return matches;
    }
    return [];
  };
}

/** How many of the documents' pages a search of these segments says nothing about. */
export function unsearchedPages(segments: Segment[], documents: Document[]): number {
  const searched = new Set(segments.flatMap(({ pageIds }) => pageIds));
  return documents.flatMap(({ pageIds }) => pageIds).filter((pageId) => !searched.has(pageId)).length;
}

function added(some: Uint8Array, more: Uint8Array): Uint8Array {
  const sums = some.slice();
  for (let page = 0, end = more.length; page < end; page++)
    if (more[page]) sums[page] = (sums[page] ?? 0) + (more[page] ?? 0);
  return sums;
}

const nameKeys = new WeakMap<Document, string>();

function nameKeyOf(document: Document): string {
  const key = nameKeys.get(document) ?? searchKey(document.name);
  nameKeys.set(document, key);
  return key;
}

export interface MarkedLine {
  words: string[];
  /** The places of the words that were found, in order. */
  marked: number[];
}

/** The first line that has most of the terms. */
export function bestLine(plain: string, terms: string[]): MarkedLine | undefined {
  let best: (MarkedLine & { count: number }) | undefined;
  for (const line of plain.split('\n')) {
    const words = line.split(' ');
    const found = terms.map((term) => wordsWith(words, term)).filter((places) => places.length > 0);
    if (found.length > (best?.count ?? 0))
      best = { words, marked: [...new Set(found.flat())].sort((a, b) => a - b), count: found.length };
    if (best?.count === terms.length) break;
  }
  return best;
}

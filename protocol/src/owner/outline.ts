import { sha256 } from '@noble/hashes/sha2.js';
import { utf8ToBytes } from '@noble/hashes/utils.js';
import { toBase64Url } from '../bytes';
import type { Titles } from '../document';
import { clipName, clipText } from '../wire/fields';
import type { DocumentFinder } from './adapters';
import { documentIdsOf, fingerprintOf, type SharedPage } from './sharedContent';

const EDITION_BYTES = 9;

/** A page as its owner knows it: `index` counts from 0 in the whole document. */
export interface PagePlace {
  documentId: string;
  index: number;
}

/** Differs whenever a position would show something else, and is the same after a restart. */
export const editionOf = (pages: SharedPage[]): string =>
  toBase64Url(sha256(utf8ToBytes(fingerprintOf(pages))).subarray(0, EDITION_BYTES));

export function titlesOf(pages: SharedPage[], finder: DocumentFinder): Titles {
  const ids = documentIdsOf(pages);
  const documents = ids.map((id) => ({
    name: clipName(finder.find(id)?.name ?? '', ids.length),
    pageCount: pages.filter(({ documentId }) => documentId === id).length,
  }));
  const title = documents.map(({ name }) => name).join(' · ');
  return { name: ids.length > 1 ? clipText(title) : title, documents };
}

/** By position. */
export function placesOf(pages: SharedPage[], finder: DocumentFinder): PagePlace[] {
  const pageIds = new Map(documentIdsOf(pages).map((id) => [id, finder.find(id)?.pageIds ?? []]));
  return pages.map(({ documentId, pageId }) => ({
    documentId,
    index: pageIds.get(documentId)?.indexOf(pageId) ?? -1,
  }));
}

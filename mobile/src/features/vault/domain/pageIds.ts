import type { Document, VaultContents } from './model';

// A page's id is `<random>`, or `<its photo's id>.<random>`, so that the index alone tells which photos are in use.
// A page of an imported PDF is `<that file's id>~<its position there>`.
// A page of format 1 is `<its document's folder>-<its position then>`, and stays where it was written.

export const DOCUMENTS_FOLDER = 'documents';

export const newPageId = (random: string, photoId?: string): string =>
  photoId ? `${photoId}.${random.slice(0, 8)}` : random;

export const photoIdOf = (pageId: string): string | null =>
  pageId.includes('.') ? pageId.slice(0, pageId.indexOf('.')) : null;

export interface SourcePage {
  sourceId: string;
  index: number;
}

export const sourcePageId = (sourceId: string, index: number): string => `${sourceId}~${index}`;

/** Null for a scanned page. */
export function sourcePageOf(pageId: string): SourcePage | null {
  const mark = pageId.indexOf('~');
  return mark < 0 ? null : { sourceId: pageId.slice(0, mark), index: Number(pageId.slice(mark + 1)) };
}

export const sourceIdsOf = (pageIds: string[]): string[] => [
  ...new Set(pageIds.flatMap((pageId) => sourcePageOf(pageId)?.sourceId ?? [])),
];

/** The id of what was page `index` in format 1, whatever has happened to the document since. */
export const firstReleasePageId = ({ filePath }: Pick<Document, 'filePath'>, index: number): string =>
  `${filePath.slice(DOCUMENTS_FOLDER.length + 1)}-${index}`;

/** Null for a page that was made later. */
export function firstReleasePlace(pageId: string): { filePath: string; index: number } | null {
  const dash = pageId.indexOf('-');
  if (dash < 0) return null;
  return { filePath: `${DOCUMENTS_FOLDER}/${pageId.slice(0, dash)}`, index: Number(pageId.slice(dash + 1)) };
}

/** Of all documents, those in the bin included. */
export const allPageIds = ({ documents, bin }: Pick<VaultContents, 'documents' | 'bin'>): string[] =>
  [...documents, ...bin.map(({ document }) => document)].flatMap(({ pageIds }) => pageIds);

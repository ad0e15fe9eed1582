import { t } from '@/infrastructure/localization/translate';
import { documentsByGroup, newestFirst, sortByName, sortDocuments } from '../domain/lists';
import type { Filing } from '../domain/merge';
import type { BinnedDocument, Collection, Document, Folder } from '../domain/model';
import type { Order } from '../domain/preferences';
import type { SearchResults, TextMatch } from '../domain/search';

// What each list shows, flattened so that one virtualised list can draw it.

export type VaultRow = { key: string } & (
  | { kind: 'title'; title: string }
  | { kind: 'collection'; collection: Collection; count: number }
  | { kind: 'folder'; folder: Folder; count: number; showPlace: boolean }
  | { kind: 'document'; document: Document; showPlace: boolean; showNote: boolean; nested: boolean }
  | { kind: 'inText'; document: Document; match: TextMatch }
  | { kind: 'binned'; document: Document; entry: BinnedDocument }
);

export type RowOf<Kind> = Omit<Extract<VaultRow, { kind: Kind }>, 'key'>;

const RECENT_COUNT = 5;

const section = (title: string, rows: VaultRow[]): VaultRow[] =>
  rows.length === 0 ? [] : [{ kind: 'title', key: title, title }, ...rows];

const collectionRow = (collection: Collection, documents: Document[] = []): VaultRow => ({
  kind: 'collection',
  key: collection.id,
  collection,
  count: documents.length,
});

const folderRow = (folder: Folder, documents: Document[] = [], showPlace = false): VaultRow => ({
  kind: 'folder',
  key: folder.id,
  folder,
  count: documents.length,
  showPlace,
});

/** `under` is the id of the row that they are listed beneath, since a search can list one document three times. */
export const documentRows = (
  documents: Document[],
  { showPlace = false, showNote = false, under = '' } = {},
): VaultRow[] =>
  documents.map((document) => ({
    kind: 'document',
    key: `${under}/${document.id}`,
    document,
    showPlace,
    showNote,
    nested: under !== '',
  }));

export function homeRows(documents: Document[]): VaultRow[] {
  const pinned = sortByName(documents.filter((document) => document.pinned));
  const recent = newestFirst(documents).slice(0, RECENT_COUNT);
  return [
    ...section(
      t('organise.pin.title'),
      documentRows(pinned, { showPlace: true }).map((row) => ({ ...row, key: `pinned${row.key}` })),
    ),
    ...section(t('vault.home.recent'), documentRows(recent, { showPlace: true })),
  ];
}

/** Here the date is that of deleting. */
export function binRows(bin: BinnedDocument[], order: Order): VaultRow[] {
  const named = [...bin].reverse().map((entry) => ({ name: entry.document.name, entry }));
  const sorted =
    order === 'name' ? sortByName(named) : named.sort((a, b) => b.entry.deletedAt - a.entry.deletedAt);
  return sorted.map(({ entry }) => ({
    kind: 'binned',
    key: entry.document.id,
    document: entry.document,
    entry,
  }));
}

/** From the folders and documents of one collection. */
export function collectionRows(
  { folders, documents }: Omit<Filing, 'collections'>,
  order: Order,
): VaultRow[] {
  const byGroup = documentsByGroup(documents);
  const loose = sortDocuments(
    documents.filter(({ folderId }) => folderId === null),
    order,
  );
  return [
    ...section(
      t('vault.folder.plural'),
      sortByName(folders).map((folder) => folderRow(folder, byGroup.get(folder.id))),
    ),
    ...section(t('vault.documents'), documentRows(loose)),
  ];
}

/** What is listed for its name is listed here too, since this row leads to the page. */
const textRows = (matches: TextMatch[]): VaultRow[] =>
  matches.map((match) => ({
    kind: 'inText',
    key: `text/${match.document.id}`,
    document: match.document,
    match,
  }));

export const searchRows = (found: SearchResults, inText: TextMatch[] = []): VaultRow[] =>
  section(t('vault.documents'), documentRows(found.documents, { showPlace: true, showNote: true })).concat(
    section(
      t('vault.home.collections'),
      found.people.flatMap(({ group, documents }) =>
        [collectionRow(group, documents)].concat(
          documentRows(documents, { showPlace: true, under: group.id }),
        ),
      ),
    ),
    section(
      t('vault.folder.plural'),
      found.folders.flatMap(({ group, documents }) =>
        [folderRow(group, documents, true)].concat(
          documentRows(documents, { showPlace: true, under: group.id }),
        ),
      ),
    ),
    section(t('words.search.title'), textRows(inText)),
  );

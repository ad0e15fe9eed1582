import { AppError, type ErrorCode } from '@/infrastructure/errors/AppError';
import type { BinnedDocument, Collection, Document, Folder, Place, VaultContents } from './model';
import { checkGroupName, findByName } from './names';

// The vault's rules, as functions from its contents to the parts that change. They throw AppErrors.

export type Change = Partial<VaultContents>;

/** Several changes as one, each seeing those before it. */
export const inTurn = (contents: VaultContents, ...steps: ((contents: VaultContents) => Change)[]) =>
  steps.reduce((latest, step) => ({ ...latest, ...step(latest) }), contents);

function find<Item extends { id: string }>(items: Item[], id: string, missing: ErrorCode): Item {
  const item = items.find((candidate) => candidate.id === id);
  if (!item) throw new AppError(missing);
  return item;
}

export const getCollection = ({ collections }: Pick<VaultContents, 'collections'>, id: string) =>
  find(collections, id, 'collectionMissing');
export const getFolder = ({ folders }: VaultContents, id: string) => find(folders, id, 'folderMissing');
export const getDocument = ({ documents }: VaultContents, id: string) =>
  find(documents, id, 'documentMissing');

const put = <Item extends { id: string }>(items: Item[], item: Item): Item[] =>
  items.some(({ id }) => id === item.id)
    ? items.map((other) => (other.id === item.id ? item : other))
    : [...items, item];

function uniqueName(item: Collection | Folder, siblings: (Collection | Folder)[], taken: ErrorCode): string {
  const name = checkGroupName(item.name);
  const others = siblings.filter(({ id }) => id !== item.id);
  if (findByName(others, name)) throw new AppError(taken);
  return name;
}

export function putCollection({ collections }: VaultContents, collection: Collection): Change {
  const name = uniqueName(collection, collections, 'collectionNameTaken');
  return { collections: put(collections, { ...collection, name }) };
}

export function putFolder(contents: VaultContents, folder: Folder): Change {
  const { id } = getCollection(contents, folder.collectionId);
  const siblings = contents.folders.filter(({ collectionId }) => collectionId === id);
  return {
    folders: put(contents.folders, { ...folder, name: uniqueName(folder, siblings, 'folderNameTaken') }),
  };
}

export function checkPlace(contents: VaultContents, { collectionId, folderId }: Place): void {
  getCollection(contents, collectionId);
  if (folderId !== null && getFolder(contents, folderId).collectionId !== collectionId) {
    throw new AppError('folderMissing');
  }
}

export const addDocuments = (contents: VaultContents, added: Document[]): Change => ({
  documents: [
    ...contents.documents,
    ...added.map((document) => {
      getCollection(contents, document.collectionId);
      // A folder that was deleted meanwhile would have handed its documents to the collection.
      const hasFolder = contents.folders.some(({ id }) => id === document.folderId);
      return hasFolder ? document : { ...document, folderId: null };
    }),
  ],
});

/** Makes the same change to each of these documents, as a new revision. */
export function reviseDocuments(
  contents: VaultContents,
  ids: string[],
  change: Partial<Document>,
  now: number,
): Change {
  const waiting = new Set(ids);
  const documents = contents.documents.map((document) =>
    waiting.delete(document.id)
      ? { ...document, ...change, revision: document.revision + 1, updatedAt: now }
      : document,
  );
  if (waiting.size > 0) throw new AppError('documentMissing');
  return { documents };
}

const noteDeleted = ({ deletedIds }: VaultContents, ids: string[]): Change => ({
  deletedIds: [...new Set([...deletedIds, ...ids])],
});

export function removeDocuments(contents: VaultContents, ids: string[]): Change {
  const removed = new Set(ids);
  return {
    ...noteDeleted(contents, ids),
    documents: contents.documents.filter(({ id }) => !removed.has(id)),
  };
}

/** Its documents must have left it first. */
export const removeCollection = (contents: VaultContents, id: string): Change => ({
  ...noteDeleted(contents, [id]),
  collections: contents.collections.filter((collection) => collection.id !== id),
  folders: contents.folders.filter(({ collectionId }) => collectionId !== id),
});

export function removeFolder(contents: VaultContents, id: string, now: number): Change {
  const inside = contents.documents.filter(({ folderId }) => folderId === id).map((document) => document.id);
  return {
    ...reviseDocuments(contents, inside, { folderId: null }, now),
    ...noteDeleted(contents, [id]),
    folders: contents.folders.filter((folder) => folder.id !== id),
  };
}

/** A document with its collection and folder, which is enough to file it again. */
export const withGroups = (groups: Pick<VaultContents, 'collections' | 'folders'>, document: Document) => ({
  document,
  collection: getCollection(groups, document.collectionId),
  folder: groups.folders.find(({ id }) => id === document.folderId),
});

export type FiledDocument = Pick<BinnedDocument, 'document' | 'collection' | 'folder'>;

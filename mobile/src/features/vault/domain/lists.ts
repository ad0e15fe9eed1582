import { nameOrder } from '@/infrastructure/localization/formats';
import type { Document } from './model';
import type { Order } from './preferences';

export function sortByName<Item extends { name: string }>(items: Item[]): Item[] {
  const compare = nameOrder();
  return [...items].sort((a, b) => compare(a.name, b.name));
}

/** Of two with the same date, the one added later comes first. */
export const newestFirst = (documents: Document[]): Document[] =>
  [...documents].reverse().sort((a, b) => b.createdAt - a.createdAt);

const expiryOf = ({ expiresOn }: Document) => (expiresOn ? Date.parse(expiresOn) : Number.MAX_SAFE_INTEGER);

export function sortDocuments(documents: Document[], order: Order): Document[] {
  if (order === 'name') return sortByName(documents);
  const newest = newestFirst(documents);
  return order === 'date' ? newest : newest.sort((a, b) => expiryOf(a) - expiryOf(b));
}

/** The documents of each collection and of each folder, by its id. */
export function documentsByGroup(documents: Document[]): Map<string, Document[]> {
  const groups = new Map<string, Document[]>();
  const add = (id: string, document: Document) => {
    const group = groups.get(id);
    if (group) group.push(document);
    else groups.set(id, [document]);
  };
  for (const document of documents) {
    add(document.collectionId, document);
    if (document.folderId !== null) add(document.folderId, document);
  }
  return groups;
}

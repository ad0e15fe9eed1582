import { newestFirst } from './lists';
import type { Place, VaultContents } from './model';

type Places = Pick<VaultContents, 'collections' | 'folders'>;

/** The wished place, or its collection if the folder is gone. Null if that is gone too. */
export function existingPlace({ collections, folders }: Places, wish?: Partial<Place>): Place | null {
  const collection = collections.find(({ id }) => id === wish?.collectionId);
  const folder = folders.find(({ id }) => id === wish?.folderId);
  return collection ? { collectionId: collection.id, folderId: folder?.id ?? null } : null;
}

export const isSamePlace = (a: Place, b: Place): boolean =>
  a.collectionId === b.collectionId && a.folderId === b.folderId;

/** The first of the wished places that still exists, else the place last used. Null when there is no collection. */
export function startingPlace(
  vault: Places & Pick<VaultContents, 'documents'>,
  wishes: (Partial<Place> | undefined)[],
): Place | null {
  const [newest] = newestFirst(vault.documents);
  const candidates: typeof wishes = [...wishes, newest, { collectionId: vault.collections[0]?.id }];
  return candidates.map((wish) => existingPlace(vault, wish)).find(Boolean) ?? null;
}

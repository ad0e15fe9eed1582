import { t } from '@/infrastructure/localization/translate';
import { COLLECTION_COLORS, type Place } from '../domain/model';
import { startingPlace } from '../domain/places';
import type { Vault } from './Vault';

/** Where a document goes when no place was chosen. In an empty vault, that is a new collection. */
export async function defaultPlace(vault: Vault): Promise<Place> {
  const collection = { name: t('scan.save.firstCollection'), color: COLLECTION_COLORS.sky };
  return (
    startingPlace(vault.store.getState(), []) ?? {
      collectionId: (await vault.createCollection(collection)).id,
      folderId: null,
    }
  );
}

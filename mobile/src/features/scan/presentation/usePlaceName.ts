import type { Place } from '@/features/vault';
import { formatPlace, useVaultState } from '@/features/vault/ui';

/** Such as "Maya › Rent", and empty for no place. */
export const usePlaceName = (place: Place | null): string =>
  useVaultState(({ collections, folders }) =>
    formatPlace(
      collections.find(({ id }) => id === place?.collectionId),
      folders.find(({ id }) => id === place?.folderId),
    ),
  );

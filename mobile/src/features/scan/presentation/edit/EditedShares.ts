import { createContext } from 'react';
import type { SavedEdit } from '../../data/ScanDraft';
import type { FindShares } from '../../domain/shareEffects';

/** The live shares, as far as an edit concerns them. */
export interface Shares {
  find: FindShares;
  /** Saves, and has the shares show each changed page's new version. After a plain save they lose that page. */
  updateInPlace(save: () => Promise<SavedEdit>): Promise<SavedEdit>;
}

export const EditedShares = createContext<Shares>({ find: () => [], updateInPlace: (save) => save() });

export type { DraftResult } from './data/Drafts';
export type { PageDetails, PageKind } from './data/files/PageFiles';
export { originalOf, textLayerOf } from './data/documentPdf';
export { sourceDetailsSchema, type Chunks, type SourceDetails } from './data/files/SourceStore';
export type { NewDocument, NewPages } from './data/newDocuments';
export type { Backup, RestoreReport } from './data/restoreBackup';
export { Vault } from './data/Vault';
export type { VaultAdapters, VaultState, VaultStatus } from './data/VaultStorage';
export type { Filing } from './domain/merge';
export { COLLECTION_COLORS, MAX_DOCUMENT_PAGES } from './domain/model';
export type { BinnedDocument, Collection, Document, Folder, Place } from './domain/model';
export { documentNameSchema, groupNameSchema, nameKey } from './domain/names';
export { newestFirst } from './domain/lists';
export { prepareSearch, type TextMatch } from './domain/search';
export { searchKey } from './domain/searchKey';
export {
  allPageIds,
  firstReleasePageId,
  photoIdOf,
  sourceIdsOf,
  sourcePageId,
  sourcePageOf,
} from './domain/pageIds';
export { daysLeftInBin, DAYS_IN_BIN } from './domain/bin';
export { noteSchema } from './domain/details';
export { versionSchema } from './domain/model';
export { versionsOn } from './domain/versions';
export { defaultPlace } from './data/defaultPlace';
export { existingPlace, isSamePlace, startingPlace } from './domain/places';
export type { Preferences } from './data/Preferences';
export type { PreferenceState } from './data/VaultStorage';
export type { Entitlement, Settings } from './domain/preferences';
export type { NewFiles } from './data/VaultWriter';

export { createDeviceVault } from './data/createDeviceVault';
export { BinScreen } from './presentation/bin/BinScreen';
export { useDelete } from './presentation/bin/useDelete';
export { formatDay, formatPlace, formatSize } from './presentation/format';
export { DocumentCard } from './presentation/list/DocumentCard';
export { Neighbours } from './presentation/Neighbours';
export { ImportedFileNotice } from './presentation/parts/ImportedFileNotice';
export { DocumentThumbnail, PageThumbnail } from './presentation/parts/PageImage';
export { PlacePicker } from './presentation/parts/PlacePicker';
export { AllDocuments, AllDocumentsScreen } from './presentation/screens/AllDocumentsScreen';
export { CollectionScreen } from './presentation/screens/CollectionScreen';
export { DocumentScreen } from './presentation/screens/DocumentScreen';
export { ExpiringScreen } from './presentation/screens/ExpiringScreen';
export { FolderScreen } from './presentation/screens/FolderScreen';
export { VaultHomeScreen } from './presentation/screens/VaultHomeScreen';
export { ReaderScreen } from './presentation/screens/ReaderScreen';
export { DocumentMenu } from './presentation/sheets/DocumentMenu';
export { NameSheet } from './presentation/sheets/NameSheet';
export { useLeaveWhenGone } from './presentation/useLeaveWhenGone';
export {
  useCollection,
  useDocument,
  useFolder,
  useVault,
  useVaultState,
  VaultProvider,
} from './presentation/VaultContext';
export { VaultGate } from './presentation/VaultGate';
export { usePreferences, usePreferenceState } from './presentation/usePreferences';
export { useToday } from './presentation/useToday';

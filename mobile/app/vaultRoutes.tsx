import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useState, type ReactNode } from 'react';
import { BackupProvider, BackupReminder, RestoreSheet } from '@/features/backup/ui';
import { AdBanner, PlaceholderAd } from '@/features/premium/ui';
import { StillReading, TextReaderScreen, useTextSearch } from '@/features/text/ui';
import {
  AllDocumentsScreen,
  BinScreen,
  CollectionScreen,
  createDeviceVault,
  DocumentScreen,
  ExpiringScreen,
  FolderScreen,
  VaultHomeScreen,
  VaultGate,
} from '@/features/vault/ui';
import type { AppScreenProps, VaultRoutes } from '@/infrastructure/navigation/routes';
import { AppStack } from './AppStack';
import { followLanguage } from './followLanguage';
import { UnfinishedWork } from './scanRoutes';
import { DocumentSharing } from './sharingRoutes';

const VaultStack = createNativeStackNavigator<VaultRoutes>();

// One for the whole process: Android can start the screens again while the JavaScript lives on.
const vault = createDeviceVault();
followLanguage(vault.preferences);

/** Opens the vault, and provides it and its theme setting to its children once it is ready. */
export function VaultServices({ children }: { children: ReactNode }) {
  return (
    <VaultGate vault={vault}>
      <BackupProvider>{children}</BackupProvider>
    </VaultGate>
  );
}

function Home() {
  const [restoring, setRestoring] = useState(false);
  const [query, setQuery] = useState('');
  const inText = useTextSearch(query);
  return (
    <>
      <VaultHomeScreen
        query={query}
        onQuery={setQuery}
        inText={inText}
        searchNote={<StillReading />}
        notices={
          <>
            <UnfinishedWork />
            <BackupReminder />
          </>
        }
        banner={<AdBanner slot={PlaceholderAd} />}
        onRestore={() => setRestoring(true)}
      />
      {restoring && <RestoreSheet onClose={() => setRestoring(false)} />}
    </>
  );
}

export function VaultTab() {
  return (
    <VaultStack.Navigator screenOptions={{ headerShown: false }}>
      <VaultStack.Screen name="Home" component={Home} />
      <VaultStack.Screen name="AllDocuments" component={AllDocumentsScreen} />
      <VaultStack.Screen name="Expiring" component={ExpiringScreen} />
      <VaultStack.Screen name="Collection" component={CollectionScreen} />
      <VaultStack.Screen name="Folder" component={FolderScreen} />
    </VaultStack.Navigator>
  );
}

function Document(props: AppScreenProps<'Document'>) {
  return (
    <DocumentScreen {...props}>
      <DocumentSharing documentId={props.route.params.documentId} />
    </DocumentScreen>
  );
}

export const vaultScreens = (
  <>
    <AppStack.Screen name="Document" component={Document} />
    <AppStack.Screen name="Reader" component={TextReaderScreen} />
    <AppStack.Screen name="Bin" component={BinScreen} />
  </>
);

import type { ContextType, ReactNode } from 'react';
import { deviceArrivals, ImportProvider, ImportScreen, WaitingFilesCard } from '@/features/import/ui';
import {
  DARK_AND_STILL,
  deviceDraft,
  DraftProvider,
  EditDocumentScreen,
  EditedShares,
  RISING,
  scanScreens,
  WaitingEditCard,
  WaitingScanCard,
} from '@/features/scan/ui';
import { touchedShares } from '@/features/sharing';
import { useSharing, useSharingState } from '@/features/sharing/ui';
import { ReadingProvider } from '@/features/text/ui';
import { useVault } from '@/features/vault/ui';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { AppStack } from './AppStack';

export function ScanServices({ children }: { children: ReactNode }) {
  const vault = useVault();
  const draft = deviceDraft(vault);
  return (
    <DraftProvider draft={draft}>
      <ReadingProvider scan={draft} edit={deviceDraft(vault, 'edit')}>
        <ImportProvider arrivals={deviceArrivals(vault, draft)}>{children}</ImportProvider>
      </ReadingProvider>
    </DraftProvider>
  );
}

/** Gives its children the edit as their draft, in place of the scan. */
function InEdit({ children }: { children: ReactNode }) {
  return <DraftProvider draft={deviceDraft(useVault(), 'edit')}>{children}</DraftProvider>;
}

function EditDocument(screen: AppScreenProps<'EditDocument'>) {
  const sharing = useSharing();
  const state = useSharingState((all) => all);
  const shares: ContextType<typeof EditedShares> = {
    find: (documentId, pageIds) => touchedShares(state, documentId, pageIds),
    updateInPlace: (save) => sharing.updateInPlace(save),
  };
  return (
    <InEdit>
      <EditedShares value={shares}>
        <EditDocumentScreen {...screen} />
      </EditedShares>
    </InEdit>
  );
}

/** For Home. */
export function UnfinishedWork() {
  return (
    <>
      <WaitingScanCard />
      <WaitingFilesCard />
      <InEdit>
        <WaitingEditCard />
      </InEdit>
    </>
  );
}

export const scanAndEditScreens = (
  <>
    {scanScreens(AppStack)}
    <AppStack.Screen name="ImportFiles" component={ImportScreen} />
    <AppStack.Screen
      name="EditDocument"
      component={EditDocument}
      options={{ ...DARK_AND_STILL, ...RISING }}
    />
  </>
);

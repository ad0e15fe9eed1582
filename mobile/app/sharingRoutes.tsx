import { useNavigation, useRoute } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { DocumentOffers, OfferAction, useOfferCards } from '@/features/friends/ui';
import {
  AddToLinkScreen,
  ChangeLinkScreen,
  deviceSharing,
  DocumentShares,
  FilePreviewScreen,
  LinkPreviewScreen,
  LinkScreen,
  NewLinkScreen,
  PrepareFileScreen,
  QuickShareScreen,
  ShareOptions,
  SharesScreen,
  SharingProvider,
} from '@/features/sharing/ui';
import { useVault } from '@/features/vault/ui';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { AppStack } from './AppStack';

export function SharingServices({ children }: { children: ReactNode }) {
  return <SharingProvider sharing={deviceSharing(useVault())}>{children}</SharingProvider>;
}

export function SharesTab() {
  return <SharesScreen moreCards={useOfferCards()} />;
}

/** Share options. A friend is offered one document at a time. */
export function ShareDocuments({ documentIds, onClose }: { documentIds: string[]; onClose: () => void }) {
  const [first, ...others] = documentIds;
  return (
    <ShareOptions documentIds={documentIds} onClose={onClose}>
      {(uncovered) =>
        first &&
        others.length === 0 && <OfferAction documentId={first} uncovered={uncovered} onChosen={onClose} />
      }
    </ShareOptions>
  );
}

/** In Document view: that document's links and offers, and Share options while the route's `sharing` is set. */
export function DocumentSharing({ documentId }: { documentId: string }) {
  const navigation = useNavigation<AppScreenProps<'Document'>['navigation']>();
  const { params } = useRoute<AppScreenProps<'Document'>['route']>();
  const close = () => navigation.setParams({ sharing: false });
  return (
    <>
      <DocumentShares documentId={documentId} />
      <DocumentOffers documentId={documentId} />
      {params.sharing && <ShareDocuments documentIds={[documentId]} onClose={close} />}
    </>
  );
}

export const sharingScreens = (
  <>
    <AppStack.Screen name="NewLink" component={NewLinkScreen} />
    <AppStack.Screen name="Link" component={LinkScreen} />
    <AppStack.Screen name="AddToLink" component={AddToLinkScreen} />
    <AppStack.Screen name="ChangeLink" component={ChangeLinkScreen} />
    <AppStack.Screen name="LinkPreview" component={LinkPreviewScreen} />
    <AppStack.Screen name="QuickShare" component={QuickShareScreen} />
    <AppStack.Screen name="PrepareFile" component={PrepareFileScreen} />
    <AppStack.Screen name="FilePreview" component={FilePreviewScreen} />
  </>
);

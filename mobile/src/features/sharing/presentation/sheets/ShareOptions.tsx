import type { ReactNode } from 'react';
import { Sheet, SheetAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { unmarked, wholeDocuments } from '../../domain/sharedPages';
import { isRunning } from '../../domain/shares';
import { useDocuments } from '../documents';
import { useSendCopy } from '../sending';
import { useSharingState } from '../SharingContext';

interface Props {
  documentId: string;
  onClose: () => void;
  /** Further `SheetAction`s. */
  children?: ReactNode;
}

export function ShareOptions({ documentId, onClose, children }: Props) {
  const navigation = useAppNavigation();
  const documentIds = [documentId];
  const sendFile = useSendCopy(unmarked(wholeDocuments(useDocuments(documentIds))), onClose);
  const running = useSharingState(({ quickShares }) =>
    quickShares.find(
      (share) => share.chosen.every((page) => page.documentId === documentId) && isRunning(share),
    ),
  );
  return (
    <Sheet title={t('sharing.options.title')} onClose={onClose}>
      <SheetAction
        icon="link"
        title={t('sharing.options.link')}
        description={t('sharing.options.linkAbout')}
        onPress={() => {
          onClose();
          navigation.navigate('NewLink', { documentIds });
        }}
      />
      <SheetAction
        icon="flash"
        title={t('sharing.options.quick')}
        description={t('sharing.options.quickAbout')}
        onPress={() => {
          onClose();
          navigation.navigate('QuickShare', { documentIds, shareId: running?.id });
        }}
      />
      <SheetAction
        icon="document-attach"
        title={t('sharing.options.file')}
        description={t('sharing.options.fileAbout')}
        busy={sendFile.busy}
        onPress={sendFile.run}
      />
      {children}
    </Sheet>
  );
}

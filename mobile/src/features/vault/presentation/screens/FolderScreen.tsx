import { ScreenMessage } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { VaultScreenProps } from '@/infrastructure/navigation/routes';
import { sortDocuments } from '../../domain/lists';
import { formatPlace } from '../format';
import { useSorting } from '../list/useSorting';
import { VaultListScreen } from '../list/VaultListScreen';
import { AddButton } from '../parts/AddButton';
import { ScanHereButton } from '../parts/ScanHereButton';
import { documentRows } from '../rows';
import { FolderMenu } from '../sheets/menus';
import { useLeaveWhenGone } from '../useLeaveWhenGone';
import { useCollection, useFolder, useVaultState } from '../VaultContext';

export function FolderScreen({ navigation, route: { params } }: VaultScreenProps<'Folder'>) {
  const collection = useCollection(params.collectionId);
  const folder = useFolder(params.folderId);
  const documents = useVaultState((state) => state.documents).filter(
    ({ folderId }) => folderId === params.folderId,
  );
  const { order, sorter } = useSorting(params.folderId, documents);
  useLeaveWhenGone(folder);
  if (!folder) return null;

  return (
    <VaultListScreen
      title={folder.name}
      subtitle={`${formatPlace(collection)} · ${t('vault.documentCount', { count: documents.length })}`}
      onBack={navigation.goBack}
      actions={
        <>
          <AddButton place={params} />
          <FolderMenu folder={folder} count={documents.length} />
        </>
      }
      toolbar={sorter}
      rows={documentRows(sortDocuments(documents, order))}
      topic={order}
      above={documents.length > 0 ? <ScanHereButton place={params} quiet /> : null}
      empty={
        <ScreenMessage
          icon="folder-open"
          title={t('vault.folder.emptyTitle')}
          text={t('vault.folder.emptyText')}
        >
          <ScanHereButton place={params} />
        </ScreenMessage>
      }
    />
  );
}

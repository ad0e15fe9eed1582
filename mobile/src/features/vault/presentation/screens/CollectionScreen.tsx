import { useState } from 'react';
import { ButtonRow, ScreenMessage, TextButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { VaultScreenProps } from '@/infrastructure/navigation/routes';
import { useSorting } from '../list/useSorting';
import { VaultListScreen } from '../list/VaultListScreen';
import { AddButton } from '../parts/AddButton';
import { ScanHereButton } from '../parts/ScanHereButton';
import { collectionRows } from '../rows';
import { CollectionMenu } from '../sheets/menus';
import { NewFolderSheet } from '../sheets/NewFolderSheet';
import { useLeaveWhenGone } from '../useLeaveWhenGone';
import { useCollection, useVaultState } from '../VaultContext';

export function CollectionScreen({ navigation, route: { params } }: VaultScreenProps<'Collection'>) {
  const collection = useCollection(params.collectionId);
  const isHere = (item: { collectionId: string }) => item.collectionId === params.collectionId;
  const folders = useVaultState((state) => state.folders).filter(isHere);
  const documents = useVaultState((state) => state.documents).filter(isHere);
  const [adding, setAdding] = useState(false);
  const loose = documents.filter(({ folderId }) => folderId === null);
  const { order, sorter } = useSorting(params.collectionId, loose);
  useLeaveWhenGone(collection);
  if (!collection) return null;

  const rows = collectionRows({ folders, documents }, order);
  const filled = rows.length > 0;
  const scan = <ScanHereButton place={params} quiet={filled} />;
  const addFolder = (
    <TextButton
      variant="outline"
      compact={filled}
      icon="add"
      title={t('vault.folder.new')}
      onPress={() => setAdding(true)}
    />
  );
  return (
    <>
      <VaultListScreen
        title={collection.name}
        subtitle={t('vault.documentCount', { count: documents.length })}
        onBack={navigation.goBack}
        actions={
          <>
            <AddButton place={params} />
            <CollectionMenu collection={collection} count={documents.length} />
          </>
        }
        toolbar={loose.length > 1 && sorter}
        rows={rows}
        above={
          filled ? (
            <ButtonRow>
              {scan}
              {addFolder}
            </ButtonRow>
          ) : null
        }
        empty={
          <ScreenMessage
            icon="documents"
            title={t('vault.collection.emptyTitle')}
            text={t('vault.collection.emptyText')}
          >
            {scan}
            {addFolder}
          </ScreenMessage>
        }
      />
      {adding && <NewFolderSheet collectionId={collection.id} onClose={() => setAdding(false)} />}
    </>
  );
}

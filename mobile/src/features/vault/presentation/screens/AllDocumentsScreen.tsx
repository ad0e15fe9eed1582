import { useNavigation } from '@react-navigation/native';
import type { ComponentProps } from 'react';
import { ScreenMessage } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { sortDocuments } from '../../domain/lists';
import { useSorting } from '../list/useSorting';
import { VaultListScreen } from '../list/VaultListScreen';
import { documentRows } from '../rows';
import { useVaultState } from '../VaultContext';

/** Every document in one list. Its props turn it to another use. */
export function AllDocuments(props: Partial<ComponentProps<typeof VaultListScreen>>) {
  const navigation = useNavigation();
  const documents = useVaultState((state) => state.documents);
  const { order, sorter } = useSorting('all', documents);
  return (
    <VaultListScreen
      title={t('organise.all')}
      subtitle={t('vault.documentCount', { count: documents.length })}
      onBack={navigation.goBack}
      toolbar={sorter}
      rows={documentRows(sortDocuments(documents, order), { showPlace: true })}
      topic={order}
      empty={
        <ScreenMessage
          icon="documents"
          title={t('vault.collection.emptyTitle')}
          text={t('organise.allEmptyText')}
        />
      }
      {...props}
    />
  );
}

export const AllDocumentsScreen = () => <AllDocuments />;

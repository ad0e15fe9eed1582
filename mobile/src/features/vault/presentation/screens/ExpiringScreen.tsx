import { ScreenMessage } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { VaultScreenProps } from '@/infrastructure/navigation/routes';
import { expiring, SOON_DAYS } from '../../domain/expiry';
import { sortDocuments } from '../../domain/lists';
import { useSorting } from '../list/useSorting';
import { VaultListScreen } from '../list/VaultListScreen';
import { documentRows } from '../rows';
import { useToday } from '../useToday';
import { useVaultState } from '../VaultContext';

export function ExpiringScreen({ navigation }: VaultScreenProps<'Expiring'>) {
  const documents = expiring(
    useVaultState((state) => state.documents),
    useToday(),
  );
  const { order, sorter } = useSorting('expiring', documents, ['expiry', 'date', 'name']);
  return (
    <VaultListScreen
      title={t('organise.expiry.list')}
      subtitle={t('vault.documentCount', { count: documents.length })}
      onBack={navigation.goBack}
      toolbar={sorter}
      rows={documentRows(sortDocuments(documents, order), { showPlace: true })}
      topic={order}
      empty={
        <ScreenMessage
          icon="hourglass"
          title={t('organise.expiry.emptyTitle')}
          text={t('organise.expiry.emptyText', { days: SOON_DAYS })}
        />
      }
    />
  );
}

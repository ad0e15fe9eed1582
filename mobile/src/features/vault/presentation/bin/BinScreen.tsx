import { AppText, ScreenMessage } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { DAYS_IN_BIN } from '../../domain/bin';
import { useSorting } from '../list/useSorting';
import { VaultListScreen } from '../list/VaultListScreen';
import { binRows } from '../rows';
import { useVaultState } from '../VaultContext';
import { BinTools } from './BinTools';

export function BinScreen({ navigation }: AppScreenProps<'Bin'>) {
  const bin = useVaultState((state) => state.bin);
  const documents = bin.map(({ document }) => document);
  const { order, sorter } = useSorting('bin', documents, ['date', 'name']);
  return (
    <VaultListScreen
      title={t('organise.bin.title')}
      subtitle={t('vault.documentCount', { count: bin.length })}
      onBack={navigation.goBack}
      toolbar={sorter}
      rows={binRows(bin, order)}
      topic={order}
      source={documents}
      Tools={BinTools}
      below={
        bin.length > 0 ? (
          <AppText variant="detail" tone="secondary" centered>
            {t('organise.bin.about', { days: DAYS_IN_BIN })}
          </AppText>
        ) : null
      }
      empty={
        <ScreenMessage
          icon="trash"
          title={t('organise.bin.emptyTitle')}
          text={t('organise.bin.emptyText', { days: DAYS_IN_BIN })}
        />
      }
    />
  );
}

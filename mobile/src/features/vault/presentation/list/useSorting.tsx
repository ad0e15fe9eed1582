import { Segments, showError } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Document, Order } from '../../domain/model';
import { useVault, useVaultState } from '../VaultContext';

/** A list's remembered order, at first the first offered, and its control. Expiry shows only where there are such dates. */
export function useSorting(
  list: string,
  documents: Document[],
  offered: Order[] = ['date', 'name', 'expiry'],
) {
  const vault = useVault();
  const sorting = useVaultState(({ settings }) => settings.sorting);
  const orders = offered.filter((one) => one !== 'expiry' || documents.some(({ expiresOn }) => expiresOn));
  const order = orders.find((one) => one === sorting[list]) ?? orders[0] ?? 'date';
  const sorter = documents.length > 0 && (
    <Segments
      label={t('organise.sort.label')}
      options={orders.map((value) => ({ value, title: t(`organise.sort.${value}`) }))}
      value={order}
      onChange={(chosen) =>
        vault.updateSettings({ sorting: { ...sorting, [list]: chosen } }).catch(showError)
      }
    />
  );
  return { order, sorter };
}

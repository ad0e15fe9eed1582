import { Segments, showError } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Document } from '../../domain/model';
import type { Order } from '../../domain/preferences';
import { usePreferences, usePreferenceState } from '../usePreferences';

/** A list's remembered order, at first the first offered, and its control. Expiry shows only where there are such dates. */
export function useSorting(
  list: string,
  documents: Document[],
  offered: Order[] = ['date', 'name', 'expiry'],
) {
  const preferences = usePreferences();
  const sorting = usePreferenceState(({ settings }) => settings.sorting);
  const orders = offered.filter((one) => one !== 'expiry' || documents.some(({ expiresOn }) => expiresOn));
  const order = orders.find((one) => one === sorting[list]) ?? orders[0] ?? 'date';
  const sorter = documents.length > 0 && (
    <Segments
      label={t('organise.sort.label')}
      options={orders.map((value) => ({ value, title: t(`organise.sort.${value}`) }))}
      value={order}
      onChange={(chosen) => preferences.update({ sorting: { ...sorting, [list]: chosen } }).catch(showError)}
    />
  );
  return { order, sorter };
}

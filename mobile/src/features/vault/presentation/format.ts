import { t } from '@/infrastructure/localization/translate';
import type { Collection, Folder } from '../domain/model';

export { formatDay, formatSize } from '@/infrastructure/localization/formats';

export const formatPlace = (collection?: Collection, folder?: Folder): string =>
  [collection?.name, folder?.name].filter(Boolean).join(' › ');

export function describeExpiry(daysLeft: number): { text: string; tone: 'danger' | 'warning' } {
  return daysLeft < 0
    ? { text: t('organise.expiry.expired'), tone: 'danger' }
    : { text: t('organise.expiry.expiresIn', { count: daysLeft }), tone: 'warning' };
}

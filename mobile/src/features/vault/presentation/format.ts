import { t } from '@/infrastructure/localization/translate';
import type { Collection, Folder } from '../domain/model';

export { formatDay } from '@/infrastructure/localization/days';

export function formatSize(bytes: number): string {
  const kilobytes = Math.ceil(bytes / 1000);
  if (kilobytes < 1000) return t('vault.document.kilobytes', { size: kilobytes });
  return bytes < 1e9
    ? t('vault.document.megabytes', { size: (bytes / 1e6).toFixed(1) })
    : t('vault.document.gigabytes', { size: (bytes / 1e9).toFixed(1) });
}

export const formatPlace = (collection?: Collection, folder?: Folder): string =>
  [collection?.name, folder?.name].filter(Boolean).join(' › ');

export function describeExpiry(daysLeft: number): { text: string; tone: 'danger' | 'warning' } {
  return daysLeft < 0
    ? { text: t('organise.expiry.expired'), tone: 'danger' }
    : { text: t('organise.expiry.expiresIn', { count: daysLeft }), tone: 'warning' };
}

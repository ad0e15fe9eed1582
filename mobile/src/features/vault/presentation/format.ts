import { t } from '@/infrastructure/localization/translate';
import type { Collection, Folder } from '../domain/model';

export { formatDay } from '@/infrastructure/localization/days';

export function formatSize(bytes: number): string {
  const kilobytes = Math.ceil(bytes / 1000);
  return kilobytes < 1000
    ? t('vault.document.kilobytes', { size: kilobytes })
    : t('vault.document.megabytes', { size: (bytes / 1e6).toFixed(1) });
}

export const formatPlace = (collection?: Collection, folder?: Folder): string =>
  [collection?.name, folder?.name].filter(Boolean).join(' › ');

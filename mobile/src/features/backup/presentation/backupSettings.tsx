import { useState } from 'react';
import { SettingLink, useAction } from '@/components';
import { useAppLock } from '@/features/lock/ui';
import type { VaultState } from '@/features/vault';
import { formatDay, usePreferenceState, useVaultState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { ExportSheet } from './ExportSheet';
import { RestoreSheet } from './RestoreSheet';

function describeLastExport(lastExportAt: number | null, { documents }: VaultState): string {
  if (lastExportAt === null) return t('backup.never');
  const last = t('backup.last', { date: formatDay(lastExportAt) });
  const count = documents.filter(({ updatedAt }) => updatedAt > lastExportAt).length;
  return t(count > 0 ? 'backup.newer' : 'backup.upToDate', { last, count });
}

export function ExportSetting() {
  const lock = useAppLock();
  const lastExportAt = usePreferenceState(({ settings }) => settings.lastExportAt);
  const lastExport = useVaultState((state) => describeLastExport(lastExportAt, state));
  const [open, setOpen] = useState(false);
  const start = useAction(async () => setOpen(await lock.confirmOwner('export')));
  return (
    <>
      <SettingLink
        icon="archive"
        title={t('backup.exportTitle')}
        description={lastExport}
        onPress={start.run}
      />
      {open && <ExportSheet onClose={() => setOpen(false)} />}
    </>
  );
}

export function RestoreSetting() {
  const [open, setOpen] = useState(false);
  return (
    <>
      <SettingLink
        icon="download"
        title={t('backup.restoreTitle')}
        description={t('backup.restoreDescription')}
        onPress={() => setOpen(true)}
      />
      {open && <RestoreSheet onClose={() => setOpen(false)} />}
    </>
  );
}

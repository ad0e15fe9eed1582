import { useState } from 'react';
import { SettingLink, Sheet, SheetAction, useAction } from '@/components';
import { useAppLock } from '@/features/lock/ui';
import { formatDay, usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { BackupSheet } from './backUp/BackupSheet';
import { CodeSheet } from './backUp/CodeSheet';
import { useBackupLog, useBackupState, useNotBackedUp } from './BackupContext';
import { ExportSheet } from './ExportSheet';
import { RestoreSheet } from './restore/RestoreSheet';

function useCoverageText(): string | undefined {
  const state = useBackupState();
  const count = useNotBackedUp().length;
  if (!state) return undefined;
  if (!state.saved) return t('backup.never');
  return t(count > 0 ? 'backup.behind' : 'backup.upToDate', {
    date: formatDay(state.saved.createdAt),
    count,
  });
}

export function BackupSetting() {
  const description = useCoverageText();
  const [open, setOpen] = useState(false);
  return (
    <>
      <SettingLink
        icon="shield-checkmark"
        title={t('backup.title')}
        description={description}
        onPress={() => setOpen(true)}
      />
      {open && <BackupSheet use="own" onClose={() => setOpen(false)} />}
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
        description={t('backup.restore.description')}
        onPress={() => setOpen(true)}
      />
      {open && <RestoreSheet onClose={() => setOpen(false)} />}
    </>
  );
}

export function MoreBackupSetting() {
  const lock = useAppLock();
  const log = useBackupLog();
  const lastExportAt = usePreferenceState(({ settings }) => settings.lastExportAt);
  const [open, setOpen] = useState<'menu' | 'code' | 'partner' | 'export' | null>(null);
  const close = () => setOpen(null);
  const showCode = useAction(async () => {
    if (!(await lock.confirmOwner('recoveryCode'))) return;
    await log.code('own');
    setOpen('code');
  });
  const startExport = useAction(async () => (await lock.confirmOwner('export')) && setOpen('export'));

  return (
    <>
      <SettingLink
        icon="archive"
        title={t('backup.more.title')}
        description={t('backup.more.description')}
        onPress={() => setOpen('menu')}
      />
      {open === 'menu' && (
        <Sheet title={t('backup.more.title')} onClose={close}>
          <SheetAction
            icon="key"
            title={t('backup.code.own.title')}
            description={t('backup.code.description')}
            onPress={showCode.run}
          />
          <SheetAction
            icon="people"
            title={t('backup.partner.title')}
            description={t('backup.partner.description')}
            onPress={() => setOpen('partner')}
          />
          <SheetAction
            icon="laptop"
            title={t('backup.export.title')}
            description={
              lastExportAt === null
                ? t('backup.export.description')
                : t('backup.export.last', { date: formatDay(lastExportAt) })
            }
            onPress={startExport.run}
          />
        </Sheet>
      )}
      {open === 'code' && <CodeSheet use="own" onKept={close} onClose={close} />}
      {open === 'partner' && <BackupSheet use="partner" onClose={close} />}
      {open === 'export' && <ExportSheet onClose={close} />}
    </>
  );
}

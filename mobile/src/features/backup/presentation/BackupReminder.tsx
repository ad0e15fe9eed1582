import { useState } from 'react';
import { ButtonRow, Notice, TextButton, useAction } from '@/components';
import { useToday } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { isReminderDue } from '../domain/coverage';
import { BackupSheet } from './backUp/BackupSheet';
import { useBackupLog, useBackupState, useNotBackedUp } from './BackupContext';

export function BackupReminder() {
  const log = useBackupLog();
  const state = useBackupState();
  const waiting = useNotBackedUp();
  const today = new Date(`${useToday()}T23:59:59`).getTime();
  const [open, setOpen] = useState(false);
  const dismiss = useAction(() => log.dismissReminder({ at: Date.now(), count: waiting.length }));
  return (
    <>
      {state && isReminderDue(waiting, state.dismissal, today) && (
        <Notice text={t('backup.reminder', { count: waiting.length })}>
          <ButtonRow>
            <TextButton compact variant="ghost" title={t('backup.later')} onPress={dismiss.run} />
            <TextButton compact variant="outline" title={t('backup.title')} onPress={() => setOpen(true)} />
          </ButtonRow>
        </Notice>
      )}
      {open && <BackupSheet use="own" onClose={() => setOpen(false)} />}
    </>
  );
}

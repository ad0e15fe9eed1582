import { useEffect, useRef, useState } from 'react';
import { useAppLock } from '@/features/lock/ui';
import { useVault } from '@/features/vault/ui';
import { cryptography } from '@/infrastructure/crypto/cryptography';
import { dayOf } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import { writeBackup, type BackupOrder, type WrittenBackup } from '../../data/backupFile/writeBackup';
import { outboxFile } from '../../data/device/outboxFile';
import type { OutboxFile } from '../../data/files';
import { BACKUP_EXTENSION } from '../../domain/backupFormat';
import { useJob } from '../useJob';

/** A cloud app may read the file well after the share sheet has closed. It is encrypted, so it can wait. */
const KEEP_MS = 60 * 60_000;

/** The last backup that was handed over. The next one takes its room. */
let lastSent: OutboxFile | null = null;

/** Writes a backup and hands it to the share sheet. Run again with the same code, it hands over the same file. */
export function useBackupFile() {
  const vault = useVault();
  const lock = useAppLock();
  const [written, setWritten] = useState<WrittenBackup | null>(null);
  const ready = useRef<{ file: OutboxFile; code: string }>(null);
  useEffect(() => () => void setTimeout(() => ready.current?.file.remove(), KEEP_MS), []);

  const job = useJob(async (running, order: BackupOrder) => {
    if (ready.current?.code !== order.code) {
      ready.current = null;
      lastSent?.remove();
      const name = t(order.collectionIds ? 'backup.partner.fileName' : 'backup.fileName', {
        date: dayOf(Date.now()),
      });
      const file = outboxFile(`${name}.${BACKUP_EXTENSION}`, 'application/octet-stream');
      try {
        setWritten(await writeBackup(vault, cryptography, order, file, running));
      } catch (error) {
        file.remove();
        throw error;
      }
      lastSent = file;
      ready.current = { file, code: order.code };
    }
    await lock.whenInUse();
    await ready.current.file.send();
  });
  return { job, written };
}

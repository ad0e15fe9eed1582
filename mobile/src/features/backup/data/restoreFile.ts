import type { Cryptography } from '@pdf-scanner-vault/protocol';
import type { Vault } from '@/features/vault';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { revisionMark } from '../domain/coverage';
import { LockedBackup } from './backupFile/header';
import { restoreBackupFile } from './backupFile/restoreBackupFile';
import type { BackupLog } from './BackupLog';
import type { ReadableFile } from './files';
import type { Job } from './Job';
import type { Restored } from './Restored';
import { restoreZip, type ZipTools } from './zip/restoreZip';

interface RestoreTools extends ZipTools {
  cryptography: Cryptography;
  log: BackupLog;
  /** Called for a backup that no code known to this phone opens. */
  askCode: (locked: LockedBackup) => Promise<string>;
}

/** Restores a backup or an export, whichever the file is. */
export async function restoreFile(
  vault: Vault,
  { cryptography, log, askCode, ...zipTools }: RestoreTools,
  { file, bringBack }: { file: ReadableFile; bringBack?: boolean },
  job: Job,
): Promise<Restored> {
  const locked = await LockedBackup.recognize(file);
  if (!locked) return restoreZip(vault, zipTools, { file, bringBack }, job);

  const code = (await log.knownCodes()).find((known) => locked.opensWith(known)) ?? (await askCode(locked));
  const wasEmpty = vault.store.getState().documents.length === 0;
  const { contents, ...restored } = await restoreBackupFile(
    vault,
    cryptography,
    { locked, code, bringBack },
    job,
  );
  const marks = restored.changes.map(({ document }) => revisionMark(document));
  const isItsBackup = wasEmpty && contents?.wholeVault && !restored.flaw;
  await bestEffort(
    log.noteRestored(code, isItsBackup ? { createdAt: contents.createdAt, marks } : undefined),
  );
  return restored;
}

import type { Cryptography } from '@pdf-scanner-vault/protocol';
import type { Document, Vault } from '@/features/vault';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { revisionMark } from '../domain/coverage';
import { LockedBackup } from './backupFile/header';
import type { OpenBackup } from './backupFile/OpenBackup';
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

/** A sound backup of everything is also the backup of a vault that holds nothing else, as on a new phone. */
function asBackupOf(documents: Document[], { contents, entries, flaw }: OpenBackup) {
  const held = new Map(
    entries.flatMap(({ details }) => (details.incomplete ? [] : [[details.id, details.updatedAt]])),
  );
  if (flaw || !contents?.wholeVault || documents.some(({ id, updatedAt }) => held.get(id) !== updatedAt))
    return undefined;
  return { createdAt: contents.createdAt, marks: documents.map(revisionMark) };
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
  const { backup, ...restored } = await restoreBackupFile(
    vault,
    cryptography,
    { locked, code, bringBack },
    job,
  );
  await bestEffort(log.noteRestored(code, asBackupOf(vault.store.getState().documents, backup)));
  return restored;
}

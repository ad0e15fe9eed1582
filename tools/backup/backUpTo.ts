import { rename, rm } from 'node:fs/promises';
import { BackupLog, UNWATCHED, writeBackup } from '@/features/backup';
import type { Vault } from '@/features/vault';
import { nodeCryptography } from '../adapters/nodeCryptography';
import { withWritable } from './nodeFiles';

/** Resolves to the vault's recovery code. A file that is there is replaced only by a checked backup. */
export async function backUpTo(vault: Vault, path: string): Promise<string> {
  const { text: code } = await new BackupLog(vault.files, nodeCryptography).code('own');
  const unchecked = `${path}.${process.pid}.part`;
  try {
    await withWritable(unchecked, (file) => writeBackup(vault, nodeCryptography, { code }, file, UNWATCHED));
    await rename(unchecked, path);
  } finally {
    await rm(unchecked, { force: true });
  }
  return code;
}

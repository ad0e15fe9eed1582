import { webCryptography } from '@/infrastructure/crypto/webCryptography';
import { LockedBackup } from '../data/backupFile/header';
import { restoreBackupFile } from '../data/backupFile/restoreBackupFile';
import { writeBackup } from '../data/backupFile/writeBackup';
import { UNWATCHED } from '../data/Job';

export const CODE = '04HMASW9NF6YY3ZDSEMRESA344SC';

export const readable = (bytes: Uint8Array, name = 'file') => ({
  name,
  size: bytes.length,
  read: async (offset, length) => new Uint8Array(bytes.subarray(offset, offset + length)),
});

export function fileInMemory() {
  const pieces: Uint8Array[] = [];
  const bytes = () => new Uint8Array(Buffer.concat(pieces));
  return { bytes, append: async (piece) => void pieces.push(piece), finish: async () => readable(bytes()) };
}

export async function backUp(vault, { file = fileInMemory(), job = UNWATCHED, ...order } = {}) {
  const written = await writeBackup(vault, webCryptography, { code: CODE, ...order }, file, job);
  return { ...written, bytes: file.bytes() };
}

export async function restoreFrom(
  vault,
  bytes,
  { code = CODE, file = readable(bytes), job = UNWATCHED } = {},
) {
  return restoreBackupFile(vault, webCryptography, { locked: await LockedBackup.recognize(file), code }, job);
}

export const namesOf = ({ changes }) => changes.map(({ document }) => document.name);

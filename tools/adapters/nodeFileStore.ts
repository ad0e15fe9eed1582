import { mkdir, readdir, readFile, rm, stat, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { AppError } from '@/infrastructure/errors/AppError';
import type { FileStore } from '@/infrastructure/storage/FileStore';

const ifMissing =
  <Value>(value: Value) =>
  (error: NodeJS.ErrnoException): Value => {
    if (error.code === 'ENOENT') return value;
    throw error;
  };

export const nodeFileStore = (root: string): FileStore => ({
  read: (path) => readFile(join(root, path)).catch(ifMissing(null)),
  write: (path, bytes) =>
    mkdir(dirname(join(root, path)), { recursive: true, mode: 0o700 })
      .then(() => writeFile(join(root, path), bytes, { mode: 0o600 }))
      .catch((cause: NodeJS.ErrnoException) => {
        throw cause.code === 'ENOSPC' || cause.code === 'EDQUOT'
          ? new AppError('storageFull', {}, { cause })
          : cause;
      }),
  remove: (path) => rm(join(root, path), { recursive: true, force: true }),
  list: (folder) => readdir(join(root, folder)).catch(ifMissing([])),
  async size(folder) {
    const paths = await readdir(join(root, folder), { recursive: true }).catch(ifMissing([]));
    const entries = await Promise.all(paths.map((path) => stat(join(root, folder, path))));
    return entries.reduce((bytes, entry) => bytes + (entry.isFile() ? entry.size : 0), 0);
  },
});

import { open, type FileHandle } from 'node:fs/promises';
import { basename } from 'node:path';
import type { ReadableFile, WritableFile } from '@/features/backup';

async function readableOn(handle: FileHandle, path: string): Promise<ReadableFile> {
  return {
    name: basename(path),
    size: (await handle.stat()).size,
    async read(offset, length) {
      const { buffer, bytesRead } = await handle.read(new Uint8Array(length), 0, length, offset);
      return buffer.subarray(0, bytesRead);
    },
  };
}

export async function withReadable<Result>(path: string, work: (file: ReadableFile) => Promise<Result>) {
  const handle = await open(path);
  try {
    return await work(await readableOn(handle, path));
  } finally {
    await handle.close();
  }
}

export async function withWritable<Result>(path: string, work: (file: WritableFile) => Promise<Result>) {
  const handle = await open(path, 'w+', 0o600);
  try {
    return await work({
      append: (bytes) => handle.appendFile(bytes),
      finish: () => readableOn(handle, path),
    });
  } finally {
    await handle.close();
  }
}

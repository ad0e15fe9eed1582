import { FileMode, type File } from 'expo-file-system';
import type { ReadableFile } from '../files';

/** Opens a handle for each read, so that none is ever left open. */
export const readableOnPhone = (name: string, file: File): ReadableFile => ({
  name,
  size: file.size,
  async read(offset, length) {
    const handle = file.open(FileMode.ReadOnly);
    try {
      handle.offset = offset;
      return handle.readBytes(length);
    } finally {
      handle.close();
    }
  },
});

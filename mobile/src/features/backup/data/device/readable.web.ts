import type { ReadableFile } from '../files';

export const readableInBrowser = (file: File): ReadableFile => ({
  name: file.name,
  size: file.size,
  read: async (offset, length) => new Uint8Array(await file.slice(offset, offset + length).arrayBuffer()),
});

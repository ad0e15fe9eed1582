import { File, FileMode } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { emptyClearCopy } from '@/infrastructure/storage/clearCopies';
import { writeFailure } from '@/infrastructure/storage/writeWholeFile';
import type { OutboxFile } from '../files';
import { readableOnPhone } from './readable';

/** In the part of the cache that every launch sweeps. */
export function outboxFile(name: string, mimeType: string): OutboxFile {
  const copy = emptyClearCopy(name);
  const file = new File(copy.uri);
  const handle = file.open(FileMode.WriteOnly);
  let isOpen = true;
  const close = () => {
    if (isOpen) handle.close();
    isOpen = false;
  };
  return {
    async append(bytes) {
      try {
        handle.writeBytes(bytes);
      } catch (cause) {
        throw writeFailure(cause, bytes.length);
      }
    },
    async finish() {
      close();
      return readableOnPhone(name, file);
    },
    send: () => shareAsync(copy.uri, { mimeType }),
    remove() {
      close();
      copy.remove();
    },
  };
}

import { shareOrDownload } from '@/infrastructure/shareSheet/systemShareSheet.web';
import type { OutboxFile } from '../files';
import { readableInBrowser } from './readable.web';

/** Each blob costs a browser a round trip, so small pieces are gathered first. */
const BLOB_BYTES = 4_000_000;

/** Made of blobs, which a browser holds outside the page's memory. */
export function outboxFile(name: string, type: string): OutboxFile {
  let blobs: Blob[] = [];
  let pieces: BlobPart[] = [];
  let gathered = 0;
  const whole = () => new File([...blobs, ...pieces], name, { type });
  return {
    async append(bytes) {
      pieces.push(new Uint8Array(bytes));
      gathered += bytes.length;
      if (gathered < BLOB_BYTES) return;
      blobs.push(new Blob(pieces));
      [pieces, gathered] = [[], 0];
    },
    finish: async () => readableInBrowser(whole()),
    send: () => shareOrDownload([whole()]),
    remove: () => void ([blobs, pieces] = [[], []]),
  };
}

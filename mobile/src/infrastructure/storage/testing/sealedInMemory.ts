import { webCryptography } from '../../crypto/webCryptography';
import { SealedFiles } from '../SealedFiles';
import { MemoryFileStore } from './MemoryFileStore';

/** Always the same key, so calling it again on the same disk is a restart. */
export async function sealedInMemory(disk = new MemoryFileStore(), now = Date.now) {
  const key = await webCryptography.importKey(new Uint8Array(32).fill(7));
  return { disk, files: new SealedFiles(disk, key, webCryptography, now) };
}

import { keyStoreOn, type KeyStore } from '@/infrastructure/crypto/KeyStore';
import { webCryptography } from '@/infrastructure/crypto/webCryptography';
import type { PasswordCryptography } from '@/infrastructure/pdf/passwordProtection';
import { nodeFileStore } from './nodeFileStore';

export const nodeCryptography = webCryptography;

export const nodePasswordCryptography: PasswordCryptography = {
  randomBytes: webCryptography.randomBytes,
  digest: (hash, bytes) => crypto.subtle.digest(hash, bytes),
};

/** Node has no secure key store, so the key is the file `key` in `directory`, readable by its user alone. */
export function nodeKeyStore(directory: string): KeyStore {
  const files = nodeFileStore(directory);
  return keyStoreOn(
    {
      read: async () => {
        const bytes = await files.read('key');
        return bytes?.length ? new TextDecoder().decode(bytes) : null;
      },
      write: (text) => files.write('key', new TextEncoder().encode(text)),
      remove: () => files.remove('key'),
    },
    nodeCryptography,
  );
}

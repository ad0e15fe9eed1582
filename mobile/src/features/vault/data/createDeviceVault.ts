import { cryptography } from '@/infrastructure/crypto/cryptography';
import { deviceKeyStore } from '@/infrastructure/crypto/deviceKeyStore';
import { devicePdfEngine } from '@/infrastructure/engine/deviceEngines';
import { claimStorage } from '@/infrastructure/storage/claimStorage';
import { sweepClearCopies } from '@/infrastructure/storage/clearCopies';
import { deviceFileStore } from '@/infrastructure/storage/deviceFileStore';
import { Vault } from './Vault';

export function createDeviceVault(): Vault {
  const vault = new Vault({
    files: deviceFileStore,
    keys: deviceKeyStore,
    cryptography,
    claim: claimStorage,
    pdfEngine: devicePdfEngine,
  });
  // At launch and on an erase. A killed app leaves its clear copies behind.
  vault.store.subscribe(({ status }) => status === 'opening' && sweepClearCopies());
  return vault;
}

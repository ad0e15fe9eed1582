import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { relayClientFactory, systemClock, type RelayClientFactory } from '@pdf-scanner-vault/protocol';
import { WebSocket } from 'ws';
import { paragraphLettering, Sharing, type Drawing } from '@/features/sharing';
import { Vault } from '@/features/vault';
import { nodeCryptography as cryptography, nodeKeyStore } from '../adapters/nodeCryptography';
import { nodeFileStore } from '../adapters/nodeFileStore';
import { loadSkia } from '../adapters/nodeSkia';

const FONT = require.resolve('@expo-google-fonts/outfit/700Bold/Outfit_700Bold.ttf');

/** Node has no system fonts for Skia, so a watermark here is limited to what Outfit can write. */
export const nodeDrawing: Drawing = {
  loadSkia,
  lettering: paragraphLettering(new Uint8Array(readFileSync(FONT))),
};

export const nodeConnect = relayClientFactory({ WebSocket, cryptography, clock: systemClock });

/** The app's vault and sharing service on a folder. Call `sharing.start()` to serve its links. */
export async function openNodePhone(
  folder: string,
  connect: RelayClientFactory = nodeConnect,
): Promise<{ vault: Vault; sharing: Sharing }> {
  const vault = new Vault({
    files: nodeFileStore(join(folder, 'vault')),
    keys: nodeKeyStore(folder),
    cryptography,
  });
  const status = await vault.open();
  if (status !== 'ready') throw new Error(`The vault in ${folder} cannot be opened (${status}).`);
  return {
    vault,
    sharing: new Sharing(vault, { ...nodeDrawing, cryptography, clock: systemClock, connect }),
  };
}

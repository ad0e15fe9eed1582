import { relayClientFactory, systemClock as clock } from '@pdf-scanner-vault/protocol';
import type { Vault } from '@/features/vault';
import { cryptography } from '@/infrastructure/crypto/cryptography';
import { loadSkia } from '@/infrastructure/imaging/loadSkia';
import { Sharing } from '../Sharing';
import { deviceLettering } from '../watermark/deviceLettering';
import { createBackgroundTime } from './createBackgroundTime';
import { stayReachable } from './stayReachable';
import { watchedWebSocket } from './watchedWebSocket';

const started = new WeakMap<Vault, Sharing>();

/** The one service of an open vault. It outlives the screens, which Android unmounts while links are still served. */
export function deviceSharing(vault: Vault): Sharing {
  const existing = started.get(vault);
  if (existing) return existing;

  const backgroundTime = createBackgroundTime();
  const WebSocket = watchedWebSocket(() => backgroundTime.noteWork());
  const connect = relayClientFactory({ WebSocket, cryptography, clock });
  const sharing = new Sharing(vault, { cryptography, clock, connect, loadSkia, lettering: deviceLettering });
  started.set(vault, sharing);
  stayReachable(sharing, vault.preferences, backgroundTime);
  return sharing;
}

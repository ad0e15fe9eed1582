import {
  createLinkKeys,
  relayClientFactory,
  systemClock as clock,
  type SessionStatus,
} from '@pdf-scanner-vault/protocol';
import { cryptography } from '../crypto/cryptography';
import { AppError } from '../errors/AppError';

const WAIT_MS = 10_000;
const ROUTE = 0;

/** Has the relay hold an empty link for a moment, as sharing would. Throws an AppError that says why it will not. */
export async function probeRelay(origin: string): Promise<void> {
  const client = relayClientFactory({ WebSocket, cryptography, clock })(origin, ROUTE);
  const keys = createLinkKeys(cryptography, { kind: 'link', route: ROUTE, expiresAt: clock.now() + 60_000 });
  let timer;
  const status = await new Promise<SessionStatus | undefined>((resolve) => {
    timer = setTimeout(() => resolve(undefined), WAIT_MS);
    client.startSession(keys, resolve);
  });
  clearTimeout(timer);
  await client.stop(keys.token);

  // A phone's wrong clock is no fault of the relay's.
  if (status?.reach === 'live' || status?.problem === 'wrong_clock') return;
  if (status?.problem === 'busy') throw new AppError('relayBusy');
  if (status?.problem === 'unsupported_version') throw new AppError('relayOtherVersion');
  throw new AppError('relaySilent', { address: origin });
}

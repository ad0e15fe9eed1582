import { startRelay } from '@pdf-scanner-vault/relay';
import { WebSocket } from 'ws';
import { probeRelay } from './probeRelay';

jest.mock('../crypto/cryptography', () => jest.requireActual('../crypto/cryptography.web'));
globalThis.WebSocket = WebSocket;

test('a relay passes only while it runs', async () => {
  const relay = await startRelay({});
  await expect(probeRelay(relay.url).finally(relay.close)).resolves.toBeUndefined();
  await expect(probeRelay(relay.url)).rejects.toThrow('relaySilent');
});

test.each(['sockets', 'sessions'])(
  'a relay that greets the phone but has no room for more %s fails',
  async (limit) => {
    const relay = await startRelay({ capacity: { [limit]: 0 } });
    await expect(probeRelay(relay.url).finally(relay.close)).rejects.toThrow('relayBusy');
  },
);

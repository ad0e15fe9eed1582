import { once } from 'node:events';
import { connect } from 'node:net';
import { join } from 'node:path';
import { CHUNK_BYTES, createLinkKeys, socketUrl } from '@pdf-scanner-vault/protocol';
import { expect } from '@playwright/test';
import { WireClient } from '../relay/src/testing/WireClient';
import { nodeCryptography } from '../tools/adapters/nodeCryptography';
import { test, until } from './support/deploy/Machine';
import { isInstalled } from './support/deploy/Program';

const MIB = 2 ** 20;

async function open(url: string, role) {
  const client = new WireClient(socketUrl(url, role, 1));
  await client.opened;
  return client;
}

test('serves a share over its own TLS, and tells the log and metrics nothing about it', async ({
  machine,
  browser,
}) => {
  test.skip(!isInstalled('openssl'), 'Needs openssl.');
  const [cert, key] = ['cert.pem', 'key.pem'].map((name) => join(machine.folder, name));
  const request =
    'req -x509 -newkey rsa:2048 -nodes -subj /CN=localhost -addext subjectAltName=DNS:localhost';
  await machine.run(['openssl', ...request.split(' '), '-out', cert, '-keyout', key]).output();
  machine.authority = cert;

  const relay = await machine.relay({ RELAY_TLS_CERT: cert, RELAY_TLS_KEY: key, RELAY_HOST: '127.0.0.1' });
  expect(relay.url).toMatch(/^https:/);
  const { viewer, token, secret } = await machine.share(browser, relay.url);
  expect([await relay.entries('phones'), await relay.entries('viewers')]).toEqual([1, 1]);
  expect(await relay.metric('relay_forwarded_bytes_total')).toBeGreaterThan(CHUNK_BYTES);
  await viewer.close();

  const metrics = await relay.metrics();
  await relay.stop();
  const lines = relay.stderr.trim().split('\n');
  expect(lines.map((line) => JSON.parse(line).msg)).toEqual(['Listening', 'Stopping']);
  for (const text of [token, secret, '/s/', '127.0.0.1']) expect(relay.stderr + metrics).not.toContain(text);
});

test('tells its clients to reconnect on SIGTERM, and exits though some never answer', async ({ machine }) => {
  const relay = await machine.relay();
  const [phone, deaf] = [await open(relay.url, 'phone'), await open(relay.url, 'viewer')];
  deaf.socket.pause();
  await once(
    connect(Number(new URL(relay.url).port), '127.0.0.1')
      .resume()
      .on('error', () => {}),
    'connect',
  );

  expect(await relay.stop()).toBe(0);
  expect(await phone.next()).toEqual({ type: 'bye', reason: 'restarting' });
  expect(relay.stdout).toBe(`Relay: ${relay.url}\n`);
  deaf.socket.terminate();
});

test('explains a busy port or a wrong setting in one line', async ({ machine }) => {
  const { port } = new URL((await machine.relay()).url);
  const cases = [
    [{ PORT: port }, `Port ${port} is already in use. Choose another with PORT.`],
    [{ RELAY_METRICS_PORT: port }, `Port ${port} is already in use. Choose another with RELAY_METRICS_PORT.`],
    [{ RELAY_MAX_SOCKETS: 'many' }, 'RELAY_MAX_SOCKETS must be a whole number from 1 to 10000000.'],
  ] as const;
  for (const [env, message] of cases) {
    const relay = machine.runRelay(env);
    expect([await relay.ended, relay.stdout, relay.stderr]).toEqual([1, '', `${message}\n`]);
  }
});

test('outlasts floods under a memory cap, while a real share carries on', async ({ machine }) => {
  const relay = await machine.relay({ RELAY_MAX_QUEUE_MIB: '8' }, ['--max-old-space-size=96']);
  const world = machine.world(relay.url);
  const reader = await world.reading((await (await world.addPhone()).createLink()).url);
  const memory = () => relay.metric('process_resident_memory_bytes');
  const before = await memory();

  const clients: WireClient[] = [];
  async function client(role, frame?) {
    const opened = await open(relay.url, role);
    if (frame) opened.send(frame);
    clients.push(opened);
    return opened;
  }
  const keys = () =>
    createLinkKeys(nodeCryptography, { kind: 'link', route: 1, expiresAt: Date.now() + 600_000 });
  const link = keys();
  for (let n = 0; n < 150; n++) {
    await Promise.all([
      client('phone'),
      client('viewer', { type: 'join', token: link.token.slice(0, 8) + String(n).padStart(24, 'x') }),
      client('viewer', { type: 'join_code', code: String(100_000 + n) }),
      client('viewer', { type: 'join', token: 7 }),
      client('phone').then(({ socket }) => socket.send(Buffer.alloc(MIB / 4))),
    ]);
  }

  // 400 MiB for 40 viewers who never read.
  const phone = await client('phone');
  await phone.register(link);
  const stalled = [];
  while (stalled.length < 40) {
    const viewer = await client('viewer', { type: 'join', token: link.token });
    stalled.push((await viewer.next()).viewer);
    viewer.socket.pause();
  }
  let most = 0;
  for (let round = 0; round < 160; round++) {
    for (const id of [...stalled, ...stalled, ...stalled, ...stalled])
      phone.sendData(id, Buffer.alloc(CHUNK_BYTES));
    await phone.settle();
    if (round % 4 === 0) most = Math.max(most, await memory());
  }
  expect(phone.isOpen).toBe(true);
  expect(await relay.metric('relay_byes_total{reason="busy"}')).toBe(stalled.length);
  expect(most - before).toBeLessThan(150 * MIB);

  reader.session.show([5]);
  await reader.receives(5);
  world.close();
  for (const { socket } of clients) socket.terminate();
  for (const table of ['phones', 'viewers', 'sessions', 'codes'])
    await until(async () => (await relay.entries(table)) === 0);
  await until(async () => (await relay.metric('relay_queued_bytes')) === 0);
});

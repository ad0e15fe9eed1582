import { setTimeout as sleep } from 'node:timers/promises';
import { createLinkKeys, socketUrl } from '@pdf-scanner-vault/protocol';
import { TestClock } from '../../../protocol/src/testing/TestClock';
import { nodeCryptography } from '../../../tools/adapters/nodeCryptography';
import { startRelay, type RelayOptions } from '../startRelay';
import { WireClient } from './WireClient';

export const ROUTE = 42;
export const MINUTE = 60_000;
export const bye = (reason) => expect.objectContaining({ type: 'bye', reason });
export const from = (address) => ({ 'X-Forwarded-For': address });
export const times = (count, task) => Promise.all(Array.from({ length: count }, (_, index) => task(index)));

export async function until(condition: () => unknown) {
  for (const end = performance.now() + 20_000; !(await condition()); await sleep(10)) {
    if (performance.now() > end) throw new Error(`Gave up waiting for ${condition}`);
  }
}

const cleanUps = [];
afterEach(async () => {
  for (const cleanUp of cleanUps.splice(0)) await cleanUp();
});

/** A relay on a manual clock. After the test, its tables and timers must run empty by themselves. */
export async function testRelay(options: RelayOptions = {}) {
  const clock = new TestClock();
  const relay = await startRelay({ clock, ...options });
  const clients: WireClient[] = [];

  cleanUps.push(async () => {
    try {
      for (const client of clients) client.socket.terminate();
      await until(() => relay.stats().tables.phones + relay.stats().tables.viewers === 0);
      await clock.advance(8 * 24 * 60 * MINUTE);
      const { tables, queuedBytes } = relay.stats();
      expect(tables).toEqual({ phones: 0, viewers: 0, sessions: 0, codes: 0, notes: 0, networks: 0 });
      expect(queuedBytes).toBe(0);
    } finally {
      await relay.close();
    }
    expect(clock.timers).toEqual([]);
  });

  async function open(url: string, headers = {}) {
    const client = new WireClient(url, { headers });
    clients.push(client);
    await client.opened;
    return client;
  }
  const connect = (role, headers?, route = ROUTE) => open(socketUrl(relay.url, role, route), headers);

  const keys = (kind = 'link', lifeMs = 30 * MINUTE, route = ROUTE) =>
    createLinkKeys(nodeCryptography, { kind, route, expiresAt: clock.now() + lifeMs });

  /** A viewer, with the relay's answer to its first frame. */
  async function ask(frame, headers?) {
    const viewer = await connect('viewer', headers);
    viewer.send(frame);
    const answer = await viewer.next();
    return Object.assign(viewer, { answer, id: answer.viewer });
  }
  const join = (token, headers?) => ask({ type: 'join', token }, headers);
  const type = (code, headers?) => ask({ type: 'join_code', code }, headers);

  /** A phone that has registered one token. */
  async function host(link = keys(), headers?) {
    const phone = await connect('phone', headers);
    const answer = await phone.register(link);
    return { phone, link, token: link.token, answer, code: answer.code };
  }

  async function seat(phone: WireClient, token: string) {
    const viewer = await join(token);
    expect(await phone.next()).toMatchObject({ type: 'viewer_joined', viewer: viewer.id });
    phone.send({ type: 'seat_viewer', viewer: viewer.id });
    await phone.settle();
    return viewer;
  }

  /** Closes a client and waits until the relay has noticed. */
  async function drop(client: WireClient) {
    const count = () => relay.stats().tables.phones + relay.stats().tables.viewers;
    await until(() => count() === clients.filter(({ isOpen }) => isOpen).length);
    const before = count();
    await client.close();
    await until(() => count() < before);
  }

  /** Lets time pass in steps short enough for the clients to answer every ping. */
  async function pass(timeMs: number, stepMs = 3000) {
    const settle = () => Promise.all(clients.map((client) => client.settle()));
    for (let left = timeMs; left > 0; left -= stepMs) {
      await settle();
      await clock.advance(Math.min(left, stepMs));
      await settle();
    }
  }

  return { ...relay, clock, open, connect, keys, join, type, host, seat, drop, pass };
}

import { readFileSync } from 'node:fs';
import { openOffer, readHead, socketUrl } from '@pdf-scanner-vault/protocol';
import { expect } from '@playwright/test';
import { pageOf, PIN } from '../protocol/src/testing/world';
import { responseHeaders, TLS_HEADERS } from '../relay/src/http/headers';
import { WireClient } from '../relay/src/testing/WireClient';
import { test, until, type Machine } from './support/deploy/Machine';
import { freePort, isInstalled } from './support/deploy/Program';

const COUNTER_SERVER = ['valkey-server', 'redis-server'].find(isInstalled);
const PAGE_BYTES = 300_000;

test.skip(!isInstalled('caddy'), 'Needs Caddy 2.8 or later: see .ci/install-servers.');
test.use({ ignoreHTTPSErrors: true });

test('the Caddyfile carries a share over wss, with the relay’s headers and no log of it', async ({
  machine,
  browser,
  request,
}) => {
  const relay = await machine.relay({ RELAY_PROXIES: 'loopback' });
  const caddy = await machine.caddy([Number(new URL(relay.url).port)]);
  const { viewer, token, secret } = await machine.share(browser, caddy.url);
  const script = await viewer.locator('script').getAttribute('src');
  await viewer.close();

  for (const path of ['/', `/s/${token}/`, script, '/health']) {
    const response = await request.get(caddy.url + path, { maxRedirects: 0 });
    expect(response.status()).toBe(200);
    for (const [name, value] of Object.entries({
      ...responseHeaders(new URL(caddy.url).host),
      ...TLS_HEADERS,
    })) {
      expect(response.headers()[name.toLowerCase()]).toBe(value);
    }
  }

  for (const [wish, language] of Object.entries({
    'fr-CH,de-DE;q=0.9,en;q=0.8': 'de',
    'en-GB,de;q=0.5': 'en',
    fr: 'en',
  })) {
    const page = await request.get(`${caddy.url}/s/${token}`, { headers: { 'Accept-Language': wish } });
    expect(await page.text()).toContain(`<html lang="${language}"`);
  }

  await relay.stop();
  expect((await request.get(`${caddy.url}/s/${token}`)).status()).toBe(200);
  expect((await request.get(`${caddy.url}/ws/${token}`)).status()).toBeGreaterThan(500);
  await caddy.stop();
  for (const text of [token, secret, 'remote_ip']) expect(caddy.stdout + caddy.stderr).not.toContain(text);
});

async function startCluster(machine: Machine, request) {
  const [counterPort, ...ports] = [await freePort(), await freePort(), await freePort(), await freePort()];
  const startValkey = () =>
    machine.run(
      [COUNTER_SERVER, '--bind', '127.0.0.1', '--port', `${counterPort}`, '--save', '', '--appendonly', 'no'],
      { cwd: machine.folder },
    );
  const valkey = startValkey();
  const { url } = await machine.caddy(ports);
  const startNode = (index: number) =>
    machine.relay({
      PORT: ports[index],
      RELAY_PROXIES: 'loopback',
      RELAY_VALKEY_URL: `redis://127.0.0.1:${counterPort}`,
      RELAY_BALANCER_URL: url,
      NODE_EXTRA_CA_CERTS: machine.authority,
    });
  const nodes = await Promise.all([0, 1, 2].map(startNode));

  const instanceAt = async (address: string) =>
    (await (await request.get(address)).json().catch(() => ({}))).instance;
  const instances = await Promise.all(nodes.map((node) => instanceAt(`${node.url}/health`)));
  const nodeOf = async (route: number) => instances.indexOf(await instanceAt(`${url}/health?r=${route}`));
  /** One route of each node. */
  const routes = [];
  await until(async () => {
    for (let route = 10; route < 60; route++) routes[await nodeOf(route)] = route;
    return (
      [0, 1, 2].every((index) => routes[index]) && String(await Promise.all(routes.map(nodeOf))) === '0,1,2'
    );
  });
  const countersAre = (up: number) =>
    Promise.all(nodes.map((node) => until(async () => (await node.metric('relay_valkey_up')) === up)));
  await countersAre(1);
  return {
    url,
    nodes,
    routes,
    nodeOf,
    startNode,
    valkey,
    startValkey,
    countersAre,
    world: machine.world(url),
  };
}

test.describe('three relays', () => {
  test.skip(!COUNTER_SERVER, 'Needs Valkey or Redis: see .ci/install-servers.');

  test('carry links, typed codes and friends, and survive the loss and return of one', async ({
    machine,
    request,
  }) => {
    const { url, nodes, nodeOf, startNode, world } = await startCluster(machine, request);
    const newPhone = () => world.addPhone({ pageBytes: PAGE_BYTES });

    /** Routes are random, so this takes new phones until one lands on each node. */
    async function oneOnEachNode(share) {
      const found = new Map();
      while (found.size < 3) {
        const phone = await newPhone();
        const made = await share(phone);
        const node = await nodeOf(readHead(made.url.split('/s/')[1]).route);
        if (found.has(node)) phone.kill();
        else found.set(node, { phone, ...made });
      }
      return [0, 1, 2].map((node) => found.get(node));
    }

    for (const { code, phone } of await oneOnEachNode((phone) => phone.startQuickShare())) {
      const typed = world.type(code);
      await typed.receives(0);
      await phone.host.revoke(phone.quick.id);
      await typed.reaches('ended');
    }

    const links = await oneOnEachNode((phone) => phone.createLink());
    const readers = await Promise.all(links.map((link) => world.reading(link.url)));
    const [owner, friend] = links.map(({ phone }) => phone);
    owner.host.openInvite(url, owner.me);
    await until(() => owner.state.invite.status === 'live');
    const contact = await friend.host.acceptInvite(owner.state.invite.text, url, friend.me);
    await until(() => owner.state.contacts.length === 1);
    await owner.host.offer(owner.state.contacts[0].id, 'passport');
    const visit = world.follow(openOffer(contact.theirLink, 'passport', world.options));
    await visit.receives(0);

    async function everyoneReads(page: number) {
      for (const viewer of [...readers, visit]) viewer.session.show([page]);
      for (const viewer of [...readers, visit]) {
        await viewer.receives(page);
        expect(viewer.holds(page, pageOf(page, PAGE_BYTES))).toBe(true);
      }
    }
    readers[0].session.show([2]);
    await nodes[0].stop('SIGKILL');
    await everyoneReads(4);

    const returned = await startNode(0);
    await until(async () => (await returned.entries('phones')) === 1);
    const late = await world.atPin(links[0].url);
    await late.submit(PIN);
    await late.receives(0);
    await everyoneReads(8);
    expect(links.map(({ phone }) => phone.link.views)).toEqual([2, 1, 1]);
  });

  test('share a block, and each limits by itself while Valkey is away', async ({ machine, request }) => {
    const { url, routes, valkey, startValkey, countersAre, world } = await startCluster(machine, request);
    const { code } = await (await world.addPhone()).startQuickShare();
    async function guess(browser: string, typed: string) {
      const headers = {
        Cookie: `browser=${browser.repeat(36)}`,
        'X-Forwarded-For': `203.0.113.${guesses++}`,
      };
      const client = new WireClient(socketUrl(url, 'viewer', Number(typed.slice(0, 2))), {
        headers,
        ca: readFileSync(machine.authority),
      });
      await client.opened;
      client.send({ type: 'join_code', code: typed });
      const { type, reason } = await client.next();
      await client.close();
      return reason ?? type;
    }
    async function guessOn(browser: string, nodeIndexes: number[]) {
      const answers = [];
      for (const node of nodeIndexes)
        answers.push(await guess(browser, `${routes[node]}${code.endsWith('0000') ? '0001' : '0000'}`));
      return answers;
    }
    let guesses = 0;
    const FOUR_WRONG = Array(4).fill('wrong_code');

    expect(await guessOn('a', [0, 1, 2, 0, 1, 2, 0])).toEqual([
      ...FOUR_WRONG,
      'blocked',
      'blocked',
      'blocked',
    ]);
    expect([await guess('a', code), await guess('b', code)]).toEqual(['blocked', 'owner_online']);

    // Caddy replaces a forged X-Forwarded-For, so all of these count against one address.
    const answers = [];
    for (const browser of 'cdef0123456789') answers.push(...(await guessOn(browser, [0, 1, 2, 0])));
    expect(answers.indexOf('blocked')).toBe(45);

    await valkey.stop('SIGKILL');
    await countersAre(0);
    expect(await guessOn('b', [0, 0, 0, 0, 0, 1])).toEqual([...FOUR_WRONG, 'blocked', 'wrong_code']);
    expect(await guess('c', code)).toBe('owner_online');
    startValkey();
    await countersAre(1);
  });
});

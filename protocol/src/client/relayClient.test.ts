import { createLinkKeys } from '../link/linkKeys';
import { formatLink, parseLink } from '../link/linkUrl';
import { realWorld } from '../testing/realWorld';
import { memoryWorld, pageOf } from '../testing/world';
import { relayClientFactory } from './SocketRelayClient';

const ROUTE = 7;
const MINUTE = 60_000;
const manifest = { type: 'manifest', name: 'Lease', pages: [{ width: 2, height: 3 }] };

describe.each([
  ['in-memory', memoryWorld],
  ['real', realWorld],
])('the %s RelayClient', (_, createWorld) => {
  let world;
  let sessions;
  const newClient = () => relayClientFactory(world.options)(world.relay, ROUTE);
  const newKeys = (kind, lifeMs = MINUTE) =>
    createLinkKeys(world.options.cryptography, { kind, route: ROUTE, expiresAt: world.clock.now() + lifeMs });

  /** A session that lets every viewer in. */
  async function start(keys, client = newClient()) {
    const session = { client, keys, url: formatLink(world.relay, keys), statuses: [], viewers: [], left: 0 };
    sessions.push(session);
    client.startSession(keys, (status) => session.statuses.push(status));
    client.onViewer(keys.token, (viewer) => {
      session.viewers.push(viewer);
      viewer.send(session.greeting ?? manifest);
      return { onMessage: (message) => session.onMessage?.(viewer, message), onLeft: () => session.left++ };
    });
    await world.until(() => session.statuses.length > 0);
    return session;
  }

  beforeEach(async () => {
    world = await createWorld();
    sessions = [];
  });
  afterEach(async () => {
    for (const { client, keys } of sessions) await client.stop(keys.token);
    await world.stop?.();
  });

  test('announces a viewer, sends it a page larger than every window, and sees it leave', async () => {
    const session = await start(newKeys('link'));
    expect(session.statuses).toEqual([{ reach: 'live', problem: null, clockOffsetMs: 0 }]);
    const viewer = world.open(session.url);
    await viewer.reaches('viewing');
    const bytes = pageOf(0, 500_000);
    const transfer = session.client.sendPage(session.viewers[0], { position: 0, quality: 'page', bytes });
    await viewer.receives(0);
    expect([viewer.holds(0, bytes), await transfer.done]).toEqual([true, true]);
    viewer.session.close();
    await world.until(() => session.left === 1);
  });

  test('wakes a viewer who came first, and parks it again at stop', async () => {
    const keys = newKeys('link');
    const viewer = world.open(formatLink(world.relay, keys));
    await viewer.reaches('offline');
    const session = await start(keys);
    await viewer.reaches('viewing');
    await session.client.stop(keys.token);
    await world.until(() => viewer.state.interrupted);
    expect(session.left).toBe(1);
  });

  test('announces nobody who has the wrong secret', async () => {
    const session = await start(newKeys('link'));
    await world.open(session.url.replace(/#.*/, `#${newKeys('link').secret}`)).reaches('damaged');
    expect(session.viewers).toEqual([]);
  });

  test('delivers the reason for a dismissal ahead of a stop', async () => {
    const session = await start(newKeys('link'));
    const viewer = world.open(session.url);
    await viewer.reaches('viewing');
    session.viewers[0].dismiss('revoked');
    await session.client.stop(session.keys.token);
    await viewer.reaches('revoked');
    expect(session.left).toBe(1);
  });

  test.each([
    ['a dropped socket', () => world.network.drop('phone')],
    ['a restart of the relay', () => world.restartRelay()],
  ])('keeps a Quick Share and its code through %s, and ends it at stop', async (_, mishap) => {
    const session = await start(newKeys('quick'));
    const { code } = session.statuses[0];
    expect(code).toMatch(/^07\d{4}$/);
    await mishap();
    await world.until(() => session.statuses.length === 3);
    expect(session.statuses.slice(1)).toMatchObject([{ reach: 'reconnecting' }, { reach: 'live', code }]);

    const viewer = world.type(code);
    await viewer.reaches('viewing');
    expect(session.viewers[0].typed).toBe(true);
    await session.client.stop(session.keys.token);
    await viewer.reaches('ended');
  });

  test('gives way to a newer registration, which takes over the viewers', async () => {
    const older = await start(newKeys('link'));
    await world.open(older.url).reaches('viewing');
    const newer = await start(older.keys);
    await world.until(() => newer.viewers.length === 1 && older.left === 1);
    expect(older.statuses.at(-1).reach).toBe('offline');
  });

  test.each([-MINUTE, 30 * 24 * 60 * MINUTE])(
    'is refused a life of %i ms, and serves other links',
    async (lifeMs) => {
      const refused = await start(newKeys('link', lifeMs));
      const served = await start(newKeys('link'), refused.client);
      expect([refused.statuses, served.statuses]).toMatchObject([
        [{ reach: 'offline', problem: 'wrong_clock' }],
        [{ reach: 'live' }],
      ]);
    },
  );

  test('pairs', async () => {
    const session = await start(newKeys('pairing'));
    session.greeting = { type: 'pair_needed' };
    session.onMessage = (viewer, theirs) =>
      viewer.send({ ...theirs, displayName: `Friend of ${theirs.displayName}` });
    let reply;
    const introduction = { type: 'pair', deviceId: 'b', displayName: 'Ben', link: 'link' };
    newClient()
      .pair(parseLink(session.url), { identityKey: session.keys.publicKey, introduce: () => introduction })
      .then((answer) => (reply = answer));
    await world.until(() => reply);
    expect(reply.displayName).toBe('Friend of Ben');
  });
});

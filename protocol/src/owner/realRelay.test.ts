import { DOCUMENT_NAME, JPEG_START, memoryTickets } from '../testing/adapters';
import { realWorld } from '../testing/realWorld';
import { pageOf } from '../testing/world';
import { openOffer } from '../viewer/DocumentSession';

let world;
beforeEach(async () => (world = await realWorld()));
afterEach(() => world.stop());

test('nothing readable crosses the relay in a whole share', async () => {
  const phone = await world.addPhone();
  const [pin, wrongPin, label] = ['482193', '550172', 'Oak Lettings'];
  const link = await phone.createLink({ pin, label, watermark: label });
  const tickets = memoryTickets();
  const viewer = await world.atPin(link.url, { tickets });
  await viewer.submit(wrongPin);
  await viewer.submit(pin);
  for (let position = 0; position < 10; position++) {
    viewer.session.show([position]);
    await viewer.receives(position);
  }
  const [ticket] = tickets.items.values();
  await phone.host.revoke(link.id);
  await viewer.reaches('revoked');

  const traffic = Buffer.concat(world.recorded);
  const [{ keys }] = await phone.store.load();
  expect(traffic.length).toBeGreaterThan(2 * 10 * 40_000);
  expect(traffic.includes(keys.token)).toBe(true);
  const texts = [`"${pin}"`, `"${wrongPin}"`, label, DOCUMENT_NAME, 'passport', 'Safari'];
  const secrets = [keys.secret, keys.privateKey, ticket].flatMap((key) => [
    key,
    Buffer.from(key, 'base64url'),
  ]);
  const images = [JPEG_START, ...Array.from({ length: 10 }, (_, page) => pageOf(page).subarray(100, 116))];
  expect([...texts, ...secrets, ...images].filter((needle) => traffic.includes(needle))).toEqual([]);
});

test('50 wrong PINs at once from 50 sockets get exactly 5 checked', async () => {
  const phone = await world.addPhone();
  const link = await phone.createLink();
  const viewers = [];
  for (let i = 0; i < 50; i++) viewers.push(await world.atPin(link.url));
  let writes = 0;
  phone.store.beforeSave = () => new Promise((resolve) => setTimeout(resolve, 5, writes++));
  const toldWrong = new Set();
  for (const [index, { session }] of viewers.entries()) {
    session.state.subscribe(({ pinProblem }) => pinProblem === 'wrong' && toldWrong.add(index));
    session.submitPin(String(1000 + index));
  }
  await world.until(() => viewers.every(({ state }) => state.phase === 'locked'));
  // The fifth is told that the link is locked.
  expect([toldWrong.size, writes]).toEqual([4, 5]);
  expect(await phone.store.load()).toMatchObject([{ wrongPins: 5 }]);
});

test('a view goes on through restarts of the relay and of the phone, with its counts', async () => {
  const phone = await world.addPhone();
  const viewer = await world.reading((await phone.createLink({ viewLimit: 1 })).url);
  await world.restartRelay();
  viewer.session.show([4]);
  await viewer.receives(4);
  await phone.restart();
  viewer.session.show([8]);
  await viewer.receives(8);
  expect(phone.link).toMatchObject({ views: 1, viewerCount: 1 });
});

test('two phones pair, and one reads what the other offers until it is removed', async () => {
  const [ana, ben] = [await world.addPhone(), await world.addPhone()];
  ana.host.openInvite(world.relay, ana.me);
  const { theirLink } = await ben.host.acceptInvite(ana.state.invite.text, world.relay, ben.me);
  const [{ id }] = ana.state.contacts;
  await ana.host.offer(id, 'passport');
  const viewer = world.follow(openOffer(theirLink, 'passport', world.options));
  await viewer.receives(0);
  expect(viewer.holds(0, pageOf(0))).toBe(true);
  await ana.host.removeContact(id);
  await viewer.reaches('ended');
});

test('a viewer learns how long wrong codes have blocked it', async () => {
  const cookies = [];
  class WithCookies extends world.WebSocket {
    constructor(url) {
      super(url, { headers: { cookie: cookies[0] ?? '' } });
      this.on('upgrade', ({ headers }) => cookies.push(headers['set-cookie']?.[0].split(';')[0]));
    }
  }
  for (let i = 0; i < 5; i++) {
    const viewer = world.type('000000', { WebSocket: WithCookies });
    await viewer.reaches(i < 4 ? 'wrong_code' : 'blocked');
    expect(viewer.state.retryAt > Date.now() + 240_000).toBe(i === 4);
  }
});

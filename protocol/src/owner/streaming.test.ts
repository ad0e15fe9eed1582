import { pageOf, PIN, sharing } from '../testing/world';

const PAGE_BYTES = 300_000;
const perSecond = (megabits) => megabits * 125_000;
const readsOf = (phone, quality) =>
  phone.pages.reads.filter((read) => read.quality === quality).map(({ page }) => page);

// Time here is the test clock's, so these figures are exact and do not depend on the machine.

test('the preview takes one round trip, and the sharp page fills the line behind it', async () => {
  const { world, link, network } = await sharing({}, { pageBytes: PAGE_BYTES });
  network.rates = { 'phone up': perSecond(5), 'viewer down': perSecond(5) };
  const viewer = await world.atPin(link.url);
  viewer.session.submitPin(PIN);
  const preview = await world.until(() => viewer.state.pages.get(0)?.preview);
  const sharp = preview + (await viewer.receives(0));
  expect(preview).toBeLessThan(160 + 20);
  expect(sharp).toBeLessThan(160 + 480 + 25);
});

test('the first page is prepared during the PIN, once for all, and let go with the last viewer', async () => {
  const { world, phone, link, clock } = await sharing();
  expect(phone.pages.reads).toEqual([]);
  const viewers = [await world.atPin(link.url), await world.atPin(link.url)];
  expect([readsOf(phone, 'preview'), readsOf(phone, 'page')]).toEqual([[0], [0]]);
  for (const viewer of viewers) await viewer.submit(PIN);
  await clock.advance(1000);
  expect(readsOf(phone, 'page')).toEqual([0, 1, 1]);

  for (const { session } of viewers) session.close();
  await clock.advance(1000);
  await world.atPin(link.url);
  expect(readsOf(phone, 'page')).toEqual([0, 1, 1, 0]);
});

test('a jump overtakes the page that was being read ahead', async () => {
  const { world, link, network } = await sharing({}, { pageBytes: PAGE_BYTES });
  network.rates = { 'phone up': perSecond(1) };
  const viewer = await world.reading(link.url);
  viewer.session.show([8]);
  expect(await world.until(() => viewer.state.pages.get(8)?.preview)).toBeLessThan(1100);
  await viewer.receives(8);
  expect(viewer.state.pages.has(1)).toBe(false);
  expect(viewer.holds(8, pageOf(8, PAGE_BYTES))).toBe(true);
});

test('reading 50 pages sends each once and holds only a few', async () => {
  const { world, phone, link, clock } = await sharing({}, { pageCount: 50, pageBytes: 2000 });
  const viewer = await world.reading(link.url);
  for (let position = 0; position < 50; position++) {
    viewer.session.show([position]);
    await clock.advance(60);
    await viewer.receives(position);
    expect(viewer.state.pages.size).toBeLessThanOrEqual(6);
  }
  expect(readsOf(phone, 'page')).toEqual([...Array(50).keys()]);
});

test('a page that cannot be read is marked, and the others still come', async () => {
  const { world, phone, link } = await sharing();
  phone.pages.unreadable.add(3);
  const viewer = await world.reading(link.url);
  viewer.session.show([3, 4]);
  await viewer.receives(4);
  expect(viewer.state.pages.get(3)).toEqual({ failed: true });
});

test('viewers share a slow uplink evenly, and one who never reads holds nobody up', async () => {
  const { world, link, network } = await sharing({}, { pageBytes: PAGE_BYTES });
  const viewers = [await world.atPin(link.url), await world.atPin(link.url), await world.atPin(link.url)];
  network.rates = { 'phone up': perSecond(1) };
  for (const { session } of viewers) session.submitPin(PIN);
  await viewers[2].reaches('viewing');
  network.of('viewer')[2].isSilent = true;
  const first = await viewers[0].receives(0);
  const second = first + (await viewers[1].receives(0));
  // One page alone takes 2.4 s on this line.
  expect(first).toBeGreaterThan(4000);
  expect(second).toBeLessThan(7500);
});

test.each([
  ['a 1 Mbit/s uplink', { 'phone up': perSecond(1) }],
  ['a 0.2 Mbit/s uplink', { 'phone up': perSecond(0.2) }],
  ['a 1 Mbit/s downlink', { 'viewer down': perSecond(1) }],
  ['a 0.3 Mbit/s downlink', { 'viewer down': perSecond(0.3) }],
])('a revoke in mid-transfer on %s clears four viewers within three seconds', async (_, rates) => {
  const { world, phone, link, network, clock } = await sharing({}, { pageBytes: 2_000_000 });
  const viewers = [];
  for (let i = 0; i < 4; i++) viewers.push(await world.atPin(link.url));
  network.rates = rates;
  for (const { session } of viewers) session.submitPin(PIN);
  await clock.advance(10_000);
  expect(viewers.map(({ state }) => [state.phase, state.pages.get(0)?.page])).toEqual(
    Array(4).fill(['viewing', undefined]),
  );
  await phone.host.revoke(link.id);
  expect(await world.until(() => viewers.every(({ state }) => state.phase === 'revoked'))).toBeLessThan(3000);
});

test.each([
  ['a 0.2 Mbit/s uplink', { 'phone up': perSecond(0.2) }],
  ['a 0.4 Mbit/s downlink', { 'viewer down': perSecond(0.4) }],
])('a revoke before the speed of %s is known still takes under three seconds', async (_, rates) => {
  const { world, phone, link, network, clock } = await sharing({}, { pageBytes: PAGE_BYTES });
  // The line was fast for an earlier visitor.
  (await world.reading(link.url)).session.close();
  await clock.advance(60_000);
  const viewer = await world.atPin(link.url);
  network.rates = rates;
  viewer.session.submitPin(PIN);
  await clock.advance(200);
  await phone.host.revoke(link.id);
  expect(await viewer.reaches('revoked')).toBeLessThan(3000);
});

describe.each([
  [0.5, 300],
  [5, 80],
  [50, 20],
])('at %s Mbit/s and %i ms on each leg', (megabits, roundTripMs) => {
  async function opening(pageBytes, ways) {
    const scene = await sharing({}, { pageBytes });
    scene.network.delayMs = roundTripMs / 2;
    const viewer = await scene.world.atPin(scene.link.url);
    scene.network.rates = Object.fromEntries(ways.map((way) => [way, perSecond(megabits)]));
    viewer.session.submitPin(PIN);
    return { ...scene, viewer };
  }

  test.each([95_000, 1_000_000])('the windows add at most a quarter to a page of %i bytes', async (bytes) => {
    const { viewer } = await opening(bytes, ['phone up', 'viewer down']);
    const lineMs = 2 * roundTripMs + (1000 * (bytes + 3000)) / perSecond(megabits);
    expect(await viewer.receives(0)).toBeLessThan(1.25 * lineMs);
  });

  test.each([1, 4])('a revoke %i round trips after the PIN takes under three seconds', async (trips) => {
    const { phone, link, viewer, clock } = await opening(2_000_000, ['viewer down']);
    await clock.advance(trips * roundTripMs + 10);
    await phone.host.revoke(link.id);
    expect(await viewer.reaches('revoked')).toBeLessThan(3000);
  });
});

test('a revoke just after a line has fallen from 5 to 0.5 Mbit/s takes under three seconds', async () => {
  const { world, phone, link, network, clock } = await sharing({}, { pageBytes: 2_000_000 });
  const viewer = await world.atPin(link.url);
  network.rates = { 'phone up': perSecond(5), 'viewer down': perSecond(5) };
  viewer.session.submitPin(PIN);
  await clock.advance(1500);
  network.rates['viewer down'] = perSecond(0.5);
  await clock.advance(500);
  await phone.host.revoke(link.id);
  expect(await viewer.reaches('revoked')).toBeLessThan(3000);
});

test('a line of 30 kbit/s is not mistaken for a dead one', async () => {
  const { world, link, network } = await sharing({}, { pageBytes: PAGE_BYTES });
  const viewer = await world.atPin(link.url);
  const sockets = network.of('viewer');
  network.rates = { 'viewer down': perSecond(0.03) };
  viewer.session.submitPin(PIN);
  await world.until(() => viewer.state.pages.get(0)?.page, 90_000);
  expect(network.of('viewer')).toEqual(sockets);
});

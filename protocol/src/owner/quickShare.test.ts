import { QUICK_LIFETIME_MS } from '../limits';
import { memoryTickets } from '../testing/adapters';
import { memoryWorld, pageOf } from '../testing/world';
import { openCode } from '../viewer/DocumentSession';

async function quickSharing() {
  const world = memoryWorld();
  const phone = await world.addPhone();
  const quick = await phone.startQuickShare();
  return { world, phone, quick, clock: world.clock, network: world.network };
}

test('the first typed viewer and anyone with the QR code get in, keep nothing, and see Stop', async () => {
  const { world, phone, quick, network, clock } = await quickSharing();
  expect(quick).toMatchObject({ status: 'live', code: expect.stringMatching(/^\d{6}$/) });
  const tickets = memoryTickets();
  const typed = world.type(quick.code, { tickets });
  await typed.receives(0);
  const scanned = world.open(quick.url, { tickets });
  await scanned.receives(0);
  expect(typed.holds(0, pageOf(0))).toBe(true);
  expect(typed.state).toMatchObject({ kind: 'quick', expiresAt: expect.any(Number) });
  expect([phone.quick.viewerCount, tickets.items.size, phone.store.records.size]).toEqual([2, 0, 0]);

  await phone.host.revoke(quick.id);
  await clock.advance(200);
  for (const { state } of [typed, scanned]) expect(state).toMatchObject({ phase: 'ended', pages: new Map() });
  expect([phone.quick.status, network.ends.size]).toEqual(['stopped', 0]);
  await world.type(quick.code).reaches('wrong_code');
  await world.open(quick.url).reaches('ended');
});

test('later typed viewers wait for a tap, with the same number on both screens', async () => {
  const { world, phone, quick, network } = await quickSharing();
  await world.open(quick.url).receives(0);
  const [welcome, unwelcome, gone] = [0, 1, 2].map(() => world.type(quick.code));
  await gone.reaches('approval');
  gone.session.close();
  await world.until(() => phone.quick.requests.length === 2);
  const { requests } = phone.quick;
  expect(requests.map(({ number }) => number)).toEqual(
    [welcome, unwelcome].map(({ state }) => state.approvalNumber),
  );
  expect([welcome.state.manifest, phone.events[0]]).toEqual([null, 'join_request']);

  phone.host.answerJoinRequest(requests[0].id, true);
  phone.host.answerJoinRequest(requests[1].id, false);
  await unwelcome.reaches('declined');
  await welcome.receives(0);

  network.drop('viewer');
  welcome.session.show([5]);
  await welcome.receives(5);
  expect(phone.quick.requests).toEqual([]);
});

test('a crowd that types the code waits, and nobody is told that the owner declined', async () => {
  const { world, phone, quick, clock } = await quickSharing();
  const crowd = Array.from({ length: 54 }, () => world.type(quick.code));
  const countIn = (phase) => crowd.filter(({ state }) => state.phase === phase).length;
  await clock.advance(1000);
  expect(['viewing', 'approval', 'busy'].map(countIn)).toEqual([1, 50, 3]);
  for (const { id } of phone.quick.requests) phone.host.answerJoinRequest(id, true);
  await world.until(() => countIn('viewing') === 51 && countIn('approval') === 3);
});

test('a pass lets a typed viewer back in unasked, and into no other share', async () => {
  const { world, phone, quick } = await quickSharing();
  const before = world.type(quick.code);
  await before.receives(0);
  const { pass } = before.session;
  before.session.close();
  await world.follow(openCode(world.relay, quick.code, world.options, pass)).receives(0);

  const other = await phone.startQuickShare();
  await world.follow(openCode(world.relay, other.code, world.options, pass)).reaches('ended');
  expect(phone.quick.viewerCount).toBe(0);
});

test('a silent loss of the network is noticed, and ends it with that reason, as soon as on the relay', async () => {
  const { world, phone, quick, network } = await quickSharing();
  await world.type(quick.code).receives(1);
  network.refused.add('phone');
  network.silence('phone');
  expect(await world.until(() => phone.quick.reach !== 'live')).toBeLessThanOrEqual(10_000);
  expect(phone.quick.viewerCount).toBe(0);
  expect(await world.until(() => phone.quick.status !== 'live')).toBeLessThanOrEqual(10_000);
  expect(phone.quick).toMatchObject({ status: 'stopped', problem: 'connection_lost' });
});

test('even the first typed viewer waits while the relay sees guessing', async () => {
  const { world, quick } = await quickSharing();
  world.memory.guessing = true;
  const viewer = world.type(quick.code);
  await viewer.reaches('approval');
  expect(viewer.state.manifest).toBeNull();
});

test('viewers who are back before the phone after a relay restart read on', async () => {
  const { world, phone, quick, network, clock } = await quickSharing();
  const viewers = [world.type(quick.code)];
  await viewers[0].receives(0);
  viewers.push(world.open(quick.url));
  await viewers[1].receives(0);
  network.refused.add('phone');
  world.restartRelay();
  await clock.advance(1000);
  network.refused.clear();
  for (const { session } of viewers) session.show([5]);
  for (const viewer of viewers) await viewer.receives(5);
  expect(phone.quick).toMatchObject({ code: quick.code, viewerCount: 2 });
});

test('it ends with its countdown', async () => {
  const { world, phone, quick } = await quickSharing();
  const viewer = world.type(quick.code);
  expect(await viewer.reaches('ended', QUICK_LIFETIME_MS)).toBeGreaterThan(QUICK_LIFETIME_MS - 2000);
  await world.until(() => phone.quick.status === 'expired', 1000);
});

test.each([
  [5, false, 'live'],
  [11, false, 'stopped'],
  [30, true, 'live'],
  [61, true, 'stopped'],
])('a socket lost for %i s (in the background: %s) leaves it %s', async (seconds, background, status) => {
  const { world, phone, quick, clock, network } = await quickSharing();
  phone.host.setBackground(background);
  phone.clock.frozen = background;
  network.refused.add('phone');
  network.drop('phone');
  await clock.advance(seconds * 1000);
  network.refused.clear();
  phone.clock.frozen = false;
  if (background) phone.host.setBackground(false);
  await clock.advance(20_000);
  expect(phone.quick).toMatchObject({ status, code: quick.code });
  if (status === 'live') await world.type(quick.code).receives(0);
});

test('a phone whose timers have stopped serves nothing after a minute in the background', async () => {
  const { world, phone, quick, clock } = await quickSharing();
  const viewer = world.type(quick.code);
  await viewer.receives(1);
  phone.host.setBackground(true);
  phone.clock.frozen = true;
  await clock.advance(61_000);
  viewer.session.show([5]);
  await viewer.reaches('ended');
  expect(phone.pages.reads.some(({ page }) => page === 5)).toBe(false);
  expect(phone.quick.problem).toBe('left_app');
});

test.each([
  ['unreachable', (world) => world.network.refused.add('phone')],
  ['busy', (world) => (world.memory.refusal = 'busy')],
])('it fails at once when the relay is %s, and leaves no socket', async (problem, spoil) => {
  const world = memoryWorld();
  spoil(world);
  const phone = await world.addPhone();
  expect(await phone.startQuickShare()).toMatchObject({ status: 'failed', problem });
  await world.clock.advance(5000);
  expect(world.network.ends.size).toBe(0);
});

import { bye, MINUTE, ROUTE, testRelay } from './testing/testRelay';

const OFFLINE = { type: 'owner_offline' };
const presence = (background) => ({ type: 'presence', background });

async function quickShare(lifeMs?) {
  const relay = await testRelay();
  const share = await relay.host(relay.keys('quick', lifeMs));
  const viewer = await relay.seat(share.phone, share.token);
  return { relay, viewer, ...share, ended: { type: 'session_refused', token: share.token, reason: 'ended' } };
}

test('gives each Quick Share its own code on its route', async () => {
  const relay = await testRelay();
  const phone = await relay.connect('phone', {}, 3);
  const codes = new Set();
  for (let n = 0; n < 150; n++) codes.add((await phone.register(relay.keys('quick', MINUTE, 3))).code);
  expect(codes.size).toBe(150);
  for (const code of codes) expect(code).toMatch(/^03\d{4}$/);
});

test('tells the phone who typed the code and who scanned the link', async () => {
  const { relay, phone, token, code } = await quickShare();
  const typed = await relay.type(code);
  expect(typed.answer).toMatchObject({ type: 'owner_online', token });
  const scanned = await relay.join(token);
  expect(await phone.rest()).toEqual([
    { type: 'viewer_joined', viewer: typed.id, token, typed: true },
    { type: 'viewer_joined', viewer: scanned.id, token },
  ]);
});

test('stop ends it for good, and its code is held back for ten minutes', async () => {
  const { relay, phone, viewer, link, token, code, ended } = await quickShare();
  phone.send({ type: 'stop', token });
  expect(await viewer.next()).toEqual(bye('ended'));
  expect(await phone.rest()).toEqual([]);
  expect((await relay.join(token)).answer).toEqual(bye('ended'));
  expect((await relay.type(code)).answer).toEqual(bye('ended'));
  expect([await phone.register(link), await phone.register(link, code)]).toEqual([ended, ended]);

  await relay.pass(10 * MINUTE - 1, 15_000);
  expect(await phone.register(relay.keys('quick'), code)).toMatchObject({ reason: 'ended' });
  await relay.pass(1);
  expect(await phone.register(relay.keys('quick'), code)).toMatchObject({ type: 'session_started', code });
});

test('ends after 30 minutes, even if the phone’s clock runs ahead', async () => {
  const { relay, phone, viewer, ended } = await quickShare(50 * MINUTE);
  await relay.pass(30 * MINUTE - 1, 4500);
  expect(await viewer.rest()).toEqual([]);
  await relay.pass(1);
  expect([await phone.next(), await viewer.next()]).toEqual([ended, bye('ended')]);
});

test('keeps its code through a short loss of the socket, and ends after 10 seconds without one', async () => {
  const { relay, phone, viewer, link, code } = await quickShare();
  await relay.drop(phone);
  await relay.pass(9999);
  expect([await viewer.next(), (await relay.type(code)).answer]).toEqual([OFFLINE, OFFLINE]);

  const again = await relay.host(link);
  expect(again.code).toBe(code);
  await relay.pass(15_000);
  await relay.drop(again.phone);
  await relay.pass(9999);
  expect(await viewer.rest()).toEqual([expect.objectContaining({ type: 'owner_online' }), OFFLINE]);
  await relay.pass(1);
  expect(await viewer.next()).toEqual(bye('ended'));
});

test('lasts 60 seconds in the background, with or without a socket', async () => {
  const { relay, phone, viewer, link } = await quickShare();
  phone.send(presence(true));
  await relay.pass(5000);
  await relay.drop(phone);
  await relay.pass(45_000);
  (await relay.host(link)).phone.send(presence(true));
  await relay.pass(9999);
  expect(await viewer.rest()).toEqual([OFFLINE, expect.objectContaining({ type: 'owner_online' })]);
  await relay.pass(1);
  expect(await viewer.next()).toEqual(bye('ended'));
});

test('goes on when the app returns in time, though it was suspended', async () => {
  const { relay, phone, viewer } = await quickShare();
  phone.answersPings = false;
  phone.send(presence(true));
  await relay.pass(35_000);
  phone.answersPings = true;
  phone.send(presence(false));
  await relay.pass(MINUTE);
  expect([await phone.rest(), await viewer.rest()]).toEqual([[], []]);
});

test('notices a silent phone within 10 seconds', async () => {
  const { relay, phone, viewer } = await quickShare();
  phone.answersPings = false;
  await relay.pass(10_000, 1000);
  expect([phone.pings, await phone.next(), await viewer.next()]).toEqual([3, bye('timeout'), OFFLINE]);
});

test('takes its old code again after a restart, if that is free and on its route', async () => {
  const { relay, code } = await quickShare();
  const phone = await relay.connect('phone');
  for (const refused of [code, '071234']) {
    expect(await phone.register(relay.keys('quick'), refused)).toMatchObject({ reason: 'ended' });
  }

  const free = `${ROUTE}${code.endsWith('0000') ? '0001' : '0000'}`;
  const started = phone.register(relay.keys('quick'), free);
  phone.send(presence(true));
  expect(await started).toMatchObject({ type: 'session_started', code: free });
  await relay.pass(MINUTE);
  expect(await phone.next()).toMatchObject({ reason: 'ended' });
});

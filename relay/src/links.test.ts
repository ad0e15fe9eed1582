import {
  CHUNK_BYTES,
  encodeDataFrame,
  hashClaim,
  MAX_SEATS,
  OPENING_CHUNK_BYTES,
} from '@pdf-scanner-vault/protocol';
import { startRelay } from './startRelay';
import { bye, MINUTE, testRelay } from './testing/testRelay';

const DAY = 24 * 60 * MINUTE;
const OFFLINE = { type: 'owner_offline' };
const data = (viewer, text) => Buffer.from(encodeDataFrame(viewer, Buffer.from(text)));

test.each(['link', 'contact', 'pairing'])(
  'joins the two ends of a %s and forwards both ways',
  async (kind) => {
    const relay = await testRelay();
    const { phone, link, token, answer } = await relay.host(relay.keys(kind, 5 * MINUTE));
    expect(phone.welcome).toEqual({ type: 'welcome', time: relay.clock.now() });
    expect(answer).toEqual({ type: 'session_started', token });

    const [first, second] = [await relay.seat(phone, token), await relay.seat(phone, token)];
    expect(first.answer).toEqual({
      type: 'owner_online',
      viewer: first.id,
      token,
      claimHash: hashClaim(link.claim),
      publicKey: link.publicKey,
      version: 1,
    });
    first.sendData(first.id, 'hello');
    expect(await phone.next()).toEqual(data(first.id, 'hello'));
    phone.sendData(first.id, 'one');
    phone.sendData(second.id, 'two');
    expect([await first.next(), await second.next()]).toEqual([
      data(first.id, 'one'),
      data(second.id, 'two'),
    ]);

    await first.close();
    expect(await phone.next()).toEqual({ type: 'viewer_left', viewer: first.id });
  },
);

test('acknowledges every second chunk and each short one, also when nobody is there to take it', async () => {
  const { phone } = await (await testRelay()).host();
  for (let chunk = 0; chunk < 5; chunk++) phone.sendData(7, new Uint8Array(CHUNK_BYTES));
  expect(await phone.rest()).toEqual([2, 4].map((n) => ({ type: 'ack', bytes: n * (CHUNK_BYTES + 4) })));
  phone.sendData(7, new Uint8Array(OPENING_CHUNK_BYTES));
  phone.sendData(7, new Uint8Array(100));
  expect(await phone.rest()).toEqual([{ type: 'ack', bytes: 5 * CHUNK_BYTES + OPENING_CHUNK_BYTES + 6 * 4 }]);
});

test('parks viewers while the phone is away, and wakes them when it returns', async () => {
  const relay = await testRelay();
  const link = relay.keys();
  const viewer = await relay.join(link.token);
  expect(viewer.answer).toEqual(OFFLINE);
  await relay.pass(2 * MINUTE, 15_000);

  const { phone, answer } = await relay.host(link);
  expect(answer.waitedAt).toBe(relay.clock.now());
  expect(await viewer.next()).toMatchObject({ type: 'owner_online' });
  await phone.close();
  expect(await viewer.next()).toEqual(OFFLINE);
});

test('tells the phone once of someone who waited and left, but not of a glance', async () => {
  const relay = await testRelay();
  const [awaited, glanced] = [relay.keys(), relay.keys()];
  const patient = await relay.join(awaited.token);
  await relay.pass(1000);
  const hasty = await relay.join(glanced.token);
  await relay.pass(2000);
  await relay.drop(patient);
  await relay.drop(hasty);
  const leftAt = relay.clock.now();
  await relay.pass(5000);

  expect((await relay.host(awaited)).answer.waitedAt).toBe(leftAt);
  expect((await relay.host(awaited)).answer).toEqual({ type: 'session_started', token: awaited.token });
  expect((await relay.host(glanced)).answer).toEqual({ type: 'session_started', token: glanced.token });
});

test('tells of someone who gave up on a suspended phone, but not of one who was served', async () => {
  const relay = await testRelay();
  const [suspended, serving] = [await relay.host(), await relay.host()];
  const ignored = await relay.join(suspended.token);
  const served = await relay.seat(serving.phone, serving.token);
  await relay.pass(5000);
  await relay.drop(ignored);
  await relay.drop(served);

  expect((await relay.host(suspended.link)).answer.waitedAt).toBe(relay.clock.now());
  expect((await relay.host(serving.link)).answer.waitedAt).toBeUndefined();
});

test('gives a token to its newest registration, viewers and all', async () => {
  const relay = await testRelay();
  const { phone: old, link, token } = await relay.host();
  const viewer = await relay.seat(old, token);
  expect(await old.register(link)).toEqual({ type: 'session_started', token });
  expect(await viewer.rest()).toEqual([]);

  const { phone } = await relay.host(link);
  expect(await old.next()).toEqual({ type: 'session_refused', token, reason: 'replaced' });
  const joined = await phone.next();
  expect(await viewer.next()).toMatchObject({ type: 'owner_online', viewer: joined.viewer });
  old.sendData(viewer.id, 'stale');
  old.send({ type: 'stop', token });
  await relay.drop(old);
  expect(await viewer.rest()).toEqual([]);
});

test('parks the viewers of a stopped link, and drops one viewer behind its data', async () => {
  const relay = await testRelay();
  const { phone, token } = await relay.host();
  const [dropped, kept] = [await relay.seat(phone, token), await relay.seat(phone, token)];
  phone.sendData(dropped.id, 'last words');
  phone.send({ type: 'drop_viewer', viewer: dropped.id, reason: 'damaged' });
  phone.send({ type: 'stop', token });
  phone.sendData(kept.id, 'too late');

  expect(await phone.rest()).toEqual([]);
  expect(await dropped.rest()).toEqual([data(dropped.id, 'last words'), bye('damaged')]);
  expect(await kept.rest()).toEqual([OFFLINE]);
});

test('ends a link at its expiry, with or without its phone', async () => {
  const relay = await testRelay();
  const { phone, token } = await relay.host(relay.keys('link', 20_000));
  const viewers = [await relay.seat(phone, token), await relay.join(relay.keys('link', 20_000).token)];
  await relay.pass(19_999);
  expect(await phone.rest()).toEqual([]);
  await relay.pass(1);

  expect(await phone.rest()).toEqual([{ type: 'session_refused', token, reason: 'expired' }]);
  for (const viewer of viewers) expect(await viewer.next()).toEqual(bye('expired'));
});

test.each([
  ['expired', -1000, 'expired'],
  ['expiry_too_far', 8 * DAY, 'damaged'],
])('refuses a token that is %s', async (refusal, lifeMs, reason) => {
  const relay = await testRelay();
  const { answer, token } = await relay.host(relay.keys('link', lifeMs));
  expect(answer).toEqual({ type: 'session_refused', token, reason: refusal });
  expect((await relay.join(token)).answer).toEqual(bye(reason));
});

test('refuses a token of another route', async () => {
  const relay = await testRelay();
  expect((await relay.host(relay.keys('link', DAY, 7))).answer.reason).toBe('wrong_route');
});

test('keeps the seats for viewers whom the phone has let in', async () => {
  const relay = await testRelay();
  const { phone, token } = await relay.host();
  const seated = [];
  while (seated.length < MAX_SEATS) seated.push(await relay.seat(phone, token));
  const late = await relay.seat(phone, token);
  expect(await late.next()).toEqual({ type: 'bye', reason: 'busy', retryAfterMs: 5000 });
  expect(await phone.next()).toEqual({ type: 'viewer_left', viewer: late.id });

  const strangers = [];
  while (strangers.length < 130) strangers.push(await relay.join(token));
  const told = (viewers) => Promise.all(viewers.map((viewer) => viewer.rest()));
  expect(await told(strangers.slice(0, 3))).toEqual([[bye('busy')], [bye('busy')], []]);

  await relay.drop(phone);
  expect(await told(seated)).toEqual(seated.map(() => [OFFLINE]));
});

test('pings, and parks the viewers of a phone that has gone silent', async () => {
  const relay = await testRelay();
  const { phone, token } = await relay.host();
  const viewer = await relay.seat(phone, token);
  phone.answersPings = false;
  await relay.pass(39_000);
  expect([phone.pings, await viewer.rest()]).toEqual([2, []]);
  await relay.pass(1000);
  expect([await phone.next(), await viewer.next()]).toEqual([bye('timeout'), OFFLINE]);
});

test('tells everyone to reconnect when it closes, and frees its port', async () => {
  const relay = await testRelay();
  const { phone, token } = await relay.host();
  const viewer = await relay.seat(phone, token);
  await relay.close();
  expect(await viewer.rest()).toEqual([bye('restarting')]);
  expect((await phone.rest()).at(-1)).toEqual(bye('restarting'));

  const again = await startRelay({ port: relay.port });
  expect((await fetch(`${again.url}/health`)).status).toBe(200);
  await again.close();
});

test.each([
  ['revoked', 'ended'],
  ['expired', 'expired'],
])('remembers that a link was %s once its phone has gone, until its token expires', async (ended, reason) => {
  const relay = await testRelay();
  const link = relay.keys();
  const waiting = await relay.join(link.token);
  const phone = await relay.connect('phone');
  const { token, claim, publicKey } = link;
  phone.send({ type: 'start_session', head: token.slice(0, 8), claim, publicKey, ended });
  expect([await waiting.next(), await waiting.next()]).toContainEqual(bye(reason));
  await relay.drop(phone);

  expect((await relay.join(token)).answer).toEqual(bye(reason));
  expect((await relay.join(relay.keys().token)).answer).toEqual(OFFLINE);
  await relay.clock.advance(30 * MINUTE);
  expect(relay.stats().tables.notes).toBe(0);
});

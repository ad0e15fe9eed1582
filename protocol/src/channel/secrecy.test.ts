import { parseLink } from '../link/linkUrl';
import { PIN, sharing } from '../testing/world';
import { drawTicket } from '../viewer/TicketKeeper';
import { ViewerConnection } from '../viewer/ViewerConnection';
import { PUBLIC_SECRET } from './handshake';

const isData = (frame) => typeof frame !== 'string';
const flipped = (frame) => frame.map((byte, index) => (index === frame.length - 20 ? byte ^ 1 : byte));

/** Applies a fault to the nth data frame of every connection, in one direction. */
function onEveryConnection(network, way, nth, fault) {
  let seen = 0;
  let held = [];
  network.tamper = (frame, frameWay) => {
    if (!isData(frame) && frame.includes('owner_online')) [seen, held] = [0, []];
    if (!isData(frame) || frameWay !== way) return [frame];
    return ++seen === nth ? fault(frame, held) : [frame, ...held.splice(0)];
  };
}

const FAULTS = {
  alters: (frame) => [flipped(frame)],
  'cuts short': (frame) => [frame.subarray(0, -1)],
  replays: (frame) => [frame, frame],
  loses: () => [],
  reorders: (frame, held) => (held.push(frame), []),
};

describe.each(Object.entries(FAULTS))('a relay that %s', (_, fault) => {
  test('a frame from the phone gets the channel closed and no page shown', async () => {
    const { world, link, network, clock } = await sharing();
    const viewer = await world.atPin(link.url);
    const [socket] = network.of('viewer');
    let mostPages = 0;
    viewer.session.state.subscribe(({ pages }) => (mostPages = Math.max(mostPages, pages.size)));
    onEveryConnection(network, 'viewer down', 1, fault);
    viewer.session.submitPin(PIN);
    await clock.advance(1000);
    expect(network.ends.has(socket)).toBe(false);
    expect(mostPages).toBe(0);
  });

  test('a frame from the viewer gets the channel closed, and an honest relay then works', async () => {
    const { world, phone, link, network, clock } = await sharing();
    const viewer = await world.reading(link.url);
    await clock.advance(1000);
    const [socket] = network.of('viewer');
    onEveryConnection(network, 'phone down', 1, fault);
    viewer.session.show([4]);
    viewer.session.show([7]);
    await world.until(() => !network.ends.has(socket), 1000);
    expect(phone.pages.reads.some(({ page }) => page === 7)).toBe(false);
    network.tamper = (frame) => [frame];
    await viewer.receives(7);
  });
});

test('a whole recorded visit, replayed, spends no try and no view', async () => {
  const { world, phone, link, network, clock } = await sharing();
  const viewer = await world.atPin(link.url);
  await viewer.submit('1111');
  await viewer.submit(PIN);
  await clock.advance(1000);
  const before = phone.link.activity;
  const [join, ...data] = network.recorded.filter(({ way }) => way === 'viewer up').map(({ frame }) => frame);

  const socket = new world.WebSocket('wss://relay.test/ws/viewer');
  const heard = [];
  socket.addEventListener('open', () => socket.send(join));
  socket.addEventListener('message', ({ data: frame }) => {
    const { type = 'data', viewer: id } = isData(frame) ? {} : JSON.parse(frame);
    heard.push(type);
    if (type === 'owner_online')
      for (const old of data) socket.send(Uint8Array.of(0, 0, 0, id, ...old.subarray(4)));
  });
  await clock.advance(1000);
  expect(heard).toEqual(['welcome', 'owner_online', 'data', 'bye']);
  expect(phone.link.activity).toEqual(before);
});

test('a relay that offers another key is found out before anything is sent to it', async () => {
  const { world, phone, link, network } = await sharing();
  const [{ keys }] = await phone.store.load();
  network.tamper = (frame, way) => [
    way === 'viewer down' ? frame.replace(keys.publicKey, keys.claim) : frame,
  ];
  await world.open(link.url).reaches('damaged');
  expect(network.recorded.filter(({ frame }) => isData(frame))).toEqual([]);
});

test("a relay cannot open a Share Link with a typed viewer's public secret", async () => {
  const { world, link, network } = await sharing();
  network.tamper = (frame) => [isData(frame) ? frame : frame.replace('"typed":false', '"typed":true')];
  await world.open(link.url.replace(/#.*/, `#${PUBLIC_SECRET}`)).reaches('damaged');
  expect(network.recorded.some(({ frame }) => frame.includes('"typed":false'))).toBe(true);
});

describe('a viewer that sends what it likes', () => {
  async function connect(world, link) {
    const raw = { heard: [] };
    new ViewerConnection(world.options, parseLink(link.url), {
      greeting: () => ({ ticket: drawTicket(world.options), browser: 'x'.repeat(3000), push: true }),
      onMessage: (message, channel) => Object.assign(raw, { channel }).heard.push(message),
    });
    await world.until(() => raw.channel);
    return raw;
  }

  test('learns nothing before the PIN, and may use messages of a later version', async () => {
    const { world, phone, link, clock } = await sharing();
    const { channel, heard } = await connect(world, link);
    channel.send({ type: 'page_request', showing: [0], page: [0], preview: [0], bytes: 0 });
    channel.send({ type: 'later' });
    channel.send({ type: 'pin_attempt', pin: 'none' });
    await clock.advance(1000);
    expect(heard).toEqual([
      { type: 'pin_needed', triesLeft: 5 },
      { type: 'pin_result', problem: 'malformed', triesLeft: 5 },
    ]);
    expect(phone.link.activity).toEqual([]);
  });

  test('gets no page beyond those it admits to showing and the next, and bounded room in the log', async () => {
    const { world, phone, link, clock } = await sharing();
    const { channel, heard } = await connect(world, link);
    channel.send({ type: 'pin_attempt', pin: PIN });
    await clock.advance(1000);
    channel.send({ type: 'page_request', showing: [2, 999], page: [999, 8, 3], preview: [8], bytes: 0 });
    await clock.advance(1000);
    expect(new Set(heard.filter(({ type }) => type === 'page').map(({ position }) => position))).toEqual(
      new Set([0, 3]),
    );
    expect(phone.link.activity.at(-1)).toMatchObject({
      sent: [{ pages: [0, 3] }],
      browser: `${'x'.repeat(159)}…`,
    });
  });
});

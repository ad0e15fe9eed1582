import { relayClientFactory } from '../client/SocketRelayClient';
import { portableCryptography } from '../crypto/portableCryptography';
import { parseConnectCode } from '../link/connectCode';
import { startShareHost } from '../owner/startShareHost';
import { MemoryLinkStore, MemoryPageSource } from '../testing/adapters';
import { MemoryNetwork } from '../testing/MemoryNetwork';
import { TestClock } from '../testing/TestClock';
import { memoryWorld } from '../testing/world';
import { openLink, openOffer } from '../viewer/DocumentSession';
import friends from './testing/friends.json';
import frozen from './testing/transcript.json';

const asText = (frame) =>
  typeof frame === 'string' ? frame.replaceAll('"', "'") : Buffer.from(frame).toString('base64');
const asFrame = (text) =>
  text.startsWith('{') ? text.replaceAll("'", '"') : Uint8Array.from(Buffer.from(text, 'base64'));
const framesOf = (way) =>
  frozen.frames.filter((line) => line.startsWith(way)).map((line) => line.slice(way.length + 1));

/** Stands for the relay and the far end as they were in version 1, by playing their frames to one role. */
function recording(role, randomByte) {
  const clock = new TestClock();
  const sent = [];
  const network = new MemoryNetwork(clock, (end) => (end.onFrame = (frame) => sent.push(asText(frame))));
  const randomBytes = (length) => new Uint8Array(length).fill(randomByte);
  return {
    sent,
    platform: { clock, WebSocket: network.WebSocket, cryptography: { ...portableCryptography, randomBytes } },
    async play(afterEach = () => {}) {
      await clock.advance(10);
      for (const text of framesOf(`${role} down`)) {
        network.of(role)[0]?.send(asFrame(text));
        await clock.advance(10);
        afterEach();
      }
    },
  };
}

// If these fail, links that are already out there, and phones or relays not yet upgraded, would stop working.
test('a link stored by version 1 answers a viewer of version 1 with the frames of version 1', async () => {
  const { platform, sent, play } = recording('phone', 1);
  const pages = new MemoryPageSource();
  pages.changed.set('passport', { name: 'Lease', pageIds: ['0', '1', '2'] });
  pages.read = async (_content, _position, quality) => new TextEncoder().encode(`the ${quality}`);
  const store = new MemoryLinkStore(pages);
  await store.save(frozen.storedLink);
  const host = await startShareHost({ ...platform, store, pages, connect: relayClientFactory(platform) });
  await play();
  await host.revoke(frozen.storedLink.id);
  await platform.clock.advance(10);

  const expected = framesOf('phone up');
  expect(sent.slice(0, expected.length)).toEqual(expected);
});

test('the viewer reads a visit to a phone of version 1', async () => {
  const { platform, play } = recording('viewer', 2);
  const session = openLink(frozen.url, { ...platform, browser: 'Safari on iOS' });
  const states = [];
  await play(() => states.push(session.state.getState()));

  expect([...new Set(states.map(({ phase }) => phase))]).toEqual(['connecting', 'pin', 'viewing', 'revoked']);
  const { manifest, pages } = states.findLast(({ phase }) => phase === 'viewing');
  expect(manifest.documents).toEqual([{ name: 'Lease', pageCount: 1 }]);
  expect(Buffer.from(pages.get(0).page).toString()).toBe('the page');
});

test('a contact stored by version 1 still serves the link that its friend holds', async () => {
  const world = memoryWorld();
  const phone = await world.addPhone();
  await phone.store.save(friends.storedContact);
  await phone.restart();
  await world.follow(openOffer(friends.linkOfFriend, 'passport', world.options)).receives(0);
  expect(parseConnectCode(friends.connectCode)).toMatchObject({
    deviceId: 'id of Ana',
    link: { kind: 'pairing' },
  });
});

import fc from 'fast-check';
import { answerHandshake, startHandshake } from '../channel/handshake';
import { decodeOwnerMessage, decodeViewerMessage } from '../channel/messages';
import { decodePlaintext, encodeChunk, encodeMessage } from '../channel/plaintext';
import {
  MAX_PAGE_BYTES,
  MAX_PHONE_FRAME_BYTES,
  MAX_NAME_LENGTH,
  MAX_OFFERS,
  MAX_SHARED_DOCUMENTS,
  MAX_SHARED_PAGES,
} from '../limits';
import { formatConnectCode, parseConnectCode } from '../link/connectCode';
import { normalizePin } from '../link/digits';
import { createLinkKeys } from '../link/linkKeys';
import { parseLink } from '../link/linkUrl';
import { headOf, readHead } from '../link/token';
import { titlesOf } from '../owner/outline';
import { pagesWithIds } from '../owner/sharedContent';
import { seededCryptography } from '../testing/adapters';
import { encodeDataFrame, payloadOfDataFrame, viewerOfDataFrame } from './dataFrame';
import { clipName, clipText } from './fields';
import { decodePhoneToRelay, decodeRelayToPhone } from './phoneFrames';
import { decodeRelayToViewer, decodeViewerToRelay } from './viewerFrames';

fc.configureGlobal({ seed: 4821, numRuns: 300 });

const cryptography = seededCryptography('decoders');
const keys = createLinkKeys(cryptography, { kind: 'pairing', route: 3, expiresAt: 2e12 });
const { token, claim, publicKey } = keys;
const anyText = fc.oneof(fc.string({ unit: 'binary' }), fc.json());
const prefixesOf = (whole) => Array.from({ length: whole.length }, (_, length) => whole.slice(0, length));

describe.each([
  ['phone to relay', decodePhoneToRelay, { type: 'start_session', head: headOf(token), claim, publicKey }],
  ['relay to phone', decodeRelayToPhone, { type: 'viewer_joined', viewer: 9, token }],
  ['viewer to relay', decodeViewerToRelay, { type: 'join', token }],
  [
    'relay to viewer',
    decodeRelayToViewer,
    { type: 'owner_online', viewer: 9, token, claimHash: claim, publicKey, version: 1 },
  ],
  [
    'viewer to phone',
    decodeViewerMessage,
    { type: 'page_request', showing: [1], page: [1, 2], preview: [], bytes: 4 },
  ],
  [
    'phone to viewer',
    decodeOwnerMessage,
    { type: 'manifest', name: 'Lease', pages: [{ width: 2, height: 3 }] },
  ],
])('frames from %s', (_, decode, frame) => {
  test('may gain fields and types', () => {
    expect(decode(JSON.stringify({ ...frame, later: true }))).toEqual(frame);
    expect(decode(JSON.stringify({ ...frame, type: 'later' }))).toBe('unknown');
  });

  test('are malformed when cut off or short of a field', () => {
    for (const prefix of prefixesOf(JSON.stringify(frame))) expect(decode(prefix)).toBe('malformed');
    for (const field of Object.keys(frame))
      expect(decode(JSON.stringify({ ...frame, [field]: undefined }))).toBe('malformed');
  });

  test('never come out of random text, nor with a field of another type', () => {
    fc.assert(fc.property(anyText, (text) => ['malformed', 'unknown'].includes(decode(text))));
    fc.assert(
      fc.property(fc.constantFrom(...Object.keys(frame)), fc.jsonValue(), (field, value) => {
        const decoded = decode(JSON.stringify({ ...frame, [field]: value }));
        return typeof decoded === 'string' || typeof decoded[field] === typeof frame[field];
      }),
    );
  });
});

test('a reason from a later version is read as a safe one', () => {
  expect(decodeRelayToViewer('{"type":"bye","reason":"later"}')).toEqual({ type: 'bye', reason: 'dropped' });
  expect(decodeOwnerMessage('{"type":"status","reason":"later"}')).toEqual({
    type: 'status',
    reason: 'ended',
  });
});

test('text from the other side is one bounded line, which shows where it was cut', () => {
  const displayName = `a\nbc${'😀'.repeat(500)}`;
  expect(decodeOwnerMessage(JSON.stringify({ type: 'offers', documents: [], displayName })).displayName).toBe(
    `a bc${'😀'.repeat(77)}…`,
  );
});

describe('a document’s name', () => {
  const titles = (count, name) =>
    titlesOf(Array.from({ length: count }, (_, id) => pagesWithIds(String(id), ['page'])).flat(), {
      find: () => ({ name }),
    });
  const expectToFit = (message) =>
    expect(encodeMessage(message).length + 20).toBeLessThan(MAX_PHONE_FRAME_BYTES);
  const longest = '文'.repeat(MAX_NAME_LENGTH);

  test.each([
    [1, '👨‍👩‍👧‍👦'.repeat(80)],
    [MAX_SHARED_DOCUMENTS, 'क्षि'.repeat(80)],
  ])('arrives whole, as one of %i', (count, name) => {
    const sent = { type: 'renamed', ...titles(count, name) };
    expect(decodeOwnerMessage(JSON.stringify(sent))).toEqual(sent);
    expect(sent.documents[0].name).toBe(name);
  });

  test.each([1, 4, MAX_SHARED_DOCUMENTS])('leaves room in a frame for a manifest of %i', (count) => {
    const pages = Array(MAX_SHARED_PAGES).fill({ width: 65_535, height: 65_535 });
    expectToFit({ type: 'manifest', ...titles(count, longest), pages, edition: 'f'.repeat(12) });
  });

  test.each([4, 60, MAX_OFFERS])('leaves room in a frame for %i offers', (count) => {
    const offer = { id: 'f'.repeat(64), name: clipName(longest, count), pageCount: 500 };
    expectToFit({ type: 'offers', documents: Array(count).fill(offer), displayName: clipText(longest) });
  });
});

describe('a plaintext', () => {
  const decode = (bytes) => decodePlaintext(bytes, decodeOwnerMessage);
  const chunk = {
    quality: 'page',
    position: 49,
    total: 300_000,
    offset: 16_384,
    bytes: Uint8Array.of(1, 2, 3),
  };

  test.each([
    [encodeChunk(chunk), { type: 'page', ...chunk }],
    [encodeMessage({ type: 'pin_needed', triesLeft: 3 }), { type: 'pin_needed', triesLeft: 3 }],
  ])('survives padding and not cutting (%#)', (bytes, message) => {
    expect(decode(Uint8Array.of(...bytes, 0, 0, 0))).toEqual(message);
    for (const prefix of prefixesOf(bytes)) expect(decode(prefix)).toBe('malformed');
  });

  test('cannot claim a huge page or reach past its own', () => {
    expect(decode(encodeChunk({ ...chunk, total: MAX_PAGE_BYTES + 1 }))).toBe('malformed');
    expect(decode(encodeChunk({ ...chunk, total: chunk.offset + 2 }))).toBe('malformed');
  });

  test('of random bytes is refused, or is a chunk within its page', () => {
    fc.assert(
      fc.property(fc.nat(3), fc.nat(40), fc.uint8Array({ maxLength: 40 }), (kind, length, body) => {
        const decoded = decode(Uint8Array.of(kind, 0, length, ...body));
        return typeof decoded === 'string' || decoded.offset + decoded.bytes.length <= decoded.total;
      }),
    );
  });
});

test('a data frame gives back its viewer and payload, and a short one gives no viewer', () => {
  fc.assert(
    fc.property(
      fc.integer({ min: 1, max: 2 ** 32 - 1 }),
      fc.uint8Array({ minLength: 1 }),
      (viewer, payload) => {
        const frame = Uint8Array.of(0, ...encodeDataFrame(viewer, payload)).subarray(1);
        expect([viewerOfDataFrame(frame), payloadOfDataFrame(frame)]).toEqual([viewer, payload]);
        for (const prefix of prefixesOf(frame.subarray(0, 5)))
          expect(viewerOfDataFrame(prefix)).toBeUndefined();
      },
    ),
  );
});

test('no handshake comes of random or cut-off bytes', () => {
  const { hello, finish } = startHandshake(cryptography, keys);
  const { reply } = answerHandshake(cryptography, keys, hello);
  const random = fc.sample(fc.uint8Array({ maxLength: 100, size: 'max' }), 30);
  for (const bytes of [...prefixesOf(hello), ...random])
    expect(answerHandshake(cryptography, keys, bytes)).toBeUndefined();
  for (const bytes of [...prefixesOf(reply), ...random]) expect(finish(bytes)).toBeUndefined();
});

test('no link, head or connect code comes of random or cut-off text', () => {
  const code = formatConnectCode({ deviceId: 'a', displayName: 'Ana' }, 'https://relay.test', keys);
  expect(parseConnectCode(code)).toMatchObject({ deviceId: 'a', link: { token, secret: keys.secret } });
  for (const prefix of prefixesOf(code)) expect(parseConnectCode(prefix)).toBeUndefined();
  fc.assert(
    fc.property(anyText, (text) => {
      expect([parseLink(text), parseConnectCode(text)]).toEqual(['incomplete', undefined]);
      expect(readHead(text)?.route ?? 0).toBeLessThan(100);
      expect(normalizePin(text) ?? '0000').toMatch(/^\d{4,6}$/);
    }),
  );
});

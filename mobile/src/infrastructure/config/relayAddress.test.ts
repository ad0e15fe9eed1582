import { parseRelayAddress } from './relayAddress';

const release = { development: false };

test.each([
  ['https://relay.example.org', 'https://relay.example.org'],
  ['  Relay.Example.org/ \n', 'https://relay.example.org'],
  ['relay.example.org:8443', 'https://relay.example.org:8443'],
  ['HTTPS://relay.example.org/s/token#secret', 'https://relay.example.org'],
  ...[
    'https//relay.example.org',
    'https:/relay.example.org',
    'https:relay.example.org',
    'https;//relay.example.org',
    'htps://relay.example.org',
    'ttps:\\\\relay.example.org',
    'https://https://relay.example.org',
    'wss://relay.example.org',
    'https:// relay. example,org.',
    '<https://relay.example.org>',
    '\u200erelay.example.org',
  ].map((typed) => [typed, 'https://relay.example.org']),
  ['https.example.org', 'https://https.example.org'],
  ['bücher.example', 'https://xn--bcher-kva.example'],
  ['localhost:8787', 'http://localhost:8787'],
  ['http://127.0.0.1:8787/', 'http://127.0.0.1:8787'],
  ['http://[::1]:8787', 'http://[::1]:8787'],
])('%j is the relay %s', (typed, origin) => {
  expect(parseRelayAddress(typed, release)).toBe(origin);
});

test.each([
  ['http://relay.example.org', 'relayAddressNotHttps'],
  ['http://localhost.example.org', 'relayAddressNotHttps'],
  ['http://127.0.0.1.example.org', 'relayAddressNotHttps'],
  ['ftp://relay.example.org', 'relayAddressNotHttps'],
  ['!!!', 'relayAddressInvalid'],
  ['relay', 'relayAddressInvalid'],
  ['https', 'relayAddressInvalid'],
  ['-.example.org', 'relayAddressInvalid'],
  ['my relay', 'relayAddressInvalid'],
  ['https://', 'relayAddressInvalid'],
  ['https://relay.example.org@other.example', 'relayAddressInvalid'],
])('%j is refused as %s', (typed, code) => {
  expect(() => parseRelayAddress(typed, release)).toThrow(code);
});

test('a development build may use plain HTTP anywhere', () => {
  expect(parseRelayAddress('http://laptop.example:8787', { development: true })).toBe(
    'http://laptop.example:8787',
  );
});

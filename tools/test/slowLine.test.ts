import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { startSlowLine } from './slowLine';

const body = randomBytes(50_000);
const server = createServer((_, response) => response.end(body));
let line;

beforeEach(async () => {
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const speed = { bitsPerSecond: 4_000_000, roundTripMs: 50 };
  line = await startSlowLine(`http://127.0.0.1:${server.address().port}`, speed);
});

afterEach(async () => {
  await line.close();
  server.close().closeAllConnections();
});

const download = async () => Buffer.from(await (await fetch(line.url)).arrayBuffer());

test('connections share the bandwidth, wait for the delay, and get their bytes unchanged', async () => {
  const start = performance.now();
  const copies = await Promise.all([download(), download()]);

  expect(copies.map((copy) => copy.equals(body))).toEqual([true, true]);
  // Two round trips and two bodies of 100 ms. A busy machine can only add to that.
  expect(performance.now() - start).toBeGreaterThan(290);
});

test('a cut line carries nothing until it is restored', async () => {
  line.cut();
  await expect(download()).rejects.toThrow();
  line.restore();
  expect((await download()).equals(body)).toBe(true);
});

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { text } from 'node:stream/consumers';
import sharp from 'sharp';
import { namesOf, restoreFrom } from '@/features/backup/testing/files';
import { realWorld } from '@/features/sharing/testing/realWorld';
import { openTestVault } from '@/features/vault/testing/testVault';
import { sampleSheet } from '@/infrastructure/imaging/testing/samplePage';
import { ROOT } from './paths';

let world, folder, jpeg;
const children = [];

function run(...args) {
  const command = ['--import', 'tsx', 'tools/headlessPhone.ts', '--relay', world.relay, ...args];
  const child = spawn(process.execPath, command, { cwd: ROOT, env: { ...process.env, INIT_CWD: folder } });
  const lines = createInterface({ input: child.stdout })[Symbol.asyncIterator]();
  children.push(child);
  return Object.assign(child, { readLine: async () => (await lines.next()).value });
}

beforeAll(async () => {
  world = await realWorld();
  folder = mkdtempSync(join(tmpdir(), 'headless-'));
  ({ jpeg } = await sampleSheet());
  writeFileSync(join(folder, 'page.jpg'), jpeg);
  writeFileSync(join(folder, 'notes.jpg'), 'not a picture');
});
afterAll(async () => {
  for (const child of children) child.kill('SIGKILL');
  await world.stop();
  rmSync(folder, { recursive: true });
});

test('a kill between guesses gives no extra guess, and `stop` revokes', async () => {
  const args = ['--state', 'link', '--name', 'Lease', '--pin', '4821', 'page.jpg'];
  const first = run(...args);
  const line = await first.readLine();
  const url = line.replace('Link: ', '');
  expect(line).toMatch(`Link: ${world.relay}/s/`);
  const reader = await world.reading(url);
  expect(reader.state.manifest.name).toBe('Lease');
  expect(reader.holds(0, Buffer.from(jpeg))).toBe(true);

  const guesser = await world.atPin(url);
  for (const pin of ['1111', '2222', '3333', '4444']) await guesser.submit(pin);
  first.kill('SIGKILL');
  await once(first, 'exit');

  const second = run(...args);
  expect(await second.readLine()).toBe(line);
  const next = await world.atPin(url);
  expect(next.state.triesLeft).toBe(1);
  expect((await next.submit('5555')).phase).toBe('locked');

  second.stdin.write('stop\n');
  await reader.reaches('revoked');
});

test('`backup FILE` writes a backup that the printed code opens, and keeps that code', async () => {
  const phone = run('--state', 'backup', '--name', 'Lease', '--pin', '4821', 'page.jpg');
  await phone.readLine();
  phone.stdin.write('backup no/such/folder\nbackup first\nbackup my vault\n');
  const line = await phone.readLine();
  expect([line, await phone.readLine()]).toEqual([expect.stringMatching(/^Recovery: \w{28}$/), line]);
  const bytes = readFileSync(join(folder, 'my vault'));
  expect(namesOf(await restoreFrom(await openTestVault(), bytes, { code: line.slice(-28) }))).toEqual([
    'Lease',
  ]);
});

test('--quick prints a code that opens the pages, with its input closed, until a run with other pages takes its folder', async () => {
  const phone = run('--state', 'quick', '--quick', 'page.jpg');
  phone.stdin.end();
  expect(await phone.readLine()).toMatch(/^Link: /);
  const [, code] = /^Code: (\d{6})$/.exec(await phone.readLine());
  await world.type(code).receives(0);

  const exited = once(phone, 'exit');
  const next = run('--state', 'quick', '--name', 'Visa', '--quick', 'page.jpg', 'page.jpg');
  const viewer = world.open((await next.readLine()).replace('Link: ', ''));
  await viewer.receives(0);
  expect(viewer.state.manifest).toMatchObject({ name: 'Visa', pages: { length: 2 } });
  expect(await exited).toEqual([1, null]);
});

test('--and adds documents to the link, and --hide counts pages through them all', async () => {
  const files = ['--name', 'ID', 'page.jpg', '--and', 'Payslips', 'page.jpg', 'page.jpg'];
  const phone = run('--state', 'several', '--pin', '4821', '--hide', '2:0,0,1,0.5', ...files);
  const viewer = await world.reading((await phone.readLine()).replace('Link: ', ''));
  expect(viewer.state.manifest.documents).toEqual([
    { name: 'ID', pageCount: 1 },
    { name: 'Payslips', pageCount: 2 },
  ]);
  viewer.session.show([1]);
  await viewer.receives(2);
  expect([0, 1, 2].map((position) => viewer.holds(position, Buffer.from(jpeg)))).toEqual([true, false, true]);
  const top = sharp(viewer.state.pages.get(1).page).extract({ left: 0, top: 0, width: 400, height: 400 });
  expect(Math.max(...new Set(await top.raw().toBuffer()))).toBeLessThan(10);
});

test.each([
  [['notes.jpg'], '“notes.jpg” cannot be opened'],
  [['--hide', '2:0,0,1,1', 'page.jpg'], 'there is no page 2'],
  [['--hide', '1:10,10,200,40', 'page.jpg'], 'fractions of the page'],
])('%j is refused with its cause', async (args, cause) => {
  const phone = run('--state', 'bad', '--pin', '4821', ...args);
  const [message, [code]] = await Promise.all([text(phone.stderr), once(phone, 'exit')]);
  expect([code, message]).toEqual([1, expect.stringContaining(cause)]);
});

import { mkdirSync, readdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { expect, type Browser, type Page } from '@playwright/test';
import { version } from '../package.json';
import { ROOT } from '../tools/paths';
import { test, type Machine } from './support/deploy/Machine';
import { freePort } from './support/deploy/Program';
import { scanDocument } from './support/scanSteps';
import { createLink, startReading } from './support/shareSteps';
import { openApp } from './support/test';

const COMMAND = ['npx', '--no', '--', 'pdf-scanner-vault'];
/** Reading and the network are allowed. Writing, child processes and native code are not. */
const READ_ONLY = [
  ['--permission', '--experimental-permission'].find((flag) => process.allowedNodeEnvironmentFlags.has(flag)),
  ...['--allow-net'].filter((flag) => process.allowedNodeEnvironmentFlags.has(flag)),
  '--allow-fs-read=*',
];

async function install(machine: Machine, source: string) {
  const cwd = join(machine.folder, 'server');
  mkdirSync(cwd);
  writeFileSync(join(cwd, 'package.json'), '{}');
  await machine
    .run(['npm', 'install', '--prefer-offline', '--no-audit', '--no-fund', source], { cwd })
    .output();
  const others = readdirSync(join(cwd, 'node_modules')).filter(
    (name) => !/^(\.|bufferutil|node-gyp-build)/.test(name),
  );
  expect(others).toEqual(['pdf-scanner-vault']);
  return cwd;
}

async function expectCoreJob(machine: Machine, cwd: string, owner: Page, browser: Browser) {
  const port = await freePort();
  const program = machine.run(COMMAND, { cwd, env: { PORT: port } });
  expect(await program.printed('Relay')).toBe(`http://localhost:${port}`);
  await openApp(owner, await program.printed('App'));
  await scanDocument(owner, { name: 'Lease', collection: 'Home' });
  await (await startReading(browser, await createLink(owner))).close();
  await program.stop();
}

test('the tarball installs, does the core job, and needs no right to write', async ({
  machine,
  page,
  browser,
}) => {
  const tarball = await machine
    .run(['npm', 'pack', '--silent', '--pack-destination', machine.folder])
    .output();
  const cwd = await install(machine, join(machine.folder, tarball));
  const run = (...args: string[]) => machine.run([...COMMAND, ...args], { cwd });
  const [shown, help, unknown] = [run('--version'), run('--help'), run('rely')];
  expect(await shown.output()).toBe(version);
  expect(await help.output()).toContain('Usage: pdf-scanner-vault [relay');
  expect([await unknown.ended, unknown.stderr]).toEqual([2, expect.stringContaining('no command "rely"')]);
  await expectCoreJob(machine, cwd, page, browser);

  const restricted = (...args: string[]) =>
    machine.run([process.execPath, ...READ_ONLY, ...args], { cwd, env: { PORT: '0' } });
  const writer = restricted('-e', 'require("fs").writeFileSync("proof", "")');
  expect([await writer.ended, writer.stderr]).toEqual([1, expect.stringContaining('ERR_ACCESS_DENIED')]);
  const relay = restricted(join('node_modules', 'pdf-scanner-vault', 'dist', 'cli.js'), 'relay');
  await (await machine.share(browser, await relay.printed('Relay'))).viewer.close();
  expect(await relay.stop()).toBe(0);
  expect(relay.stdout).not.toContain('App:');
  expect(relay.stderr).not.toContain('ERR_ACCESS_DENIED');
});

test('a git URL installs and does the core job', async ({ machine, page, browser }) => {
  test.skip(
    !process.env.TEST_GIT_INSTALL,
    'Installs and builds the last commit from nothing, which takes minutes. Set TEST_GIT_INSTALL=1.',
  );
  test.setTimeout(20 * 60_000);
  await expectCoreJob(machine, await install(machine, `git+${pathToFileURL(ROOT)}`), page, browser);
});

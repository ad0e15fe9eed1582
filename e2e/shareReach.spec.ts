import { startSlowLine } from '../tools/test/slowLine';
import { confirm, shown, tap } from './support/controls';
import { createLink, openDocument, openShares, PIN, startReading } from './support/shareSteps';
import { expect, test } from './support/shareTest';
import {
  enterPin,
  expectSharpPage,
  expectViewerState,
  goToPage,
  openViewer,
  pageCanvas,
} from './support/viewerSteps';

/** The relay notes a viewer who has been parked for 3 seconds. */
const LONG_ENOUGH_TO_NOTE_MS = 3200;

test('links are made and revoked offline, and who waited gets in when the phone connects', async ({
  owner,
  browser,
  relay,
}) => {
  const line = await startSlowLine(relay.url, { bitsPerSecond: 1e8, roundTripMs: 0 });
  const visit = (url: string) => openViewer(browser, url.replace(line.url, relay.url));
  await openDocument(owner, { relayUrl: line.url });
  line.cut();
  await owner.context().setOffline(true);

  const waiting = await visit(await createLink(owner, { label: 'Kept' }));
  await expect(shown(owner, 'Offline')).toBeVisible();
  await expect(shown(owner, /it goes live when this phone connects/)).toBeVisible();
  await expectViewerState(waiting, 'Owner is offline');
  const parkedAt = Date.now();
  await tap(owner, 'Back');
  const refused = await visit(await createLink(owner));
  await tap(owner, 'Revoke');
  await confirm(owner, 'Revoke');
  await openShares(owner);
  await owner.waitForTimeout(Math.max(0, parkedAt + LONG_ENOUGH_TO_NOTE_MS - Date.now()));

  line.restore();
  await owner.context().setOffline(false);
  await expectViewerState(waiting, 'Enter the PIN');
  await expect(shown(owner, 'Someone was waiting')).toBeVisible();
  await expectViewerState(refused, 'This link was revoked');
  await enterPin(waiting, PIN);
  await expectSharpPage(waiting, 1);
  await expect(shown(owner, 'Someone was waiting')).toBeHidden();
  await Promise.all([waiting.close(), refused.close()]);
  await line.close();
});

test('one socket carries every link, through a relay restart, an app restart and the app lock', async ({
  owner,
  browser,
  relay,
}) => {
  const sockets: { isClosed(): boolean }[] = [];
  owner.on('websocket', (socket) => sockets.push(socket));
  await openDocument(owner, { pages: 6 });
  await owner.getByRole('button', { name: 'Share', exact: true }).waitFor();
  expect(sockets).toEqual([]);
  await createLink(owner);
  await tap(owner, 'Back');
  const url = await createLink(owner, { label: 'Oak Lettings', viewLimit: 3 });
  const viewer = await startReading(browser, url);
  await expect.poll(() => sockets.filter((socket) => !socket.isClosed()).length).toBe(1);

  await relay.stop();
  await expect(viewer.getByText('Connection lost').first()).toBeVisible();
  await expect(pageCanvas(viewer, 1)).toBeVisible();
  await expect(shown(owner, /^(Reconnecting|Offline)$/)).toBeVisible();
  await relay.start();
  await goToPage(viewer, 4);

  await openShares(owner);
  await owner.getByRole('tab', { name: 'Settings' }).click();
  await tap(owner, 'App lock');
  await tap(owner, 'Use a PIN');
  for (const label of ['New PIN', 'Repeat PIN']) await owner.getByLabel(label).fill('7777');
  await tap(owner, 'Set PIN');
  await expect(owner.getByText('App lock is on')).toBeVisible();
  await owner.reload();
  await expect(owner.getByLabel('App PIN')).toBeVisible();
  await goToPage(viewer, 6);
  await (await startReading(browser, url)).close();
  await expect(shown(owner, /Lease/)).toHaveCount(0);

  await owner.getByLabel('App PIN').fill('7777');
  await owner.keyboard.press('Enter');
  await openShares(owner);
  await tap(owner, 'Lease, Oak Lettings');
  await expect(shown(owner, '2 of 3')).toBeVisible();
  await viewer.close();
});

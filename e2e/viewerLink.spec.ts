import { LINK_LIFETIMES_MS } from '@pdf-scanner-vault/protocol';
import { startSlowLine } from '../tools/test/slowLine';
import { PIN } from './support/viewerPhone';
import { enterPin, expectSharpPage, expectViewerState, goToPage } from './support/viewerSteps';
import { expect, expectAccessible, expectOwnPicture, test, unlock } from './support/viewerTest';

test.use({ viewport: { width: 320, height: 568 } });

async function expectState(viewer, heading: string) {
  await expectViewerState(viewer, heading);
  await expect(viewer.getByRole('alert')).toContainText(heading);
  await expectAccessible(viewer, heading);
}

test('only a wrong PIN costs a try, and a pasted message opens the pages until they are revoked', async ({
  phone,
  viewer,
}) => {
  const link = await phone.shareLink();
  await viewer.goto(link.url);
  const field = viewer.getByLabel('PIN');
  await expect(viewer.getByText('5 tries left')).toBeVisible();
  await expect(field).toBeFocused();
  await expect(field).toHaveAttribute('inputmode', 'numeric');
  await expectAccessible(viewer, 'PIN');
  // This much is what a mail scanner or a chat preview does.
  expect(phone.linkOf(link.id)).toMatchObject({ views: 0, triesLeft: 5, activity: [] });

  await enterPin(viewer, '12');
  await expect(viewer.getByRole('alert')).toContainText('4 to 6 digits');
  await enterPin(viewer, '1111');
  await expect(viewer.getByRole('alert')).toHaveText('Wrong PIN. 4 tries left.');
  await expect(field).toHaveValue('');
  await field.press('Enter');
  await expectAccessible(viewer, 'wrong PIN');
  await expect(viewer.getByRole('alert')).toHaveText('Wrong PIN. 4 tries left.');

  await enterPin(viewer, 'The PIN is ٤٨ ٢١.');
  await expectOwnPicture(viewer, 1);
  await expect(viewer.getByRole('timer')).toHaveText(/^23 h 5\d min left$/);
  await expectAccessible(viewer, 'pages');
  expect(phone.linkOf(link.id)).toMatchObject({ views: 1, triesLeft: 4 });
  expect(JSON.stringify(phone.linkOf(link.id).activity)).toMatch(/Chrom\w+ on \w+/);

  await phone.host.revoke(link.id);
  await expectState(viewer, 'This link was revoked');
});

test('five wrong PINs lock the link until the owner sets a new one', async ({ phone, viewer }) => {
  const link = await phone.shareLink();
  await viewer.goto(link.url);
  for (let left = 4; left >= 0; left--) {
    await enterPin(viewer, '1111');
    if (left > 0) await expect(viewer.getByRole('alert')).toContainText(`${left} tr`);
  }
  await expectState(viewer, 'This link is locked');

  await phone.host.setPin(link.id, '654321');
  await viewer.getByRole('button', { name: 'Try again' }).click();
  await enterPin(viewer, '654321');
  await expectSharpPage(viewer, 1);
});

test('a reload or a second tab keeps the one view, and a stranger meets the limit', async ({
  phone,
  viewer,
}) => {
  const link = await phone.shareLink({}, { viewLimit: 1 });
  await unlock(viewer, link.url);
  await viewer.reload();
  await expectSharpPage(viewer, 1);

  const [copy] = await Promise.all([
    viewer.waitForEvent('popup'),
    viewer.evaluate(() => void open(location.href)),
  ]);
  await expectSharpPage(copy, 1);
  await copy.close();
  await expectState(viewer, 'Open in another tab');
  await viewer.getByRole('button', { name: 'View it here' }).click();
  await expectSharpPage(viewer, 1);
  expect(phone.linkOf(link.id).views).toBe(1);

  await viewer.evaluate(() => sessionStorage.clear());
  await viewer.reload();
  await expectState(viewer, 'View limit reached');
});

test('a link that was cut or changed says so at no cost, and one that was only escaped opens', async ({
  phone,
  viewer,
}) => {
  const link = await phone.shareLink();
  const [address, secret] = link.url.split('#');
  await viewer.goto(address);
  await expectState(viewer, 'This link is incomplete');
  // Only the fragment changes here, so the browser does not load the page again.
  await viewer.goto(`${address}#${secret[0] === 'A' ? 'B' : 'A'}${secret.slice(1)}`);
  await expectState(viewer, 'This link is damaged');
  expect(phone.linkOf(link.id)).toMatchObject({ views: 0, triesLeft: 5 });

  await unlock(viewer, `${address}%23${secret}?utm_source=mail`);
});

test('someone who finds the owner offline goes on by themselves', async ({ phone, viewer }) => {
  const link = await phone.shareLink();
  await viewer.goto(link.url);
  await viewer.getByLabel('PIN').fill(PIN.slice(0, 2));
  phone.leave();
  await expectState(viewer, 'Owner is offline');
  await expect(viewer.getByText('Ask them to open Pdf Scanner Vault')).toBeVisible();

  phone.comeBack();
  await expect(viewer.getByLabel('PIN')).toHaveValue(PIN.slice(0, 2));
  await viewer.keyboard.type(`${PIN.slice(2)}\n`);
  await expectSharpPage(viewer, 1);
});

test('pages stay through drops of 5 and 30 seconds, hide after 61, and return in the same place', async ({
  phone,
  viewer,
}) => {
  const link = await phone.shareLink({ pageCount: 6 });
  await viewer.clock.install();
  await unlock(viewer, link.url);
  await goToPage(viewer, 4);
  const notice = viewer.getByRole('status').filter({ hasText: 'Reconnecting' });

  for (const seconds of [5, 30, 61]) {
    phone.leave();
    await expect(notice).toBeVisible();
    if (seconds === 5) await expectAccessible(viewer, 'interrupted');
    await viewer.clock.fastForward(seconds * 1000);
    if (seconds < 60) await expectOwnPicture(viewer, 4);
    else await expectViewerState(viewer, 'Owner is offline');

    phone.comeBack();
    await expect(notice).toBeHidden();
    await expectOwnPicture(viewer, 4);
    await expect(viewer.getByLabel('Go to page')).toHaveValue('4');
  }
  expect(phone.linkOf(link.id).views).toBe(1);
});

test('pages held through a drop go at the expiry', async ({ phone, relay, viewer }) => {
  const link = await phone.shareLink({}, { lifetimeMs: LINK_LIFETIMES_MS.hour });
  await viewer.clock.install();
  await unlock(viewer, link.url);
  // The relay goes too, or its next ping would put the viewer's clock right again.
  await relay.stop();
  await expect(viewer.getByText('Reconnecting')).toBeVisible();
  await viewer.clock.setSystemTime(link.expiresAt + 5000);
  await viewer.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expectState(viewer, 'This link has expired');
});

test('a viewer whose own network fails is told so, and resumes', async ({ phone, relay, viewer }) => {
  const link = await phone.shareLink();
  const line = await startSlowLine(relay.url, { bitsPerSecond: 1e8, roundTripMs: 0 });
  await viewer.goto(link.url.replace(relay.url, line.url));
  await expect(viewer.getByText('5 tries left')).toBeVisible();
  line.cut();
  await expectState(viewer, 'No connection');

  line.restore();
  await viewer.evaluate(() => dispatchEvent(new Event('online')));
  await enterPin(viewer, PIN);
  await expectSharpPage(viewer, 1);
  await line.close();
});

test('a document that the phone cannot read says so', async ({ phone, viewer }) => {
  await viewer.goto((await phone.shareLink({ isUnreadable: true })).url);
  await enterPin(viewer, PIN);
  await expectState(viewer, 'Document unavailable');
});

for (const [reason, heading] of [
  ['busy', 'Too busy right now'],
  ['unsupported_version', 'An update is needed'],
  ['restarting', 'Connecting'],
]) {
  test(`a relay that answers "${reason}" has its own screen`, async ({ phone, viewer }) => {
    await viewer.routeWebSocket(/\/ws\/viewer/, (socket) =>
      socket.send(JSON.stringify({ type: 'bye', reason })),
    );
    await viewer.addInitScript(() => (Storage.prototype.getItem = () => 'A'.repeat(43)));
    await viewer.goto((await phone.shareLink()).url);
    await expectState(viewer, heading);
  });
}

import { startSlowLine } from '../tools/test/slowLine';
import { confirm, expectAccessible, shown, tap } from './support/controls';
import { createLink, openDocument, openShares, PIN, startReading } from './support/shareSteps';
import { expect, test } from './support/shareTest';
import { enterPin, expectSharpPage, expectViewerState, openViewer, pageCanvas } from './support/viewerSteps';

test('five wrong PINs lock a link, and a new PIN unlocks it and can end current views', async ({
  owner,
  browser,
}) => {
  await openDocument(owner);
  const url = await createLink(owner);
  const reader = await startReading(browser, url);
  const guesser = await openViewer(browser, url);
  for (const left of [4, 3, 2, 1]) {
    await enterPin(guesser, '1111');
    await expect(guesser.getByText(`Wrong PIN. ${left} tr`)).toBeVisible();
  }
  await enterPin(guesser, '1111');
  await expect(shown(owner, 'Your link to “Lease” locked after 5 wrong PINs')).toBeVisible();
  await expectViewerState(guesser, 'This link is locked');
  await tap(owner, 'Show all activity');
  await expect(shown(owner, 'Wrong PIN')).toHaveCount(5);

  await owner.getByRole('button', { name: 'Set a new PIN', exact: true }).click();
  await owner.getByRole('textbox', { name: 'PIN' }).fill('90210');
  await owner.getByRole('switch', { name: /^Let readers stay/, checked: true }).click();
  await tap(owner, 'Set PIN');
  await expectViewerState(reader, 'Enter the PIN');
  await expect(reader.getByText('the owner set a new PIN')).toBeVisible();
  await expect(shown(owner, 'Live')).toBeVisible();
  await enterPin(reader, '90210');
  await expectSharpPage(reader, 1);
  await Promise.all([reader.close(), guesser.close()]);
});

test('Revoke clears the viewer in mid-transfer on a slow uplink, and the link moves to a history that can be cleared', async ({
  owner,
  browser,
  relay,
}) => {
  const uplink = await startSlowLine(relay.url, { bitsPerSecond: 500_000, roundTripMs: 80 });
  await openDocument(owner, { relayUrl: uplink.url });
  const url = await createLink(owner, { label: 'Oak Lettings' });
  await openShares(owner);
  await expect(shown(owner, 'Live')).toBeVisible();
  await expectAccessible(owner);
  await tap(owner, 'Revoke Oak Lettings');

  const viewer = await openViewer(browser, url.replace(uplink.url, relay.url));
  await enterPin(viewer, PIN);
  await expect(pageCanvas(viewer, 1)).toHaveAttribute('data-quality', /preview|page/);
  await confirm(owner, 'Revoke');
  await expectViewerState(viewer, 'This link was revoked');

  await expect(shown(owner, 'Nothing is shared')).toBeVisible();
  await expect(shown(owner, 'Revoked')).toBeVisible();
  await tap(owner, 'Clear history');
  await confirm(owner, 'Clear');
  await expect(shown(owner, 'Oak Lettings')).toBeHidden();
  await viewer.close();
  await uplink.close();
});

test('expiry ends one link, and deleting the document the other', async ({ owner, browser }) => {
  await openDocument(owner, { pages: 6 });
  const early = await startReading(
    browser,
    await createLink(owner, { expiry: '1 hour', label: 'For an hour' }),
  );
  await tap(owner, 'Back');
  const late = await startReading(browser, await createLink(owner, { label: 'For a day' }));
  await tap(owner, 'Back');
  for (const text of ['For an hour', 'For a day']) await expect(shown(owner, text)).toBeVisible();

  // The phone's clock alone moves, and no timer fires, as after a spell in the background.
  await early.getByLabel('Go to page').fill('6');
  await owner.clock.setSystemTime(Date.now() + 61 * 60_000);
  await early.keyboard.press('Enter');
  await expectViewerState(early, 'This link has expired');
  await expect(shown(owner, 'For an hour')).toBeHidden();

  await tap(owner, 'More for Lease');
  await tap(owner, 'Delete document');
  await confirm(owner, 'Delete');
  await expectViewerState(late, 'This link was revoked');
  await openShares(owner);
  await expect(shown(owner, 'Lease')).toHaveCount(2);
  for (const text of ['Expired', 'Revoked']) await expect(shown(owner, text)).toBeVisible();
  await Promise.all([early.close(), late.close()]);
});

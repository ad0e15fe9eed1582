import type { Browser, Page } from '@playwright/test';
import { expectAccessible, shown, tap } from './support/controls';
import { chooseWayToShare, openDocument, openShares, readQr } from './support/shareSteps';
import { expect, test } from './support/shareTest';
import { enterCode, expectSharpPage, expectViewerState, goToPage, openViewer } from './support/viewerSteps';

/** Goes to the address on the owner's screen, and types the code that it shows. */
async function join(owner: Page, browser: Browser) {
  const code = await shown(owner, /^\d{3} \d{3}$/).innerText();
  const viewer = await openViewer(browser, await shown(owner, /^http:\S+$/).innerText());
  await enterCode(viewer, code);
  return viewer;
}

test('check 5: Quick Share shows a 6-digit code, which opens the pages with no download option', async ({
  owner,
  browser,
}) => {
  await openDocument(owner);
  await chooseWayToShare(owner, 'Quick Share');
  const viewer = await join(owner, browser);
  for (const number of [1, 3]) await goToPage(viewer, number);
  await expect(viewer.locator('img, a[download], embed, iframe')).toHaveCount(0);
  await expect(viewer.getByRole('button', { name: /download|save|print/i })).toHaveCount(0);
  for (const text of ['1 viewing now', /^(29:\d\d|30:00) left$/])
    await expect(shown(owner, text)).toBeVisible();

  const second = await join(owner, browser);
  await expectViewerState(second, 'Waiting for the owner');
  const [number] = /\d+(?=\.$)/.exec(await shown(owner, /^Someone typed the code/).innerText());
  await expect(second.getByText(number, { exact: true })).toBeVisible();
  await expectAccessible(owner);
  await tap(owner, 'Let in');
  await expectSharpPage(second, 1);

  const crowd = [await join(owner, browser), await join(owner, browser)];
  await expect(shown(owner, 'See 2 waiting')).toBeInViewport();
  await tap(owner, 'Let all in');
  for (const each of crowd) await expectSharpPage(each, 1);

  await openShares(owner);
  await expect(shown(owner, '4 viewing now')).toBeVisible();
  await tap(owner, 'Stop sharing Lease');
  await expectViewerState(second, 'Session ended');
  await Promise.all([viewer, second, ...crowd].map((each) => each.close()));
});

test('check 6: Stop shows "Session ended" in the browser within 3 seconds', async ({
  owner,
  browser,
  relay,
}) => {
  await openDocument(owner);
  await owner.context().setOffline(true);
  await chooseWayToShare(owner, 'Quick Share');
  await expect(shown(owner, 'Quick Share needs a connection')).toBeVisible();
  await owner.context().setOffline(false);

  const viewer = await openViewer(browser, await readQr(owner, 'QR code of the Quick Share'));
  await expectSharpPage(viewer, 1);
  await tap(owner, 'Stop sharing');
  await expectViewerState(viewer, 'Session ended', { timeout: 3000 });
  await viewer.close();

  await test.step('out of reach, the owner is not told that nobody is viewing', async () => {
    await tap(owner, 'Share again');
    await expect(shown(owner, 'Nobody viewing now')).toBeVisible();
    await owner.clock.setFixedTime(Date.now());
    await relay.stop();
    await expect(shown(owner, 'Reconnecting')).toBeVisible();
    await expect(shown(owner, 'Nobody viewing now')).toHaveCount(0);
  });
});

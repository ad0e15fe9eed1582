import { startRelay } from '@pdf-scanner-vault/relay';
import { readFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import { SAMPLE_PARTS } from '@/infrastructure/imaging/testing/samplePage';
import { BUILT_APP } from '../tools/paths';
import { serveApp } from '../tools/serving/serveApp';
import { expectAccessible, shown, tap } from './support/controls';
import { scanDocument } from './support/scanSteps';
import {
  chooseWayToShare,
  copyWith,
  createLink,
  fillLinkForm,
  openDocument,
  PIN,
  readQr,
  startReading,
  submitLink,
} from './support/shareSteps';
import { expect, test } from './support/shareTest';
import { openApp, test as onFreshInstall } from './support/test';
import {
  enterPin,
  expectSharpPage,
  expectViewerState,
  goToPage,
  openViewer,
  pageCanvas,
  readPagePixels,
} from './support/viewerSteps';

/** Desktop Chromium on Linux has no share sheet, so this records what one would be handed. */
const addShareSheet = (owner: Page) =>
  owner.evaluate(() => {
    navigator.canShare = () => true;
    navigator.share = async ({ text, files: [file] = [] }) => {
      const content = file && new TextDecoder('latin1').decode(await file.arrayBuffer());
      window.handed = { text, name: file?.name, type: file?.type, content };
    };
  });
const handed = async (owner: Page) => (await owner.waitForFunction(() => window.handed)).jsonValue();

onFreshInstall(
  'the core job: three pages are scanned, saved as "Lease", shared at once and read with PIN 4821',
  async ({ owner, browser }) => {
    await scanDocument(owner, { pages: 3, name: 'Lease', collection: 'Maya', finish: 'Share now' });
    await tap(owner, 'Share Link');
    await fillLinkForm(owner, { pin: '4821' });
    const viewer = await startReading(browser, await submitLink(owner), '4821');

    await expect(viewer.getByRole('heading', { name: 'Lease' })).toBeVisible();
    for (const number of [1, 2, 3]) {
      await goToPage(viewer, number);
      const { x, y, width, height } = SAMPLE_PARTS.stamp;
      const [red, , blue] = (await readPagePixels(viewer, number)).at(x + width / 2, y + height / 2);
      expect(blue - red).toBeGreaterThan(50);
    }
    await viewer.close();
  },
);

onFreshInstall(
  'seven taps lead from Home to a copied link, whose suggested PIN opens it',
  async ({ owner, browser }) => {
    for (const title of ['Scan', 'Take photo', 'Done', 'Share now', 'Share Link', 'Create link'])
      await tap(owner, title);
    const url = await copyWith(owner, 'Copy link');

    await expect(shown(owner, '24 hours left')).toBeVisible();
    const pin = await copyWith(owner, 'Copy PIN');
    expect(pin).toMatch(/^\d{6}$/);
    await (await startReading(browser, url, pin)).close();
  },
);

test('check 8: for a link with PIN 4821, 1111 is refused and 4821 shows the document', async ({
  owner,
  browser,
}) => {
  await openDocument(owner);
  const url = await createLink(owner, { pin: '4821', expiry: '7 days' });
  const viewer = await openViewer(browser, url);
  await enterPin(viewer, '1111');
  await expect(viewer.getByText('Wrong PIN. 4 tries left.')).toBeVisible();
  await expect(viewer.locator('canvas')).toHaveCount(0);
  await enterPin(viewer, '4821');
  await expect(shown(owner, 'Someone opened your link to “Lease”')).toBeVisible();
  await expectSharpPage(viewer, 1);

  for (const text of ['7 days left', '1 viewing now', 'Wrong PIN', 'Opened', /Saw page 1\sSent: pages? 1/]) {
    await expect(shown(owner, text)).toBeVisible();
  }
  await expect(shown(owner, /^\d+ \w+, \d\d:\d\d · Chrome on \w+/)).toHaveCount(2);
  await expectAccessible(owner);

  await addShareSheet(owner);
  await tap(owner, 'Share the link');
  const { text } = await handed(owner);
  expect(text).toContain(url);
  expect(text.replace(url, '')).not.toMatch(/4821|Lease/);
  await tap(owner, 'Show QR code');
  await expect.poll(() => readQr(owner, 'QR code of the link')).toBe(url);
  await viewer.close();
});

test('check 9: offline, Share File hands the PDF to the share sheet, or else downloads it', async ({
  owner,
}) => {
  await openDocument(owner, { name: 'Rent 03/2027' });
  await owner.context().setOffline(true);

  const downloading = owner.waitForEvent('download');
  await chooseWayToShare(owner, 'Share File');
  const download = await downloading;
  expect(download.suggestedFilename()).toBe('Maya - Rent 03-2027.pdf');

  await addShareSheet(owner);
  await chooseWayToShare(owner, 'Share File');
  const { content, ...file } = await handed(owner);
  expect(file).toMatchObject({ name: 'Maya - Rent 03-2027.pdf', type: 'application/pdf' });
  expect(content).toMatch(/^%PDF-/);
  expect(content.match(/DCTDecode/g)).toHaveLength(3);
  expect(content).toHaveLength(readFileSync(await download.path()).length);
});

test('chosen pages, watermark and view limit hold for the preview, the viewer, a copy and the next link', async ({
  owner,
  browser,
}) => {
  const watermark = 'Only for 橡树 للإيجار';
  await openDocument(owner);
  await chooseWayToShare(owner, 'Share Link');
  await fillLinkForm(owner, { pin: '48', label: 'Oak Lettings', watermark, leaveOut: [1], viewLimit: 1 });
  await tap(owner, 'Create link');
  await expect(shown(owner, 'Use 4 to 6 digits.')).toBeVisible();
  await expectAccessible(owner);
  await owner.getByRole('textbox', { name: 'PIN' }).fill(PIN);

  await tap(owner, 'See what they will see');
  const previews = owner.locator('img[src^="data:"]').filter({ visible: true });
  await expect(shown(owner, 'Page 2 of 2')).toBeVisible();
  await expect(previews).toHaveCount(2);
  const previewed = Buffer.from((await previews.first().getAttribute('src')).split(',')[1], 'base64');
  await tap(owner, 'Back');
  const url = await submitLink(owner);

  const viewer = await startReading(browser, url);
  await expect(pageCanvas(viewer, 1)).toHaveAccessibleName('Page 1 of 2');
  await expect(viewer.getByText('Oak Lettings')).toHaveCount(0);
  const { at } = await readPagePixels(viewer, 1);
  const blankMargin = Array.from({ length: 500 }, (_, step) => at(0.04, step / 500)[0]);
  expect(Math.min(...blankMargin)).toBeLessThan(238);

  const late = await openViewer(browser, url);
  await expectViewerState(late, 'View limit reached');
  await expect(shown(owner, 'Limit reached')).toBeVisible();
  await expect(shown(owner, /Saw page 2/)).toBeVisible();

  const downloading = owner.waitForEvent('download');
  await tap(owner, 'Send a copy instead');
  const copy = readFileSync(await (await downloading).path());
  expect(copy.toString('latin1').match(/DCTDecode/g)).toHaveLength(2);
  expect(copy.includes(previewed)).toBe(true);

  await tap(owner, 'New link with these settings');
  await expect(owner.getByRole('textbox', { name: 'PIN' })).toHaveValue(/^\d{6}$/);
  expect(await submitLink(owner)).not.toBe(url);
  for (const text of ['Oak Lettings', watermark, 'Pages 2–3 of 3', '0 of 1'])
    await expect(shown(owner, text)).toBeVisible();
  await Promise.all([viewer.close(), late.close()]);
});

test('with no relay set the screen leads to the setting, and a link keeps the relay it was made with', async ({
  page: owner,
  browser,
  relay,
}) => {
  const app = await serveApp({ folder: BUILT_APP, port: 0, relayUrl: '' });
  const setRelay = async (address: string) => {
    await owner.getByRole('textbox', { name: 'Address' }).fill(address);
    await tap(owner, 'Save');
    await expect(shown(owner, 'Relay address saved')).toBeVisible();
  };
  await openApp(owner, app.url);
  await openDocument(owner);
  await chooseWayToShare(owner, 'Share Link');
  await expect(shown(owner, 'No relay is set')).toBeVisible();
  await tap(owner, 'Set the relay');
  await setRelay(relay.url);
  await fillLinkForm(owner);
  const url = await submitLink(owner);

  await owner.reload();
  await owner.getByRole('tab', { name: 'Settings' }).click();
  await tap(owner, 'Relay address');
  const other = await startRelay({});
  await setRelay(other.url);
  await other.close();
  await owner.reload();
  await (await startReading(browser, url)).close();
  await app.close();
});

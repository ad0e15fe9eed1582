import { readFileSync } from 'node:fs';
import { PDFDocument } from '@cantoo/pdf-lib';
import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { readPdfPages } from '@/infrastructure/pdf/readPdfPages';
import { button, control, expectAccessible, shown, tap } from './support/controls';
import { seedVault } from './support/seedVault';
import { chooseWayToShare, createLink, openDocument, startReading } from './support/shareSteps';
import { expect, test } from './support/shareTest';
import { readPagePixels } from './support/viewerSteps';

/** In fractions of the page, on the sample's bare margin. */
const BOX = { from: [0.1, 0.005], to: [0.5, 0.035], inside: [0.3, 0.02], beside: [0.7, 0.02] };

async function drag(owner: Page, from: number[], to: number[]) {
  const { x, y, width, height } = await owner.getByTestId('black-out-page').boundingBox();
  const moveTo = ([across, down]) => owner.mouse.move(x + across * width, y + down * height, { steps: 4 });
  await moveTo(from);
  await owner.mouse.down();
  await moveTo(to);
  await owner.mouse.up();
}

async function drawBox(owner: Page) {
  await drag(owner, BOX.from, BOX.to);
  await expect(owner.getByRole('radio', { name: 'Black-out 1' })).toBeVisible();
}

async function isBlackAt(jpeg: Uint8Array, [x, y]: number[]) {
  const { data, info } = await sharp(jpeg).greyscale().raw().toBuffer({ resolveWithObject: true });
  return data[Math.floor(y * info.height) * info.width + Math.floor(x * info.width)] < 70;
}

async function blackedOutPages(pdf: Uint8Array) {
  const pages = await readPdfPages(pdf);
  for (const { jpeg } of pages) expect(await isBlackAt(jpeg, BOX.beside)).toBe(false);
  return Promise.all(pages.map(({ jpeg }) => isBlackAt(jpeg, BOX.inside)));
}

async function downloadedBy(owner: Page, action: () => Promise<void>) {
  const [download] = await Promise.all([owner.waitForEvent('download'), action()]);
  return { name: download.suggestedFilename(), bytes: new Uint8Array(readFileSync(await download.path())) };
}

test('a letting agent gets one watermarked file without the account numbers, in ten taps', async ({
  owner,
}) => {
  const names = ['ID', 'Payslip 1', 'Payslip 2', 'Payslip 3', 'Lease'];
  const seeds = names.map((name, index) => ({ name, collection: 'Maya', createdAt: 1e12 - index }));
  await seedVault(owner, seeds);
  await control(owner, 'ID').click({ delay: 900 });
  for (const name of names.slice(1)) await tap(owner, name);
  await owner.evaluate(() => {
    window.taps = 0;
    const isDrawing = ({ target }) => target.closest('[data-testid=black-out-stage]');
    addEventListener('pointerdown', (event) => isDrawing(event) || window.taps++, true);
  });

  for (const title of ['Share', 'Prepare a file', 'Black out details']) await tap(owner, title);
  for (const name of names.slice(1, 4)) {
    await owner.getByRole('radio', { name }).click();
    await drawBox(owner);
  }
  await expectAccessible(owner);
  await tap(owner, 'Done');
  await owner.getByRole('textbox', { name: 'Watermark' }).click();
  await owner.keyboard.type('For Oak Lettings only');
  await expectAccessible(owner);
  await tap(owner, 'Preview');
  const { name, bytes } = await downloadedBy(owner, () => tap(owner, 'Share File'));

  expect(await owner.evaluate(() => window.taps)).toBe(10);
  expect(name).toBe('Maya - ID and 4 more.pdf');
  expect(await blackedOutPages(bytes)).toEqual([false, true, true, true, false]);
});

test('boxes are kept for the next file and link, until they are switched off', async ({ owner, browser }) => {
  await openDocument(owner, { pages: 2 });
  for (const title of ['Share', 'Prepare a file', 'Black out details']) await tap(owner, title);
  await drawBox(owner);
  // A drag from a box that was not tapped draws another, which a tap and a drag then move.
  await drag(owner, BOX.inside, [0.4, 0.3]);
  await drag(owner, [0.35, 0.2], [0.35, 0.2]);
  await drag(owner, [0.35, 0.2], [0.35, 0.7]);
  await expect(owner.getByRole('radio', { name: 'Black-out 2' })).toBeChecked();
  await tap(owner, 'Done');

  await owner.getByRole('radio', { name: 'Other' }).click();
  await owner.getByRole('textbox', { name: 'Largest size' }).fill('200');
  await owner.getByRole('textbox', { name: 'Password' }).fill('oak tree');
  await tap(owner, 'Preview');
  const locked = await downloadedBy(owner, () => tap(owner, 'Share File'));
  expect(locked.bytes.length).toBeLessThanOrEqual(200_000);
  await expect(shown(owner, `2 pages · ${Math.ceil(locked.bytes.length / 1000)} KB`)).toBeVisible();
  const opened = await (await PDFDocument.load(locked.bytes, { password: 'oak tree' })).save();
  expect(await blackedOutPages(opened)).toEqual([true, false]);

  await owner.reload();
  await tap(owner, 'Lease');
  const plain = await downloadedBy(owner, () => chooseWayToShare(owner, 'Share File'));
  expect(await blackedOutPages(plain.bytes)).toEqual([true, false]);

  await tap(owner, 'Share');
  await control(owner, 'Keep the black-outs', 'switch').click();
  const whole = await downloadedBy(owner, () => tap(owner, 'Share File'));
  expect(await blackedOutPages(whole.bytes)).toEqual([false, false]);

  await expect(button(owner, 'Share')).toBeVisible();
  const viewer = await startReading(browser, await createLink(owner));
  const { at } = await readPagePixels(viewer, 1);
  expect(Math.max(...at(...BOX.inside), ...at(0.35, 0.6), ...at(0.35, 0.75))).toBeLessThan(30);
  await viewer.close();
});

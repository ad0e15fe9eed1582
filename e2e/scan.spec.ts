import { readFileSync } from 'node:fs';
import { PDFDocument } from '@cantoo/pdf-lib';
import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { launchOptions } from './support/browser';
import { button } from './support/controls';
import {
  choosePhotos,
  expectPageCount,
  finishScan,
  openScanner,
  scanDocument,
  takePages,
} from './support/scanSteps';
import { expect, openApp, test } from './support/test';

/** A plain picture, which shows no page and is told apart by its shape. */
const plain = async (name: string, width: number, height: number) => ({
  name,
  mimeType: 'image/png',
  buffer: await sharp({ create: { width, height, channels: 3, background: '#dde' } })
    .png()
    .toBuffer(),
});

/** From Share options. */
async function downloadPdf(page: Page) {
  const download = page.waitForEvent('download');
  await page.getByRole('button', { name: /^Share File/ }).click();
  return readFileSync(await (await download).path());
}

async function imageSizes(pdf: Buffer) {
  const objects = (await PDFDocument.load(pdf)).context.enumerateIndirectObjects();
  const jpegs = objects.flatMap(([, { contents }]) =>
    contents?.[0] === 0xff ? [sharp(contents).metadata()] : [],
  );
  return (await Promise.all(jpegs)).map(({ width, height }) => [width, height]);
}

async function centreOf(page: Page, name: string | RegExp) {
  const control = page.getByRole('radio', { name });
  await control.hover();
  const { x, y, width, height } = await control.boundingBox();
  return [x + width / 2, y + height / 2];
}

test('check 2: three scanned pages saved as "Lease" are a 3-page PDF, in the collection and recent', async ({
  owner,
}) => {
  await button(owner, 'New collection').click();
  await owner.getByRole('textbox', { name: 'Name' }).fill('Maya');
  await button(owner, 'Create').click();

  await scanDocument(owner, { name: 'Lease', pages: 3 });
  await button(owner, 'Back').click();
  await expect(owner.getByRole('heading', { name: 'Recent' })).toBeVisible();
  await expect(owner.getByRole('button', { name: /^Lease/ })).toBeVisible();
  await owner.getByRole('button', { name: /^Maya/ }).click();
  await expect(owner.getByRole('heading', { name: 'Maya' })).toBeVisible();
  await owner.getByRole('button', { name: /^Lease.*3 pages/ }).click();

  await button(owner, 'Share').click();
  const file = await downloadPdf(owner);
  const pdf = await PDFDocument.load(file);
  expect([pdf.getTitle(), pdf.getPageCount()]).toEqual(['Lease', 3]);
  const [[width, height]] = await imageSizes(file);
  expect(height).toBeGreaterThan(900);
  expect(height / width).toBeCloseTo(Math.SQRT2, 1);
});

test('check 3: a denied camera is explained, its button asks again, and import still works', async ({
  playwright,
  appUrl,
  viewport,
}) => {
  const browser = await playwright.chromium.launch(launchOptions({ cameraAllowed: false }));
  const page = await browser.newPage({ viewport });
  await openApp(page, appUrl);
  await openScanner(page);
  await expect(page.getByRole('heading', { name: 'Camera access is off' })).toBeVisible();
  await expect(page.getByText(/Allow it in this site’s settings/)).toBeVisible();
  await button(page, 'Ask again').click();
  await expect(page.getByText('The browser is still blocking the camera')).toBeVisible();

  await choosePhotos(page, await plain('card.png', 300, 200));
  await finishScan(page, { name: 'Card' });
  await expect(page.getByRole('heading', { name: 'Card' })).toBeVisible();
  await browser.close();
});

test('the camera runs only while it is on screen', async ({ owner }) => {
  await openScanner(owner);
  await takePages(owner, 1);
  const track = await owner.locator('video').evaluateHandle((video) => video.srcObject.getVideoTracks()[0]);
  await button(owner, 'Done').click();
  await expect.poll(() => track.evaluate(({ readyState }) => readyState)).toBe('ended');
});

test('bad files are named, and edits to the other pages outlive a reload and reach the PDF', async ({
  owner,
}) => {
  await openScanner(owner);
  await choosePhotos(owner, [
    await plain('a.png', 400, 400),
    { name: 'notes.txt', mimeType: 'text/plain', buffer: Buffer.from('No picture') },
    await plain('b.png', 300, 200),
    { name: 'empty.jpg', mimeType: 'image/jpeg', buffer: Buffer.alloc(0) },
    await plain('c.png', 250, 350),
    await plain('d.png', 100, 100),
  ]);
  await expect(owner.getByRole('dialog', { name: '2 photos were not added' })).toContainText(
    /“notes.txt” cannot be opened.*“empty.jpg” cannot be opened/,
  );
  await button(owner, 'OK').click();
  await expectPageCount(owner, 4);

  await button(owner, 'Edit pages').click();
  await button(owner, 'Delete page').click();
  await button(owner, 'Delete').click();
  await owner.getByRole('radio', { name: 'Page 2' }).click();
  await button(owner, 'Rotate right').click();

  await owner.getByRole('radio', { name: 'Page 1' }).click();
  await button(owner, 'Crop').click();
  const [left] = await centreOf(owner, /^Top left/);
  const [right] = await centreOf(owner, /^Top right/);
  for (const corner of [/^Top right/, /^Bottom right/]) {
    const [, y] = await centreOf(owner, corner);
    await owner.mouse.down();
    await owner.mouse.move((left + right) / 2, y, { steps: 4 });
    await expect(owner.getByTestId('magnifier')).toHaveCSS('opacity', '1');
    await owner.mouse.up();
  }
  await owner.getByRole('radio', { name: /^Top left/ }).press('ArrowRight');
  await owner.getByRole('radio', { name: 'Top left corner, 1% across, 0% down' }).press('ArrowLeft');
  await button(owner, 'Apply crop').click();

  await button(owner, 'Reorder').click();
  // The grid ignores a press until it has measured its cells, and it then places them itself.
  await expect(owner.getByRole('radio', { name: 'Page 2' }).locator('../..')).toHaveCSS(
    'position',
    'absolute',
  );
  const target = await centreOf(owner, 'Page 3');
  const [start] = await centreOf(owner, 'Page 2');
  await owner.mouse.down();
  // A page is lifted, and so chosen, once it has been held.
  await expect(owner.getByRole('radio', { name: 'Page 2' })).toBeChecked();
  await owner.mouse.move(start + 1, target[1]);
  await owner.mouse.move(...target, { steps: 10 });
  await expect
    .poll(async () => (await owner.getByRole('radio', { name: 'Page 3' }).boundingBox()).x)
    .toBeLessThan(start);
  await owner.mouse.up();
  await expect(owner.getByRole('radio', { name: 'Page 3' })).toBeChecked();

  await owner.reload();
  await openScanner(owner);
  await owner
    .getByRole('dialog', { name: 'Unfinished scan' })
    .getByRole('button', { name: 'Continue' })
    .click();
  await finishScan(owner, { collection: 'Ben', folder: 'Rent', finish: 'Share now' });
  expect(await imageSizes(await downloadPdf(owner))).toEqual([
    [expect.closeTo(200, -1), expect.closeTo(400, -1)],
    [250, 350],
    [200, 300],
  ]);
});

test('odd but ordinary files open as they are meant, and a refusal names its true cause', async ({
  owner,
}) => {
  const grain = { type: 'gaussian', mean: 180, sigma: 30 } as const;
  const picture = () =>
    sharp({ create: { width: 300, height: 200, channels: 3, background: '#dde', noise: grain } });
  const file = (name: string, buffer: Buffer) => ({ name, mimeType: 'application/octet-stream', buffer });
  const jpeg = await picture().jpeg().toBuffer();
  await openScanner(owner);
  await choosePhotos(owner, [
    file('endless.jpg', jpeg.subarray(0, -2)),
    file('cut.jpg', jpeg.subarray(0, jpeg.length / 2)),
    file('turned.webp', await picture().withMetadata({ orientation: 6 }).webp().toBuffer()),
    file(
      'two.tif',
      await sharp([jpeg, jpeg], { join: { animated: true } })
        .tiff()
        .toBuffer(),
    ),
  ]);
  await expect(owner.getByRole('dialog', { name: '2 photos were not added' })).toContainText(
    /“cut.jpg”.*JPEG file is damaged or cut short.*“two.tif” is a TIFF of several pages/,
  );
  await button(owner, 'OK').click();
  await finishScan(owner, { collection: 'Ben', finish: 'Share now' });
  expect(await imageSizes(await downloadPdf(owner))).toEqual([
    [300, 200],
    [200, 300],
  ]);
});

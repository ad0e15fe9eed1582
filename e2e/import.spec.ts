import { readFileSync } from 'node:fs';
import { samplePdf, underPassword } from '@/infrastructure/engine/testing/samplePdfs';
import { samplePhoto } from '@/infrastructure/imaging/testing/samplePage';
import { button, control, expectAccessible, shown, tap } from './support/controls';
import { chooseWayToShare, copyWith, fillLinkForm, PIN } from './support/shareSteps';
import { expect, test } from './support/test';
import { enterPin, openViewer } from './support/viewerSteps';

const pdfFile = (name, bytes) => ({ name, mimeType: 'application/pdf', buffer: Buffer.from(bytes) });

async function addFiles(owner, files) {
  await button(owner, 'Add').click();
  const choosing = owner.waitForEvent('filechooser');
  await tap(owner, 'Files');
  await (await choosing).setFiles(files);
}

test('a policy under a password is saved, sent on as it arrived, and shared by link without its first page', async ({
  owner,
  browser,
}) => {
  const policy = await samplePdf(3, underPassword('open'));
  await addFiles(owner, [pdfFile('Car_policy.pdf', policy), pdfFile('cut.pdf', policy.subarray(0, 300))]);
  await expect(shown(owner, /is cut off/)).toBeVisible();
  await owner.getByLabel('Password of this PDF').fill('open');
  await button(owner, 'Open').click();
  await expect(owner.getByRole('textbox', { name: 'Name' })).toHaveValue('Car policy');
  await expectAccessible(owner);
  await button(owner, 'Save').click();

  await tap(owner, 'Share');
  await expect(shown(owner, /as it arrived, with its password/)).toBeVisible();
  const download = owner.waitForEvent('download');
  await tap(owner, 'Share File');
  expect(readFileSync(await (await download).path()).equals(policy)).toBe(true);

  await chooseWayToShare(owner, 'Share Link');
  await fillLinkForm(owner, { leaveOut: [1] });
  await tap(owner, 'Create link');
  const viewer = await openViewer(browser, await copyWith(owner, 'Copy link'));
  await enterPin(viewer, PIN);
  const page = viewer.locator('canvas[aria-label^="Page 1 of 2"]:not([data-quality=preview])');
  const corner = (canvas) => [...canvas.getContext('2d').getImageData(10, canvas.height - 10, 1, 1).data];
  await expect
    .poll(async () => (await page.evaluate(corner)).map((value) => value > 128))
    .toEqual([true, false, false, true]);
});

test.describe(() => {
  test.use({ readsPages: true });

  test('a PDF is found by a word on its pages', async ({ owner }) => {
    await addFiles(owner, [pdfFile('Letter.pdf', await samplePdf(2))]);
    await expect(shown(owner, /^2 pages/)).toBeVisible();
    await button(owner, 'Save').click();
    await expect(control(owner, 'Share')).toBeVisible();
    await button(owner, 'Back').click();
    await owner.getByLabel('Search the vault').fill('AB-4711');
    await expect(shown(owner, /Number AB-4711/)).toBeVisible({ timeout: 60_000 });
  });
});

test('a dropped PDF outlives a reload, and a dropped picture goes to the editor', async ({ owner }) => {
  const drop = (name, bytes) =>
    owner.evaluate(
      ([fileName, numbers]) => {
        const dataTransfer = new DataTransfer();
        dataTransfer.items.add(new File([Uint8Array.from(numbers)], fileName));
        dispatchEvent(new DragEvent('drop', { dataTransfer }));
      },
      [name, [...bytes]],
    );
  await drop('Lease.pdf', await samplePdf(2));
  await expect(shown(owner, /^2 pages/)).toBeVisible();
  await owner.reload();
  await expect(control(owner, '1 file is not saved yet')).toBeVisible();

  await drop('receipt.jpg', (await samplePhoto({ width: 300, height: 400 })).jpeg);
  await expect(button(owner, 'Crop')).toBeVisible();
});

import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { samplePhoto } from '@/infrastructure/imaging/testing/samplePage';
import { choosePhotos, finishScan, openScanner } from './support/scanSteps';
import { expect, test } from './support/test';

test.use({ readsPages: true });

async function openSetting(page: Page, summary: string) {
  await page.getByRole('tab', { name: 'Settings' }).click();
  await page
    .getByRole('button', { name: new RegExp(`Text on pages.*${summary}`) })
    .click({ timeout: 60_000 });
}

test('a sideways photo turns upright in the editor, and its page is read for good', async ({ owner }) => {
  const buffer = await sharp((await samplePhoto()).jpeg)
    .rotate(90)
    .toBuffer();
  await openScanner(owner);
  await choosePhotos(owner, { name: 'lease.jpg', mimeType: 'image/jpeg', buffer });
  await owner.getByRole('button', { name: 'Edit pages' }).click();
  const isPortrait = async () => {
    const { width, height } = await owner.getByRole('img', { name: 'Page 1' }).last().boundingBox();
    return height > width;
  };
  await expect.poll(isPortrait, { timeout: 60_000 }).toBe(true);
  await finishScan(owner, { name: 'Lease' });

  await owner.reload();
  await openSetting(owner, '1 page read');
  await owner.getByRole('checkbox', { name: 'German' }).click();
  await expect(owner.getByRole('checkbox', { checked: true })).toHaveText(['English', 'German']);
  await owner.getByRole('switch', { name: 'Read pages' }).click();
  await expect(owner.getByRole('progressbar')).toBeHidden();
});

import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { samplePhoto } from '@/infrastructure/imaging/testing/samplePage';
import { ROOT } from '../../tools/paths';
import { CAMERA_FEED } from '../support/browser';
import { tap } from '../support/controls';
import { finishScan, openScanner, takePages } from '../support/scanSteps';
import { seedVault } from '../support/seedVault';
import { fillLinkForm, PIN, submitLink } from '../support/shareSteps';
import { expect, test } from '../support/test';
import { enterPin, expectSharpPage, openViewer } from '../support/viewerSteps';
import { LEASE, POLICY, printed, REPORT } from './papers';

async function capture(page: Page, name: string) {
  await expect(page.locator('[role=progressbar]:visible')).toHaveCount(0, { timeout: 60_000 });
  // Lets animations and toasts end.
  await page.waitForTimeout(3000);
  await sharp(await page.screenshot())
    .webp({ quality: 85 })
    .toFile(join(ROOT, 'docs', 'screenshots', `${name}.webp`));
}

test('the README’s screenshots, from specimen papers', async ({ owner, browser }) => {
  const [lease, policy, report] = await Promise.all(
    [LEASE, POLICY, REPORT].map((paper) => printed(browser, paper)),
  );
  writeFileSync(CAMERA_FEED, (await samplePhoto({ sheet: lease, width: 1800, height: 2400 })).jpeg);
  await seedVault(owner, [
    { name: 'Home insurance', collection: 'House', folder: 'Insurance', pages: 4, sheet: policy },
    { name: 'School report', collection: 'Children', pages: 2, sheet: report },
  ]);
  await expect(owner.getByRole('button', { name: /^School report/ })).toBeVisible();
  await capture(owner, 'vault');

  await openScanner(owner);
  await takePages(owner, 3);
  await capture(owner, 'scanner');
  await finishScan(owner, { name: 'Lease', collection: 'House', finish: 'Share now' });

  await tap(owner, 'Share Link');
  await fillLinkForm(owner, { label: 'Letting agent', watermark: 'For the letting agent only' });
  const url = await submitLink(owner);
  await capture(owner, 'link');

  const viewer = await openViewer(browser, url, { colorScheme: 'dark' });
  await enterPin(viewer, PIN);
  await expectSharpPage(viewer, 2);
  await capture(viewer, 'viewer');
});

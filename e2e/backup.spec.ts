import { readFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import JSZip from 'jszip';
import { button } from './support/controls';
import { seedVault } from './support/seedVault';
import { expect, openApp, test } from './support/test';

async function openSetting(page: Page, ...names: string[]) {
  await page.getByRole('tab', { name: 'Settings' }).click();
  for (const name of names) await page.getByRole('button', { name }).click();
}

async function downloadedBy(page: Page, name: string) {
  const [download] = await Promise.all([page.waitForEvent('download'), button(page, name).click()]);
  return readFileSync(await download.path());
}

async function choose(page: Page, files: Record<string, Buffer>) {
  const chooser = page.waitForEvent('filechooser');
  await page.getByRole('button', { name: /^Choose (another )?file/ }).click();
  const mimeType = 'application/octet-stream';
  await (await chooser).setFiles(Object.entries(files).map(([name, buffer]) => ({ name, mimeType, buffer })));
}

async function enterCode(page: Page, code: string) {
  await page.getByRole('textbox', { name: 'Code' }).fill(code);
  await button(page, 'Restore').click();
}

/** As a computer would zip it again, and marked as the first of two parts. */
async function asFirstOfTwo(bytes: Buffer) {
  const zip = await JSZip.loadAsync(bytes);
  const path = 'vault-export/part-1.json';
  const manifest = { ...JSON.parse(await zip.file(path).async('string')), parts: 2 };
  return zip
    .file(path, JSON.stringify(manifest), { compression: 'DEFLATE' })
    .generateAsync({ type: 'nodebuffer' });
}

const bills = Array.from({ length: 20 }, (_, number) => ({ name: `Bill ${number}`, collection: 'Home' }));
const passport = { name: 'Passport', collection: 'Maya', folder: 'IDs', pages: 2 };

test('a backup counts once it is saved, and restores on a new phone with its code, past the free limit', async ({
  owner,
  browser,
  appUrl,
}) => {
  await seedVault(owner, [...bills, passport]);
  await expect(owner.getByText('21 documents are not backed up.')).toBeVisible();
  await button(owner, 'Back up').click();
  await button(owner, 'Back up now').click();
  const code = await owner.getByTestId('recovery-code').innerText();
  await button(owner, 'Print').click();
  await expect(owner.frameLocator('iframe').locator('body')).toContainText(code.replace('\n', '-'));
  await downloadedBy(owner, 'I have kept this code');
  await button(owner, 'Close').click();

  await openSetting(owner, 'Back up, No backup yet');
  const backup = await downloadedBy(owner, 'Back up now');
  await button(owner, 'Yes, it is saved').click();
  await expect(owner.getByText('Every document is in the backup of')).toBeVisible();
  await owner.getByRole('tab', { name: 'Vault' }).click();
  await expect(owner.getByText('not backed up')).toBeHidden();

  const newPhone = await browser.newPage();
  await openApp(newPhone, appUrl);
  await button(newPhone, 'Restore from a backup').click();
  await choose(newPhone, { cut: backup.subarray(0, backup.length / 2) });
  await enterCode(newPhone, (code.startsWith('7') ? '8' : '7') + code.slice(1));
  await expect(newPhone.getByText('There is a typo in this code.')).toBeVisible();
  await enterCode(newPhone, '0'.repeat(28));
  await expect(newPhone.getByText('not the one that this backup was made with')).toBeVisible();
  await enterCode(newPhone, code.toLowerCase().replace(/\W/g, ' ').replaceAll('0', 'o'));
  await expect(newPhone.getByText('cut is cut off.')).toBeVisible({ timeout: 60_000 });
  await expect(newPhone.getByText(/not whole in the file[^]*Passport/)).toBeVisible();
  await choose(newPhone, { whole: backup });
  await expect(newPhone.getByText(/whole: \d+ documents restored/)).toBeVisible({ timeout: 60_000 });
  await button(newPhone, 'Done').click();

  await expect(newPhone.getByText('not backed up')).toBeHidden();
  await newPhone.getByRole('button', { name: /^Passport/ }).click();
  await expect(newPhone.getByRole('button', { name: /page 2/i })).toBeVisible();
  await newPhone.close();
});

test('a partner gets the chosen collection under another code, and what they deleted only when they ask', async ({
  owner,
  browser,
  appUrl,
}) => {
  await seedVault(owner, [bills[0], passport]);
  await openSetting(owner, 'App lock', 'Use a PIN');
  for (const field of ['New PIN', 'Repeat PIN']) await owner.getByLabel(field).fill('4821');
  await button(owner, 'Set PIN').click();
  await openSetting(owner, 'More backup options');
  await owner.getByRole('button', { name: 'Back up for a partner' }).click();
  await owner.getByRole('checkbox', { name: 'Maya' }).click();
  await button(owner, 'Back up now').click();
  await expect(owner.getByText('Confirm to see the code')).toBeVisible();
  await expect(owner.getByTestId('recovery-code')).toHaveCount(0);
  await owner.getByLabel('App PIN').fill('4821');
  await owner.getByLabel('App PIN').press('Enter');
  const code = await owner.getByTestId('recovery-code').innerText();
  const backup = await downloadedBy(owner, 'I have kept this code');
  await button(owner, 'Done').click();
  await expect(owner.getByText('No backup yet')).toBeVisible();

  const partner = await browser.newPage();
  await openApp(partner, appUrl);
  await button(partner, 'Restore from a backup').click();
  await choose(partner, { shared: backup });
  await enterCode(partner, code);
  await expect(partner.getByText('shared: 1 document restored.')).toBeVisible();
  await button(partner, 'Done').click();
  await partner.getByRole('button', { name: 'More for Passport' }).click();
  await partner.getByRole('button', { name: /^Delete/ }).click();

  await openSetting(partner, 'Restore from a backup');
  await choose(partner, { shared: backup });
  await expect(partner.getByText(/You deleted or merged this document[^]*Passport/)).toBeVisible();
  await button(partner, 'Bring it back').click();
  await expect(partner.getByText('shared: 1 document restored.')).toBeVisible();
  await partner.close();
});

test('an export restores on a new phone, and a cut-off copy is refused', async ({
  owner,
  browser,
  appUrl,
}) => {
  await seedVault(owner, [bills[0], passport]);
  await openSetting(owner, 'More backup options', 'Export PDFs, An unencrypted');
  await expect(owner.getByText('The zip is not encrypted.')).toBeVisible();
  await downloadedBy(owner, 'Export');
  const zip = await downloadedBy(owner, 'Export again');
  await button(owner, 'Yes, it is saved').click();

  const newPhone = await browser.newPage();
  await openApp(newPhone, appUrl);
  await button(newPhone, 'Restore from a backup').click();
  await choose(newPhone, {
    'cut.zip': zip.subarray(0, 100_000),
    'whole.zip': zip,
    'part.zip': await asFirstOfTwo(zip),
  });
  await expect(newPhone.getByText('cut.zip is not a whole zip.')).toBeVisible();
  await expect(newPhone.getByText('whole.zip: 2 documents restored.')).toBeVisible();
  await expect(newPhone.getByText('part.zip: nothing was restored.')).toBeVisible();
  await expect(newPhone.getByText('This export also has part 2.')).toBeVisible();
  await newPhone.close();
});

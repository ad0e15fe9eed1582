import type { Page } from '@playwright/test';
import { confirm, tap } from './support/controls';
import { expect, test } from './support/test';

const openSettings = (page: Page) => page.getByRole('tab', { name: 'Settings' }).click();

async function setPin(page: Page, pin: string) {
  await tap(page, 'Use a PIN');
  await page.getByLabel('New PIN').fill(pin);
  await page.getByLabel('Repeat PIN').fill(pin);
  await tap(page, 'Set PIN');
  await expect(page.getByText('App lock is on')).toBeVisible();
}

async function enterPin(page: Page, pin: string) {
  await page.getByLabel('App PIN').fill(pin);
  await page.keyboard.press('Enter');
}

test('onboarding shows three cards once, and its lock holds at the next launch', async ({ page, appUrl }) => {
  await page.goto(appUrl);
  for (const [position, card] of [
    'One vault for the family',
    'Share without uploading',
    'Works offline',
  ].entries()) {
    await expect(page.getByRole('heading', { name: card })).toBeInViewport({ ratio: 1 });
    await expect(page.getByRole('img', { name: `Card ${position + 1} of 3` })).toBeVisible();
    await tap(page, position < 2 ? 'Next' : 'Get started');
  }
  await setPin(page, '4821');
  await expect(page.getByText('Create your first collection')).toBeVisible();

  await page.reload();
  await enterPin(page, '1111');
  await expect(page.getByText('That PIN is wrong.')).toBeVisible();
  await expect(page.getByText('Create your first collection')).toBeHidden();
  await enterPin(page, '4821');
  await expect(page.getByText('Create your first collection')).toBeVisible();
});

test('deleting all data asks for the lock again, and leaves a first launch', async ({ owner }) => {
  await openSettings(owner);
  await tap(owner, 'App lock');
  await setPin(owner, '4821');

  await tap(owner, 'Delete all data');
  await confirm(owner, 'Delete all');
  await expect(owner.getByText('Confirm to delete all data')).toBeVisible();
  await enterPin(owner, '4821');

  await expect(owner.getByRole('heading', { name: 'One vault for the family' })).toBeVisible();
});

test('the relay address must be https and answer, and is kept with the theme', async ({
  owner,
  relay,
  appUrl,
}) => {
  await openSettings(owner);
  await owner.getByRole('radio', { name: 'Dark' }).click();
  await tap(owner, 'Relay address');
  await owner.getByRole('textbox', { name: 'Address' }).fill('http://relay.example.org');
  await tap(owner, 'Save');
  await expect(owner.getByText('The address must start with https://')).toBeVisible();
  await owner.getByRole('textbox', { name: 'Address' }).fill(appUrl);
  await tap(owner, 'Save');
  await expect(owner.getByText('No relay answered at')).toBeVisible();
  await owner.getByRole('textbox', { name: 'Address' }).fill(` http//Localhost:${relay.port}/ `);
  await tap(owner, 'Save');
  await expect(owner.getByText('Relay address saved')).toBeVisible();

  await owner.reload();
  await openSettings(owner);
  await expect(owner.getByText(`http://localhost:${relay.port}`, { exact: true })).toBeVisible();
  await expect(owner.getByRole('heading', { name: 'Settings' })).toHaveCSS('color', 'rgb(240, 240, 240)');
});

import type { Page } from '@playwright/test';
import { button, control, expectAccessible } from './support/controls';
import { seedVault } from './support/seedVault';
import { expect, test } from './support/test';

const passport = { name: 'Passport', collection: 'Maya', folder: 'IDs', pages: 3 };

async function typeName(page: Page, name: string) {
  await page.getByRole('textbox', { name: 'Name' }).fill(name);
  await page.keyboard.press('Enter');
}

async function choose(page: Page, subject: string, action: string) {
  await button(page, `More for ${subject}`).click();
  await page.getByRole('dialog').getByRole('button', { name: action }).click();
}

test('check 1: a fresh install shows the empty state, and its first collection outlives a reload', async ({
  owner,
}) => {
  await expect(owner.getByRole('heading', { name: 'Create your first collection' })).toBeVisible();
  await expect(owner.getByRole('heading', { name: 'Collections' })).toBeHidden();

  await button(owner, 'New collection').click();
  await typeName(owner, 'Maya');
  await expect(button(owner, 'Maya, No documents')).toBeVisible();
  await owner.reload();
  await expect(button(owner, 'Maya, No documents')).toBeVisible();
});

test('check 4: typing "ids" lists Passport under folders', async ({ owner }) => {
  await seedVault(owner, [passport, { name: 'Lease', collection: 'Maya' }]);
  await owner.getByRole('searchbox').pressSequentially('ids');

  await expect(owner.getByRole('heading', { level: 2 })).toHaveText(['Folders']);
  await expect(control(owner, 'IDs')).toBeVisible();
  await expect(control(owner, 'Lease')).toBeHidden();
  await control(owner, 'Passport').click();
  await expect(owner.getByRole('heading', { name: 'Passport' })).toBeVisible();
});

test('check 11: deleting a folder leaves its two documents at the collection root', async ({ owner }) => {
  await seedVault(owner, [passport, { ...passport, name: 'Visa' }]);
  await control(owner, 'Maya').click();
  await button(owner, 'IDs, 2 documents').click();
  await choose(owner, 'IDs', 'Delete folder');
  await button(owner, 'Delete').click();

  await expect(owner.getByRole('heading', { name: 'Maya' })).toBeVisible();
  await expect(owner.getByRole('heading', { level: 2 })).toHaveText(['Documents']);
  await expect(control(owner, 'Passport')).toBeVisible();
  await expect(control(owner, 'Visa')).toBeVisible();
});

test('a document shows its pages, opens full screen at the one tapped, prints and is deleted', async ({
  owner,
}) => {
  await seedVault(owner, [passport]);
  await expectAccessible(owner);
  await control(owner, 'Passport').click();
  const second = button(owner, 'Open page 2 of 3');
  await expect(second.locator('img')).toHaveJSProperty('naturalWidth', 1050);
  await expectAccessible(owner);

  await second.click();
  await expect(owner.getByRole('img', { name: 'Page 2 of 3' })).toBeInViewport({ ratio: 0.9 });
  await button(owner, 'Zoom in').click();
  await expect(owner.getByRole('img', { name: 'Page 2 of 3' })).toHaveCSS('width', '624px');
  await expect(owner.getByRole('img', { name: 'Page 2 of 3' })).toBeInViewport({ ratio: 0.2 });
  await button(owner, 'Back').click();

  await owner.evaluate(() => {
    new MutationObserver(() => {
      const sheet = document.querySelector('iframe')?.contentWindow;
      if (sheet)
        sheet.print = () => (window.printed = [...sheet.document.images].map((page) => page.naturalWidth));
    }).observe(document.body, { childList: true });
  });
  await choose(owner, 'Passport', 'Print');
  await expect.poll(() => owner.evaluate(() => window.printed)).toEqual([1050, 1050, 1050]);

  await choose(owner, 'Passport', 'Delete document');
  await expect(button(owner, 'Maya, No documents')).toBeVisible();
});

test('a second tab waits until the first is closed', async ({ owner, context, appUrl }) => {
  const second = await context.newPage();
  await second.goto(appUrl);
  await expect(second.getByRole('heading', { name: 'Open in another tab' })).toBeVisible();
  await owner.close();
  await button(second, 'Try again').click();
  await expect(second.getByRole('heading', { name: 'Create your first collection' })).toBeVisible();
});

test('the browser keeps no name in the clear, under a key that cannot be extracted', async ({ owner }) => {
  await button(owner, 'New collection').click();
  await typeName(owner, 'Maya');
  await expect(control(owner, 'Maya')).toBeVisible();

  const stored = await owner.evaluate(async () => {
    const settled = (request) => new Promise((done) => (request.onsuccess = () => done(request.result)));
    const valuesOf = async (store) =>
      settled(
        (await settled(indexedDB.open(`vault-${store}`))).transaction(store).objectStore(store).getAll(),
      );
    return {
      files: (await valuesOf('files')).map((bytes) => String.fromCharCode(...bytes)),
      extractable: (await valuesOf('keys')).map((key) => key.extractable),
    };
  });
  expect(stored.extractable).toEqual([false]);
  expect(stored.files).not.toHaveLength(0);
  expect(stored.files.join()).not.toMatch(/Maya|collections/);
});

import { copyFileSync, mkdirSync, writeFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import { photoOfCode } from '@/features/friends/testing/photoOfCode';
import { CAMERA_FEED, launchOptions } from './support/browser';
import { control, expectAccessible, tap } from './support/controls';
import { seedVault } from './support/seedVault';
import { test as base, expect, openApp } from './support/test';

/** A second copy of the app, in a browser of its own, whose camera sees whatever the test holds up to it. */
const test = base.extend<{ friend: { page: Page; holdUp(photo: Buffer): void } }>({
  friend: async ({ playwright, appUrl, viewport }, use, { outputDir }) => {
    const feed = `${outputDir}/camera.mjpeg`;
    mkdirSync(outputDir, { recursive: true });
    copyFileSync(CAMERA_FEED, feed);
    const browser = await playwright.chromium.launch(launchOptions({ feed }));
    const page = await (await browser.newContext({ viewport })).newPage();
    const errors: Error[] = [];
    page.on('pageerror', (error) => errors.push(error));
    await openApp(page, appUrl);
    await use({ page, holdUp: (photo) => writeFileSync(feed, photo) });
    await browser.close();
    expect(errors).toEqual([]);
  },
});

const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true });
const livePage = (page: Page, number: number) =>
  page.getByRole('img', { name: new RegExp(`^Page ${number} of`) });
const pictures = (page: Page) => page.locator('img[src^="data:image/jpeg"]');

async function openMyQr(page: Page, name: string) {
  await control(page, 'Friends', 'tab').click();
  await tap(page, 'Connect');
  await page.getByRole('textbox', { name: 'Name' }).fill(name);
  await tap(page, 'Save');
  await expect(page.getByRole('dialog')).toHaveCount(0);
}

const photographQr = async (page: Page) =>
  photoOfCode(await page.getByRole('img', { name: 'Your connect QR code' }).screenshot());

async function scan(friend, photo: Buffer) {
  friend.holdUp(photo);
  await tap(friend.page, 'Scan a friend’s QR');
}

/** All that the page keeps, byte for byte. */
const everythingStored = (page: Page) =>
  page.evaluate(async () => {
    const settled = (request) =>
      new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
    const stored = {
      local: { ...localStorage },
      session: { ...sessionStorage },
      caches: await caches.keys(),
    };
    for (const { name } of await indexedDB.databases()) {
      const database = await settled(indexedDB.open(name));
      for (const store of database.objectStoreNames) {
        const values = await settled(database.transaction(store).objectStore(store).getAll());
        stored[`${name}/${store}`] = values.map(String);
      }
      database.close();
    }
    return stored;
  });

test('check 12: one phone scans the other’s QR, and both list each other', async ({ owner, friend }) => {
  await openMyQr(owner, 'Zoë 李');
  await openMyQr(friend.page, 'Sam');
  const photo = await photographQr(owner);

  await scan(friend, await photographQr(friend.page));
  await expect(friend.page.getByText('This is your own code.')).toBeVisible();
  await expectAccessible(friend.page);
  await tap(friend.page, 'Back');

  await scan(friend, photo);
  await expect(control(friend.page, 'Zoë 李')).toBeVisible();
  await expect(control(owner, 'Sam')).toBeVisible();

  await tap(friend.page, 'Connect');
  await scan(friend, photo);
  await expect(friend.page.getByText('This code was already used.')).toBeVisible();
  await tap(friend.page, 'Back');

  await test.step('a second scan adds nobody, and a new name arrives', async () => {
    await tap(owner, 'Connect');
    await scan(friend, await photographQr(owner));
    await tap(friend.page, 'Connect');
    await tap(friend.page, 'Change your name');
    await friend.page.getByRole('textbox', { name: 'Name' }).fill('Samuel');
    await tap(friend.page, 'Save');
    await expect(control(owner, 'Samuel')).toBeVisible();
  });

  for (const [page, other] of [
    [owner, 'Samuel'],
    [friend.page, 'Zoë 李'],
  ] as const) {
    await page.reload();
    await control(page, 'Friends', 'tab').click();
    await expect(control(page, other)).toHaveCount(1);
  }
});

test('an offer is viewed live, stored nowhere, and gone when withdrawn or the friend is removed', async ({
  owner,
  friend,
}) => {
  const sam = friend.page;
  await seedVault(owner, [
    { name: 'Lease', collection: 'Maya', pages: 8 },
    { name: 'Passport', collection: 'Maya' },
  ]);
  await openMyQr(owner, 'Maya');
  await openMyQr(sam, 'Sam');
  await scan(friend, await photographQr(owner));
  await tap(sam, 'Maya');
  await expect(sam.getByText(/^Owner is offline, or offers you nothing/)).toBeVisible();
  const before = await everythingStored(sam);
  expect(before['vault-files/files']).not.toEqual([]);
  // The contact's record notes which offers were seen. It is far smaller than any picture.
  const expectNothingKept = async () => {
    const now = await everythingStored(sam);
    const isLarge = (file: string) => file.length > 5000;
    const [files, earlier] = [now, before].map((stored) => stored['vault-files/files'].filter(isLarge));
    expect({ ...now, 'vault-files/files': files }).toEqual({ ...before, 'vault-files/files': earlier });
  };
  await tap(sam, 'Back');

  await test.step('offer from Share options, and read', async () => {
    await control(owner, 'Vault', 'tab').click();
    await tap(owner, 'Lease');
    await tap(owner, 'Share');
    await tap(owner, 'Offer to a friend');
    await control(owner, 'Sam', 'switch').click();
    await expect(sam.getByText('1 new document for you')).toBeVisible();
    await expectAccessible(sam);
    await tap(sam, 'Maya');
    await expect(control(sam, 'Lease')).toBeVisible();
    await expect(control(sam, 'Passport')).toHaveCount(0);
    await tap(sam, 'Lease');
    await expect(livePage(sam, 1).locator('img')).toHaveJSProperty('complete', true);
    await expect(livePage(sam, 8)).toHaveCount(0);
    await expectAccessible(sam);

    await livePage(sam, 1).hover();
    await expect(async () => {
      await sam.mouse.wheel(0, 5000);
      await expect(livePage(sam, 8).locator('img')).toBeInViewport({ timeout: 1000 });
    }).toPass();
    await expect(livePage(sam, 8)).toHaveAttribute('aria-busy', 'false');
  });

  await test.step('zooming keeps the place', async () => {
    await tap(sam, 'Zoom in');
    await tap(sam, 'Zoom in');
    await expect.poll(async () => (await livePage(sam, 8).boundingBox()).x).toBeLessThan(-250);
    await expect(livePage(sam, 8)).toBeInViewport({ ratio: 0.1 });
    await expectNothingKept();
  });

  await test.step('an offer that is made again opens by itself', async () => {
    await control(owner, 'Sam', 'switch').click();
    await expect(heading(sam, 'No longer offered')).toBeVisible();
    await control(owner, 'Sam', 'switch').click();
    await expect(livePage(sam, 1)).toHaveAttribute('aria-busy', 'false');
  });

  await test.step('Revoke in Active shares', async () => {
    await tap(owner, 'Done');
    await tap(owner, 'Back');
    await control(owner, 'Shares', 'tab').click();
    await expect(owner.getByText('1 viewing now')).toBeVisible();
    await tap(owner, 'Revoke Lease for Sam');
    await expect(heading(sam, 'No longer offered')).toBeVisible();
    await expect(pictures(sam)).toHaveCount(0);
    await tap(sam, 'Back');
    await expect(control(sam, 'Lease')).toHaveCount(0);
  });

  await test.step('offer from the contact, then remove it', async () => {
    await control(owner, 'Friends', 'tab').click();
    await tap(owner, 'Sam');
    await tap(owner, 'Offer a document');
    await control(owner, 'Passport', 'switch').click();
    await tap(owner, 'Done');
    await expectAccessible(owner);
    await tap(sam, 'Passport');
    await expect(pictures(sam)).toHaveCount(1);

    await tap(owner, 'Remove Sam');
    await tap(owner, 'Remove');
    await expect(heading(owner, 'No friends yet')).toBeVisible();
    await expect(heading(sam, 'No longer offered')).toBeVisible();
    await expect(pictures(sam)).toHaveCount(0);
  });

  await expectNothingKept();
});

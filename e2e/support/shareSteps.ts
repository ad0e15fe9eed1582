import { expect, type Browser, type Page } from '@playwright/test';
import sharp from 'sharp';
import { findQrText } from '@/features/friends/domain/qrCode';
import { shown, tap } from './controls';
import { seedVault } from './seedVault';
import { enterPin, expectSharpPage, openViewer } from './viewerSteps';

export const PIN = '4821';

export interface LinkOptions {
  pin?: string;
  expiry?: '1 hour' | '24 hours' | '7 days';
  label?: string;
  watermark?: string;
  /** Pages count from 1. */
  leaveOut?: number[];
  viewLimit?: 1 | 3 | 10;
}

/** Gives the app one document, and opens it. */
export async function openDocument(owner: Page, { name = 'Lease', pages = 3, relayUrl = null } = {}) {
  await seedVault(owner, [{ name, collection: 'Maya', pages }], (_, vault) =>
    vault.preferences.update({ relayUrl }),
  );
  await tap(owner, name);
}

/** From Document view. */
export async function chooseWayToShare(owner: Page, way: 'Share Link' | 'Quick Share' | 'Share File') {
  await tap(owner, 'Share');
  await tap(owner, way);
}

/** On the New link screen. */
export async function fillLinkForm(owner: Page, options: LinkOptions = {}) {
  const { pin = PIN, expiry, label, watermark, leaveOut = [], viewLimit } = options;
  await owner.getByRole('textbox', { name: 'PIN' }).fill(pin);
  if (expiry) await owner.getByRole('radio', { name: expiry }).click();
  if (label || watermark || viewLimit) await tap(owner, 'More options');
  if (label) await owner.getByRole('textbox', { name: 'Who is it for?' }).fill(label);
  if (watermark) await owner.getByRole('textbox', { name: 'Watermark' }).fill(watermark);
  if (leaveOut.length > 0) await owner.getByRole('button', { name: /, \d+ pages$/, expanded: false }).click();
  for (const page of leaveOut)
    await owner.getByRole('checkbox', { name: `Page ${page}`, exact: true }).click();
  if (viewLimit) await owner.getByRole('radio', { name: String(viewLimit), exact: true }).click();
}

/** Taps a button that copies, and gives what is then on the clipboard. */
export async function copyWith(owner: Page, title: string) {
  await owner.context().grantPermissions(['clipboard-read', 'clipboard-write']);
  await owner.evaluate(() => navigator.clipboard.writeText(''));
  await tap(owner, title);
  const read = () => owner.evaluate(() => navigator.clipboard.readText());
  await expect.poll(read).not.toBe('');
  return read();
}

/** What a camera would read from the QR code with this label. */
export async function readQr(owner: Page, name: string) {
  const picture = sharp(await owner.getByRole('img', { name }).screenshot({ scale: 'css' })).resize(640);
  const { data: pixels, info } = await picture.ensureAlpha().raw().toBuffer({ resolveWithObject: true });
  return findQrText({ pixels, width: info.width, height: info.height });
}

/** From the New link screen to the link's own, where its address is read. */
export async function submitLink(owner: Page) {
  await tap(owner, 'Create link');
  await expect(owner.getByRole('button', { name: 'Create link' })).toHaveCount(0);
  return shown(owner, /^https?:\/\/\S+#\S+$/).innerText();
}

/** From Document view. */
export async function createLink(owner: Page, options?: LinkOptions) {
  await chooseWayToShare(owner, 'Share Link');
  await fillLinkForm(owner, options);
  return submitLink(owner);
}

/** A viewer who is past the PIN and has the first page. */
export async function startReading(browser: Browser, url: string, pin = PIN) {
  const viewer = await openViewer(browser, url);
  await enterPin(viewer, pin);
  await expectSharpPage(viewer, 1);
  return viewer;
}

/** Goes back to the tabs, and opens Active shares. */
export async function openShares(owner: Page) {
  const [tab, back] = [
    owner.getByRole('tab', { name: 'Shares' }),
    owner.getByRole('button', { name: 'Back' }),
  ];
  await expect(tab.or(back).first()).toBeVisible();
  while (!(await tab.isVisible())) await back.click();
  await tab.click();
}

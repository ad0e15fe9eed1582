import { startRelay, type Relay } from '@pdf-scanner-vault/relay';
import { test as base, expect, type Page } from '@playwright/test';
import { BUILT_APP, BUILT_VIEWER } from '../../tools/paths';
import { serveApp } from '../../tools/serving/serveApp';

/** Opens a fresh install of the app, skips onboarding and waits for Home. */
export async function openApp(page: Page, url: string) {
  await page.goto(url);
  await page.getByRole('button', { name: 'Skip' }).click();
  await page.getByRole('button', { name: 'Not now' }).click();
  await expect(page.getByRole('tab', { name: 'Vault' })).toBeVisible();
}

export interface TestRelay {
  url: string;
  port: number;
  stop(): Promise<void>;
  /** After `stop`, on the same port and with no memory of before. */
  start(): Promise<void>;
}

export const test = base.extend<{ relay: TestRelay; appUrl: string; owner: Page; readsPages: boolean }>({
  /** Reading takes seconds a page, so the app gets its reader only where a test asks for it. */
  readsPages: [false, { option: true }],

  relay: async ({}, use) => {
    let running: Relay | null = await startRelay({ viewerFolder: BUILT_VIEWER });
    const { url, port } = running;
    const stop = async () => {
      await running?.close();
      running = null;
    };
    const start = async () => {
      running = await startRelay({ viewerFolder: BUILT_VIEWER, port });
    };
    await use({ url, port, stop, start });
    await stop();
  },

  appUrl: async ({ relay, readsPages }, use) => {
    const withheld = readsPages ? [] : ['/engine/text.js'];
    const server = await serveApp({ folder: BUILT_APP, port: 0, relayUrl: relay.url, withheld });
    await use(server.url);
    await server.close();
  },

  /** The owner's app, on Home. Any uncaught error in it fails the test. */
  owner: async ({ page, appUrl }, use) => {
    const errors: Error[] = [];
    page.on('pageerror', (error) => errors.push(error));
    await openApp(page, appUrl);
    await use(page);
    expect(errors).toEqual([]);
  },
});

export { expect };

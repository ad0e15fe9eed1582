import { expect, type Page } from '@playwright/test';
import { COLLECTION_COLORS, type Vault } from '@/features/vault';
import { TestPhone } from '@/features/vault/testing/testVault';
import { sampleSheet } from '@/infrastructure/imaging/testing/samplePage';
import type { Picture } from '@/infrastructure/imaging/types';

interface Seed {
  name: string;
  collection: string;
  folder?: string;
  pages?: number;
  createdAt?: number;
  /** Every page, in place of the numbered samples. */
  sheet?: Picture;
}

const sheets: ReturnType<typeof sampleSheet>[] = [];

async function* samplePages(count: number, given?: Picture) {
  for (let index = 0; index < count; index++) {
    const sheet = given ?? (await (sheets[index] ??= sampleSheet(index + 1)));
    yield { full: sheet, preview: sheet, thumbnail: sheet };
  }
}

async function file(vault: Vault, { collection, folder, pages = 1, sheet, ...details }: Seed) {
  const { collections, folders } = vault.store.getState();
  const color = Object.values(COLLECTION_COLORS)[collections.length % 6];
  const { id: collectionId } =
    collections.find(({ name }) => name === collection) ??
    (await vault.createCollection({ name: collection, color }));
  const inFolder =
    folders.find((other) => other.collectionId === collectionId && other.name === folder) ??
    (folder ? await vault.createFolder(collectionId, folder) : null);
  const place = { collectionId, folderId: inFolder?.id ?? null };
  await vault.saveDocument(
    { id: vault.newId(), source: 'scan', ...place, ...details },
    samplePages(pages, sheet),
  );
}

/** Runs in the page: replaces all that one of the app's databases holds. */
async function replaceStore({ database, store, entries }) {
  const values = await Promise.all(
    entries.map(async ([, base64]) => {
      const bytes = Uint8Array.from(atob(base64), (character) => character.charCodeAt(0));
      return store === 'keys'
        ? crypto.subtle.importKey('raw', bytes, 'AES-GCM', false, ['encrypt', 'decrypt'])
        : bytes;
    }),
  );
  const opening = indexedDB.open(database);
  await new Promise((opened) => (opening.onsuccess = opened));
  const transaction = opening.result.transaction(store, 'readwrite');
  transaction.objectStore(store).clear();
  values.forEach((value, at) => transaction.objectStore(store).put(value, entries[at][0]));
  await new Promise((done) => (transaction.oncomplete = done));
}

/**
 * Files the documents with the app's own vault code under Node, puts that vault in place of the open app's, and
 * reloads. `alter` gets the phone and its vault first; without one, the app is back on Home when this resolves.
 */
export async function seedVault(
  page: Page,
  seeds: Seed[],
  alter?: (phone: TestPhone, vault: Vault) => unknown,
) {
  const phone = new TestPhone();
  const vault = await phone.launch();
  await vault.preferences.update({ onboardingDone: true });
  for (const seed of seeds) await file(vault, seed);
  await alter?.(phone, vault);

  const files = [...phone.disk.contents].map(([path, bytes]) => [
    path,
    Buffer.from(bytes).toString('base64'),
  ]);
  const keys = phone.secret ? [['vault-key', Buffer.from(phone.secret, 'hex').toString('base64')]] : [];
  await page.evaluate(replaceStore, { database: 'vault-files', store: 'files', entries: files });
  await page.evaluate(replaceStore, { database: 'vault-keys', store: 'keys', entries: keys });
  await page.reload();
  if (!alter) await expect(page.getByRole('tab', { name: 'Vault' })).toBeVisible();
}

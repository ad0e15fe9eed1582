import { keyStoreOn } from '@/infrastructure/crypto/KeyStore';
import { webCryptography } from '@/infrastructure/crypto/webCryptography';
import type { PageImages } from '@/infrastructure/imaging/types';
import { LASTING_MS } from '@/infrastructure/storage/SealedRecord';
import { MemoryFileStore } from '@/infrastructure/storage/testing/MemoryFileStore';
import { Vault } from '../data/Vault';

/** A phone's disk and key store, which outlive the app. */
export class TestPhone {
  constructor(
    readonly disk = new MemoryFileStore(),
    public secret: string | null = null,
  ) {}

  /** How far the phone's clock is ahead. */
  skipped = 0;

  readonly keys = keyStoreOn(
    {
      read: async () => this.secret,
      write: async (text) => void (this.secret = text),
      remove: async () => void (this.secret = null),
    },
    webCryptography,
  );

  /** Starts the app afresh and opens the vault. */
  async launch(adapters = {}) {
    const vault = new Vault({
      files: this.disk,
      keys: this.keys,
      cryptography: webCryptography,
      now: () => Date.now() + this.skipped,
      ...adapters,
    });
    await vault.open();
    return vault;
  }

  /** Lets enough time pass for all that was written to outlive a power cut. */
  wait(ms = LASTING_MS) {
    this.skipped += ms;
    this.disk.unsynced.clear();
  }

  /** Waits, and lets the vault clear away what its changes replaced. */
  async settle(vault: Vault) {
    this.wait();
    await vault.tidy();
    this.wait();
  }

  /** The paths of the files in these folders. */
  filesIn(...folders: string[]) {
    return [...this.disk.contents.keys()].filter((path) => folders.includes(path.split('/')[0]));
  }

  clone(disk = this.disk.clone()) {
    return Object.assign(new TestPhone(disk, this.secret), { skipped: this.skipped });
  }
}

/** A phone from a fixture that holds its key and, in base64, its files. */
export function phoneFrom({ key, files }) {
  const phone = new TestPhone(undefined, key);
  for (const [path, base64] of Object.entries(files)) {
    phone.disk.contents.set(path, new Uint8Array(Buffer.from(base64, 'base64')));
  }
  return phone;
}

export const openTestVault = () => new TestPhone().launch();

/** Has a JPEG's markers and frame header, which is all that the vault and the PDF look at, and `mark` inside. */
function picture(mark: string, width: number, height: number) {
  const frame = [
    0xff,
    0xc0,
    0,
    17,
    8,
    height >> 8,
    height,
    width >> 8,
    width,
    3,
    1,
    17,
    0,
    2,
    17,
    1,
    3,
    17,
    1,
  ];
  const jpeg = Uint8Array.of(0xff, 0xd8, ...frame, ...new TextEncoder().encode(`JFIF ${mark}`), 0xff, 0xd9);
  return { jpeg, width, height };
}

export const testPages = (count: number, mark = 'page'): PageImages[] =>
  Array.from({ length: count }, (_, index) => ({
    full: picture(`${mark} ${index} full`, 1654, 2339 - index),
    preview: picture(`${mark} ${index} preview`, 170, 240),
    thumbnail: picture(`${mark} ${index} thumbnail`, 283, 400),
  }));

/** Saves a document, by default into the first collection, which is made as "Maya" if there is none. */
export async function addDocument(vault: Vault, name: string, details = {}, pages = testPages(2, name)) {
  const collection =
    vault.store.getState().collections[0] ??
    (await vault.createCollection({ name: 'Maya', color: '#4DABF7' }));
  const defaults = {
    id: vault.newId(),
    collectionId: collection.id,
    folderId: null,
    source: 'scan' as const,
  };
  return vault.saveDocument({ ...defaults, name, ...details }, pages);
}

/** Where a picture of a document's page is stored. */
export const pathOfPage = ({ pageIds }, index: number, kind = 'full') => `pages/${pageIds[index]}/${kind}`;

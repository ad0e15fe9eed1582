import { createCipheriv, createDecipheriv, createHash } from 'node:crypto';
import { pagesWithIds } from '../owner/sharedContent';
import { storedLinkSchema } from '../owner/storedLink';
import { upgradeStoredLink } from '../owner/upgradeStoredLink';

/** Keeps records as JSON, so that only what a real store would keep comes back. */
export class MemoryLinkStore {
  records = new Map();
  isFull = false;
  /** Awaited before each write lands. */
  beforeSave = async (_link) => {};

  constructor(documents = new MemoryPageSource()) {
    this.documents = documents;
  }

  async load() {
    return [...this.records.values()].map((json) =>
      storedLinkSchema.parse(upgradeStoredLink(JSON.parse(json), this.documents)),
    );
  }

  async save(link) {
    await this.beforeSave(link);
    if (this.isFull) throw new Error('The disk is full.');
    this.records.set(link.id, JSON.stringify(link));
  }

  async remove(id) {
    this.records.delete(id);
  }
}

export const DOCUMENT_NAME = 'Passport of Maya';
export const JPEG_START = Buffer.from('ffd8ffe000104a464946', 'hex');

/** Bytes that start like a JPEG and differ for each document, page and quality. */
export function imageOf(documentId, page, quality, pageBytes = 40_000) {
  const pattern = createHash('sha256').update(`${documentId} ${page} ${quality}`).digest();
  return Buffer.concat([
    JPEG_START,
    Buffer.alloc({ page: pageBytes, preview: 3000 }[quality] ?? Math.ceil(pageBytes / 3), pattern),
  ]);
}

/** A page's id is its first position. Every document exists until it is set to `undefined` in `changed`. */
export class MemoryPageSource {
  changed = new Map();
  reads = [];
  unreadable = new Set();

  constructor({ pageCount = 10, pageBytes = 40_000 } = {}) {
    Object.assign(this, { pageCount, pageBytes });
  }

  formerPageIds() {
    return Array.from({ length: this.pageCount }, (_, page) => String(page));
  }

  find(id) {
    return this.changed.has(id)
      ? this.changed.get(id)
      : { name: DOCUMENT_NAME, pageIds: this.formerPageIds() };
  }

  pagesOf(id = 'passport', pages = this.find(id).pageIds) {
    return pagesWithIds(id, pages.map(String));
  }

  async measure({ pages }) {
    if (pages.some(({ documentId }) => this.unreadable.has(documentId)))
      throw new Error('The document is damaged.');
    return pages.map(() => ({ width: 1654, height: 2339 }));
  }

  async read({ pages }, position, asked, width) {
    const quality = width ? `screen ${width}` : asked;
    const { documentId, pageId } = pages[position];
    const page = Number(pageId);
    this.reads.push({ documentId, page, quality });
    if (this.unreadable.has(page)) throw new Error('The page is damaged.');
    return imageOf(documentId, page, quality, this.pageBytes);
  }
}

export function memoryTickets() {
  const items = new Map();
  return {
    items,
    getItem: (key) => items.get(key) ?? null,
    setItem: (key, value) => items.set(key, value),
    removeItem: (key) => items.delete(key),
  };
}

/** OpenSSL's AES-GCM, with bytes that repeat from run to run. A phone on it talks to viewers on noble's. */
export function seededCryptography(seed) {
  let draws = 0;
  return {
    randomBytes: (outputLength) =>
      Uint8Array.from(createHash('shake256', { outputLength }).update(`${seed} ${draws++}`).digest()),
    importKey: async (key) => ({
      async seal(nonce, plaintext, associatedData) {
        const cipher = createCipheriv('aes-256-gcm', key, nonce).setAAD(associatedData);
        return Buffer.concat([cipher.update(plaintext), cipher.final(), cipher.getAuthTag()]);
      },
      async open(nonce, sealed, associatedData) {
        const cipher = createDecipheriv('aes-256-gcm', key, nonce, { authTagLength: 16 });
        cipher.setAAD(associatedData).setAuthTag(sealed.subarray(-16));
        return Buffer.concat([cipher.update(sealed.subarray(0, -16)), cipher.final()]);
      },
    }),
  };
}

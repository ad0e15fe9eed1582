import {
  LINK_LIFETIMES_MS,
  pagesWithIds,
  portableCryptography,
  relayClientFactory,
  startShareHost,
  systemClock,
  type LinkSettings,
} from '@pdf-scanner-vault/protocol';
import { expect } from '@playwright/test';
import sharp from 'sharp';
import { WebSocket } from 'ws';
import { sampleSheet } from '@/infrastructure/imaging/testing/samplePage';
import { startSlowLine } from '../../tools/test/slowLine';

export const PIN = '4821';
const A4 = { width: 1654, height: 2339 };

/** Each page has a band of its own colour along its foot, so that a test can tell which one was drawn. */
export const BAND = {
  x: 0.5,
  y: 0.985,
  colourOf: (number: number) => [(number * 47) % 256, 120, 255 - number],
};

let sheet: Promise<{ jpeg: Uint8Array }> | undefined;

async function drawPage(number: number, { width, height }: typeof A4) {
  const [r, g, b] = BAND.colourOf(number);
  const band = { width, height: Math.ceil(height * 0.03), channels: 3, background: { r, g, b } } as const;
  return sharp((await (sheet ??= sampleSheet())).jpeg)
    .resize(width, height, { fit: 'fill' })
    .composite([{ input: { create: band }, gravity: 'south' }])
    .jpeg()
    .toBuffer();
}

export interface SampleDocument {
  name?: string;
  pageCount?: number;
  size?: typeof A4;
  /** Runs before each read. It may wait, throw, or give other bytes. */
  onRead?(number: number, quality: string, width?: number): unknown;
  isUnreadable?: boolean;
  /** Bytes added after each JPEG's end, where decoders ignore them. */
  padding?: number;
}

/** The protocol's real host under Node, on a line that a test can cut. */
export async function startPhone(relay: string) {
  const line = await startSlowLine(relay, { bitsPerSecond: 1e9, roundTripMs: 0 });
  const documents: SampleDocument[] = [];
  const find = (id: string) => {
    const { name = 'Lease for Maya', pageCount = 3 } = documents[id];
    return { name, pageIds: Array.from({ length: pageCount }, (_, index) => String(index + 1)) };
  };
  const add = (document: SampleDocument) => {
    const id = String(documents.push(document) - 1);
    return pagesWithIds(id, find(id).pageIds);
  };
  const records = new Map();

  class LineSocket extends WebSocket {
    constructor(url: string) {
      super(url.replace(new URL(relay).host, new URL(line.url).host));
    }
  }
  const platform = { cryptography: portableCryptography, clock: systemClock };
  const host = await startShareHost({
    ...platform,
    connect: relayClientFactory({ ...platform, WebSocket: LineSocket }),
    store: {
      load: async () => [...records.values()],
      save: async (record) => void records.set(record.id, record),
      remove: async (id) => void records.delete(id),
    },
    pages: {
      find,
      measure: async ({ pages }) =>
        pages.map(({ documentId }) => {
          const { size = A4, isUnreadable } = documents[documentId];
          if (isUnreadable) throw new Error('The file is damaged.');
          return size;
        }),
      async read({ pages }, position, quality, width) {
        const { documentId } = pages[position];
        const { size = A4, onRead, padding = 0 } = documents[documentId];
        const other = await onRead?.(position + 1, quality, width);
        if (other instanceof Uint8Array) return other;
        if (quality === 'page') {
          const full = await drawPage(position + 1, size);
          const forScreen = () => sharp(full).resize({ width, withoutEnlargement: true }).webp().toBuffer();
          return Buffer.concat([width ? await forScreen() : full, Buffer.alloc(padding)]);
        }
        return drawPage(position + 1, {
          width: Math.round(size.width / 5),
          height: Math.round(size.height / 5),
        });
      },
    },
  });

  const linkOf = (id: string) => host.state.getState().links.find((link) => link.id === id);
  const quickShareOf = (id: string) => host.state.getState().quickShares.find((share) => share.id === id);

  return {
    host,
    add,
    linkOf,
    quickShareOf,
    async shareLink(document: SampleDocument = {}, settings: Partial<LinkSettings> = {}) {
      const defaults = { relay, pages: add(document), pin: PIN, lifetimeMs: LINK_LIFETIMES_MS.day };
      const { id } = await host.createLink({ ...defaults, ...settings });
      await expect.poll(() => linkOf(id).status).toBe('live');
      return linkOf(id);
    },
    async quickShare(document: SampleDocument = {}) {
      const { id } = host.startQuickShare({ relay, pages: add(document) });
      await expect.poll(() => quickShareOf(id).status).toBe('live');
      return quickShareOf(id);
    },
    leave: () => line.cut(),
    comeBack() {
      line.restore();
      host.reconnectNow();
    },
    async close() {
      await host.close();
      await line.close();
    },
  };
}

import type { RelayClientFactory } from '../client/RelayClient';
import type { Clock } from '../clock';
import type { Cryptography } from '../crypto/cryptography';
import type { Manifest, PageWords, Quality } from '../document';
import type { SharedContent } from './sharedContent';
import type { StoredLink } from './storedLink';

/** Holds keys and PINs, so it must be encrypted. The host never overlaps two calls for one id. */
export interface LinkStore {
  /** Never undoes a resolved `save` that `takesAccessAway`: it leaves the link out instead. */
  load(): Promise<StoredLink[]>;
  /** Resolves only when the record would survive a kill. */
  save(link: StoredLink): Promise<void>;
  /** Must work on a full disk, and for an id that is not there. */
  remove(id: string): Promise<void>;
}

export interface DocumentFinder {
  /** Gives nothing for a document that is deleted or in the bin. */
  find(documentId: string): { name: string; pageIds: readonly string[] } | undefined;
}

/**
 * Needs no cache: the host asks for the first page and its preview as soon as a viewer starts on the PIN,
 * and holds them until that link's last viewer has left.
 */
export interface PageSource extends DocumentFinder {
  /** The size of each page of the content. */
  measure(content: SharedContent): Promise<Manifest['pages']>;
  /** `content.pages[position]`, with its black-outs and the watermark burned in. A `width` asks for a screen picture. */
  read(content: SharedContent, position: number, quality: Quality, width?: number): Promise<Uint8Array>;
  /** That page's words, without any that a black-out touches. Null until it has been read. */
  text(content: SharedContent, position: number): Promise<PageWords | null>;
}

export interface HostOptions {
  store: LinkStore;
  pages: PageSource;
  cryptography: Cryptography;
  clock: Clock;
  /** `relayClientFactory({ WebSocket, cryptography, clock })`. */
  connect: RelayClientFactory;
}

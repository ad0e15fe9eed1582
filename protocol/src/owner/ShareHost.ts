import type { StoreApi } from 'zustand/vanilla';
import type { Cancel } from '../clock';
import type { Identity } from '../document';
import type {
  ContactSummary,
  FriendNews,
  HostEvent,
  HostState,
  LinkSummary,
  QuickShareSummary,
} from './hostState';
import type { ChosenPage, SharedPage, Successors } from './sharedContent';

export interface LinkSettings {
  relay: string;
  pages: SharedPage[];
  /** Up to 7 days: see `LINK_LIFETIMES_MS`. */
  lifetimeMs: number;
  pin: string;
  label?: string | null;
  viewLimit?: number | null;
  watermark?: string | null;
  allowsText?: boolean;
  /** From `clockOffset`, so that the link lasts as long as it should when this phone's clock is wrong. */
  clockOffsetMs?: number;
}

/**
 * The owner's side of all sharing, made by `await startShareHost(options)`. It depends on no screen, and
 * connects only while it has something to serve. Methods reject with a `ShareError` or the store's error.
 */
export interface ShareHost {
  readonly state: StoreApi<HostState>;
  /** For toasts. */
  onEvent(listener: (event: HostEvent) => void): Cancel;

  /** How far the relay's clock is ahead of this phone's, or 0 if that is not known within two seconds. */
  clockOffset(relay: string): Promise<number>;
  /** Works offline, and resolves once the link is stored. A `LinkSummary` serves as settings for a copy. */
  createLink(settings: LinkSettings): Promise<LinkSummary>;
  /** Unlocks the link, and ends its current views unless told to keep them. */
  setPin(linkId: string, pin: string, options?: { keepsViews: boolean }): Promise<void>;
  /** Ends a link or a Quick Share at once, offline and on a full disk too. Nobody is told before it is stored. */
  revoke(id: string): Promise<void>;
  /** Changes what a live link shows. Its address, PIN and expiry stay. */
  setPages(linkId: string, pages: ChosenPage[]): Promise<void>;
  /**
   * Call after every change to the documents. Each share takes up new names, loses for good the pages that are
   * gone, and ends when it has none left. `successors` take the places of edited pages.
   */
  followDocuments(successors?: Successors): Promise<void>;
  /** Forgets revoked and expired links, and Quick Shares that are over. Visitors still get the reason. */
  clearHistory(): Promise<void>;
  /** Ends and forgets everything, contacts included. */
  eraseAll(): Promise<void>;

  /** Starts as `starting`: follow it in `state`, and stop it with `revoke`. */
  startQuickShare(settings: { relay: string; pages: SharedPage[] }): QuickShareSummary;
  answerJoinRequest(requestId: string, allow: boolean): void;

  /** Puts a fresh single-use connect code in `state.invite`, and ends the one before. */
  openInvite(relay: string, me: Identity): void;
  closeInvite(): void;
  /** Pairs with the phone whose connect code was scanned. This phone's offers will go through `relay`. */
  acceptInvite(scanned: string, relay: string, me: Identity): Promise<ContactSummary>;
  /** Without `pages`, it offers those that the document has now, with nothing hidden. */
  offer(contactId: string, documentId: string, pages?: ChosenPage[]): Promise<void>;
  /** As `setPages`, for an offer. */
  setOfferedPages(contactId: string, documentId: string, pages: ChosenPage[]): Promise<void>;
  withdraw(contactId: string, documentId: string): Promise<void>;
  removeContact(contactId: string): Promise<void>;
  /** Call at the start and at each change. Friends learn it when they next look. */
  setOwnName(displayName: string): void;
  /** Keeps what `watchOffers` has told of a friend. */
  noteFriend(contactId: string, news: FriendNews): void;

  /** Call when the network changes. Skips the backoff, and replaces sockets that may be dead. */
  reconnectNow(): void;
  /** Call when the app leaves or returns to the screen. Returning also reconnects. */
  setBackground(background: boolean): void;
  /** Closes sockets and timers, and waits for writes. Links live on in the store. */
  close(): Promise<void>;
}

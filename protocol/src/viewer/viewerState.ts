import type { StoreApi } from 'zustand/vanilla';
import type { Manifest, OfferedDocument, PageWords, Rendition } from '../document';
import type { LinkKind } from '../link/token';
import type { Platform } from '../platform';

/** The session goes on by itself from these. */
export type WaitingPhase =
  | 'connecting'
  /** "Owner is offline". */
  | 'offline'
  /** The relay cannot be reached from here. */
  | 'unreachable'
  /** The relay or the link has no room at present. */
  | 'busy';

/** The session is over, and holds no page and no socket. */
export type FinalPhase =
  | 'incomplete'
  | 'damaged'
  /** Its expiry is further off than any link's can be. */
  | 'wrong_clock'
  | 'expired'
  | 'revoked'
  | 'locked'
  | 'limit_reached'
  /** "Session ended": a Quick Share is over, or an offer was withdrawn. */
  | 'ended'
  /** The same view was opened in another tab. */
  | 'moved'
  /** The phone could not read the document. */
  | 'unavailable'
  /** The two ends have no protocol version in common. */
  | 'unsupported'
  | 'wrong_code'
  /** Too many wrong codes: see `retryAt`. */
  | 'blocked'
  /** The owner turned down a typed viewer. */
  | 'declined';

export type ViewerPhase = WaitingPhase | FinalPhase | 'pin' | 'approval' | 'viewing';

/** Encoded pictures. Each array keeps its identity for as long as it is held. */
export type ReceivedPage = Partial<Record<Rendition, Uint8Array<ArrayBuffer>>> & {
  /** The phone could not read this page. */
  failed?: boolean;
};

export interface ViewerState {
  phase: ViewerPhase;
  kind: LinkKind;
  /** On this device's clock, corrected by the relay's. `null` when unknown or never. */
  expiresAt: number | null;
  /** `null` until the phone has said. */
  triesLeft: number | null;
  /** A PIN has been submitted and not yet answered. */
  checking: boolean;
  /** Only `wrong` costs a try. `not_saved`: the phone could not record the attempt, so try again later. */
  pinProblem: 'wrong' | 'malformed' | 'not_saved' | null;
  /** In `approval`: the number that the owner sees too. */
  approvalNumber: string | null;
  /** In `blocked`: when codes are taken again, on this device's clock. */
  retryAt: number | null;
  /** Set in `viewing` only. */
  manifest: Manifest | null;
  /** By position: the pages shown, the next one, and a few recent ones. Empty outside `viewing`. */
  pages: ReadonlyMap<number, ReceivedPage>;
  /** By position, where the link allows it: the words of the pages that were shown or searched. Empty outside `viewing`. */
  texts: ReadonlyMap<number, PageWords>;
  /** In `viewing`: the phone is out of reach, and the pages are held for up to a minute. */
  interrupted: boolean;
}

/** Where a Share Link's ticket outlives a reload. It may throw, as blocked browser storage does. */
export interface TicketStorage {
  getItem(key: string): string | null;
  setItem(key: string, value: string): void;
  removeItem(key: string): void;
}

/** Lets a typed viewer back in unasked, and into no later share that is given the same code. */
export interface TypedPass {
  token: string;
  ticket: string;
}

export interface ViewerOptions extends Platform {
  /** Such as "Safari on iOS", for the owner's activity log. */
  browser: string;
  /** The pixels across a page at 100%, if WebP can be shown. Sharp pictures then come at about that width. */
  screenPixels?: () => number | undefined;
  /** `sessionStorage` fits. */
  tickets?: TicketStorage;
}

/**
 * Made by `openLink(address, options)`, `openCode(relay, code, options)` with a code from `normalizeCode`,
 * or `openOffer(theirLink, documentId, options)`. Each starts connecting at once.
 */
export interface ViewerSession {
  readonly state: StoreApi<ViewerState>;
  /** For `openCode` after a reload. Unset until the phone has been reached. */
  readonly pass: TypedPass | undefined;
  /** Takes the text as typed. Works in `pin`, and in `connecting`, where it waits for the handshake. */
  submitPin(typed: string): void;
  /** The positions on screen, the most wanted first. Starts as `[0]`. The next page is read ahead. */
  show(positions: readonly number[]): void;
  /** The pixels across the widest page on screen. Past the screen pictures' width, full pages are fetched. */
  setPageWidth(pixels: number): void;
  /** While true, the words of every page are fetched. */
  wantAllText(isWanted: boolean): void;
  /** These pages are drawn and have been on screen. It is for the owner's log. */
  markSeen(positions: readonly number[]): void;
  /** Call when the person does anything, so that their view does not count as idle. */
  markActive(): void;
  /** Call when the network returns or the page becomes visible: checks the times, and skips the backoff. */
  wake(): void;
  close(): void;
}

export interface OffersState {
  /** A friend who offers nothing makes no connection, and so is `offline` too. */
  phase: WaitingPhase | FinalPhase | 'listed';
  documents: OfferedDocument[];
  /** The friend's name now. A phone of the first release gives none. */
  displayName?: string;
}

/** Made by `watchOffers(theirLink, options)`: what a friend offers to this phone, kept up to date. */
export interface OffersSession {
  readonly state: StoreApi<OffersState>;
  wake(): void;
  close(): void;
}

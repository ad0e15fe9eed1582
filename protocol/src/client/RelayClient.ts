import type { Dismissal, OwnerMessage, Pair, Resume, ViewerMessage } from '../channel/messages';
import type { Rendition } from '../document';
import type { LinkKeys } from '../link/linkKeys';
import type { Link } from '../link/linkUrl';
import type { Reach, RelayProblem } from '../owner/hostState';
import type { Ending } from '../wire/phoneFrames';

export interface SessionStatus {
  reach: Reach;
  problem: RelayProblem | null;
  /** A Quick Share's code. */
  code?: string;
  /** Given once, when the session goes live. */
  waitedAt?: number;
  /** The relay has ended the session for good. */
  ended?: boolean;
  /** How far the relay's clock is ahead of this phone's, when the relay has answered. */
  clockOffsetMs?: number;
}

export interface Page {
  position: number;
  quality: Rendition;
  bytes: Uint8Array;
}

export interface Transfer {
  readonly position: number;
  readonly quality: Rendition;
  /** True when the last chunk has left, false when the transfer was cut short. */
  readonly done: Promise<boolean>;
  /** The viewer has said that it has every chunk. */
  isConfirmed(): boolean;
  cancel(): void;
}

/** Someone who holds the link or the code, and has finished the handshake. */
export interface Viewer {
  readonly typed: boolean;
  readonly guessing: boolean;
  readonly approvalNumber: string;
  /** Of pages and previews. */
  readonly bytesSent: number;
  /** In bytes a second, from this phone to the viewer. Unset until a picture has shown it. */
  readonly speed: number | undefined;
  /** Goes out ahead of any chunk that is still waiting. */
  send(message: OwnerMessage): void;
  /** Sends the reason, and nothing after it. */
  dismiss(reason: Dismissal): void;
  /** Frees its seat at once. It hears that there is no room, and may come again. */
  turnAway(): void;
}

export interface ViewerHandler {
  onMessage?(message: ViewerMessage): void;
  /** Called once, however the viewer goes. */
  onLeft?(): void;
}

/** The phone that has scanned a connect code. */
export interface Scanner {
  identityKey: string;
  /** It is asked again after a drop, and may throw. */
  introduce(greeting: Extract<OwnerMessage, { type: 'pair_needed' }>): Pair;
}

export type ViewerListener = (viewer: Viewer, resume: Resume) => ViewerHandler;

/** The phone's side of one relay and route. It holds a socket only while it has a session. */
export interface RelayClient {
  /** Keeps the session registered, through any number of reconnects, until `stop`. */
  startSession(keys: LinkKeys, onStatus: (status: SessionStatus) => void): void;
  onViewer(token: string, listener: ViewerListener): void;
  /** One sharp picture and one preview can be under way to a viewer. The preview goes first. */
  sendPage(viewer: Viewer, page: Page): Transfer;
  /** Has the relay tell a link's visitors that it is over. It stays registered, for a relay that restarts. */
  markEnded(token: string, ending: Ending): Promise<void>;
  /** Asks the relay. Without an answer it gives what the relay said last, or 0. */
  clockOffset(): Promise<number>;
  /** Resolves when the last messages and the `stop` are with the socket. */
  stop(token: string): Promise<void>;
  /** Answers a scanned connect code, and resolves with the other phone's `pair`. */
  pair(invite: Link, scanner: Scanner): Promise<Pair>;
  setBackground(background: boolean): void;
  reconnectNow(): void;
}

export type RelayClientFactory = (relay: string, route: number) => RelayClient;

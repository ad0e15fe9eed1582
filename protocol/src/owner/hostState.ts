import type { Identity } from '../document';
import type { ChosenPage, Names, SharedContent } from './sharedContent';
import type { Activity } from './storedLink';

/** `reconnecting` covers the first connection too, and turns `offline` after 10 seconds without the relay. */
export type Reach = 'live' | 'reconnecting' | 'offline';

/** Why the relay turns this phone away, when it says. */
export type RelayProblem = 'unsupported_version' | 'wrong_clock' | 'busy';

export type LinkStatus = Reach | 'locked' | 'limit_reached' | 'expired' | 'revoked';

export interface ShareContents extends SharedContent {
  /** `pages`, and those that are withheld. */
  chosen: ChosenPage[];
  names: Names;
}

export interface LinkSummary extends ShareContents {
  id: string;
  relay: string;
  url: string;
  pin: string;
  label: string | null;
  viewLimit: number | null;
  lifetimeMs: number;
  expiresAt: number;
  status: LinkStatus;
  problem: RelayProblem | null;
  /** Its last write failed. No PIN is checked until one succeeds. */
  cannotSave: boolean;
  /** People who are past the PIN and connected now. */
  viewerCount: number;
  views: number;
  triesLeft: number;
  /** When someone last found this phone away, unless someone has got in since or nobody can. */
  waitedAt: number | null;
  /** Oldest first. */
  activity: Activity[];
  droppedEntries: number;
}

/** A typed viewer who waits for the owner's tap. Both screens show `number`. */
export interface JoinRequest {
  id: string;
  number: string;
  browser: string;
}

export interface QuickShareSummary extends ShareContents {
  id: string;
  /** Where the code is typed. */
  relay: string;
  /** For the QR code. */
  url: string;
  code: string | null;
  status: 'starting' | 'live' | 'stopped' | 'expired' | 'failed';
  /** Why it `failed`, or was `stopped` by something other than the owner. */
  problem: RelayProblem | 'unreachable' | 'connection_lost' | 'left_app' | null;
  reach: Reach;
  expiresAt: number;
  viewerCount: number;
  requests: JoinRequest[];
}

export interface ContactSummary extends Identity {
  id: string;
  pairedAt: number;
  /** For `watchOffers` and `openOffer`. */
  theirLink: string;
  /** What this phone offers to the contact. */
  offers: { documentId: string; offeredAt: number; pages: ChosenPage[]; viewerCount: number }[];
  /** The ids of the documents that the contact offered when the owner last looked. */
  seenOffers: string[];
  reach: Reach;
}

export type FriendNews = Partial<Pick<ContactSummary, 'displayName' | 'seenOffers'>>;

export interface InviteSummary {
  /** For the connect QR code. */
  text: string;
  expiresAt: number;
  status: Reach | 'used' | 'expired';
}

/** Lists are newest first. */
export interface HostState {
  links: LinkSummary[];
  quickShares: QuickShareSummary[];
  contacts: ContactSummary[];
  invite: InviteSummary | null;
}

export type HostEvent =
  | { type: 'opened' | 'locked' | 'waited'; link: LinkSummary }
  | { type: 'join_request'; quickShare: QuickShareSummary }
  | { type: 'paired'; contact: ContactSummary }
  | { type: 'friend_renamed'; contact: ContactSummary; before: string };

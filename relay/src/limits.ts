import { MAX_SEATS } from '@pdf-scanner-vault/protocol';

const KIB = 1024;
const MIB = 1024 * KIB;

/** Up to `burst` at once, refilled by `perSecond`. */
export interface Rate {
  burst: number;
  perSecond: number;
}

/** The limits that depend on the machine and its users, so an operator may change them. */
export const DEFAULT_CAPACITY = {
  sockets: 50_000,
  sessions: 500_000,
  queuedBytes: 256 * MIB,
  /** Multiplies every limit in `PER_ADDRESS`. */
  addressFactor: 1,
};
export type Capacity = typeof DEFAULT_CAPACITY;

/** For one IPv4 address or IPv6 /64, which may be a whole office or part of a mobile carrier. */
export const PER_ADDRESS = {
  sockets: 1000,
  sessions: 20_000,
  connects: { burst: 2000, perSecond: 50 },
  bytes: { burst: 2048 * MIB, perSecond: 32 * MIB },
  quickShares: { burst: 200, perSecond: 0.2 },
  wrongCodes: 50,
} as const;
/** An IPv6 /48 gets as much as this many addresses. */
export const ADDRESSES_PER_SITE = 10;

export const PHONE_FRAMES: Rate = { burst: 40_000, perSecond: 10_000 };
/** A control frame costs the relay far more than forwarding a chunk does. */
export const PHONE_CONTROL_FRAME_COST = 10;
/** A viewer also earns one frame for each that it is sent. */
export const VIEWER_FRAMES: Rate = { burst: 500, perSecond: 100 };
export const FRAMES_BEFORE_SEAT = 32;

export const VIEWER_QUEUE_BYTES = MIB;
export const PHONE_QUEUE_BYTES = 4 * MIB;
/** From here on, a viewer that adds to its phone's queue is refused, so that the phone need not be. */
export const PHONE_QUEUE_CROWDED_BYTES = 2 * MIB;
/** What a queued frame takes in memory besides its bytes. */
export const QUEUED_FRAME_OVERHEAD_BYTES = KIB;

/** Parked and unseated viewers of one token. */
export const MAX_WAITING = 2 * MAX_SEATS;
/** Of each kind: that someone waited for a link, and that a link was ended. */
export const MAX_NOTES = 100_000;
export const WAITED_AFTER_MS = 3000;

export const FIRST_FRAME_MS = 10_000;
export const SEAT_MS = 30_000;
export const CLOSE_MS = 5000;
export const BUSY_RETRY_MS = 5000;

export const WRONG_CODES = {
  perBrowser: 5,
  browserWindowSeconds: 60,
  addressWindowSeconds: 300,
  blockSeconds: 300,
  /** More than this in a minute, from everyone together, means that someone is guessing. */
  overall: 60,
} as const;
export const CODE_HOLD_MS = 10 * 60_000;

const SECOND = 1000;
const MINUTE = 60 * SECOND;
const HOUR = 60 * MINUTE;
const KIB = 1024;

/** The wire that this code speaks. Every socket names it, and it is bound into each handshake. */
export const PROTOCOL_VERSION = 1;

export const ROUTE_COUNT = 100;
export const LINK_LIFETIMES_MS = { hour: HOUR, day: 24 * HOUR, week: 7 * 24 * HOUR } as const;
export const QUICK_LIFETIME_MS = 30 * MINUTE;
export const PAIRING_LIFETIME_MS = 5 * MINUTE;
/** How far ahead of the relay's clock a phone's may run. */
export const CLOCK_SLACK_MS = HOUR;
/** Clocks closer than this count as equal. */
export const CLOCK_TOLERANCE_MS = 30 * SECOND;

export const PIN_MIN_DIGITS = 4;
export const PIN_MAX_DIGITS = 6;
export const CODE_DIGITS = 6;
export const MAX_WRONG_PINS = 5;
export const TICKET_IDLE_MS = 30 * MINUTE;
/** What is left of a view at the least, when the phone comes back into reach. */
export const RETURN_GRACE_MS = 10 * MINUTE;
/** How long a viewer keeps showing its pages while the phone is out of reach. */
export const HOLD_PAGES_MS = MINUTE;
/** A viewer who shows pages pings the phone after this much quiet. */
export const PING_OWNER_MS = 5 * SECOND;

export const QUICK_SOCKET_GRACE_MS = 10 * SECOND;
export const QUICK_BACKGROUND_GRACE_MS = MINUTE;

/** The relay pings this often, and either end gives up on a socket that is silent for `silenceMs`. */
export const HEARTBEAT = { everyMs: 15 * SECOND, silenceMs: 40 * SECOND } as const;
/** The relay's pace for a phone's socket that holds a Quick Share. */
export const QUICK_HEARTBEAT = { everyMs: 3 * SECOND, silenceMs: 10 * SECOND } as const;

export const CHUNK_BYTES = 16 * KIB;
/** Until a connection's first page is out. The relay forwards whole frames, so short ones get through sooner. */
export const OPENING_CHUNK_BYTES = 8 * KIB;

/** In bytes. A receiver confirms at least every `narrowest`, and `first` just fills 5 Mbit/s at 80 ms a leg. */
export type WindowSizes = Record<'narrowest' | 'first' | 'widest', number>;
/** What the relay may have yet to acknowledge on a phone's socket. */
export const UPLINK_WINDOW: WindowSizes = { narrowest: 32 * KIB, first: 58 * KIB, widest: 256 * KIB };
/** What one viewer may have yet to confirm, so that a revoke never waits behind a whole page. */
export const VIEWER_WINDOW: WindowSizes = { narrowest: 48 * KIB, first: 134 * KIB, widest: 512 * KIB };

export const MAX_PHONE_FRAME_BYTES = 64 * KIB;
export const MAX_VIEWER_FRAME_BYTES = 4 * KIB;
export const MAX_SESSIONS_PER_SOCKET = 500;
/** Viewers of one token who have finished the handshake. */
export const MAX_SEATS = 64;

/** In one link or Quick Share. */
export const MAX_SHARED_DOCUMENTS = 30;
export const MAX_SHARED_PAGES = 500;
export const MAX_PAGES = 1000;
export const MAX_PAGE_BYTES = 16 * KIB * KIB;
export const MAX_PAGES_SHOWN = 12;
/** Links that have not ended. */
export const MAX_LINKS = 200;
export const MAX_CONTACTS = 200;
export const MAX_OFFERS = 100;
export const MAX_ACTIVITY_ENTRIES = 100;
/** In UTF-16 units, for people's names and other text from the other side. Longer text is cut. */
export const MAX_TEXT_LENGTH = 160;
/** The same for a document's name. It holds 80 of the longest emoji. */
export const MAX_NAME_LENGTH = 2560;
/** In UTF-16 units, for a link's label and watermark, which stay on the phone. It holds 60 of the longest emoji. */
export const MAX_LABEL_LENGTH = 2000;

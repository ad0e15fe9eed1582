import * as z from 'zod/mini';
import { MAX_OFFERS, MAX_PAGES, MAX_PAGES_SHOWN, MAX_SHARED_DOCUMENTS, MAX_WRONG_PINS } from '../limits';
import { count, documentName, key, listOf, reasonAmong, text, wholeNumber } from '../wire/fields';
import { jsonDecoder } from '../wire/jsonDecoder';
import { sentWords } from './wordsOnWire';

const MAX_PAGE_SIDE = 65_535;

const position = wholeNumber(0, MAX_PAGES - 1);
const positions = listOf(position, MAX_PAGES_SHOWN + 1);
const side = wholeNumber(1, MAX_PAGE_SIDE);
const triesLeft = wholeNumber(0, MAX_WRONG_PINS);
const documents = listOf(z.object({ name: documentName, pageCount: count }), MAX_SHARED_DOCUMENTS);

/** Each list is in order of priority. */
const wish = z.object({
  showing: positions,
  /** Wanted sharp. */
  page: positions,
  preview: positions,
  /** The viewer has zoomed in, so screen pictures will not do. */
  full: z.optional(z.boolean()),
});

const pair = z.object({
  type: z.literal('pair'),
  deviceId: text,
  displayName: text,
  /** Made for this one contact. */
  link: z.string().check(z.maxLength(1024)),
  proof: z.optional(key),
});

const viewerMessage = z.discriminatedUnion('type', [
  /** Always the first message. Unlike the handshake's, it cannot be replayed. */
  z.object({
    type: z.literal('resume'),
    ticket: key,
    browser: text,
    /** Send the first page along with the manifest. */
    push: z.boolean(),
    /** The offered document that a contact opens. */
    documentId: z.optional(text),
    /** The pixels across a page on a screen that reads WebP. Without it, sharp pictures are full pages. */
    screen: z.optional(side),
    /** After a drop: what is still missing, so that it need not wait for another round trip. */
    wish: z.optional(wish),
    unfinished: z.optional(z.object({ position, total: count, offset: count, digest: key })),
    /** Of a phone that has scanned a connect code. */
    identityKey: z.optional(key),
    /** Of a friend who follows the offers. */
    displayName: z.optional(text),
    /** The viewer follows a manifest that changes, and says which pages were seen. */
    editions: z.optional(z.boolean()),
  }),
  z.object({ type: z.literal('pin_attempt'), pin: text }),
  /** Replaces the request before. */
  z.object({ type: z.literal('page_request'), ...wish.shape, bytes: count }),
  z.object({ type: z.literal('text_request'), edition: text, position }),
  /** Pages that were drawn and on screen. */
  z.object({ type: z.literal('seen'), edition: text, positions: listOf(position, MAX_PAGES) }),
  z.object({ type: z.literal('received'), bytes: count }),
  z.object({ type: z.literal('ping') }),
  pair,
]);

const DISMISSALS = [
  'expired',
  'revoked',
  'locked',
  'limit_reached',
  'ended',
  'moved',
  'unavailable',
  'declined',
] as const;

const ownerMessage = z.discriminatedUnion('type', [
  z.object({ type: z.literal('pin_needed'), triesLeft }),
  z.object({
    type: z.literal('pin_result'),
    problem: reasonAmong(['wrong', 'malformed', 'not_saved'], 'not_saved'),
    triesLeft,
  }),
  z.object({ type: z.literal('approval_needed') }),
  z.object({ type: z.literal('pair_needed'), identityKey: z.optional(key), proof: z.optional(key) }),
  /** The last message of a channel. */
  z.object({ type: z.literal('status'), reason: reasonAmong(DISMISSALS, 'ended') }),
  z.object({
    type: z.literal('manifest'),
    name: documentName,
    pages: listOf(z.object({ width: side, height: side }), MAX_PAGES),
    documents: z.optional(documents),
    edition: z.optional(text),
    hasText: z.optional(z.boolean()),
  }),
  /** The link ends sooner than its token says, which was made by a wrong clock. */
  z.object({ type: z.literal('expiry'), inMs: count }),
  z.object({ type: z.literal('renamed'), name: documentName, documents }),
  z.object({ type: z.literal('page_failed'), position }),
  z.object({ type: z.literal('page_text'), position, words: sentWords, last: z.boolean() }),
  z.object({ type: z.literal('pong') }),
  z.object({
    type: z.literal('offers'),
    documents: listOf(z.object({ id: text, name: documentName, pageCount: count }), MAX_OFFERS),
    displayName: z.optional(text),
  }),
  pair,
]);

export type ViewerMessage = z.infer<typeof viewerMessage>;
export type OwnerMessage = z.infer<typeof ownerMessage>;
export type Resume = Extract<ViewerMessage, { type: 'resume' }>;
export type Wish = z.infer<typeof wish>;
export type Pair = z.infer<typeof pair>;
export type Dismissal = (typeof DISMISSALS)[number];

export const decodeViewerMessage = jsonDecoder(viewerMessage);
export const decodeOwnerMessage = jsonDecoder(ownerMessage);

import * as z from 'zod/mini';
import { count, key, token } from '../wire/fields';
import { chosenPage } from './sharedContent';

/** Pages count from 0 in the owner's document, as it was at the time. */
const loggedPages = z.array(z.object({ documentId: z.string(), pages: z.array(count) }));

const activity = z.object({
  type: z.enum([
    'visit',
    'wrong_pin',
    'locked',
    'revoked',
    'new_pin',
    'waited',
    'document_added',
    'document_removed',
    'pages_changed',
  ]),
  at: z.number(),
  /** As the viewer reported it. */
  browser: z.optional(z.string()),
  /** For a change: the document that it is about. */
  documentId: z.optional(z.string()),
  /** For `visit`: when the reader was last active. */
  lastAt: z.optional(z.number()),
  /** For `visit`: what left this phone. */
  sent: z.optional(loggedPages),
  /** For `visit`: what the viewer says was on screen. Unset for a viewer that cannot say. */
  seen: z.optional(loggedPages),
  /** Which view this belongs to, from 1. */
  view: z.optional(count),
  /** For `waited`: someone has got in since. */
  answered: z.optional(z.boolean()),
});

const ticket = z.object({
  hash: key,
  view: count,
  activeAt: z.number(),
  /** It has spent a view. While it is false, no page has gone out on this ticket. */
  served: z.boolean(),
});

const common = {
  format: z.literal(2),
  /** Random, and safe as a file name. */
  id: z.string(),
  relay: z.string(),
  keys: z.object({ token, claim: key, privateKey: key, publicKey: key, secret: key }),
  createdAt: z.number(),
};

const shareLink = z.object({
  ...common,
  kind: z.literal('link'),
  label: z.nullable(z.string()),
  pages: z.array(chosenPage),
  names: z.record(z.string(), z.string()),
  watermark: z.nullable(z.string()),
  allowsText: z.optional(z.boolean()),
  viewLimit: z.nullable(count),
  lifetimeMs: count,
  expiresAt: z.number(),
  pin: z.string(),
  wrongPins: count,
  /** Tickets ever admitted, and how many of them gave their view back. */
  admitted: count,
  refunded: count,
  tickets: z.array(ticket),
  ended: z.nullable(z.enum(['revoked', 'expired'])),
  activity: z.array(activity),
  /** Entries that made way for newer ones. */
  droppedEntries: count,
  /** Gone from the history, and kept only to tell its visitors that it was revoked. */
  cleared: z.optional(z.boolean()),
});

const contactLink = z.object({
  ...common,
  kind: z.literal('contact'),
  deviceId: z.string(),
  displayName: z.string(),
  /** The link that the friend made for this phone. */
  theirLink: z.string(),
  /** The friend's, if they proved to hold it. The first release has none. */
  identityKey: z.optional(key),
  /** This phone's name, as the friend last heard it. */
  toldName: z.optional(z.string()),
  seenOffers: z.optional(z.array(z.string())),
  offers: z.array(z.object({ documentId: z.string(), offeredAt: z.number(), pages: z.array(chosenPage) })),
});

const identity = z.object({
  format: common.format,
  kind: z.literal('identity'),
  id: common.id,
  createdAt: common.createdAt,
  privateKey: key,
  publicKey: key,
});

/** Plain JSON. A store checks what it reads back with this. */
export const storedLinkSchema = z.discriminatedUnion('kind', [shareLink, contactLink, identity]);

export type StoredLink = z.infer<typeof storedLinkSchema>;
export type StoredShareLink = z.infer<typeof shareLink>;
export type StoredContact = z.infer<typeof contactLink>;
export type StoredIdentity = z.infer<typeof identity>;
export type Activity = z.infer<typeof activity>;
export type LoggedPages = z.infer<typeof loggedPages>;
export type Ticket = z.infer<typeof ticket>;

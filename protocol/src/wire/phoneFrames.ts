import * as z from 'zod/mini';
import { HEAD_PATTERN } from '../link/token';
import { code, count, key, matching, reasonAmong, token, viewerId } from './fields';
import { jsonDecoder } from './jsonDecoder';
import { pong, socketFrames } from './socketFrames';

/** Why the relay will not hold a session, or holds it no longer. */
export const REFUSALS = ['expired', 'expiry_too_far', 'wrong_route', 'busy', 'ended', 'replaced'] as const;
export type Refusal = (typeof REFUSALS)[number];

const ENDINGS = ['revoked', 'expired'] as const;
export type Ending = (typeof ENDINGS)[number];

const phoneToRelay = z.discriminatedUnion('type', [
  pong,
  z.object({
    type: z.literal('start_session'),
    head: matching(HEAD_PATTERN),
    claim: key,
    publicKey: key,
    /** The code that this Quick Share had before its socket dropped. */
    code: z.optional(code),
    /** The relay tells this link's visitors so, also while the phone is away. */
    ended: z.optional(reasonAmong(ENDINGS, 'revoked')),
  }),
  z.object({ type: z.literal('stop'), token }),
  z.object({ type: z.literal('presence'), background: z.boolean() }),
  z.object({ type: z.literal('seat_viewer'), viewer: viewerId }),
  z.object({
    type: z.literal('drop_viewer'),
    viewer: viewerId,
    reason: reasonAmong(['damaged', 'busy', 'dropped'], 'dropped'),
  }),
]);

const relayToPhone = z.discriminatedUnion('type', [
  ...socketFrames,
  z.object({
    type: z.literal('session_started'),
    token,
    code: z.optional(code),
    /** When someone last waited for this token while the phone was away. */
    waitedAt: z.optional(count),
  }),
  z.object({ type: z.literal('session_refused'), token, reason: reasonAmong(REFUSALS, 'busy') }),
  z.object({
    type: z.literal('viewer_joined'),
    viewer: viewerId,
    token,
    /** Came by the typed code. */
    typed: z.optional(z.boolean()),
    /** The relay sees many wrong codes at present. */
    guessing: z.optional(z.boolean()),
  }),
  z.object({ type: z.literal('viewer_left'), viewer: viewerId }),
  /** All bytes of the binary frames that have arrived on this socket, headers included. */
  z.object({ type: z.literal('ack'), bytes: count }),
]);

export type PhoneToRelay = z.infer<typeof phoneToRelay>;
export type RelayToPhone = z.infer<typeof relayToPhone>;
export const decodePhoneToRelay = jsonDecoder(phoneToRelay);
export const decodeRelayToPhone = jsonDecoder(relayToPhone);

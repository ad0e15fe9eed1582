import * as z from 'zod/mini';
import { randomId } from '../bytes';
import { LINK_LIFETIMES_MS, MAX_LABEL_LENGTH } from '../limits';
import { normalizePin } from '../link/digits';
import { createLinkKeys } from '../link/linkKeys';
import { withoutTrailingSlash } from '../link/linkUrl';
import type { LinkKind } from '../link/token';
import { ShareError } from '../ShareError';
import { matching, wholeNumber } from '../wire/fields';
import type { HostContext } from './HostContext';
import { checkedPages, currentNames } from './sharedContent';
import type { LinkSettings } from './ShareHost';
import type { StoredShareLink } from './storedLink';

const relayAddress = matching(/^https?:\/\/[^\s/?#]+(\/[\w.~-]+)*\/?$/i);
const shortText = z.nullish(z.string().check(z.maxLength(MAX_LABEL_LENGTH)));
const linkSettings = z.object({
  lifetimeMs: wholeNumber(1, LINK_LIFETIMES_MS.week),
  label: shortText,
  watermark: shortText,
  viewLimit: z.nullish(wholeNumber(1)),
});

export function checkedPin(typed: string): string {
  const pin = normalizePin(typed);
  if (pin === undefined) throw new ShareError('invalid_pin');
  return pin;
}

/**
 * The part that every kind of link has. A token holds whole seconds, so the expiry is rounded to match.
 * `expiresAt` is on this phone's clock and the token's expiry on the relay's, so each can enforce it alone.
 */
export function mintLink(
  context: HostContext,
  kind: LinkKind,
  address: string,
  lifetimeMs: number,
  { route, clockOffsetMs = 0 }: { route?: number; clockOffsetMs?: number } = {},
) {
  if (!relayAddress.safeParse(address).success) throw new ShareError('invalid_settings');
  const relay = withoutTrailingSlash(address);
  const createdAt = context.clock.now();
  const expiresAt = Math.floor((createdAt + lifetimeMs) / 1000) * 1000;
  const keys = createLinkKeys(context.cryptography, {
    kind,
    route: route ?? context.routeFor(relay),
    expiresAt: expiresAt + clockOffsetMs,
  });
  return { id: randomId(context.cryptography), relay, keys, createdAt, expiresAt };
}

export function newShareLink(context: HostContext, settings: LinkSettings): StoredShareLink {
  const pin = checkedPin(settings.pin);
  if (!linkSettings.safeParse(settings).success) throw new ShareError('invalid_settings');
  const { lifetimeMs } = settings;
  const pages = checkedPages(settings.pages);
  return {
    format: 2,
    kind: 'link',
    ...mintLink(context, 'link', settings.relay, lifetimeMs, settings),
    label: settings.label?.trim() || null,
    pages,
    names: currentNames({}, pages, context.pages),
    watermark: settings.watermark?.trim() || null,
    ...(settings.allowsText === true && { allowsText: true }),
    viewLimit: settings.viewLimit ?? null,
    lifetimeMs,
    pin,
    wrongPins: 0,
    admitted: 0,
    refunded: 0,
    tickets: [],
    ended: null,
    activity: [],
    droppedEntries: 0,
  };
}

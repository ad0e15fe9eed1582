import { equalBytes } from '@noble/ciphers/utils.js';
import { utf8ToBytes } from '@noble/hashes/utils.js';
import { CLOCK_TOLERANCE_MS, MAX_WRONG_PINS, PIN_MAX_DIGITS, TICKET_IDLE_MS } from '../limits';
import { logged, loggedChanges, withPages, withVisit } from './activityLog';
import type { DocumentFinder } from './adapters';
import type { PagePlace } from './outline';
import { currentNames, type ChosenPage } from './sharedContent';
import type { Activity, StoredShareLink, Ticket } from './storedLink';

// Each rule gives a new record, or the same one when nothing changes.
type Link = StoredShareLink;

const MAX_TICKETS = 200;
/** Reading on is written down no more often than this. */
const ACTIVITY_STEP_MS = 10_000;

export const triesLeft = (link: Link) => Math.max(0, MAX_WRONG_PINS - link.wrongPins);
export const viewsOf = (link: Link) =>
  link.admitted - link.refunded - link.tickets.filter(({ served }) => !served).length;
export const isUsedUp = (link: Link) => link.viewLimit !== null && viewsOf(link) >= link.viewLimit;
export const ticketOf = (link: Link, hash: string) => link.tickets.find((ticket) => ticket.hash === hash);
export const idleAt = (ticket: Ticket) => ticket.activeAt + TICKET_IDLE_MS;

/** Why a new viewer is turned away, if one is. */
export function barrierOf(link: Link) {
  if (link.ended) return link.ended;
  if (triesLeft(link) === 0) return 'locked';
  return isUsedUp(link) ? 'limit_reached' : undefined;
}

/** In constant time, whatever the two lengths. */
export function isRightPin(link: Link, pin: string): boolean {
  const padded = (digits: string) => utf8ToBytes(digits.padEnd(PIN_MAX_DIGITS));
  return equalBytes(padded(link.pin), padded(pin));
}

const isUnanswered = ({ type, answered }: Activity) => type === 'waited' && !answered;

/** A link that would turn them away has nobody to keep waiting. */
export const waitedAtOf = (link: Link) =>
  barrierOf(link) ? null : (link.activity.filter(isUnanswered).pop()?.at ?? null);

export function afterAdmitting(link: Link): Link {
  if (!link.activity.some(isUnanswered)) return link;
  const activity = link.activity.map((entry) => (isUnanswered(entry) ? { ...entry, answered: true } : entry));
  return { ...link, activity };
}

function withoutTickets(link: Link, isDead: (ticket: Ticket) => boolean): Link {
  const dead = link.tickets.filter(isDead);
  if (dead.length === 0) return link;
  return {
    ...link,
    tickets: link.tickets.filter((ticket) => !isDead(ticket)),
    refunded: link.refunded + dead.filter(({ served }) => !served).length,
  };
}

export const withoutIdleTickets = (link: Link, now: number) =>
  withoutTickets(link, (ticket) => idleAt(ticket) <= now);

export const withTicket = (link: Link, hash: string, change: Partial<Ticket>): Link => ({
  ...link,
  tickets: link.tickets.map((ticket) => (ticket.hash === hash ? { ...ticket, ...change } : ticket)),
});

export function afterWrongPin(link: Link, at: number, browser: string): Link {
  const next = logged({ ...link, wrongPins: link.wrongPins + 1 }, { type: 'wrong_pin', at, browser });
  return triesLeft(next) === 0 ? logged(next, { type: 'locked', at, browser }) : next;
}

/** Where views are limited, the PIN spends none: that waits until the viewer has answered. */
export function afterRightPin(link: Link, at: number, browser: string, hash: string): Link {
  if (link.ended) return link;
  const view = link.admitted + 1;
  const tickets = [...link.tickets, { hash, view, activeAt: at, served: link.viewLimit === null }].slice(
    -MAX_TICKETS,
  );
  return logged({ ...link, admitted: view, tickets }, { type: 'visit', at, browser, view, sent: [] });
}

export function afterReading(link: Link, at: number, hash: string): Link {
  const ticket = ticketOf(link, hash);
  if (!ticket || at - ticket.activeAt < ACTIVITY_STEP_MS) return link;
  return withVisit(withTicket(link, hash, { activeAt: at }), ticket.view, (visit) => ({
    ...visit,
    lastAt: at,
  }));
}

export const afterPages = (link: Link, hash: string, list: 'seen' | 'sent', places: PagePlace[]): Link =>
  withVisit(link, ticketOf(link, hash)?.view, withPages(list, places));

export function afterChoosing(link: Link, at: number, pages: ChosenPage[], documents: DocumentFinder): Link {
  const names = currentNames(link.names, pages, documents);
  if (link.ended || (pages === link.pages && names === link.names)) return link;
  return { ...loggedChanges(link, at, pages), pages, names };
}

/** A clock that was put right must not make a link last longer. */
export const endingBy = (link: Link, latest: number): Link =>
  link.expiresAt - latest > CLOCK_TOLERANCE_MS ? { ...link, expiresAt: latest } : link;

export function afterWaiting(link: Link, at: number): Link {
  const last = link.activity[link.activity.length - 1];
  return logged(link, { type: 'waited', at }, last?.type === 'waited' ? last : undefined);
}

export const afterNewPin = (link: Link, at: number, pin: string, keepsViews: boolean): Link =>
  logged({ ...withoutTickets(link, () => !keepsViews), pin, wrongPins: 0 }, { type: 'new_pin', at });

export function afterEnding(link: Link, at: number, ended: 'revoked' | 'expired'): Link {
  if (link.ended) return link;
  const next = { ...withoutTickets(link, () => true), ended };
  return ended === 'revoked' ? logged(next, { type: 'revoked', at }) : next;
}

export const afterClearing = (link: Link): Link => ({
  ...link,
  ...{ pages: [], names: {}, label: null, watermark: null, pin: '', activity: [] },
  cleared: true,
});

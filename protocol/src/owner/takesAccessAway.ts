import { viewsOf } from './linkRules';
import { fingerprintOf, shownPages } from './sharedContent';
import type { StoredContact, StoredLink, StoredShareLink } from './storedLink';

const termsOf = (link: StoredShareLink) =>
  JSON.stringify([
    link.ended,
    link.expiresAt,
    link.pin,
    link.activity.filter(({ type }) => type === 'new_pin').pop()?.at,
    link.wrongPins,
    link.viewLimit === null ? null : viewsOf(link),
    fingerprintOf(shownPages(link.pages)),
  ]);

const offeredPages = ({ offers }: StoredContact) =>
  offers.flatMap(({ pages }) => shownPages(pages).map((page) => fingerprintOf([page])));

/** Whether going back to `before` could show someone more than `after` allows. If not, it is a safe fallback. */
export function takesAccessAway(before: StoredLink, after: StoredLink): boolean {
  if (before.kind === 'link' && after.kind === 'link') return termsOf(before) !== termsOf(after);
  if (before.kind !== 'contact' || after.kind !== 'contact') return false;
  const kept = new Set(offeredPages(after));
  return before.keys.token !== after.keys.token || offeredPages(before).some((page) => !kept.has(page));
}

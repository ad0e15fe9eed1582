import type { SessionStatus } from '../client/RelayClient';
import { formatLink } from '../link/linkUrl';
import type { LinkSummary } from './hostState';
import { barrierOf, triesLeft, viewsOf, waitedAtOf } from './linkRules';
import { shownPages, type SharedContent } from './sharedContent';
import type { StoredShareLink } from './storedLink';

export const contentOf = ({ pages, watermark, createdAt, allowsText }: StoredShareLink): SharedContent => ({
  pages: shownPages(pages),
  watermark,
  createdAt,
  allowsText,
});

/** What the owner's screens get of a link. */
export function summaryOf(
  record: StoredShareLink,
  session: SessionStatus,
  present: Pick<LinkSummary, 'cannotSave' | 'viewerCount'>,
): LinkSummary {
  const { id, relay, pin, label, viewLimit, lifetimeMs, expiresAt, activity, droppedEntries, names } = record;
  return {
    ...contentOf(record),
    ...{ id, relay, pin, label, viewLimit, lifetimeMs, expiresAt, activity, droppedEntries, names },
    ...present,
    chosen: record.pages,
    url: formatLink(relay, record.keys),
    status: barrierOf(record) ?? session.reach,
    problem: record.ended ? null : session.problem,
    views: viewsOf(record),
    triesLeft: triesLeft(record),
    waitedAt: waitedAtOf(record),
  };
}

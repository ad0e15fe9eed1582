import { MAX_ACTIVITY_ENTRIES } from '../limits';
import type { PagePlace } from './outline';
import { documentIdsOf, fingerprintOf, shownPages, type ChosenPage } from './sharedContent';
import type { Activity, LoggedPages, StoredShareLink } from './storedLink';

/** `replaced` is an earlier entry that this one brings up to date. */
export function logged(link: StoredShareLink, entry: Activity, replaced?: Activity): StoredShareLink {
  const all = [...link.activity.filter((other) => other !== replaced), entry];
  const activity = all.slice(-MAX_ACTIVITY_ENTRIES);
  return { ...link, activity, droppedEntries: link.droppedEntries + all.length - activity.length };
}

/** Gives the same list when it has them all. */
function including(list: LoggedPages, places: PagePlace[]): LoggedPages {
  return places.reduce((held, { documentId, index }) => {
    const group = held.find((other) => other.documentId === documentId);
    if (index < 0 || group?.pages.includes(index)) return held;
    const grown = { documentId, pages: [...(group?.pages ?? []), index].sort((a, b) => a - b) };
    return group ? held.map((other) => (other === group ? grown : other)) : [...held, grown];
  }, list);
}

/** Changes one visit's entry where it stands. */
export function withVisit(
  link: StoredShareLink,
  view: number | undefined,
  change: (visit: Activity) => Activity,
): StoredShareLink {
  const visit = link.activity.find((entry) => entry.type === 'visit' && entry.view === view);
  const changed = visit && change(visit);
  if (!changed || changed === visit) return link;
  return { ...link, activity: link.activity.map((entry) => (entry === visit ? changed : entry)) };
}

export const withPages = (list: 'seen' | 'sent', places: PagePlace[]) => (visit: Activity) => {
  const pages = including(visit[list] ?? [], places);
  return pages === visit[list] ? visit : { ...visit, [list]: pages };
};

/** One entry for each document that viewers will find different. */
export function loggedChanges(link: StoredShareLink, at: number, pages: ChosenPage[]): StoredShareLink {
  return documentIdsOf([...link.pages, ...pages]).reduce((next, documentId) => {
    const ofDocument = (all: ChosenPage[]) => all.filter((page) => page.documentId === documentId);
    const [before, after] = [ofDocument(link.pages), ofDocument(pages)];
    if (before.length === 0) return logged(next, { type: 'document_added', at, documentId });
    if (after.length === 0) return logged(next, { type: 'document_removed', at, documentId });
    const isSame = fingerprintOf(shownPages(before)) === fingerprintOf(shownPages(after));
    return isSame ? next : logged(next, { type: 'pages_changed', at, documentId });
  }, link);
}

import * as z from 'zod/mini';
import { count } from '../wire/fields';
import type { DocumentFinder } from './adapters';
import { currentNames, pagesWithIds } from './sharedContent';

const entry = z.looseObject({
  type: z.string(),
  at: z.number(),
  view: z.optional(count),
  pages: z.optional(z.array(count)),
});
const link = z.looseObject({
  kind: z.literal('link'),
  documentId: z.string(),
  pages: z.nullable(z.array(count)),
  activity: z.array(entry),
});
const contact = z.looseObject({
  kind: z.literal('contact'),
  offers: z.array(z.looseObject({ documentId: z.string() })),
});
const format1 = z.discriminatedUnion('kind', [
  z.extend(link, { format: z.literal(1) }),
  z.extend(contact, { format: z.literal(1) }),
]);

export interface FormerDocuments extends DocumentFinder {
  /** The ids of a document's pages by the positions that they had in format 1, whatever edits came since. */
  formerPageIds(documentId: string): string[];
}

/** Format 1 logged what a viewer asked for, which says what was sent and not what was seen. */
function visitsOf({ activity, documentId, pages: chosen }: z.infer<typeof link>) {
  const ofView = (type: string, view?: number) =>
    activity.find((other) => other.type === type && other.view === view);
  return activity.flatMap(({ pages: _positions, ...each }) => {
    if (each.view === undefined) return [each];
    if (each.type === 'pages_seen' && ofView('opened', each.view)) return [];
    const read = ofView('pages_seen', each.view);
    const pages = read?.pages?.map((position) => chosen?.[position] ?? position);
    return [
      { ...each, type: 'visit', lastAt: read?.at ?? each.at, sent: pages ? [{ documentId, pages }] : [] },
    ];
  });
}

/** Format 1 named pages by their positions. Anything else is given back as it is, for `storedLinkSchema`. */
export function upgradeStoredLink(stored: unknown, documents: FormerDocuments): unknown {
  const old = format1.safeParse(stored).data;
  if (!old) return stored;
  const pageIdsOf = (documentId: string, positions: number[] | null) => {
    const held = new Set(documents.find(documentId)?.pageIds);
    return documents
      .formerPageIds(documentId)
      .filter((pageId, position) => held.has(pageId) && (positions?.includes(position) ?? true));
  };
  if (old.kind === 'contact') {
    const offers = old.offers.map((offer) => ({
      ...offer,
      pages: pagesWithIds(offer.documentId, pageIdsOf(offer.documentId, null)),
    }));
    return { ...old, format: 2, offers };
  }
  const pages = pagesWithIds(old.documentId, pageIdsOf(old.documentId, old.pages));
  const names = currentNames({}, pages, documents);
  return { ...old, format: 2, pages, names, activity: visitsOf(old), droppedEntries: 0 };
}

import { z } from 'zod';
import { MAX_DOCUMENT_PAGES } from '@/features/vault';
import { FLAWS } from './flaws';
import { FILTERS, ROTATIONS, type Filter, type PageEdits, type Rotation } from './pageEdits';
import { WHOLE_PHOTO } from './quad';

// These schemas are the stored format. A field added later must be optional or have a default.

export const MAX_SCAN_PAGES = 50;

const point = z.object({ x: z.number(), y: z.number() });
const quad = z.tuple([point, point, point, point]).readonly();
const size = z.object({ width: z.int(), height: z.int() });

/** The ways to save a scan: as one document, as one for each page, or with both sides of a card on one sheet. */
const ARRANGEMENTS = ['together', 'cardSheet', 'each'] as const;
export type Arrangement = (typeof ARRANGEMENTS)[number];

/** How a page is drawn from its photo. The vault keeps it with the finished page. */
export const recipeSchema = z.object({
  source: z.enum(['scan', 'import']),
  captured: z.object({ original: size, screen: size }),
  rotation: z.literal(ROTATIONS),
  /** Null until corners are found or drawn. */
  crop: quad.nullable(),
  filter: z.enum(FILTERS),
  /** Null until the capture has been inspected. */
  flaws: z.enum(FLAWS).array().nullable(),
  /** Set when a saved page stands in for its photo, which was dropped or never kept. */
  fromSavedPage: z.boolean().optional(),
});

const pageSchema = recipeSchema.extend({
  /** Within the draft, where it stays the same through edits. */
  id: z.string(),
  index: z.int(),
  /** Null for a saved page whose photo was not kept. Its own picture then serves as the photo. */
  photoId: z.string().nullable(),
  /** The saved page that this one began as, and its `editsKey` unless the page has been retaken. */
  savedId: z.string().nullable(),
  savedEdits: z.string().optional(),
  /** Once the owner has turned it, nothing else does. */
  turnedByOwner: z.boolean().optional(),
  /** The last finished page, which is out of date unless `edits` is still the page's `editsKey`. */
  rendered: z.object({ pageId: z.string(), edits: z.string(), full: size }).nullable(),
});

/** Where new photos go, by the ids of pages. With neither, or once that page is gone, they go to the end. */
const placingSchema = z.object({ replacing: z.string(), before: z.string() }).partial();

export const draftSchema = z.object({
  pages: pageSchema.array(),
  /** Chosen for all pages, including those still to come. */
  filter: z.enum(FILTERS).nullable(),
  /** What the owner has entered in the Save sheet so far. */
  filing: z
    .object({
      name: z.string(),
      arrangement: z.enum(ARRANGEMENTS),
      place: z.object({ collectionId: z.string(), folderId: z.string().nullable() }),
    })
    .partial(),
  /** Photos that were handed in and are not stored yet. Any that a launch finds here were lost. */
  awaited: z.object({ id: z.string(), name: z.string() }).array().default([]),
  /** Set while the system's picker is open for this draft, during which Android may end the app. */
  choosing: placingSchema.nullable().default(null),
  /** The saved document that is being edited, with the pages that it had then. */
  editing: z.object({ documentId: z.string(), pageIds: z.string().array() }).nullable().default(null),
});

export type Recipe = z.infer<typeof recipeSchema>;
export type Placing = z.infer<typeof placingSchema>;
export type Draft = z.infer<typeof draftSchema>;
export type DraftPage = z.infer<typeof pageSchema>;

export const EMPTY_DRAFT: Draft = {
  pages: [],
  filter: null,
  filing: {},
  awaited: [],
  choosing: null,
  editing: null,
};

export const isEmpty = ({ pages, awaited, editing }: Draft): boolean =>
  pages.length === 0 && awaited.length === 0 && !editing;

export const mostPages = ({ editing }: Draft): number => (editing ? MAX_DOCUMENT_PAGES : MAX_SCAN_PAGES);

export const editsOf = ({ crop, rotation, filter, fromSavedPage }: Recipe): PageEdits => ({
  crop: crop ?? WHOLE_PHOTO,
  rotation,
  filter,
  fromSavedPage,
});

export function editsKey(page: Recipe): string {
  const { crop, rotation, filter } = editsOf(page);
  return [filter, rotation, ...crop.flatMap(({ x, y }) => [x, y])].join();
}

/** The stored page that shows it as it is now. One that was edited back to how it was saved is the saved page again. */
export function finishedPageId(page: DraftPage): string | null {
  const edits = editsKey(page);
  if (page.savedEdits === edits) return page.savedId;
  return page.rendered?.edits === edits ? page.rendered.pageId : null;
}

export const isFinished = (page: DraftPage): boolean => page.rendered?.edits === editsKey(page);

export const turned = (rotation: Rotation, direction: 'left' | 'right'): Rotation =>
  ROTATIONS[(rotation / 90 + (direction === 'right' ? 1 : 3)) % ROTATIONS.length] ?? 0;

export const findDraftPage = ({ pages }: Draft, id?: string): DraftPage | undefined =>
  pages.find((page) => page.id === id);

export const indexToAddAt = (draft: Draft, before?: string): number =>
  findDraftPage(draft, before)?.index ?? draft.pages.length;

function withPages(draft: Draft, pages: DraftPage[]): Draft {
  if (pages.length === 0) return { ...EMPTY_DRAFT, awaited: draft.awaited, editing: draft.editing };
  return { ...draft, pages: pages.map((page, index) => (page.index === index ? page : { ...page, index })) };
}

export const stopAwaiting = (draft: Draft, isOver: (id: string) => boolean): Draft => ({
  ...draft,
  awaited: draft.awaited.filter(({ id }) => !isOver(id)),
});

/** A page that replaces another takes its filter. */
export function putPage(
  draft: Draft,
  capture: Pick<DraftPage, 'id' | 'photoId' | 'source' | 'captured'>,
  { replacing, before, defaultFilter }: Placing & { defaultFilter: Filter },
): Draft {
  const old = findDraftPage(draft, replacing);
  const index = old?.index ?? indexToAddAt(draft, before);
  // The filter of a page without a photo only says that its picture is left alone.
  const filter = (old && !old.fromSavedPage ? old.filter : draft.filter) ?? defaultFilter;
  const unedited = { rotation: 0, crop: null, flaws: null, rendered: null } as const;
  const pages = [...draft.pages];
  pages.splice(index, old ? 1 : 0, { ...capture, ...unedited, index, filter, savedId: old?.savedId ?? null });
  return withPages(
    stopAwaiting(draft, (id) => id === capture.id),
    pages,
  );
}

export const changePage = (
  draft: Draft,
  id: string,
  change: (page: DraftPage) => Partial<DraftPage>,
): Draft => ({
  ...draft,
  pages: draft.pages.map((page) => (page.id === id ? { ...page, ...change(page) } : page)),
});

export const filterAll = (draft: Draft, filter: Filter): Draft => ({
  ...draft,
  filter,
  pages: draft.pages.map((page) => ({ ...page, filter })),
});

export const removePage = (draft: Draft, id: string): Draft =>
  withPages(
    draft,
    draft.pages.filter((page) => page.id !== id),
  );

export function movePage(draft: Draft, id: string, index: number): Draft {
  const page = findDraftPage(draft, id);
  if (!page) return draft;
  const pages = draft.pages.filter((other) => other !== page);
  pages.splice(Math.max(0, index), 0, page);
  return withPages(draft, pages);
}

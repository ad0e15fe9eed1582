import { z } from 'zod';
import { entitlementSchema, settingsSchema } from './preferences';

// These schemas are the stored format. A field added later must be optional or have a default.

/** Milliseconds since 1970, UTC. */
const time = z.number();
const id = z.string().min(1);

export const collectionSchema = z.object({
  id,
  name: z.string(),
  color: z.string(),
  createdAt: time,
  updatedAt: time,
});

export const folderSchema = z.object({ id, collectionId: id, name: z.string(), createdAt: time });

/** How many changes each phone has made to a document. */
export const versionSchema = z.record(z.string().regex(/^[\da-f]{12}$/), z.int().min(1));

export const documentSchema = z.object({
  id,
  collectionId: id,
  folderId: id.nullable(),
  name: z.string(),
  /** The folder of the document's label, relative because iOS moves the app's files. */
  filePath: z.string(),
  pageIds: z.array(id),
  pageCount: z.int(),
  /** Counts the changes to it. */
  revision: z.int(),
  /** About the size of the document's PDF. */
  sizeBytes: z.int(),
  source: z.enum(['scan', 'import']),
  createdAt: time,
  updatedAt: time,
  note: z.string().optional(),
  /** A calendar day, as in 2031-05-20, so that no time zone can move it. */
  expiresOn: z.iso.date().optional(),
  pinned: z.boolean().optional(),
  /** The version that a restore gave it, and at which revision. Later revisions are this phone's changes. */
  restored: z.object({ version: versionSchema, revision: z.int() }).optional(),
});

/** A deleted document, with the groups that it was in, since they may be gone by the time it comes back. */
const binnedSchema = z.object({
  document: documentSchema,
  collection: collectionSchema,
  folder: folderSchema.optional(),
  deletedAt: time,
  /** When the app first saw that its time was nearly up. */
  nearlyDueAt: time.optional(),
});

export const vaultContentsSchema = z.object({
  collections: z.array(collectionSchema),
  folders: z.array(folderSchema),
  // Checking each of thousands would double the time to open, and only this code can have sealed them.
  documents: z.custom<Document[]>(Array.isArray),
  bin: z.array(binnedSchema),
  /** Of the collections, folders and documents that were ever deleted, which a restore leaves out. */
  deletedIds: z.array(id).default([]),
  /** The id of a backup's collection or folder, and that of the namesake here that it joined. */
  joinedGroups: z.array(z.tuple([id, id])).default([]),
  entitlement: entitlementSchema,
  settings: settingsSchema,
});

export type Collection = z.infer<typeof collectionSchema>;
export type Folder = z.infer<typeof folderSchema>;
export type Document = z.infer<typeof documentSchema>;
export type BinnedDocument = z.infer<typeof binnedSchema>;
export type Version = z.infer<typeof versionSchema>;
export type VaultContents = z.infer<typeof vaultContentsSchema>;

/** Where a document is filed. */
export type Place = Pick<Document, 'collectionId' | 'folderId'>;

/** What the owner says about a document. */
export type DocumentDetails = Pick<Document, 'name' | 'note' | 'expiresOn' | 'pinned'>;

/** What follows from a document's pages. */
export type DocumentPages = Pick<Document, 'pageIds' | 'pageCount' | 'sizeBytes'>;

export const MAX_DOCUMENT_PAGES = 500;

export const COLLECTION_COLORS = {
  sky: '#4DABF7',
  navy: '#1C2A4E',
  orange: '#FF9500',
  red: '#FF3B30',
  green: '#34C759',
  purple: '#AF52DE',
} as const;

export const emptyContents = (deviceId: string, now: number): VaultContents => ({
  collections: [],
  folders: [],
  documents: [],
  bin: [],
  deletedIds: [],
  joinedGroups: [],
  entitlement: { premium: false, uploadsUsed: 0, periodStart: now },
  settings: settingsSchema.parse({ deviceId }),
});

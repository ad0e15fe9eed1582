import { z } from 'zod';
import { sourceDetailsSchema } from '@/features/vault';
import { count, listedCollection, listedDetails, listedFolder, time } from './listed';

// The JSON records of a backup file. docs/backup.md describes the whole format.

export const BACKUP_EXTENSION = 'vaultbackup';

/** Stands first and last, so that a damaged or cut-off file can name what it has lost. */
export const contentsSchema = z.object({
  createdAt: time,
  /** False for a partner's backup of chosen collections. */
  wholeVault: z.boolean(),
  collections: z.array(listedCollection),
  folders: z.array(listedFolder),
  documents: z.array(z.tuple([z.string(), z.string()])),
});

const picture = z.object({ width: count, height: count, byteLength: count });
/** `at` is the offset of the record that has the three JPEGs, one after another. */
const scannedPage = z.object({ at: count, full: picture, preview: picture, thumbnail: picture });
/** A page of one of the document's `sources`. */
const importedPage = z.object({ source: count, index: count });
const source = z.object({ details: sourceDetailsSchema, at: z.array(count) });

/** With its collection and folder, so that it can be restored even if all else is lost. */
export const entrySchema = z.object({
  details: listedDetails,
  collection: listedCollection,
  folder: listedFolder.optional(),
  pages: z.array(z.union([scannedPage, importedPage])),
  sources: z.array(source),
});

export type Contents = z.infer<typeof contentsSchema>;
export type Entry = z.infer<typeof entrySchema>;
export type ScannedPage = z.infer<typeof scannedPage>;
export type StoredSource = z.infer<typeof source>;

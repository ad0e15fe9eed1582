import { z } from 'zod';
import { sourceDetailsSchema } from '@/features/vault';
import { count, listedCollection, listedDetails, listedFolder, time } from './listed';

/** The zip's folder for what only a restore needs. */
export const OWN_FOLDER = 'vault-export';
/** Also inside another folder, and with the backslashes that Windows may write. */
export const MANIFEST_PATH = new RegExp(String.raw`(^|[/\\])${OWN_FOLDER}[/\\]part-\d+\.json$`);
export const FORMAT = 'pdf-scanner-vault export';
export const VERSION = 2;

/** A part is built in memory, so this bounds what an export of any size holds at once. */
export const PART_BYTES = 48_000_000;
/** Above the largest PDF, which is one of 500 very detailed pages. */
export const MAX_FILE_BYTES = 1_000_000_000;
export const MAX_MANIFEST_BYTES = 8_000_000;
const MAX_PARTS = 50_000;

/** A file is found by its contents, since zipping it again on a computer can change its name. */
const fingerprint = z.object({ sizeBytes: count.max(MAX_FILE_BYTES), sha256: z.string() });
/** Where a JPEG lies in the part's file of small pictures. */
const slice = z.object({ start: count, end: count, width: count, height: count });

export const headSchema = z.object({ format: z.literal(FORMAT), version: z.int() });

export const listedDocument = listedDetails.extend({
  pdf: fingerprint,
  /** Present when the PDF is restored as an imported file. Otherwise each page is a JPEG in it. */
  imported: sourceDetailsSchema.optional(),
  /** By page. Null where they were left out. */
  smallPictures: z.array(z.object({ preview: slice, thumbnail: slice }).nullable()),
});

export const manifestSchema = headSchema.extend({
  part: z.int().min(1),
  parts: z.int().min(1).max(MAX_PARTS),
  startedAt: time,
  smallPictures: fingerprint,
  collections: z.array(listedCollection),
  folders: z.array(listedFolder),
  documents: z.array(listedDocument),
});

/** The platform's own, since hashing megabytes in JavaScript takes seconds on a phone. */
export type Sha256 = (bytes: Uint8Array) => Promise<string>;
export type Fingerprint = z.infer<typeof fingerprint>;
export type Slice = z.infer<typeof slice>;
export type ExportManifest = z.infer<typeof manifestSchema>;
export type ListedDocument = ExportManifest['documents'][number];

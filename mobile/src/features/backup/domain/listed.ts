import { z } from 'zod';
import { versionSchema } from '@/features/vault';

// What a backup and an export say of the vault. Spelled out apart from the vault's own schemas, and parsed before it
// is written, so that nothing private can come to leave with it.

const id = z.string().min(1).max(100);
const name = z.string();
export const time = z.number().min(0).max(8e15);
export const count = z.int().min(0);

export const listedCollection = z.object({
  id,
  name,
  color: z.string().regex(/^#[\da-f]{6}$/i),
  createdAt: time,
  updatedAt: time,
});

export const listedFolder = z.object({ id, collectionId: id, name, createdAt: time });

export const listedDetails = z.object({
  id,
  collectionId: id,
  folderId: id.nullable(),
  name,
  source: z.enum(['scan', 'import']),
  createdAt: time,
  updatedAt: time,
  note: z.string().optional(),
  expiresOn: z.iso.date().optional(),
  pinned: z.boolean().optional(),
  version: versionSchema.optional(),
  /** Some of its pages were damaged in the vault, and are not here. */
  incomplete: z.boolean().optional(),
});

/** A document's damaged pages, counted from 1. */
export interface MissingPages {
  name: string;
  pages: number[];
  pageCount: number;
}

import type { z } from 'zod';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { SealedRecord } from '@/infrastructure/storage/SealedRecord';
import { vaultContentsSchema } from '../../domain/model';
import { unsettledSchema } from '../../domain/unsettled';
import { migrateIndex } from './format1';

export const INDEX_FOLDER = 'index';

/** `unsettled` is null when nothing is put off, and the generation before holds the same contents. */
const schema = vaultContentsSchema.extend({ unsettled: unsettledSchema.nullable() });

export type VaultIndex = SealedRecord<z.infer<typeof schema>>;

export const vaultIndex = (files: SealedFiles): VaultIndex =>
  new SealedRecord(files, INDEX_FOLDER, { version: 2, schema, migrate: migrateIndex, previous: 'keep' });

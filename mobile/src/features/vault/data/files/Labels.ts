import { z } from 'zod';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { SealedRecord, type LoadedRecord } from '@/infrastructure/storage/SealedRecord';
import type { FiledDocument } from '../../domain/changes';
import { collectionSchema, documentSchema, folderSchema } from '../../domain/model';
import { DOCUMENTS_FOLDER } from '../../domain/pageIds';
import { migrateLabel } from './format1';

const schema = z.object({
  document: documentSchema,
  collection: collectionSchema,
  folder: folderSchema.optional(),
});

/**
 * Each listed document has a label in the folder at its `filePath`, which is enough to list it without the index.
 * Removing the label deletes the document, on a disk that is too full for any write.
 */
export class Labels {
  constructor(private readonly files: SealedFiles) {}

  /** Every document folder on the disk, labelled or not. */
  async folders(): Promise<string[]> {
    return (await this.files.list(DOCUMENTS_FOLDER)).map((name) => `${DOCUMENTS_FOLDER}/${name}`);
  }

  async exists(filePath: string): Promise<boolean> {
    return (await this.files.list(`${filePath}/label`)).length > 0;
  }

  load(filePath: string): Promise<LoadedRecord<FiledDocument>> {
    return this.recordAt(filePath).load();
  }

  /** Writes nothing when the label has this revision already. */
  async save(label: FiledDocument): Promise<void> {
    const { filePath, revision } = label.document;
    const record = this.recordAt(filePath);
    const stored = await record.load();
    if (stored.status !== 'loaded' || stored.value.document.revision !== revision) await record.save(label);
  }

  remove(filePath: string): Promise<void> {
    return this.recordAt(filePath).remove();
  }

  private recordAt(filePath: string): SealedRecord<FiledDocument> {
    const format = { version: 2, schema, migrate: migrateLabel, previous: 'keep' } as const;
    return new SealedRecord(this.files, `${filePath}/label`, format);
  }
}

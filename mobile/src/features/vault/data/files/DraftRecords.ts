import { z } from 'zod';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { SealedRecord } from '@/infrastructure/storage/SealedRecord';
import { migrateDraft } from './format1';

const FOLDER = 'draft';
/** Beside format 1's one record, and not a record itself. */
const FIRST_RELEASE_PHOTOS = 'pages';

const schema = z.object({
  kind: z.enum(['scan', 'edit', 'import']),
  /** The files that it needs. */
  pageIds: z.array(z.string()),
  photoIds: z.array(z.string()),
  sourceIds: z.array(z.string()).optional(),
  /** Format 1 had saved a draft if the index held a document with this id. */
  savedAs: z.string().optional(),
  /** The business of the feature that keeps it. */
  content: z.unknown(),
});

export type StoredDraft = z.infer<typeof schema>;

/** Work that is not part of a document yet, in one small record each, so that an edit does not rewrite the index. */
export class DraftRecords {
  /** By id. A saved draft stays here until its save has lasted. */
  readonly all = new Map<string, StoredDraft>();
  private readonly records = new Map<string, SealedRecord<StoredDraft>>();

  constructor(private readonly files: SealedFiles) {}

  get haveLasted(): boolean {
    return [...this.records.values()].every((record) => record.hasLasted);
  }

  /** Those on the disk that do not open. */
  get unreadable(): string[] {
    return [...this.records.keys()].filter((id) => !this.all.has(id));
  }

  async load(): Promise<void> {
    for (const id of await this.files.list(FOLDER)) {
      if (id === FIRST_RELEASE_PHOTOS) continue;
      const loaded = await this.recordOf(id).load();
      if (loaded.status === 'loaded') this.all.set(id, loaded.value);
    }
  }

  async save(id: string, draft: StoredDraft): Promise<void> {
    await this.recordOf(id).save(draft);
    this.all.set(id, draft);
  }

  async remove(id: string): Promise<void> {
    await this.recordOf(id).remove();
    this.all.delete(id);
    this.records.delete(id);
  }

  private recordOf(id: string): SealedRecord<StoredDraft> {
    const format = { version: 2, schema, migrate: migrateDraft, previous: 'keep' } as const;
    const record = this.records.get(id) ?? new SealedRecord(this.files, `${FOLDER}/${id}`, format);
    this.records.set(id, record);
    return record;
  }
}

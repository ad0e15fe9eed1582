import { Mutex } from 'async-mutex';
import { z } from 'zod';
import { createStore } from 'zustand/vanilla';
import { sourceDetailsSchema, sourcePageId, type Document, type Place, type Vault } from '@/features/vault';
import { CHUNK_BYTES, type PdfEngine } from '@/infrastructure/engine/PdfEngine';
import { hasCode } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { nameFromFile } from '../domain/files';
import type { IncomingFile } from './FileInbox';
import { checkPdf, openPdf } from './openPdf';
import { isStoredAs, twinOf } from './sameBytes';

/** The stored format of a file that is not a document yet. */
const keptSchema = z.object({
  fileName: z.string(),
  name: z.string(),
  sourceId: z.string(),
  details: sourceDetailsSchema,
  /** The document that is the same file. While this is set, saving passes the file over. */
  twinId: z.string().optional(),
});

type Kept = z.infer<typeof keptSchema>;

export interface ImportedFile extends Partial<Kept> {
  id: string;
  fileName: string;
  /** `unopened`: it is stored, but the engine has not read it yet, or could not run. `refused`: nothing of it is kept. */
  status: 'storing' | 'opening' | 'ready' | 'locked' | 'unopened' | 'refused';
  /** The share of it that is stored. */
  stored?: number;
  error?: unknown;
}

export const isSavable = ({ status, twinId }: ImportedFile): boolean => status === 'ready' && !twinId;

/** PDFs on their way into the vault. Each is stored, encrypted, before anything else is tried, and outlives a kill. */
export class PdfImports {
  readonly store = createStore<{ files: ImportedFile[] }>(() => ({ files: [] }));
  /** Files are stored one at a time, and none waits in the clear while another is opened. */
  private readonly storing = new Mutex();

  constructor(
    private readonly vault: Vault,
    private readonly engine: PdfEngine,
  ) {
    const files = vault.drafts.list('import').map(({ id, content }): ImportedFile => {
      const kept = keptSchema.parse(content);
      return { id, ...kept, status: kept.details.sheets.length > 0 ? 'ready' : 'unopened' };
    });
    this.store.setState({ files });
  }

  warmUp(): void {
    void bestEffort(this.engine.warmUp());
  }

  /** Never rejects: each file's outcome is in `store`. */
  async add(files: IncomingFile[]): Promise<void> {
    const arrivals = files.map((file) => ({ id: this.vault.newId(), file }));
    const added = arrivals.map(({ id, file }): ImportedFile => ({
      id,
      fileName: file.name,
      status: 'storing',
    }));
    this.store.setState((state) => ({ files: [...state.files, ...added] }));
    await Promise.all(
      arrivals.map(async ({ id, file }) => {
        await this.storing
          .runExclusive(() => this.takeIn(id, file))
          .catch((error: unknown) => this.update(id, { status: 'refused', error }))
          .finally(() => file.release());
        await this.open(id);
      }),
    );
  }

  /** Reads a stored file that is not read yet. Never rejects. */
  async open(id: string, password?: string): Promise<void> {
    const file = this.find(id);
    if (!file?.sourceId || file.twinId || !['unopened', 'locked'].includes(file.status)) return;
    this.update(id, { status: 'opening', error: undefined });
    try {
      const details = await openPdf(this.engine, await this.vault.sources.input(file.sourceId), password);
      if (!this.find(id)) return;
      await this.vault.sources.describe(file.sourceId, details);
      await this.keep(id, { details });
      this.update(id, { status: 'ready' });
    } catch (error) {
      if (hasCode(error, 'pdfPassword', 'pdfWrongPassword'))
        return this.update(id, { status: 'locked', error });
      // A phone that is short of memory ends web views, whatever the file.
      if (hasCode(error, 'engineUnavailable', 'pdfTooHeavy', 'storageFull'))
        return this.update(id, { status: 'unopened', error });
      await bestEffort(this.vault.drafts.discard(id));
      this.update(id, { status: 'refused', error });
    }
  }

  /** Keeps the name as it is typed. It is checked at Save. */
  async rename(id: string, name: string): Promise<void> {
    await bestEffort(this.keep(id, { name }));
  }

  async addDespiteTwin(id: string): Promise<void> {
    await this.keep(id, { twinId: undefined });
    await this.open(id);
  }

  async remove(id: string): Promise<void> {
    this.forget(id);
    await this.vault.drafts.discard(id);
  }

  /** Drops the files that were refused, or that the vault has already. */
  async dismissOutcomes(): Promise<void> {
    for (const { id, status, twinId } of this.store.getState().files) {
      if (status === 'refused' || twinId) await this.remove(id);
    }
  }

  /** Makes a document of each file that is ready. If one fails, those before it stay saved. */
  async save(place: Place): Promise<Document[]> {
    const saved: Document[] = [];
    for (const file of this.store.getState().files.filter(isSavable)) {
      const { sourceId, details, name } = keptSchema.parse(file);
      const pageIds = details.sheets.map((_, index) => sourcePageId(sourceId, index));
      // A power cut may have taken what was written when the file was opened.
      await this.vault.sources.describe(sourceId, details);
      saved.push(
        ...(await this.vault.drafts.save(file.id, {
          added: [{ ...place, name, source: 'import', pageIds }],
        })),
      );
      this.forget(file.id);
    }
    return saved;
  }

  private async takeIn(id: string, file: IncomingFile): Promise<void> {
    await checkPdf(file);
    for (const { sourceId, status } of this.store.getState().files) {
      // Android hands a file over again when it starts the screens anew.
      if (sourceId && status !== 'refused' && (await isStoredAs(this.vault, file, sourceId)))
        return this.forget(id);
    }
    this.warmUp();
    const twinId = (await twinOf(this.vault, file))?.id;
    const details = { byteLength: file.size, signed: false, sheets: [] };
    await this.vault.drafts.adding(async (files) => {
      const sourceId = await files.addSource(details, this.chunksOf(id, file));
      await this.keep(id, { name: nameFromFile(file.name), sourceId, details, twinId });
    });
    this.update(id, { status: 'unopened' });
  }

  private async *chunksOf(id: string, file: IncomingFile): AsyncIterable<Uint8Array> {
    for (let start = 0; start < file.size; start += CHUNK_BYTES) {
      this.update(id, { stored: start / file.size });
      yield await file.read(start, CHUNK_BYTES);
    }
  }

  private async keep(id: string, change: Partial<Kept>): Promise<void> {
    if (!this.find(id)) return;
    this.update(id, change);
    const content = keptSchema.parse(this.find(id));
    await this.vault.drafts.keep(id, {
      kind: 'import',
      pageIds: [],
      photoIds: [],
      sourceIds: [content.sourceId],
      content,
    });
  }

  private find(id: string): ImportedFile | undefined {
    return this.store.getState().files.find((file) => file.id === id);
  }

  private update(id: string, change: Partial<ImportedFile>): void {
    this.store.setState(({ files }) => ({
      files: files.map((file) => (file.id === id ? { ...file, ...change } : file)),
    }));
  }

  private forget(id: string): void {
    this.store.setState(({ files }) => ({ files: files.filter((file) => file.id !== id) }));
  }
}

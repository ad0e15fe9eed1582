import { z } from 'zod';
import type { PdfInput } from '@/infrastructure/engine/PdfEngine';
import { AppError } from '@/infrastructure/errors/AppError';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';

const FOLDER = 'sources';
/** Two files, since a write in place that is cut off would lose the only one. */
const [AS_STORED, AS_OPENED] = ['details', 'opened'];

export const sourceDetailsSchema = z.object({
  byteLength: z.int().min(1),
  /** Kept so that it is asked for only once. */
  password: z.string().optional(),
  signed: z.boolean(),
  /** Each page's size in points. None until the file has been opened. */
  sheets: z.array(z.object({ width: z.number().positive(), height: z.number().positive() })),
});

export type SourceDetails = z.infer<typeof sourceDetailsSchema>;
export type Chunks = AsyncIterable<Uint8Array> | Iterable<Uint8Array>;

/** Imported PDFs, byte for byte as they arrived, in numbered pieces. Reads reject with `documentDamaged`. */
export class SourceStore {
  private readonly known = new Map<string, SourceDetails>();

  constructor(private readonly files: SealedFiles) {}

  async details(sourceId: string): Promise<SourceDetails> {
    const details = this.known.get(sourceId) ?? (await this.readDetails(sourceId));
    this.known.set(sourceId, details);
    return details;
  }

  async *chunks(sourceId: string): AsyncIterable<Uint8Array> {
    let { byteLength: left } = await this.details(sourceId);
    for (let number = 0; left > 0; number++) {
      const chunk = await this.read(sourceId, number);
      left -= chunk.length;
      yield chunk;
    }
  }

  async bytes(sourceId: string): Promise<Uint8Array> {
    const bytes = new Uint8Array((await this.details(sourceId)).byteLength);
    let filled = 0;
    for await (const chunk of this.chunks(sourceId)) {
      bytes.set(chunk, filled);
      filled += chunk.length;
    }
    return bytes;
  }

  async input(sourceId: string): Promise<PdfInput> {
    const { byteLength, password } = await this.details(sourceId);
    return { id: sourceId, byteLength, password, chunks: () => this.chunks(sourceId) };
  }

  /** Decrypts all of it to find out. */
  async isWhole(sourceId: string): Promise<boolean> {
    const readAll = async () => {
      if ((await this.readDetails(sourceId)).sheets.length === 0) return false;
      for await (const chunk of this.chunks(sourceId)) void chunk;
      return true;
    };
    return (await readAll().catch(ignoreCode('documentDamaged'))) ?? false;
  }

  async exists(sourceId: string): Promise<boolean> {
    return (await this.files.list(`${FOLDER}/${sourceId}`)).length > 0;
  }

  /** Whether all its pages have had their pictures drawn. */
  async isDrawn(sourceId: string): Promise<boolean> {
    return (await this.files.list(`${FOLDER}/${sourceId}`)).includes('drawn');
  }

  markDrawn(sourceId: string): Promise<void> {
    return this.files.write(`${FOLDER}/${sourceId}/drawn`, Uint8Array.of(1));
  }

  async write(sourceId: string, details: SourceDetails, chunks: Chunks): Promise<void> {
    let [number, written] = [0, 0];
    for await (const chunk of chunks) {
      await this.files.write(`${FOLDER}/${sourceId}/${number++}`, chunk);
      written += chunk.length;
    }
    if (written !== details.byteLength) throw new AppError('pdfCutOff');
    await this.writeDetails(sourceId, AS_STORED, details);
  }

  /** Adds what opening the file has shown. Only before a document has its pages. */
  describe(sourceId: string, details: SourceDetails): Promise<void> {
    return this.writeDetails(sourceId, AS_OPENED, details);
  }

  remove(sourceId: string): Promise<void> {
    this.known.delete(sourceId);
    return this.files.remove(`${FOLDER}/${sourceId}`);
  }

  list(): Promise<string[]> {
    return this.files.list(FOLDER);
  }

  private async readDetails(sourceId: string): Promise<SourceDetails> {
    const bytes =
      (await this.read(sourceId, AS_OPENED).catch(ignoreCode('documentDamaged'))) ??
      (await this.read(sourceId, AS_STORED));
    return sourceDetailsSchema.parse(JSON.parse(new TextDecoder().decode(bytes)));
  }

  private async writeDetails(sourceId: string, name: string, details: SourceDetails): Promise<void> {
    await this.files.write(
      `${FOLDER}/${sourceId}/${name}`,
      new TextEncoder().encode(JSON.stringify(details)),
    );
    this.known.set(sourceId, details);
  }

  private async read(sourceId: string, part: string | number): Promise<Uint8Array> {
    const bytes = await this.files.read(`${FOLDER}/${sourceId}/${part}`).catch(ignoreCode('fileDamaged'));
    if (!bytes) throw new AppError('documentDamaged');
    return bytes;
  }
}

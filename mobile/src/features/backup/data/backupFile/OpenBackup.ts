import type { Cryptography } from '@pdf-scanner-vault/protocol';
import type { z } from 'zod';
import { AppError } from '@/infrastructure/errors/AppError';
import type { PageImages } from '@/infrastructure/imaging/types';
import {
  contentsSchema,
  entrySchema,
  type Contents,
  type Entry,
  type ScannedPage,
  type StoredSource,
} from '../../domain/backupFormat';
import { stage, type Checkpoint } from '../Job';
import { HEADER_BYTES, type LockedBackup } from './header';
import { KINDS, RecordReader } from './records';

export type Flaw = 'cutOff' | 'damaged';

/** A backup with its code: what can be read of it. Reading a lost page rejects with `documentDamaged`. */
export class OpenBackup {
  contents: Contents | null = null;
  /** In the file's order. */
  readonly entries: (Entry & { at: number })[] = [];

  private constructor(
    private readonly locked: LockedBackup,
    readonly records: RecordReader,
  ) {}

  /** Rejects with `codeWrong`, and with `backupCutOff` or `backupDamaged` if it has nothing to give. */
  static async open(locked: LockedBackup, code: string, cryptography: Cryptography, checkpoint: Checkpoint) {
    const { file } = locked;
    const backup = new OpenBackup(
      locked,
      new RecordReader(file, await cryptography.importKey(locked.keyFor(code))),
    );
    await backup.records.findHeads(stage(checkpoint, 0, 0.5));
    for (const [at, { kind }] of backup.records.heads) {
      if (kind === KINDS.data) continue;
      await checkpoint(0.5 + at / file.size / 2);
      const entry = kind === KINDS.document && (await backup.readJson(at, entrySchema));
      if (entry) backup.entries.push({ ...entry, at });
      if (kind !== KINDS.document) backup.contents ??= await backup.readJson(at, contentsSchema);
    }
    if (!backup.contents && backup.entries.length === 0)
      throw new AppError(backup.flaw === 'cutOff' ? 'backupCutOff' : 'backupDamaged', { file: file.name });
    return backup;
  }

  /** As far as it has been read. */
  get flaw(): Flaw | null {
    const { file, hasFirstHeader, hasLastHeader } = this.locked;
    const { endsAt, isDamaged } = this.records;
    if (!hasLastHeader && (endsAt === null || file.size < endsAt + HEADER_BYTES)) return 'cutOff';
    return isDamaged || endsAt === null || !hasFirstHeader || !hasLastHeader ? 'damaged' : null;
  }

  /** The documents that it lists and has no entry for. */
  get lost(): { id: string; name: string }[] {
    const found = new Set(this.entries.map(({ details }) => details.id));
    return this.contents?.documents.flatMap(([id, name]) => (found.has(id) ? [] : { id, name })) ?? [];
  }

  get groups(): Pick<Contents, 'collections' | 'folders'> {
    return {
      collections: this.contents?.collections ?? this.entries.map(({ collection }) => collection),
      folders: this.contents?.folders ?? this.entries.flatMap(({ folder }) => folder ?? []),
    };
  }

  async pictures({ at, full, preview, thumbnail }: ScannedPage): Promise<PageImages> {
    const bytes = await this.data(at);
    let end = 0;
    const next = ({ byteLength, ...size }: ScannedPage['full']) => ({
      ...size,
      jpeg: bytes.subarray(end, (end += byteLength)),
    });
    return { full: next(full), preview: next(preview), thumbnail: next(thumbnail) };
  }

  async *chunks({ at }: StoredSource, between?: (at: number) => Promise<void>): AsyncIterable<Uint8Array> {
    for (const offset of at) {
      await between?.(offset);
      yield await this.data(offset);
    }
  }

  private async data(at: number): Promise<Uint8Array> {
    const bytes = await this.records.read(at);
    if (!bytes) throw new AppError('documentDamaged');
    return bytes;
  }

  private async readJson<Value>(at: number, schema: z.ZodType<Value>): Promise<Value | null> {
    const bytes = await this.records.read(at);
    return bytes && schema.parse(JSON.parse(new TextDecoder().decode(bytes)));
  }
}

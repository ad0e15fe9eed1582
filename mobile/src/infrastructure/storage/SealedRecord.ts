import { Mutex } from 'async-mutex';
import { z } from 'zod';
import { AppError } from '../errors/AppError';
import { bestEffort } from '../errors/bestEffort';
import { ignoreCode } from '../errors/ignoreCode';
import type { SealedFiles } from './SealedFiles';

/** Phones never sync a file for us. Their systems write it out by themselves within about 35 seconds. */
export const LASTING_MS = 60_000;

export interface RecordFormat<Value> {
  /** Raise it only for a change that older releases must refuse. */
  version: number;
  schema: z.ZodType<Value>;
  /** Brings an older version's data to the present shape, ahead of the schema. */
  migrate?: (data: unknown, fromVersion: number) => unknown;
  /**
   * `keep`: when the newest generation is damaged or lost to a power cut, an older one is opened.
   * `remove`: a save resolves only once the older ones are gone. Not for the only copy of anything.
   */
  previous: 'keep' | 'remove';
}

export type LoadedRecord<Value> =
  | { status: 'missing' }
  | { status: 'damaged' }
  | {
      status: 'loaded';
      value: Value;
      /** As it was stored, before any migration. */
      version: number;
      /** A newer generation was there, damaged or half written. */
      fellBack: boolean;
      hasOlder: boolean;
    };

interface Generation {
  number: number;
  savedAt: number;
}

const envelopeSchema = z.object({ version: z.int(), savedAt: z.number().default(0), data: z.unknown() });

/**
 * A JSON value that survives a crash or a power cut: each save is a new numbered file in the record's folder.
 * Calls run in the order made. Use one instance for a folder at a time.
 */
export class SealedRecord<Value> {
  private readonly mutex = new Mutex();
  /** Oldest first, ending with the one last loaded or saved. Null before the folder has been looked at. */
  private history: Generation[] | null = null;

  constructor(
    private readonly files: SealedFiles,
    private readonly folder: string,
    private readonly format: RecordFormat<Value>,
  ) {}

  /** Whether the value last loaded or saved would outlive a power cut. */
  get hasLasted(): boolean {
    return this.history?.every((generation) => this.lasted(generation)) ?? false;
  }

  /** Changes no file. Rejects with the `newerFormat` AppError, or when the disk cannot be read. */
  load(): Promise<LoadedRecord<Value>> {
    return this.mutex.runExclusive(() => this.loadNewest());
  }

  /** After a rejection, a load gives either the old value or the new one. */
  save(value: Value): Promise<void> {
    const savedAt = this.files.now();
    const { version, previous } = this.format;
    const bytes = new TextEncoder().encode(JSON.stringify({ version, savedAt, data: value }));
    return this.mutex.runExclusive(async () => {
      // Removing first frees the room that the write needs.
      const history = await this.keepOnly((all) => this.fallbacksAmong(all));
      const number = (history.at(-1)?.number ?? 0) + 1;
      try {
        await this.files.write(this.pathOf(number), bytes);
      } catch (error) {
        await bestEffort(this.files.remove(this.pathOf(number)));
        throw error;
      }
      this.history = [...history, { number, savedAt }];
      if (previous === 'remove') await this.keepOnly((all) => all.slice(-1));
    });
  }

  /** Once this resolves, no load can give anything but the value last loaded or saved. */
  async prune(): Promise<void> {
    await this.mutex.runExclusive(() => this.keepOnly((all) => all.slice(-1)));
  }

  /** Removes the record's folder. */
  remove(): Promise<void> {
    return this.mutex.runExclusive(async () => {
      // Oldest first, so that a crash half way cannot bring back an older value.
      for (const number of await this.numbersOnDisk()) await this.files.remove(this.pathOf(number));
      this.history = [];
      await this.files.remove(this.folder);
    });
  }

  private lasted({ savedAt }: Generation): boolean {
    // A clock that was set back must not keep old generations for good.
    return Math.abs(this.files.now() - savedAt) >= LASTING_MS;
  }

  /** The newest that has lasted, the next in line to last, and the present one. */
  private fallbacksAmong(history: Generation[]): Generation[] {
    const lasting = history.filter((generation) => this.lasted(generation)).at(-1);
    const since = history.filter(({ number }) => number >= (lasting?.number ?? 0));
    return since.filter((_, index) => index < 2 || index === since.length - 1);
  }

  private async loadNewest(): Promise<LoadedRecord<Value>> {
    const numbers = await this.numbersOnDisk();
    for (const [index, number] of [...numbers.entries()].reverse()) {
      const stored = await this.read(number);
      if (!stored) continue;
      const { value, version, savedAt } = stored;
      this.history = numbers.slice(0, index + 1).map((kept) => ({ number: kept, savedAt }));
      return { status: 'loaded', value, version, fellBack: index < numbers.length - 1, hasOlder: index > 0 };
    }
    this.history = [];
    return { status: numbers.length === 0 ? 'missing' : 'damaged' };
  }

  private async read(number: number) {
    const bytes = await this.files.read(this.pathOf(number)).catch(ignoreCode('fileDamaged'));
    if (bytes === null) return null;
    const { version, savedAt, data } = envelopeSchema.parse(JSON.parse(new TextDecoder().decode(bytes)));
    const { schema, migrate } = this.format;
    if (version > this.format.version) throw new AppError('newerFormat');
    const parsed = schema.safeParse(migrate && version < this.format.version ? migrate(data, version) : data);
    return parsed.success ? { value: parsed.data, version, savedAt } : null;
  }

  private async keepOnly(choose: (history: Generation[]) => Generation[]): Promise<Generation[]> {
    if (this.history === null) await this.loadNewest();
    const kept = (this.history = choose(this.history ?? []));
    for (const number of await this.numbersOnDisk()) {
      if (!kept.some((generation) => generation.number === number))
        await this.files.remove(this.pathOf(number));
    }
    return kept;
  }

  /** Oldest first. */
  private async numbersOnDisk(): Promise<number[]> {
    const names = await this.files.list(this.folder);
    return names
      .filter((name) => /^[1-9]\d*$/.test(name))
      .map(Number)
      .sort((a, b) => a - b);
  }

  private pathOf(number: number): string {
    return `${this.folder}/${number}`;
  }
}

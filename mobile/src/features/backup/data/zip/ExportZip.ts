import { AppError } from '@/infrastructure/errors/AppError';
import {
  headSchema,
  MANIFEST_PATH,
  manifestSchema,
  MAX_MANIFEST_BYTES,
  VERSION,
  type Fingerprint,
  type ExportManifest,
  type Sha256,
} from '../../domain/manifest';
import type { ReadableFile } from '../files';
import { ZipReader, type ZipEntry } from './ZipReader';

/** No export shrinks nearly this much, so a zip that does was made to fill the phone. */
const MOST_SHRINKING = 50;
const FREELY_UNPACKED_BYTES = 16_000_000;

function parseManifest(bytes: Uint8Array | null, file: string): ExportManifest {
  try {
    const json: unknown = JSON.parse(new TextDecoder().decode(bytes ?? undefined));
    if (headSchema.parse(json).version > VERSION) throw new AppError('fileNewer', { file });
    const manifest = manifestSchema.parse(json);
    const collectionIds = new Set(manifest.collections.map(({ id }) => id));
    if (manifest.documents.every(({ collectionId }) => collectionIds.has(collectionId))) return manifest;
    throw new Error('A document names no collection');
  } catch (cause) {
    throw cause instanceof AppError ? cause : new AppError('zipUnreadable', { file }, { cause });
  }
}

/** An export, also one that a computer unzipped and zipped again: deflated, renamed, or with several parts in one. */
export class ExportZip {
  readonly manifests: ExportManifest[] = [];
  private readonly untried = new Map<number, ZipEntry[]>();
  private readonly byHash = new Map<string, ZipEntry>();
  private bytesLeft: number;

  private constructor(
    private readonly reader: ZipReader,
    private readonly sha256: Sha256,
    fileSize: number,
  ) {
    this.bytesLeft = FREELY_UNPACKED_BYTES + MOST_SHRINKING * fileSize;
  }

  static async open(file: ReadableFile, sha256: Sha256, pause: () => Promise<void>): Promise<ExportZip> {
    const reader = new ZipReader(file, pause);
    const zip = new ExportZip(reader, sha256, file.size);
    const entries = await reader.entries();
    for (const entry of entries) {
      if (MANIFEST_PATH.test(entry.name)) {
        const bytes = entry.size > MAX_MANIFEST_BYTES ? null : await zip.unpack(entry);
        zip.manifests.push(parseManifest(bytes, file.name));
      } else if (zip.untried.has(entry.size)) zip.untried.get(entry.size)?.push(entry);
      else zip.untried.set(entry.size, [entry]);
    }
    if (zip.manifests.length > 0) return zip;
    const holdsOthers = entries.some(({ name }) => /\.(zip|vaultbackup)$/i.test(name));
    throw reader.refusal(holdsOthers ? 'zipOfZips' : 'fileForeign');
  }

  /** Finds a file by its contents. Null when it is missing or was changed. */
  async read({ sizeBytes, sha256 }: Fingerprint): Promise<Uint8Array | null> {
    const known = this.byHash.get(sha256);
    if (known) return this.reader.unpack(known);
    const candidates = this.untried.get(sizeBytes) ?? [];
    for (let entry = candidates.shift(); entry; entry = candidates.shift()) {
      const bytes = await this.unpack(entry);
      const hash = bytes && (await this.sha256(bytes));
      if (hash) this.byHash.set(hash, entry);
      if (hash === sha256) return bytes;
    }
    return null;
  }

  private unpack(entry: ZipEntry): Promise<Uint8Array | null> {
    this.bytesLeft -= Math.max(entry.size, entry.packedSize);
    if (this.bytesLeft < 0) throw this.reader.refusal('zipTooLarge');
    return this.reader.unpack(entry);
  }
}

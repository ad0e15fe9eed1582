import { concatBytes, equalBytes } from '@noble/ciphers/utils.js';
import { NONCE_BYTES, type AeadKey, type Cryptography } from '@pdf-scanner-vault/protocol';
import { AppError } from '../errors/AppError';
import type { FileStore } from './FileStore';

const VERSION = 1;

// The version stands twice, once inverted, so that a damaged byte is not taken for a newer format.
const headerOf = (version: number) => Uint8Array.of(0x50, 0x56, version, ~version);
const HEADER = headerOf(VERSION);
const BODY_START = HEADER.length + NONCE_BYTES;

const bindingOf = (path: string) => concatBytes(HEADER, new TextEncoder().encode(path));

/** Encrypts every file and binds it to its path: a file that was changed, cut or moved does not open. */
export class SealedFiles implements FileStore {
  constructor(
    private readonly files: FileStore,
    private readonly key: AeadKey,
    private readonly cryptography: Cryptography,
    /** Dates the generations of records. */
    readonly now: () => number = Date.now,
  ) {}

  /** Rejects with the `fileDamaged` or `newerFormat` AppError. */
  async read(path: string): Promise<Uint8Array | null> {
    const file = await this.files.read(path);
    if (file === null) return null;

    const version = file[2] ?? 0;
    const hasHeader = equalBytes(file.subarray(0, HEADER.length), headerOf(version));
    if (hasHeader && version > VERSION) throw new AppError('newerFormat');
    if (!hasHeader || version < VERSION) throw new AppError('fileDamaged');

    try {
      const nonce = file.subarray(HEADER.length, BODY_START);
      return await this.key.open(nonce, file.subarray(BODY_START), bindingOf(path));
    } catch (cause) {
      throw cause instanceof AppError ? cause : new AppError('fileDamaged', {}, { cause });
    }
  }

  async write(path: string, bytes: Uint8Array): Promise<void> {
    const nonce = this.cryptography.randomBytes(NONCE_BYTES);
    const sealed = await this.key.seal(nonce, bytes, bindingOf(path));
    await this.files.write(path, concatBytes(HEADER, nonce, sealed));
  }

  remove(path: string): Promise<void> {
    return this.files.remove(path);
  }

  list(folder: string): Promise<string[]> {
    return this.files.list(folder);
  }

  size(folder: string): Promise<number> {
    return this.files.size(folder);
  }
}

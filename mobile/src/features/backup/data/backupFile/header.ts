import { equalBytes } from '@noble/ciphers/utils.js';
import { hkdf } from '@noble/hashes/hkdf.js';
import { sha256 } from '@noble/hashes/sha2.js';
import { concatBytes, utf8ToBytes } from '@noble/hashes/utils.js';
import { KEY_BYTES } from '@pdf-scanner-vault/protocol';
import { AppError } from '@/infrastructure/errors/AppError';
import { secretOf } from '../../domain/recoveryCode';
import type { ReadableFile } from '../files';

export const HEADER_BYTES = 64;
export const SALT_BYTES = 16;
export const MAGIC = utf8ToBytes('PdfScannerVault');
const VERSION = 1;
const SALT_AT = MAGIC.length + 1;
const CODE_CHECK_AT = SALT_AT + SALT_BYTES;
/** Tells a damaged header from a wrong code. */
const CHECKSUM_AT = 48;
const PURPOSE = utf8ToBytes('pdf-scanner-vault backup 1');

const checksumOf = (bytes: Uint8Array) => sha256(bytes).subarray(0, HEADER_BYTES - CHECKSUM_AT);

function derive(code: string, salt: Uint8Array) {
  const bytes = hkdf(sha256, secretOf(code), salt, PURPOSE, KEY_BYTES + CHECKSUM_AT - CODE_CHECK_AT);
  return { key: bytes.slice(0, KEY_BYTES), codeCheck: bytes.subarray(KEY_BYTES) };
}

/** A new salt gives each file a key of its own. */
export function newHeader(code: string, salt: Uint8Array): { header: Uint8Array; key: Uint8Array } {
  const { key, codeCheck } = derive(code, salt);
  const fields = concatBytes(MAGIC, Uint8Array.of(VERSION), salt, codeCheck);
  return { header: concatBytes(fields, checksumOf(fields)), key };
}

const isWhole = (header: Uint8Array) =>
  equalBytes(header.subarray(CHECKSUM_AT), checksumOf(header.subarray(0, CHECKSUM_AT)));

/** A backup file before its code is known. The header stands at both ends, and either will do. */
export class LockedBackup {
  private constructor(
    readonly file: ReadableFile,
    private readonly header: Uint8Array,
    readonly hasFirstHeader: boolean,
    readonly hasLastHeader: boolean,
  ) {}

  /** Null for a file that is no backup. */
  static async recognize(file: ReadableFile): Promise<LockedBackup | null> {
    const first = await file.read(0, HEADER_BYTES);
    const last = await file.read(Math.max(HEADER_BYTES, file.size - HEADER_BYTES), HEADER_BYTES);
    const marked = [first, last].filter((bytes) => equalBytes(bytes.subarray(0, MAGIC.length), MAGIC));
    if (marked.length === 0) return null;
    const header = marked.find(isWhole);
    const details = { file: file.name };
    if (!header) throw new AppError(file.size < HEADER_BYTES ? 'backupCutOff' : 'backupDamaged', details);
    if (header[MAGIC.length] !== VERSION) throw new AppError('fileNewer', details);
    return new LockedBackup(file, header, header === first, equalBytes(header, last));
  }

  opensWith(code: string): boolean {
    return equalBytes(this.derive(code).codeCheck, this.header.subarray(CODE_CHECK_AT, CHECKSUM_AT));
  }

  /** Throws the `codeWrong` AppError. */
  keyFor(code: string): Uint8Array {
    if (!this.opensWith(code)) throw new AppError('codeWrong');
    return this.derive(code).key;
  }

  private derive(code: string) {
    return derive(code, this.header.subarray(SALT_AT, CODE_CHECK_AT));
  }
}

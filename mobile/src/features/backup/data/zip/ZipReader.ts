import { createView } from '@noble/hashes/utils.js';
import { Inflate } from 'fflate';
import { AppError, type ErrorCode } from '@/infrastructure/errors/AppError';
import type { ReadableFile } from '../files';

// jszip opens a zip only from memory, in one pass over every byte. This reads the directory, and then single files.

export interface ZipEntry {
  /** Byte for byte, since Windows writes names in a code page that it does not state. */
  name: string;
  size: number;
  packedSize: number;
  method: number;
  isLocked: boolean;
  at: number;
}

/** Above an export of 10,000 documents with the twin that a Mac adds to each file. */
export const MAX_ENTRIES = 30_000;
const MAX_DIRECTORY_BYTES = 32_000_000;
const SIGNATURES = { file: 0x04034b50, entry: 0x02014b50, end: 0x06054b50, end64Locator: 0x07064b50 };
const METHODS = { stored: 0, deflated: 8 };
const END_BYTES = 22;
const END_64_LOCATOR_BYTES = 20;
const MAX_COMMENT_BYTES = 0xffff;
/** Says that the value is in a Zip64 field. */
const ELSEWHERE = 0xffffffff;
const STORED_PIECE_BYTES = 4_000_000;
/** A phone inflates this much in about 10 ms. */
const DEFLATED_PIECE_BYTES = 16_000;

const uint64 = (view: DataView, at: number) =>
  view.getUint32(at, true) + view.getUint32(at + 4, true) * 2 ** 32;

function entryAt(bytes: Uint8Array, view: DataView, start: number): { entry: ZipEntry; next: number } {
  const nameEnd = start + 46 + view.getUint16(start + 28, true);
  const extraEnd = nameEnd + view.getUint16(start + 30, true);
  let field = nameEnd;
  while (field + 4 <= extraEnd && view.getUint16(field, true) !== 1)
    field += 4 + view.getUint16(field + 2, true);
  let wide = field + 4 - 8;
  const number = (at: number) => {
    const value = view.getUint32(start + at, true);
    return value === ELSEWHERE ? uint64(view, (wide += 8)) : value;
  };
  const entry = {
    name: String.fromCharCode(...bytes.subarray(Math.max(start + 46, nameEnd - 100), nameEnd)),
    size: number(24),
    packedSize: number(20),
    at: number(42),
    method: view.getUint16(start + 10, true),
    isLocked: (view.getUint16(start + 8, true) & 1) === 1,
  };
  return { entry, next: extraEnd + view.getUint16(start + 32, true) };
}

/** Rejects with an AppError that names what is wrong with the zip. `pause` is awaited between pieces of work. */
export class ZipReader {
  constructor(
    private readonly file: ReadableFile,
    private readonly pause: () => Promise<void>,
  ) {}

  /** Of a long name, only the end is given. */
  async entries(): Promise<ZipEntry[]> {
    const { at, size, count } = await this.findDirectory();
    const tooMany = () => this.refusal('zipCrowded');
    if (count > MAX_ENTRIES || size > MAX_DIRECTORY_BYTES) throw tooMany();
    const bytes = await this.file.read(at, size);
    const view = createView(bytes);
    const entries: ZipEntry[] = [];
    // The count is not relied on, since some programs let it wrap around.
    for (let start = 0; start < size;) {
      if (entries.length % 100 === 0) await this.pause();
      if (entries.length === MAX_ENTRIES) throw tooMany();
      try {
        if (view.getUint32(start, true) !== SIGNATURES.entry) throw new RangeError('No entry');
        const { entry, next } = entryAt(bytes, view, start);
        entries.push(entry);
        start = next;
      } catch {
        throw this.refusal('zipUnreadable');
      }
    }
    return entries;
  }

  /** Null when it is damaged, or does not unpack to the size that it claims. */
  async unpack({ at, size, packedSize, method, isLocked }: ZipEntry): Promise<Uint8Array | null> {
    if (isLocked) throw this.refusal('zipLocked');
    if (!Object.values(METHODS).includes(method)) throw this.refusal('zipMethod');
    const head = createView(await this.file.read(at, 30));
    if (head.byteLength < 30 || head.getUint32(0, true) !== SIGNATURES.file) return null;
    const start = at + 30 + head.getUint16(26, true) + head.getUint16(28, true);
    if (start + packedSize > this.file.size) return null;

    const bytes = new Uint8Array(size);
    let filled = 0;
    // Throws past the claimed size.
    const keep = (piece: Uint8Array) => {
      bytes.set(piece, filled);
      filled += piece.length;
    };
    const inflate = method === METHODS.deflated ? new Inflate(keep) : null;
    const step = inflate ? DEFLATED_PIECE_BYTES : STORED_PIECE_BYTES;
    for (let done = 0; done < packedSize; done += step) {
      await this.pause();
      const piece = await this.file.read(start + done, Math.min(step, packedSize - done));
      try {
        if (inflate) inflate.push(piece, done + step >= packedSize);
        else keep(piece);
      } catch {
        return null;
      }
    }
    return filled === size ? bytes : null;
  }

  refusal(code: ErrorCode): AppError {
    return new AppError(code, { file: this.file.name, most: MAX_ENTRIES });
  }

  private async findDirectory(): Promise<{ at: number; size: number; count: number }> {
    const most = END_64_LOCATOR_BYTES + END_BYTES + MAX_COMMENT_BYTES;
    const tail = createView(await this.file.read(Math.max(0, this.file.size - most), most));
    let end = tail.byteLength - END_BYTES;
    while (end >= 0 && tail.getUint32(end, true) !== SIGNATURES.end) end--;
    if (end < 0) {
      const start = createView(await this.file.read(0, 4));
      const isForeign = start.byteLength === 4 && start.getUint32(0, true) !== SIGNATURES.file;
      throw this.refusal(isForeign ? 'fileForeign' : 'zipUnreadable');
    }

    const locator = end - END_64_LOCATOR_BYTES;
    if (locator < 0 || tail.getUint32(locator, true) !== SIGNATURES.end64Locator) {
      const count = tail.getUint16(end + 10, true);
      return { count, size: tail.getUint32(end + 12, true), at: tail.getUint32(end + 16, true) };
    }
    const end64 = createView(await this.file.read(Math.min(uint64(tail, locator + 8), this.file.size), 56));
    if (end64.byteLength < 56) throw this.refusal('zipUnreadable');
    return { count: uint64(end64, 32), size: uint64(end64, 40), at: uint64(end64, 48) };
  }
}

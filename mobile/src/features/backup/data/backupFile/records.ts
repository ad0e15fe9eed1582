import { concatBytes, createView } from '@noble/hashes/utils.js';
import { NONCE_BYTES, TAG_BYTES, type AeadKey } from '@pdf-scanner-vault/protocol';
import type { ReadableFile, WritableFile } from '../files';
import type { Checkpoint } from '../Job';
import { HEADER_BYTES, MAGIC } from './header';

// A record is a sealed head (its kind and length) and a sealed body, padded to whole blocks. Each nonce is the offset
// in the file, so nothing can be moved, and after damage the next head is found by trying each block.

export const KINDS = { contents: 1, data: 2, document: 3, end: 4 } as const;

const BLOCK_BYTES = 4096;
const HEAD_BYTES = 5 + TAG_BYTES;

const sizeOnDisk = (length: number) =>
  Math.ceil((HEAD_BYTES + length + TAG_BYTES) / BLOCK_BYTES) * BLOCK_BYTES;

function nonceAt(offset: number): Uint8Array {
  const nonce = new Uint8Array(NONCE_BYTES);
  createView(nonce).setUint32(4, Math.floor(offset / 2 ** 32));
  createView(nonce).setUint32(8, offset % 2 ** 32);
  return nonce;
}

export class RecordWriter {
  private offset = HEADER_BYTES;

  constructor(
    private readonly file: WritableFile,
    private readonly key: AeadKey,
  ) {}

  /** Resolves to the record's offset. One call at a time. */
  async write(kind: number, ...parts: Uint8Array[]): Promise<number> {
    const at = this.offset;
    const length = parts.reduce((sum, part) => sum + part.length, 0);
    this.offset += sizeOnDisk(length);
    const head = Uint8Array.of(kind, 0, 0, 0, 0);
    createView(head).setUint32(1, length);
    const padding = new Uint8Array(sizeOnDisk(length) - HEAD_BYTES - TAG_BYTES - length);
    await this.file.append(await this.key.seal(nonceAt(at), head, MAGIC));
    await this.file.append(
      await this.key.seal(nonceAt(at + HEAD_BYTES), concatBytes(...parts, padding), MAGIC),
    );
    return at;
  }
}

export class RecordReader {
  /** By offset, in the file's order. */
  readonly heads = new Map<number, { kind: number; length: number }>();
  /** Where the end record ends. Null if it was not found. */
  endsAt: number | null = null;
  /** Whether any byte that was looked at has changed. */
  isDamaged = false;
  private readonly unread = new Set<number>();

  constructor(
    private readonly file: ReadableFile,
    private readonly key: AeadKey,
  ) {}

  async findHeads(checkpoint: Checkpoint): Promise<void> {
    for (let at = HEADER_BYTES; at + BLOCK_BYTES <= this.file.size && this.endsAt === null;) {
      await checkpoint(at / this.file.size);
      const head = await this.open(at, HEAD_BYTES);
      if (!head) {
        at += BLOCK_BYTES;
        continue;
      }
      const [kind, length] = [createView(head).getUint8(0), createView(head).getUint32(1)];
      const next = at + sizeOnDisk(length);
      if (next > this.file.size) return;
      this.heads.set(at, { kind, length });
      this.unread.add(at);
      if (kind === KINDS.end) this.endsAt = next;
      at = next;
    }
  }

  /** Null when it is damaged or missing. */
  async read(at: number): Promise<Uint8Array | null> {
    const head = this.heads.get(at);
    this.unread.delete(at);
    const body = head && (await this.open(at + HEAD_BYTES, sizeOnDisk(head.length) - HEAD_BYTES));
    return body?.subarray(0, head?.length) ?? null;
  }

  /** Reads the records before this offset that nothing has read yet, to learn of damage. */
  async checkBefore(end: number, checkpoint: Checkpoint): Promise<void> {
    for (const at of this.unread) {
      if (at >= end) return;
      await checkpoint(at / this.file.size);
      await this.read(at);
    }
  }

  private async open(at: number, length: number): Promise<Uint8Array | null> {
    const sealed = await this.file.read(at, length);
    return this.key.open(nonceAt(at), sealed, MAGIC).catch(() => {
      this.isDamaged = true;
      return null;
    });
  }
}

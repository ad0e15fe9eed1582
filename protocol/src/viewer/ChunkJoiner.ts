import type { Chunk } from '../channel/plaintext';
import { digestOfStart, type Unfinished } from '../channel/unfinished';

interface Assembly {
  position: number;
  bytes: Uint8Array<ArrayBuffer>;
  filled: number;
}

/** Joins chunks into pictures. One preview and one sharp picture can be under way, and the latter outlasts a drop. */
export class ChunkJoiner {
  private assemblies: { preview?: Assembly; sharp?: Assembly } = {};

  /** The phone may go on from here, so it is kept for as long as the session, whatever happens to the pages. */
  unfinished(): Unfinished | undefined {
    if (!this.assemblies.sharp) return undefined;
    const { position, bytes, filled } = this.assemblies.sharp;
    return { position, total: bytes.length, offset: filled, digest: digestOfStart(bytes, filled) };
  }

  /** Gives the picture that this chunk completes. */
  add({ quality, position, total, offset, bytes }: Chunk): Uint8Array<ArrayBuffer> | undefined {
    const lane = quality === 'preview' ? 'preview' : 'sharp';
    if (offset === 0) this.assemblies[lane] = { position, bytes: new Uint8Array(total), filled: 0 };
    const assembly = this.assemblies[lane];
    if (assembly?.position !== position || assembly.filled !== offset || assembly.bytes.length !== total)
      return undefined;
    assembly.bytes.set(bytes, offset);
    assembly.filled += bytes.length;
    if (assembly.filled < total) return undefined;
    this.assemblies[lane] = undefined;
    return assembly.bytes;
  }

  clear(): void {
    this.assemblies = {};
  }
}

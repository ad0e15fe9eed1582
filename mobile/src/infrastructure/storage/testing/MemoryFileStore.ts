import { AppError } from '../../errors/AppError';
import type { FileStore } from '../FileStore';

/**
 * What goes wrong at one operation. `error` does nothing and rejects; `errorAfter` does it all and rejects;
 * `full` leaves half a file and no room; a `crash…` stops this and every later operation until `restart()`.
 */
export const FAULTS = ['error', 'errorAfter', 'full', 'crashBefore', 'crashHalfWay', 'crashAfter'] as const;
export type Fault = (typeof FAULTS)[number];

/** Files in memory that fail as expo-file-system's do: written in place, and removed one by one. */
export class MemoryFileStore implements FileStore {
  /** Every operation so far, as in "write index/2". */
  readonly log: string[] = [];
  /** The disk's size in bytes. */
  capacity = Infinity;
  private planned: { at: number; fault: Fault } | null = null;
  private crashed = false;
  /** The files that a power cut could still spoil, in the order written. */
  readonly unsynced = new Set<string>();

  constructor(readonly contents = new Map<string, Uint8Array>()) {}

  get usedBytes() {
    return [...this.contents.values()].reduce((sum, bytes) => sum + bytes.length, 0);
  }

  /** Lets `skip` operations pass, and spoils the next. */
  failAfter(skip: number, fault: Fault) {
    this.planned = { at: this.log.length + skip, fault };
  }

  restart() {
    this.planned = null;
    this.crashed = false;
    this.capacity = Infinity;
  }

  clone() {
    return new MemoryFileStore(new Map(this.contents));
  }

  /** The disk after a power cut. `fate` says of each unsynced file what is left of it. */
  afterPowerCut(fate: (path: string, position: number) => 'whole' | 'empty' | 'gone') {
    const disk = this.clone();
    for (const [position, path] of [...this.unsynced].entries()) {
      const left = disk.contents.has(path) ? fate(path, position) : 'gone';
      if (left === 'empty') disk.contents.set(path, new Uint8Array());
      if (left === 'gone') disk.contents.delete(path);
    }
    return disk;
  }

  /** Flips a bit of a stored file. */
  damage(path: string, position = -1) {
    const bytes = this.contents.get(path)!.slice();
    bytes[(position + bytes.length) % bytes.length] ^= 2;
    this.contents.set(path, bytes);
  }

  read(path: string) {
    return this.run(`read ${path}`, () => this.contents.get(path)?.slice() ?? null);
  }

  write(path: string, bytes: Uint8Array) {
    return this.run(`write ${path}`, (fault) => {
      const half = bytes.length >> 1;
      this.contents.delete(path);
      this.unsynced.add(path);
      if (fault === 'full') this.capacity = this.usedBytes + half;
      const room = this.capacity === Infinity ? Infinity : Math.max(0, this.capacity - this.usedBytes);
      this.contents.set(path, new Uint8Array(bytes.subarray(0, fault === 'crashHalfWay' ? half : room)));
      if (room < bytes.length) throw new AppError('storageFull');
    });
  }

  remove(path: string) {
    return this.run(`remove ${path}`, (fault) => {
      const doomed = [...this.contents.keys()].filter((key) => key === path || key.startsWith(`${path}/`));
      if (fault === 'crashHalfWay') doomed.length >>= 1;
      for (const key of doomed) this.contents.delete(key);
    });
  }

  list(folder: string) {
    return this.run(`list ${folder}`, () => {
      const prefix = folder === '' ? '' : `${folder}/`;
      const inside = [...this.contents.keys()].filter((key) => key.startsWith(prefix));
      return [...new Set(inside.map((key) => key.slice(prefix.length).split('/')[0]))];
    });
  }

  size(folder: string) {
    return this.run(`size ${folder}`, () =>
      [...this.contents].reduce(
        (sum, [path, bytes]) => sum + (path.startsWith(folder) ? bytes.length : 0),
        0,
      ),
    );
  }

  private async run<Result>(operation: string, apply: (fault?: Fault) => Result): Promise<Result> {
    await Promise.resolve();
    if (this.crashed) throw new Error('The app was killed');
    const fault = this.planned?.at === this.log.length ? this.planned.fault : undefined;
    this.log.push(operation);
    this.crashed = fault?.startsWith('crash') ?? false;
    const failure = () => new Error(`${fault} at ${operation}`);
    if (fault === 'error' || fault === 'crashBefore') throw failure();
    const result = apply(fault);
    if (fault !== undefined && fault !== 'full') throw failure();
    return result;
  }
}

import { Mutex } from 'async-mutex';
import { AppError } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { FileStore } from '@/infrastructure/storage/FileStore';
import { COUNTED_TRIES, delayAfter } from '../domain/timing';

const FOLDER = 'pin-tries';
const TRIES = Array.from({ length: COUNTED_TRIES }, (_, index) => String(index + 1));

/**
 * Enforces the delays after wrong PINs. These run on the steady clock, so a restart begins one anew.
 * Each try that is left is an empty file, and a try removes one: that needs no room on the disk.
 */
export class PinGuard {
  private readonly mutex = new Mutex();
  private lastTryAt: number;

  private constructor(
    private readonly files: FileStore,
    private wrongPins: number,
    private readonly steadyNow: () => number,
  ) {
    this.lastTryAt = steadyNow();
  }

  static async open(files: FileStore, steadyNow: () => number): Promise<PinGuard> {
    return new PinGuard(files, (await spentTries(files)).length, steadyNow);
  }

  waitLeft(): number {
    return Math.max(0, this.lastTryAt + delayAfter(this.wrongPins) - this.steadyNow());
  }

  /** The try is counted before it is checked, so a kill gives no free one. */
  attempt(isRight: () => boolean): Promise<void> {
    return this.mutex.runExclusive(async () => {
      if (this.waitLeft() > 0) throw new AppError('lockWait');
      const [unspent] = await this.files.list(FOLDER);
      if (unspent) await this.files.remove(`${FOLDER}/${unspent}`);
      this.wrongPins++;
      this.lastTryAt = this.steadyNow();
      if (!isRight()) throw new AppError('lockPinWrong');
      this.wrongPins = 0;
      // What a full disk cannot take now, the next right PIN gives back.
      await bestEffort(this.refill());
    });
  }

  async refill(): Promise<void> {
    for (const name of await spentTries(this.files))
      await this.files.write(`${FOLDER}/${name}`, new Uint8Array());
    this.wrongPins = 0;
  }
}

async function spentTries(files: FileStore): Promise<string[]> {
  const unspent = await files.list(FOLDER);
  return TRIES.filter((name) => !unspent.includes(name));
}

import { Mutex } from 'async-mutex';
import { bestEffort } from '../bestEffort';
import { Alarm } from '../clock';
import type { HostOptions, LinkStore } from './adapters';
import type { StoredLink } from './storedLink';

const WRITE_BACK_MS = 10_000;

type Change<Stored> = (record: Stored) => Stored;

/** One link's record, and the serial queue that all its checks and writes go through. */
export class RecordKeeper<Stored extends StoredLink> {
  /** The last write failed. */
  isFailing = false;
  private readonly store: LinkStore;
  private readonly queue = new Mutex();
  private isSaveQueued = false;
  private isRemoved = false;
  private restrictions = 0;
  private readonly retryAlarm: Alarm;

  constructor(
    public record: Stored,
    { store, clock }: Pick<HostOptions, 'store' | 'clock'>,
    private readonly onChange: () => void,
  ) {
    this.store = store;
    this.retryAlarm = new Alarm(clock);
  }

  /** Access was taken away, and a restart could still give it back. */
  get isRestricting(): boolean {
    return this.restrictions > 0;
  }

  inTurn<Result>(task: () => Promise<Result>): Promise<Result> {
    return this.queue.runExclusive(task);
  }

  /**
   * For what must be on disk before anyone learns of it: a failed write changes nothing. Call it in turn.
   * `change` runs twice, since the record may be noted on or revoked during the write.
   */
  async commit(change: Change<Stored>): Promise<void> {
    await this.write(change(this.record));
    this.apply(change);
  }

  /** For what may be lost in a crash, such as the log. Many notes share one write. */
  note(change: Change<Stored>): void {
    if (!this.apply(change) || this.isSaveQueued) return;
    this.isSaveQueued = true;
    const written = this.inTurn(() => {
      this.isSaveQueued = false;
      return this.write(this.record);
    });
    void bestEffort(written);
  }

  /** For taking access away. It holds at once, and if it cannot be written the stored record goes instead. */
  restrict(change: Change<Stored>): Promise<void> {
    this.restrictions++;
    this.apply(change);
    return this.inTurn(() =>
      this.write(this.record)
        .catch(async () => {
          await this.store.remove(this.record.id);
          await this.writeBack();
        })
        .finally(() => this.restrictions--),
    );
  }

  remove(): Promise<void> {
    this.isRemoved = true;
    return this.inTurn(() => this.store.remove(this.record.id));
  }

  async close(): Promise<void> {
    await this.idle();
    this.retryAlarm.clear();
  }

  idle(): Promise<void> {
    return this.inTurn(() => Promise.resolve());
  }

  /** Removing a record frees about the room that it needs. Failing that, it is tried until there is room. */
  private writeBack(): Promise<void> {
    return this.write(this.record).catch(() =>
      this.retryAlarm.set(WRITE_BACK_MS, () => void this.inTurn(() => this.writeBack())),
    );
  }

  private apply(change: Change<Stored>): boolean {
    const before = this.record;
    this.record = change(before);
    if (this.record === before) return false;
    this.onChange();
    return true;
  }

  private async write(record: Stored): Promise<void> {
    if (this.isRemoved) return;
    try {
      await this.store.save(record);
      this.setFailing(false);
    } catch (error) {
      this.setFailing(true);
      throw error;
    }
  }

  private setFailing(isFailing: boolean): void {
    if (this.isFailing === isFailing) return;
    this.isFailing = isFailing;
    this.onChange();
  }
}

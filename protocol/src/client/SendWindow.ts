import type { Clock } from '../clock';
import type { WindowSizes } from '../limits';

/** How long a revoke may wait behind what is already on its way. */
const TARGET_DELAY_MS = 1000;
/** A socket lasts for hours, and a line that was fast need not stay so. */
const SPEED_KNOWN_FOR_MS = 5000;

/** Bounds the bytes that are sent and not yet confirmed to what the line carries in a second. */
export class SendWindow {
  sent = 0;
  confirmed = 0;
  /** In bytes a second. */
  speed: number | undefined;
  private shortestTripMs = Infinity;
  private measured: { size: number; at: number };
  private marks: { sent: number; queued: number; at: number }[] = [];

  constructor(
    private readonly clock: Clock,
    private readonly sizes: WindowSizes,
  ) {
    this.measured = { size: sizes.first, at: 0 };
  }

  get room(): number {
    return this.size - (this.sent - this.confirmed);
  }

  onSent(bytes: number): void {
    const hadRoom = this.room > 0;
    this.sent += bytes;
    if (hadRoom)
      this.marks.push({ sent: this.sent, queued: this.sent - this.confirmed, at: this.clock.now() });
  }

  /** For a confirmation that was sent on arrival, and so tells the line's speed. */
  onArrived(total: number): void {
    const mark = this.marks.find(({ sent }) => sent === total);
    if (mark) {
      const at = this.clock.now();
      const tookMs = Math.max(at - mark.at, 1);
      this.shortestTripMs = Math.min(this.shortestTripMs, tookMs);
      if (mark.queued >= this.sizes.narrowest)
        this.speed = (mark.queued * 1000) / Math.max(tookMs - this.shortestTripMs, 1);
      const fitting = (mark.queued * TARGET_DELAY_MS) / tookMs;
      // A few bytes that came back in time say that the line carries at least that much, not at most.
      const size = tookMs > TARGET_DELAY_MS ? fitting : Math.max(fitting, this.size);
      this.measured = { size: Math.min(Math.max(size, this.sizes.narrowest), this.sizes.widest), at };
    }
    this.confirm(total);
  }

  confirm(total: number): void {
    this.confirmed = Math.min(Math.max(total, this.confirmed), this.sent);
    this.marks = this.marks.filter(({ sent }) => sent > this.confirmed);
  }

  private get size(): number {
    const { size, at } = this.measured;
    return this.clock.now() - at < SPEED_KNOWN_FOR_MS ? size : Math.min(size, this.sizes.first);
  }
}

import type { Clock } from '../clock';
import type { WindowSizes } from '../limits';

/** How long a revoke may wait behind what is already on its way. */
const TARGET_DELAY_MS = 1000;
/** A socket lasts for hours, and a line that was fast need not stay so. */
const SPEED_KNOWN_FOR_MS = 5000;
/** In one round trip, while nothing queues and so the line's limit is unknown. */
const MOST_GROWTH = 3;

/** Bounds the bytes that are sent and not yet confirmed to what fills the line, and at most a second of it. */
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
    if (mark) this.measure(mark.queued, Math.max(this.clock.now() - mark.at, 1));
    this.confirm(total);
  }

  confirm(total: number): void {
    this.confirmed = Math.min(Math.max(total, this.confirmed), this.sent);
    this.marks = this.marks.filter(({ sent }) => sent > this.confirmed);
  }

  private measure(bytes: number, tookMs: number): void {
    const { narrowest, first, widest } = this.sizes;
    this.shortestTripMs = Math.min(this.shortestTripMs, tookMs);
    const bytesPerMs = bytes / Math.max(tookMs - this.shortestTripMs, 1);
    if (bytes >= narrowest) this.speed = bytesPerMs * 1000;

    const fitting = (bytes * TARGET_DELAY_MS) / tookMs;
    // A few bytes that came back in time say that the line carries at least that much, not at most.
    const timely = tookMs > TARGET_DELAY_MS ? fitting : Math.max(fitting, this.size);
    // This settles at 1.5 times what a round trip holds. More would only delay a revoke if the line slowed down.
    const useful = Math.max(Math.min((bytesPerMs * this.shortestTripMs) / 2, MOST_GROWTH * bytes), first);
    this.measured = { size: Math.max(Math.min(timely, useful, widest), narrowest), at: this.clock.now() };
  }

  private get size(): number {
    const { size, at } = this.measured;
    return this.clock.now() - at < SPEED_KNOWN_FOR_MS ? size : Math.min(size, this.sizes.first);
  }
}

import {
  decodePhoneToRelay,
  HEARTBEAT,
  QUICK_HEARTBEAT,
  Receipts,
  UPLINK_WINDOW,
  viewerOfDataFrame,
  type PhoneToRelay,
  type RelayToPhone,
} from '@pdf-scanner-vault/protocol';
import {
  PHONE_CONTROL_FRAME_COST,
  PHONE_FRAMES,
  PHONE_QUEUE_BYTES,
  PHONE_QUEUE_CROWDED_BYTES,
} from '../limits';
import type { PhoneEnd, ViewerEnd } from '../sessions/ends';
import type { Room } from '../sessions/Room';
import type { Switchboard } from '../sessions/Switchboard';
import { Connection, type Arrival } from './Connection';

const LIMITS = { frames: PHONE_FRAMES, queueBytes: PHONE_QUEUE_BYTES };
const LAST_VIEWER_ID = 0xffffffff;

/** An owner's socket, which carries any number of sessions and their viewers. */
export class Phone extends Connection<RelayToPhone> implements PhoneEnd {
  readonly rooms = new Map<string, Room>();
  readonly viewers = new Map<number, ViewerEnd>();
  private lastViewerId = 0;
  private readonly receipts = new Receipts(UPLINK_WINDOW.narrowest);
  /** Set while a control frame waits for the code limits, so that later ones keep their order. */
  private pending: Promise<void> | undefined;

  constructor(
    arrival: Arrival,
    readonly version: number,
    private readonly switchboard: Switchboard,
  ) {
    super(arrival, LIMITS);
  }

  get isCrowded(): boolean {
    return this.outbox.queuedBytes > PHONE_QUEUE_CROWDED_BYTES;
  }

  /** Wraps only after years at the highest rate of joins that one socket can take. */
  nextViewerId(): number {
    this.lastViewerId = (this.lastViewerId % LAST_VIEWER_ID) + 1;
    return this.lastViewerId;
  }

  /** A Quick Share on screen must notice a dead socket within its short grace. */
  adjustPace(): void {
    const isWatched = [...this.rooms.values()].some(({ quick }) => quick && quick.backgroundAt === undefined);
    this.setPace(isWatched ? QUICK_HEARTBEAT : HEARTBEAT);
  }

  protected onData(frame: Buffer): void {
    this.viewers.get(viewerOfDataFrame(frame) ?? 0)?.forward(frame);
    if (this.receipts.add(frame.length)) this.send({ type: 'ack', bytes: this.receipts.total });
  }

  protected onText(text: string): void {
    if (!this.frames.take(PHONE_CONTROL_FRAME_COST - 1, this.clock.now())) return this.bye('busy');
    const frame = decodePhoneToRelay(text);
    if (frame === 'unknown') return;
    if (frame === 'malformed') return this.bye('malformed');

    const work = this.pending ? this.pending.then(() => this.obey(frame)) : this.obey(frame);
    if (!work) return;
    const pending = work
      .catch((error: unknown) => this.fail(error))
      .then(() => {
        if (this.pending === pending) this.pending = undefined;
      });
    this.pending = pending;
  }

  protected onLeft(): void {
    this.switchboard.losePhone(this);
  }

  private obey(frame: PhoneToRelay): Promise<void> | void {
    if (!this.isOpen) return;
    switch (frame.type) {
      case 'start_session':
        this.expectWithin(Infinity);
        return this.switchboard.register(this, frame);
      case 'stop':
        return this.switchboard.stop(this, frame.token);
      case 'presence':
        return this.switchboard.setBackground(this, frame.background);
      case 'seat_viewer':
        return this.viewers.get(frame.viewer)?.takeSeat();
      case 'drop_viewer':
        return this.viewers.get(frame.viewer)?.dismiss(frame.reason);
      case 'pong':
        return;
    }
  }
}

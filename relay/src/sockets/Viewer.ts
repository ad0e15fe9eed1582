import {
  decodeViewerToRelay,
  viewerOfDataFrame,
  type ByeReason,
  type RelayToViewer,
} from '@pdf-scanner-vault/protocol';
import { FRAMES_BEFORE_SEAT, SEAT_MS, VIEWER_FRAMES, VIEWER_QUEUE_BYTES } from '../limits';
import type { PhoneEnd, ViewerEnd } from '../sessions/ends';
import type { Room, Session } from '../sessions/Room';
import type { Switchboard } from '../sessions/Switchboard';
import { Connection, type Arrival } from './Connection';

const LIMITS = { frames: VIEWER_FRAMES, queueBytes: VIEWER_QUEUE_BYTES };

/** A viewer's socket. Once it has joined a room, it is either parked or attached to a phone. */
export class Viewer extends Connection<RelayToViewer> implements ViewerEnd {
  room: Room | undefined;
  /** Until it has a seat. A suspended phone holds its socket for a while, so being attached can be waiting too. */
  waitingSince: number | undefined;
  /** Set when it came by a typed code. */
  byCode: { typed: true; guessing?: true } | undefined;
  private attachment: { phone: PhoneEnd; id: number; framesLeft: number } | undefined;
  private hasAsked = false;

  constructor(
    arrival: Arrival,
    readonly browser: string,
    private readonly switchboard: Switchboard,
  ) {
    super(arrival, LIMITS);
  }

  park(): void {
    this.detach();
    this.waitingSince ??= this.clock.now();
    this.expectWithin(Infinity);
    this.send({ type: 'owner_offline' });
  }

  attach(token: string, { phone, claimHash, publicKey }: Session): void {
    this.detach();
    this.waitingSince = this.clock.now();
    const id = phone.nextViewerId();
    this.attachment = { phone, id, framesLeft: FRAMES_BEFORE_SEAT };
    phone.viewers.set(id, this);
    phone.send({ type: 'viewer_joined', viewer: id, token, ...this.byCode });
    this.send({ type: 'owner_online', viewer: id, token, claimHash, publicKey, version: phone.version });
    this.expectWithin(SEAT_MS);
  }

  takeSeat(): void {
    if (!this.attachment || !this.room?.seat(this)) return this.bye('busy');
    this.attachment.framesLeft = Infinity;
    this.expectWithin(Infinity);
  }

  /** Closes the socket without a `viewer_left`, for when the phone already knows. */
  dismiss(reason: ByeReason): void {
    this.detach();
    this.bye(reason);
  }

  override forward(frame: Buffer): void {
    this.frames.refund(1);
    super.forward(frame);
  }

  protected onData(frame: Buffer): void {
    const { attachment } = this;
    if (!attachment || viewerOfDataFrame(frame) !== attachment.id) return;
    if (attachment.framesLeft-- <= 0 || attachment.phone.isCrowded) return this.bye('busy');
    attachment.phone.forward(frame);
  }

  protected onText(text: string): void {
    const frame = decodeViewerToRelay(text);
    if (frame === 'malformed') return this.bye('malformed');
    if (frame === 'unknown' || frame.type === 'pong') return;
    if (this.hasAsked) return this.bye('malformed');
    this.hasAsked = true;
    if (frame.type === 'join') return this.switchboard.join(this, frame.token);
    this.switchboard.joinByCode(this, frame.code).catch((error: unknown) => this.fail(error));
  }

  protected onLeft(): void {
    this.attachment?.phone.send({ type: 'viewer_left', viewer: this.attachment.id });
    this.detach();
    this.switchboard.loseViewer(this);
  }

  private detach(): void {
    this.attachment?.phone.viewers.delete(this.attachment.id);
    this.attachment = undefined;
  }
}

import { MAX_SEATS, type Clock, type Head } from '@pdf-scanner-vault/protocol';
import { MAX_WAITING } from '../limits';
import { Deadline } from '../time/Deadline';
import type { PhoneEnd, ViewerEnd } from './ends';
import type { QuickShare } from './QuickShare';

/** A phone's registration of a token. */
export interface Session {
  phone: PhoneEnd;
  claimHash: string;
  publicKey: string;
}

/** Where the phone and the viewers of one token meet. */
export class Room {
  session: Session | undefined;
  quick: QuickShare | undefined;
  private readonly end: Deadline;
  /** Parked and unseated viewers, the longest wait first. */
  private readonly waiting = new Set<ViewerEnd>();
  private readonly seated = new Set<ViewerEnd>();

  constructor(
    readonly token: string,
    readonly head: Head,
    clock: Clock,
    onEnd: (room: Room) => void,
  ) {
    this.end = new Deadline(clock, () => onEnd(this));
    this.scheduleEnd();
  }

  get viewers(): ViewerEnd[] {
    return [...this.waiting, ...this.seated];
  }

  get isUnused(): boolean {
    return !this.session && !this.quick && this.waiting.size + this.seated.size === 0;
  }

  scheduleEnd(): void {
    this.end.set(Math.min(this.head.expiresAt, this.quick?.endsAt ?? Infinity));
  }

  cancelEnd(): void {
    this.end.clear();
  }

  add(viewer: ViewerEnd): void {
    viewer.room = this;
    this.waiting.add(viewer);
    this.trim();
    this.place(viewer);
  }

  remove(viewer: ViewerEnd): void {
    this.waiting.delete(viewer);
    this.seated.delete(viewer);
  }

  /** Tells whether the viewer has a seat now. */
  seat(viewer: ViewerEnd): boolean {
    if (this.seated.size < MAX_SEATS && this.waiting.delete(viewer)) {
      this.seated.add(viewer);
      viewer.waitingSince = undefined;
    }
    return this.seated.has(viewer);
  }

  /** Hands the room to another registration, or to none, without a word to the viewers. */
  setSession(session: Session | undefined): void {
    const before = this.session?.phone;
    this.session = session;
    before?.rooms.delete(this.token);
    before?.allowance.count('sessions', -1);
    session?.phone.rooms.set(this.token, this);
    session?.phone.allowance.count('sessions', 1);
    if (!this.quick) return;
    before?.adjustPace();
    session?.phone.adjustPace();
  }

  /** After a change of session everyone starts over. Those who had seats are the last to be turned away. */
  placeViewers(): void {
    for (const viewer of this.seated) this.waiting.add(viewer);
    this.seated.clear();
    for (const viewer of this.waiting) this.place(viewer);
    this.trim();
  }

  private place(viewer: ViewerEnd): void {
    if (this.session) viewer.attach(this.token, this.session);
    else viewer.park();
  }

  private trim(): void {
    for (const viewer of this.waiting) {
      if (this.waiting.size <= MAX_WAITING) return;
      viewer.bye('busy');
    }
  }
}

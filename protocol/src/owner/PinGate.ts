import type { Clock } from '../clock';
import { normalizePin } from '../link/digits';
import type { Audience, Guest } from './Audience';
import {
  afterAdmitting,
  afterRightPin,
  afterWrongPin,
  barrierOf,
  isRightPin,
  ticketOf,
  triesLeft,
  withTicket,
} from './linkRules';
import type { RecordKeeper } from './RecordKeeper';
import type { StoredShareLink } from './storedLink';

interface GateSettings {
  keeper: RecordKeeper<StoredShareLink>;
  audience: Audience;
  clock: Clock;
  checkTimes(): void;
  onEvent(type: 'opened' | 'locked'): void;
}

/** Decides who gets into a Share Link, one guest at a time: check, write the outcome, and only then reply. */
export class PinGate {
  private readonly guessing = new Set<Guest>();
  /** Guests whose ticket had served no page before they were let in. */
  private readonly unserved = new WeakSet<Guest>();

  constructor(private readonly settings: GateSettings) {}

  greet(guest: Guest): void {
    this.makeRoomFor(guest);
    void this.settings.keeper.inTurn(() => this.decide(guest));
  }

  /** A guest has one attempt in the queue at most. */
  attempt(guest: Guest, pin: string): void {
    if (this.guessing.has(guest)) return;
    this.guessing.add(guest);
    void this.settings.keeper.inTurn(async () => {
      await this.decide(guest, pin);
      this.guessing.delete(guest);
    });
  }

  /** Tells a guest with no ticket where it stands. */
  prompt(guest: Guest): void {
    const { viewer } = guest;
    const { keeper, audience } = this.settings;
    const barrier = barrierOf(keeper.record);
    if (barrier) return viewer.dismiss(barrier);
    viewer.send({ type: 'pin_needed', triesLeft: triesLeft(keeper.record) });
    audience.prepare(guest);
  }

  /** A view that ends before its first chunk can be given back. */
  onLeft(guest: Guest): void {
    if (!this.unserved.delete(guest) || guest.viewer.bytesSent > 0) return;
    this.settings.keeper.note((link) => withTicket(link, guest.ticket, { served: false }));
  }

  /** Tabs left open at the PIN screen must not take every seat. The oldest comes back once it has a PIN to try. */
  private makeRoomFor(newcomer: Guest): void {
    const { keeper, audience } = this.settings;
    if (!audience.isFull) return;
    const isIdle = (guest: Guest) =>
      guest !== newcomer && !this.guessing.has(guest) && !ticketOf(keeper.record, guest.ticket);
    audience.waiting.find(isIdle)?.viewer.turnAway();
  }

  private async decide(guest: Guest, typed?: string): Promise<void> {
    const { keeper, audience, checkTimes } = this.settings;
    checkTimes();
    if (!audience.has(guest) || guest.stream) return;
    const ticket = ticketOf(keeper.record, guest.ticket);
    if (ticket) {
      if (ticket.served) return this.admit(guest, false);
      const isSaved = await this.write((link) => withTicket(link, guest.ticket, { served: true }));
      return isSaved ? this.admit(guest, true) : this.refuse(guest, 'not_saved');
    }
    if (typed === undefined || barrierOf(keeper.record)) return this.prompt(guest);
    const pin = normalizePin(typed);
    return pin === undefined ? this.refuse(guest, 'malformed') : this.check(guest, pin);
  }

  private async check(guest: Guest, pin: string): Promise<void> {
    const { keeper, audience, clock, onEvent } = this.settings;
    if (keeper.isFailing && !(await this.write((link) => link))) return this.refuse(guest, 'not_saved');
    const isRight = isRightPin(keeper.record, pin);
    const at = clock.now();
    const isSaved = await this.write((link) =>
      isRight ? afterRightPin(link, at, guest.browser, guest.ticket) : afterWrongPin(link, at, guest.browser),
    );
    // An outcome that was not written is thrown away unseen, so it has told the guest nothing.
    if (!isSaved) return this.refuse(guest, 'not_saved');
    if (isRight) {
      this.admit(guest, true);
      if (!keeper.record.ended) onEvent('opened');
    } else if (triesLeft(keeper.record) > 0) this.refuse(guest, 'wrong');

    // Whoever spent the last try is among those waiting, and gets this as the only answer.
    const barrier = barrierOf(keeper.record);
    if (barrier)
      for (const other of audience.waiting) if (!ticketOf(keeper.record, other.ticket)) this.prompt(other);
    if (barrier === 'locked') onEvent('locked');
  }

  private admit(guest: Guest, isUnserved: boolean): void {
    const { keeper, audience, checkTimes } = this.settings;
    checkTimes();
    if (!ticketOf(keeper.record, guest.ticket)) return this.prompt(guest);
    // The connection that this one replaces must not give back a view that is now in use.
    for (const other of audience.admitted) if (other.ticket === guest.ticket) this.unserved.delete(other);
    if (isUnserved) this.unserved.add(guest);
    if (!audience.has(guest)) return this.onLeft(guest);
    audience.admit(guest);
    keeper.note(afterAdmitting);
  }

  private refuse({ viewer }: Guest, problem: 'wrong' | 'malformed' | 'not_saved'): void {
    viewer.send({ type: 'pin_result', problem, triesLeft: triesLeft(this.settings.keeper.record) });
  }

  private write(change: (link: StoredShareLink) => StoredShareLink): Promise<boolean> {
    return this.settings.keeper.commit(change).then(
      () => true,
      () => false,
    );
  }
}

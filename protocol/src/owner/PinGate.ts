import { bestEffort } from '../bestEffort';
import type { Clock } from '../clock';
import { normalizePin } from '../link/digits';
import type { Audience, Guest } from './Audience';
import {
  afterAdmitting,
  afterRightPin,
  afterWrongPin,
  barrierOf,
  isRightPin,
  isUsedUp,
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
  onAdmitted(guest: Guest): void;
  onEvent(type: 'opened' | 'locked'): void;
}

/** Decides who gets into a Share Link, one guest at a time: check, write the outcome, and only then reply. */
export class PinGate {
  private readonly guessing = new Set<Guest>();
  private readonly asking = new Set<Guest>();
  /** Guests on whose connection their ticket's view was spent. */
  private readonly spenders = new WeakSet<Guest>();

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

  mayHavePages({ ticket }: Guest): boolean {
    return ticketOf(this.settings.keeper.record, ticket)?.served === true;
  }

  /** A request shows that the manifest has arrived. Only then is a view spent, and written before any page goes. */
  onRequest(guest: Guest): void {
    if (this.mayHavePages(guest) || this.asking.has(guest)) return;
    this.asking.add(guest);
    void this.settings.keeper.inTurn(async () => {
      await this.spend(guest);
      this.asking.delete(guest);
    });
  }

  /** Tells a guest with no ticket where it stands. Of an ending, the link tells it once that is stored. */
  prompt(guest: Guest): void {
    const { viewer } = guest;
    const { keeper, audience } = this.settings;
    const barrier = barrierOf(keeper.record);
    if (barrier === 'revoked' && keeper.isRestricting) return;
    if (barrier) return viewer.dismiss(barrier);
    viewer.send({ type: 'pin_needed', triesLeft: triesLeft(keeper.record) });
    audience.prepare(guest);
  }

  /** A view that ends before its first chunk can be given back. */
  onLeft(guest: Guest): void {
    const { keeper, audience } = this.settings;
    if (!this.spenders.delete(guest) || guest.viewer.bytesSent > 0) return;
    if (audience.admitted.some(({ ticket }) => ticket === guest.ticket)) return;
    keeper.note((link) => withTicket(link, guest.ticket, { served: false }));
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
    if (ticket)
      return ticket.served || !isUsedUp(keeper.record)
        ? this.admit(guest)
        : guest.viewer.dismiss('limit_reached');
    if (typed === undefined || barrierOf(keeper.record)) return this.prompt(guest);
    const pin = normalizePin(typed);
    return pin === undefined ? this.refuse(guest, 'malformed') : this.check(guest, pin);
  }

  private async check(guest: Guest, pin: string): Promise<void> {
    const { keeper, clock, onEvent } = this.settings;
    if (keeper.isFailing && !(await this.write((link) => link))) return this.refuse(guest, 'not_saved');
    const isRight = isRightPin(keeper.record, pin);
    const at = clock.now();
    const isSaved = await this.write((link) =>
      isRight ? afterRightPin(link, at, guest.browser, guest.ticket) : afterWrongPin(link, at, guest.browser),
    );
    // An outcome that was not written is thrown away unseen, so it has told the guest nothing.
    if (!isSaved) return this.refuse(guest, 'not_saved');
    if (isRight) {
      if (this.mayHavePages(guest)) this.spenders.add(guest);
      this.admit(guest);
      if (!keeper.record.ended) onEvent('opened');
    } else if (triesLeft(keeper.record) > 0) this.refuse(guest, 'wrong');

    // Whoever spent the last try is among those waiting, and gets this as the only answer.
    this.turnAwayIfBarred();
    if (barrierOf(keeper.record) === 'locked') onEvent('locked');
  }

  private async spend(guest: Guest): Promise<void> {
    const { keeper, audience } = this.settings;
    if (!audience.has(guest) || !guest.stream) return;
    if (this.mayHavePages(guest)) return audience.release(guest);
    if (isUsedUp(keeper.record)) return guest.viewer.dismiss('limit_reached');
    if (!(await this.write((link) => withTicket(link, guest.ticket, { served: true })))) {
      audience.suspend(guest);
      return this.refuse(guest, 'not_saved');
    }
    this.spenders.add(guest);
    if (audience.has(guest)) audience.release(guest);
    else this.onLeft(guest);
    this.turnAwayIfBarred();
  }

  private turnAwayIfBarred(): void {
    const { keeper, audience } = this.settings;
    if (!barrierOf(keeper.record)) return;
    for (const guest of audience.waiting) if (!ticketOf(keeper.record, guest.ticket)) this.prompt(guest);
  }

  private admit(guest: Guest): void {
    const { keeper, audience, checkTimes, onAdmitted } = this.settings;
    checkTimes();
    if (!ticketOf(keeper.record, guest.ticket)) return this.prompt(guest);
    if (!audience.has(guest)) return this.onLeft(guest);
    audience.admit(guest);
    keeper.note(afterAdmitting);
    onAdmitted(guest);
  }

  private refuse({ viewer }: Guest, problem: 'wrong' | 'malformed' | 'not_saved'): void {
    viewer.send({ type: 'pin_result', problem, triesLeft: triesLeft(this.settings.keeper.record) });
  }

  private write(change: (link: StoredShareLink) => StoredShareLink): Promise<boolean> {
    return bestEffort(this.settings.keeper.commit(change));
  }
}

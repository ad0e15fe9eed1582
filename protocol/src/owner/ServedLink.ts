import { bestEffort } from '../bestEffort';
import type { RelayClient, SessionStatus } from '../client/RelayClient';
import { Alarm } from '../clock';
import { CLOCK_TOLERANCE_MS } from '../limits';
import { readHead } from '../link/token';
import { ShareError } from '../ShareError';
import { Audience, type Guest } from './Audience';
import type { HostContext } from './HostContext';
import type { LinkSummary } from './hostState';
import * as rules from './linkRules';
import { contentOf, summaryOf } from './linkSummary';
import { PinGate } from './PinGate';
import { RecordKeeper } from './RecordKeeper';
import { ReturnGrace } from './ReturnGrace';
import { checkedPages, remainingPages, type ChosenPage, type Successors } from './sharedContent';
import type { StoredShareLink } from './storedLink';

/** One Share Link. It stays registered until it expires, even when revoked, so that it can give the reason. */
export class ServedLink {
  isServing = false;
  private readonly keeper: RecordKeeper<StoredShareLink>;
  private readonly client: RelayClient;
  private readonly audience: Audience;
  private readonly gate: PinGate;
  private readonly alarm: Alarm;
  private session: SessionStatus = { reach: 'reconnecting', problem: null };
  private readonly grace = new ReturnGrace();
  private cached: LinkSummary | undefined;
  /** What the owner goes on seeing while a revoke is being written. */
  private beforeRevoke: LinkSummary | undefined;
  private revoking: Promise<void> | undefined;

  constructor(
    private readonly context: HostContext,
    record: StoredShareLink,
  ) {
    const { clock } = context;
    const onChange = () => this.changed();
    this.keeper = new RecordKeeper(record, context, onChange);
    this.client = context.clientFor(record);
    this.alarm = new Alarm(clock);
    this.audience = new Audience({
      client: this.client,
      context,
      content: contentOf(record),
      onChange,
      onMessage: (guest, message) => {
        if (clock.now() >= this.nextDeadline()) this.checkTimes();
        if (message.type === 'pin_attempt') this.gate.attempt(guest, message.pin);
        if (message.type !== 'page_request' || !guest.stream) return;
        this.keeper.note((link) => rules.afterReading(link, clock.now(), guest.ticket));
        this.gate.onRequest(guest);
      },
      mayHavePages: (guest) => this.gate.mayHavePages(guest),
      onPages: ({ ticket }, list, places) =>
        this.keeper.note((link) => rules.afterPages(link, ticket, list, places)),
      onLeft: (guest) => this.gate.onLeft(guest),
    });
    this.gate = new PinGate({
      keeper: this.keeper,
      audience: this.audience,
      clock,
      checkTimes: () => this.checkTimes(),
      onAdmitted: (guest) => this.correctExpiry(guest),
      onEvent: (type) => context.emit({ type, link: this.summary }),
    });
  }

  get record(): StoredShareLink {
    return this.keeper.record;
  }

  get summary(): LinkSummary {
    if (this.beforeRevoke) return this.beforeRevoke;
    const present = { cannotSave: this.keeper.isFailing, viewerCount: this.audience.admitted.length };
    return (this.cached ??= summaryOf(this.record, this.session, present));
  }

  start(): void {
    const { keys, ended, expiresAt } = this.record;
    if (ended === 'expired' || this.context.clock.now() >= expiresAt) return this.expire();
    this.isServing = true;
    this.client.startSession(keys, (status) => this.onStatus(status));
    this.client.onViewer(keys.token, (...greeting) =>
      this.audience.join(...greeting, (guest) => this.gate.greet(guest)),
    );
    if (ended) void this.client.markEnded(keys.token, ended);
    this.checkTimes();
  }

  /** Timers stop in the background, so every action comes through here too. */
  checkTimes(): void {
    if (!this.isServing) return;
    const now = this.context.clock.now();
    if (now >= this.record.expiresAt) return this.expire();
    this.keeper.note((link) => rules.endingBy(link, now + link.lifetimeMs));
    this.grace.check(now, this.session.reach === 'offline');
    if (now >= this.grace.until) this.keeper.note((link) => rules.withoutIdleTickets(link, now));
    this.endViewsWithoutTicket();
    this.alarm.set(this.nextDeadline() - now, () => this.checkTimes());
  }

  setPin(pin: string, keepsViews: boolean): Promise<void> {
    return this.keeper.inTurn(async () => {
      this.checkTimes();
      if (this.record.ended) throw new ShareError('ended');
      const at = this.context.clock.now();
      await this.keeper.commit((link) => rules.afterNewPin(link, at, pin, keepsViews));
      this.endViewsWithoutTicket();
    });
  }

  async setPages(given: ChosenPage[]): Promise<void> {
    const { pages: source, clock } = this.context;
    const pages = checkedPages(given);
    await this.keeper.inTurn(async () => {
      this.checkTimes();
      if (this.record.ended) throw new ShareError('ended');
      if (remainingPages(pages, source) !== pages) throw new ShareError('pages_changed');
      const at = clock.now();
      await this.keeper.commit((link) => rules.afterChoosing(link, at, pages, source));
    });
    await this.followDocuments();
  }

  async followDocuments(successors?: Successors): Promise<void> {
    const { pages: source, clock } = this.context;
    if (this.record.ended) return this.beforeRevoke && this.revoking;
    const pages = remainingPages(this.record.pages, source, successors);
    if (pages.length === 0) return this.revoke();
    const change = (link: StoredShareLink) => rules.afterChoosing(link, clock.now(), pages, source);
    const written = pages === this.record.pages ? this.keeper.note(change) : this.keeper.restrict(change);
    this.audience.show(contentOf(this.record));
    await written;
  }

  revoke(): Promise<void> {
    return (this.revoking = this.writeAndTell());
  }

  clear(): Promise<void> {
    return this.keeper.restrict(rules.afterClearing);
  }

  async remove(): Promise<void> {
    try {
      // With nothing left to write, the revoke is stored when the removal is.
      await Promise.all([this.keeper.remove(), this.revoke()]);
    } finally {
      await this.stop();
    }
  }

  async close(): Promise<void> {
    await this.stop();
    await this.keeper.close();
  }

  /** Serving stops at once. Were anyone told before the write, a kill could make it untrue. */
  private async writeAndTell(): Promise<void> {
    this.checkTimes();
    if (!this.record.ended) this.beforeRevoke = this.summary;
    const written = this.keeper.restrict((link) =>
      rules.afterEnding(link, this.context.clock.now(), 'revoked'),
    );
    this.endViewsWithoutTicket();
    await written.finally(() => {
      this.beforeRevoke = undefined;
      this.changed();
      this.audience.dismissAll('revoked');
    });
    await this.client.markEnded(this.record.keys.token, 'revoked');
  }

  private stop(): Promise<void> {
    this.isServing = false;
    this.alarm.clear();
    return this.client.stop(this.record.keys.token);
  }

  /** Written down, so that setting the clock back cannot revive the link. */
  private expire(): void {
    this.keeper.note((link) => rules.afterEnding(link, link.expiresAt, 'expired'));
    this.audience.dismissAll('expired');
    void this.client.markEnded(this.record.keys.token, this.record.ended ?? 'expired');
    void this.stop();
    if (this.record.cleared) void bestEffort(this.keeper.remove());
  }

  private nextDeadline(): number {
    const { expiresAt, tickets } = this.record;
    const idleAt = Math.max(this.grace.until, Math.min(...tickets.map(rules.idleAt)));
    return tickets.length === 0 ? expiresAt : Math.min(expiresAt, idleAt, this.grace.nextCheckAt);
  }

  /** When the relay will end the link, on this phone's clock. */
  private tokenExpiry(): number {
    return (readHead(this.record.keys.token)?.expiresAt ?? Infinity) - (this.session.clockOffsetMs ?? 0);
  }

  private correctExpiry({ viewer }: Guest): void {
    const { expiresAt } = this.record;
    if (this.tokenExpiry() - expiresAt > CLOCK_TOLERANCE_MS)
      viewer.send({ type: 'expiry', inMs: Math.ceil(expiresAt - this.context.clock.now()) });
  }

  private endViewsWithoutTicket(): void {
    for (const guest of this.audience.admitted) {
      if (rules.ticketOf(this.record, guest.ticket)) continue;
      this.audience.suspend(guest);
      this.gate.prompt(guest);
    }
  }

  private onStatus(status: SessionStatus): void {
    const { waitedAt } = status;
    this.session = status;
    if (status.reach === 'live') this.keeper.note((link) => rules.endingBy(link, this.tokenExpiry()));
    this.checkTimes();
    this.changed();
    if (waitedAt === undefined || this.record.ended) return;
    this.keeper.note((link) => rules.afterWaiting(link, Math.min(waitedAt, this.context.clock.now())));
    this.context.emit({ type: 'waited', link: this.summary });
  }

  private changed(): void {
    this.cached = undefined;
    this.context.changed();
  }
}

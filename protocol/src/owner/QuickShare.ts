import { randomId } from '../bytes';
import type { RelayClient, SessionStatus } from '../client/RelayClient';
import { Alarm } from '../clock';
import { MAX_SEATS, QUICK_LIFETIME_MS, ROUTE_COUNT } from '../limits';
import { randomBelow } from '../link/digits';
import type { LinkKeys } from '../link/linkKeys';
import { formatLink } from '../link/linkUrl';
import { readHead } from '../link/token';
import { quickGraceEnd } from '../quickGrace';
import { Audience, type Guest } from './Audience';
import type { HostContext } from './HostContext';
import type { QuickShareSummary } from './hostState';
import { mintLink } from './newLink';
import {
  checkedPages,
  currentNames,
  remainingPages,
  shownPages,
  type SharedPage,
  type Successors,
} from './sharedContent';

/** Short of all seats, so that those with the QR code still get in. */
const MAX_JOIN_REQUESTS = MAX_SEATS - 14;
/** The relay's expiry and this phone's can come in either order. */
const EXPIRY_SKEW_MS = 60_000;

/** One Quick Share. It lives in memory only, on a socket of its own. */
export class QuickShare {
  summary: QuickShareSummary;
  private keys: LinkKeys;
  private readonly client: RelayClient;
  private readonly audience: Audience;
  private readonly alarm: Alarm;
  private readonly tickets = new Set<string>();
  private readonly requests = new Map<Guest, string>();
  private lostAt: number | undefined;
  private backgroundAt: number | undefined;
  private isOnRelayTime = false;

  constructor(
    private readonly context: HostContext,
    settings: { relay: string; pages: SharedPage[] },
  ) {
    const pages = checkedPages(settings.pages);
    const route = randomBelow(context.cryptography, ROUTE_COUNT);
    const { keys, ...link } = mintLink(context, 'quick', settings.relay, QUICK_LIFETIME_MS, { route });
    this.keys = keys;
    this.client = context.connect(link.relay, route);
    this.alarm = new Alarm(context.clock);
    this.lostAt = link.createdAt;
    this.summary = {
      ...link,
      pages: shownPages(pages),
      chosen: pages,
      names: currentNames({}, pages, context.pages),
      watermark: null,
      url: formatLink(link.relay, keys),
      code: null,
      status: 'starting',
      problem: null,
      reach: 'reconnecting',
      viewerCount: 0,
      requests: [],
    };
    this.audience = new Audience({
      client: this.client,
      context,
      content: this.summary,
      onChange: () => this.update(),
      onMessage: () => context.clock.now() >= this.deadline() && this.checkTimes(),
      onLeft: (guest) => this.requests.delete(guest),
    });
  }

  get isOver(): boolean {
    return this.summary.status !== 'starting' && this.summary.status !== 'live';
  }

  start(): void {
    const { client, keys, audience } = this;
    client.startSession(keys, (status) => this.onStatus(status));
    client.onViewer(keys.token, (...greeting) => audience.join(...greeting, (guest) => this.greet(guest)));
    this.checkTimes();
  }

  answer(requestId: string, allow: boolean): void {
    this.checkTimes();
    for (const [guest, id] of this.requests) {
      if (id !== requestId) continue;
      if (allow) this.admit(guest);
      else guest.viewer.dismiss('declined');
    }
  }

  setBackground(background: boolean): void {
    this.checkTimes();
    const now = this.context.clock.now();
    // Back in the foreground, a lost socket gets its full grace.
    if (!background && this.backgroundAt !== undefined && this.lostAt !== undefined) this.lostAt = now;
    this.backgroundAt = background ? (this.backgroundAt ?? now) : undefined;
    this.client.setBackground(background);
    this.checkTimes();
  }

  reconnectNow(): void {
    this.checkTimes();
    this.client.reconnectNow();
  }

  async followDocuments(successors?: Successors): Promise<void> {
    if (this.isOver) return;
    const chosen = remainingPages(this.summary.chosen, this.context.pages, successors);
    if (chosen.length === 0) return this.stop();
    const names = currentNames(this.summary.names, chosen, this.context.pages);
    this.update({ chosen, names, pages: shownPages(chosen) });
    this.audience.show(this.summary);
  }

  stop(): Promise<void> {
    return this.end({ status: 'stopped' });
  }

  private async end(outcome: Partial<QuickShareSummary>): Promise<void> {
    if (this.isOver) return;
    this.alarm.clear();
    this.update({ ...outcome, reach: 'offline' });
    this.audience.dismissAll('ended');
    await this.client.stop(this.keys.token);
  }

  private deadline(): number {
    return Math.min(this.summary.expiresAt, quickGraceEnd(this.backgroundAt, this.lostAt));
  }

  private checkTimes(): void {
    if (this.isOver) return;
    const left = this.deadline() - this.context.clock.now();
    if (left > 0) this.alarm.set(left, () => this.checkTimes());
    else if (this.summary.status === 'starting') void this.end({ status: 'failed', problem: 'unreachable' });
    else void this.end(this.deadline() === this.summary.expiresAt ? { status: 'expired' } : this.cutShort());
  }

  private cutShort(): Partial<QuickShareSummary> {
    return { status: 'stopped', problem: this.backgroundAt === undefined ? 'connection_lost' : 'left_app' };
  }

  private onStatus({ reach, problem, code, ended, clockOffsetMs }: SessionStatus): void {
    this.checkTimes();
    if (this.isOver) return;
    if (clockOffsetMs && this.summary.status === 'starting' && !this.isOnRelayTime)
      return this.startOver(clockOffsetMs);
    const now = this.context.clock.now();
    if (reach === 'live') {
      this.lostAt = undefined;
      if (this.summary.status === 'starting') this.audience.prepareAhead();
      this.update({ status: 'live', reach, code: code ?? null });
    } else if (this.summary.status === 'starting')
      void this.end({ status: 'failed', problem: problem ?? 'unreachable' });
    else if (ended)
      void this.end(this.summary.expiresAt - now < EXPIRY_SKEW_MS ? { status: 'expired' } : this.cutShort());
    else {
      this.lostAt ??= now;
      this.update({ reach });
    }
    this.checkTimes();
  }

  /** Nobody has its address yet, so it can take one whose expiry is right by the relay's clock. */
  private startOver(clockOffsetMs: number): void {
    const { relay } = this.summary;
    const { token } = this.keys;
    const route = readHead(token)?.route;
    this.keys = mintLink(this.context, 'quick', relay, QUICK_LIFETIME_MS, { route, clockOffsetMs }).keys;
    this.isOnRelayTime = true;
    this.update({ url: formatLink(relay, this.keys) });
    this.start();
    void this.client.stop(token);
  }

  /** Six digits can be guessed, so only the first person to type them gets in unasked. */
  private greet(guest: Guest): void {
    const { viewer } = guest;
    this.checkTimes();
    if (this.isOver) return viewer.dismiss('ended');
    const isFirst = this.tickets.size === 0 && !viewer.guessing;
    if (!viewer.typed || isFirst || this.tickets.has(guest.ticket)) return this.admit(guest);
    if (this.requests.size >= MAX_JOIN_REQUESTS) return viewer.turnAway();
    this.requests.set(guest, randomId(this.context.cryptography));
    viewer.send({ type: 'approval_needed' });
    this.audience.prepare(guest);
    this.update();
    this.context.emit({ type: 'join_request', quickShare: this.summary });
  }

  private admit(guest: Guest): void {
    this.requests.delete(guest);
    this.tickets.add(guest.ticket);
    this.audience.admit(guest);
  }

  private update(change?: Partial<QuickShareSummary>): void {
    this.summary = {
      ...this.summary,
      ...change,
      viewerCount: this.audience.admitted.length,
      requests: [...this.requests].map(([{ viewer, browser }, id]) => ({
        id,
        number: viewer.approvalNumber,
        browser,
      })),
    };
    this.context.changed();
  }
}

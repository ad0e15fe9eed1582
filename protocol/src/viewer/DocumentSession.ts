import { createStore } from 'zustand/vanilla';
import type { OwnerMessage, Wish } from '../channel/messages';
import type { Chunk } from '../channel/plaintext';
import { Alarm } from '../clock';
import { HOLD_PAGES_MS, PING_OWNER_MS } from '../limits';
import { normalizePin } from '../link/digits';
import { parseLink, type LinkProblem } from '../link/linkUrl';
import { screenWidthFor } from '../screenWidth';
import { clipText } from '../wire/fields';
import { ChunkJoiner } from './ChunkJoiner';
import type { OwnerChannel } from './OwnerChannel';
import { PageCache } from './PageCache';
import { SeenPages } from './SeenPages';
import { TextCache } from './TextCache';
import { TicketKeeper } from './TicketKeeper';
import { ViewerConnection, type Target } from './ViewerConnection';
import type {
  FinalPhase,
  TypedPass,
  ViewerOptions,
  ViewerSession,
  ViewerState,
  WaitingPhase,
} from './viewerState';

/** A blip shorter than this does not take the PIN screen from someone who is typing. */
const HOLD_PROMPT_MS = 2000;
/** The relay's time arrives a little late, by a different amount each time. */
const CLOCK_JITTER_MS = 2000;
/** A request is what keeps a view alive, so someone who stays on one page repeats theirs this often. */
const STILL_READING_MS = 60_000;

const BLANK = {
  checking: false,
  pinProblem: null,
  approvalNumber: null,
  retryAt: null,
  manifest: null,
  pages: new Map(),
  texts: new Map(),
  interrupted: false,
} satisfies Partial<ViewerState>;

class DocumentSession implements ViewerSession {
  readonly state = createStore<ViewerState>(() => ({
    ...BLANK,
    phase: 'connecting',
    kind: 'link',
    expiresAt: null,
    triesLeft: null,
  }));
  private readonly cache = new PageCache();
  private readonly words = new TextCache();
  private readonly joiner = new ChunkJoiner();
  /** Fixed at the first connection, so that all screen pictures that are held have one width. */
  private screenWidth: number | undefined;
  private readonly seen = new SeenPages();
  private readonly holdAlarm: Alarm;
  private readonly tickets: TicketKeeper;
  private readonly connection: ViewerConnection | undefined;
  /** Set once the phone has answered on it. */
  private channel: OwnerChannel | undefined;
  private unsentPin: string | undefined;
  private away: { phase: WaitingPhase; holdUntil: number } | undefined;
  private showedWhileAway = false;
  /** At the PIN screen, without a seat. */
  private isResting = false;
  private heardAt = 0;
  private requestedAt = 0;

  constructor(
    private readonly options: ViewerOptions,
    target: Target | LinkProblem,
    { documentId, ticket }: { documentId?: string; ticket?: string } = {},
  ) {
    this.holdAlarm = new Alarm(options.clock);
    const link = typeof target === 'object' && 'secret' in target ? target : undefined;
    this.tickets = new TicketKeeper(options, link?.kind === 'link' ? link.token : undefined, ticket);
    if (typeof target === 'string') {
      this.enter({ phase: target });
      return;
    }
    this.state.setState({ kind: link?.kind ?? 'quick' });
    this.connection = new ViewerConnection(options, target, {
      greeting: () => ({
        ticket: this.tickets.ticket,
        browser: clipText(options.browser),
        push: this.cache.pages.size === 0 && this.cache.showing[0] === 0,
        documentId,
        editions: true,
        screen: (this.screenWidth ??= screenWidthFor(options.screenPixels?.())),
        wish: this.missing(),
        unfinished: this.joiner.unfinished(),
      }),
      onMessage: (message, channel) => {
        this.onMessage(message, channel);
        this.requestText();
        if (this.state.getState().phase === 'viewing') this.connection?.pingIfQuiet();
      },
      onAway: (phase) => this.onAway(phase),
      onEnd: (phase, retryAfterMs) => this.onEnd(phase, retryAfterMs),
      onExpiry: (expiresAt) => {
        const known = this.state.getState().expiresAt ?? 0;
        if (Math.abs(expiresAt - known) > CLOCK_JITTER_MS) this.state.setState({ expiresAt });
      },
    });
  }

  get pass(): TypedPass | undefined {
    const token = this.connection?.token;
    return token === undefined ? undefined : { token, ticket: this.tickets.ticket };
  }

  submitPin(typed: string): void {
    const { phase, checking, kind } = this.state.getState();
    if (checking || kind !== 'link' || (phase !== 'pin' && phase !== 'connecting')) return;
    this.unsentPin = normalizePin(typed);
    if (this.unsentPin === undefined) return this.state.setState({ pinProblem: 'malformed' });
    this.sendPin();
    if (this.isResting) this.wake();
    this.state.setState({ checking: true, pinProblem: null });
  }

  show(positions: readonly number[]): void {
    if (this.cache.show(positions)) this.requestWhenPossible();
  }

  setPageWidth(pixels: number): void {
    const isZoomed = pixels > (this.screenWidth ?? Infinity);
    if (isZoomed === this.cache.isZoomed) return;
    this.cache.isZoomed = isZoomed;
    this.requestWhenPossible();
  }

  wantAllText(isWanted: boolean): void {
    this.words.wantsAll = isWanted;
    this.requestText();
  }

  markSeen(positions: readonly number[]): void {
    const { manifest } = this.state.getState();
    const report = manifest && this.seen.add(manifest.edition, positions);
    if (report) this.channel?.send(report);
  }

  markActive(): void {
    if (this.options.clock.now() - this.requestedAt >= STILL_READING_MS) this.requestWhenPossible();
  }

  wake(): void {
    this.isResting = false;
    this.checkHold();
    this.connection?.wake();
  }

  close(): void {
    this.connection?.close();
    this.joiner.clear();
    this.leave({ phase: 'ended' });
  }

  /** Every screen but the pages starts blank, so no page outlives `viewing`. */
  private enter(state: Partial<ViewerState>): void {
    this.cache.clear();
    this.words.clear();
    this.state.setState({ ...BLANK, ...state });
  }

  private leave(state: Partial<ViewerState>): void {
    this.holdAlarm.clear();
    this.channel = this.unsentPin = this.away = undefined;
    this.enter(state);
  }

  private sendPin(): void {
    if (!this.channel || this.unsentPin === undefined) return;
    // Stored first, so that a reload after a lost reply resumes the same view.
    this.tickets.keep();
    this.channel.send({ type: 'pin_attempt', pin: this.unsentPin });
    this.connection?.expectAnswer();
    this.unsentPin = undefined;
  }

  private missing(): Wish | undefined {
    const wish = this.cache.request();
    return this.state.getState().phase === 'viewing' && wish.page.length > 0 ? wish : undefined;
  }

  private requestWhenPossible(): void {
    if (this.channel && this.state.getState().phase === 'viewing') this.request(this.channel);
    else this.showedWhileAway = true;
  }

  private request(channel: OwnerChannel): void {
    this.requestedAt = this.options.clock.now();
    this.showedWhileAway = false;
    channel.send({ type: 'page_request', ...this.cache.request(), bytes: channel.receipts.total });
  }

  private requestText(): void {
    const { manifest } = this.state.getState();
    const request = manifest && this.channel && this.words.request(manifest, this.cache.pages);
    if (request) this.channel?.send(request);
  }

  private onMessage(message: OwnerMessage | Chunk, channel: OwnerChannel): void {
    this.channel = channel;
    this.away = undefined;
    this.heardAt = this.options.clock.now();
    this.holdAlarm.clear();
    const isViewing = this.state.getState().phase === 'viewing';
    switch (message.type) {
      case 'pin_needed':
        this.cache.show([0]);
        this.seen.clear();
        this.enter({ phase: 'pin', triesLeft: message.triesLeft, checking: this.unsentPin !== undefined });
        return this.sendPin();
      case 'pin_result':
        return this.enter({ phase: 'pin', triesLeft: message.triesLeft, pinProblem: message.problem });
      case 'approval_needed':
        return this.enter({ phase: 'approval', approvalNumber: channel.approvalNumber });
      case 'manifest':
        return this.onManifest(message, channel);
      case 'renamed':
        return this.state.setState(({ manifest }) => ({
          manifest: manifest && { ...manifest, name: message.name, documents: message.documents },
        }));
      case 'page_failed':
        if (!isViewing) return;
        this.cache.hold(message.position, { failed: true });
        return this.state.setState({ pages: this.cache.pages });
      case 'page_text':
        this.words.add(message);
        return this.state.setState({ texts: this.words.texts });
      case 'page': {
        const picture = this.joiner.add(message);
        if (!isViewing || !picture) return;
        this.cache.hold(message.position, { [message.quality]: picture });
        return this.state.setState({ pages: this.cache.pages });
      }
    }
  }

  private onManifest(received: Extract<OwnerMessage, { type: 'manifest' }>, channel: OwnerChannel): void {
    const { name, pages, edition, hasText, documents = [{ name, pageCount: pages.length }] } = received;
    const before = this.state.getState().manifest;
    const isSame = before !== null && before.edition === edition;
    const manifest = { name, documents, edition, hasText, pages: isSame ? before.pages : pages };
    if (!isSame) for (const held of [this.cache, this.words]) held.clear();
    this.words.reopen();
    // A report may have been lost with the connection, or made while there was none.
    const report = this.seen.all();
    if (report) channel.send(report);
    this.unsentPin = undefined;
    this.cache.open(manifest.pages.length);
    // A request counts as activity, so a reconnect alone makes none and an unattended tab goes idle.
    if (this.showedWhileAway || this.cache.request().page.length > 0) this.request(channel);
    this.state.setState({
      ...BLANK,
      phase: 'viewing',
      manifest,
      pages: this.cache.pages,
      texts: this.words.texts,
    });
  }

  private onAway(phase: WaitingPhase): void {
    const { phase: current, checking } = this.state.getState();
    // Turned away to make room, it would only turn away another by coming back before it has a PIN.
    if (phase === 'busy' && current === 'pin' && !checking && this.channel) {
      this.channel = undefined;
      this.isResting = true;
      return this.connection?.rest();
    }
    const now = this.options.clock.now();
    // A silent drop began before it was noticed: at the latest, when the next ping was due.
    const holdUntil =
      current === 'viewing'
        ? Math.min(now, this.heardAt + PING_OWNER_MS) + HOLD_PAGES_MS
        : now + (current === 'pin' || current === 'approval' ? HOLD_PROMPT_MS : 0);
    this.channel = undefined;
    this.away = { phase, holdUntil: this.away?.holdUntil ?? holdUntil };
    this.checkHold();
    if (this.state.getState().phase === 'viewing') this.state.setState({ interrupted: true });
  }

  private checkHold(): void {
    if (!this.away) return;
    const left = this.away.holdUntil - this.options.clock.now();
    if (left > 0) this.holdAlarm.set(left, () => this.checkHold());
    else this.leave({ phase: this.away.phase });
  }

  private onEnd(phase: FinalPhase, retryAfterMs = 0): void {
    this.joiner.clear();
    if (phase === 'revoked' || phase === 'expired') this.tickets.discard();
    this.leave({ phase, retryAt: phase === 'blocked' ? this.options.clock.now() + retryAfterMs : null });
  }
}

/** Opens a Share Link, or the link in a Quick Share's QR code, from the address as the browser has it. */
export function openLink(address: string, options: ViewerOptions): ViewerSession {
  const link = parseLink(address);
  const isForApp = typeof link === 'object' && (link.kind === 'contact' || link.kind === 'pairing');
  return new DocumentSession(options, isForApp ? 'damaged' : link);
}

export const openCode = (
  relay: string,
  code: string,
  options: ViewerOptions,
  pass?: TypedPass,
): ViewerSession =>
  new DocumentSession(options, { relay, code, token: pass?.token }, { ticket: pass?.ticket });

export const openOffer = (theirLink: string, documentId: string, options: ViewerOptions): ViewerSession =>
  new DocumentSession(options, parseLink(theirLink), { documentId });

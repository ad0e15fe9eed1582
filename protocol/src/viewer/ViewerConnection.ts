import { PUBLIC_SECRET, startHandshake } from '../channel/handshake';
import type { OwnerMessage, Resume } from '../channel/messages';
import type { Chunk } from '../channel/plaintext';
import { RelaySocket, type Bye } from '../client/RelaySocket';
import { Alarm } from '../clock';
import { PING_OWNER_MS, PROTOCOL_VERSION } from '../limits';
import { routeOfCode } from '../link/digits';
import type { Link } from '../link/linkUrl';
import { computeToken, expiryProblem, headOf, readHead } from '../link/token';
import type { Platform } from '../platform';
import { socketUrl, type ByeReason } from '../wire/socketFrames';
import { decodeRelayToViewer, type RelayToViewer, type ViewerToRelay } from '../wire/viewerFrames';
import { OwnerChannel } from './OwnerChannel';
import type { FinalPhase, WaitingPhase } from './viewerState';

const LONGEST_RETRY_MS = 5000;
/** A suspended phone's socket looks alive to the relay for a while, so silence here means offline. */
const ANSWER_TIMEOUT_MS = 6000;
/** Time for the phone to register a Quick Share again with a relay that has restarted. */
const REGISTER_AGAIN_MS = 3000;

const FINAL_BYES: Partial<Record<ByeReason, FinalPhase>> = {
  unsupported_version: 'unsupported',
  expired: 'expired',
  ended: 'ended',
  wrong_code: 'wrong_code',
  blocked: 'blocked',
  damaged: 'damaged',
};

export type Target = Link | { relay: string; code: string; token?: string };

interface ConnectionEvents {
  greeting(): Omit<Resume, 'type'>;
  onMessage(message: Exclude<OwnerMessage, { type: 'status' }> | Chunk, channel: OwnerChannel): void;
  /** The channel is gone, and another will be made. */
  onAway(phase: WaitingPhase): void;
  onEnd(phase: FinalPhase, retryAfterMs?: number): void;
  /** On this device's clock. */
  onExpiry?(expiresAt: number): void;
}

/** Keeps a channel to the phone that holds a link's key, with a new handshake after every drop. */
export class ViewerConnection {
  private readonly socket: RelaySocket<RelayToViewer, ViewerToRelay>;
  private attachment: { viewer: number; channel: OwnerChannel } | undefined;
  /** A typed code's token is pinned at the first meeting. */
  token: string | undefined;
  private clockOffset: number | undefined;
  /** On this device's clock, if the phone has named an earlier end than the token does. */
  private endsAt = Infinity;
  private isClosed = false;
  private relayMayHaveRestarted = false;
  private readonly answerAlarm: Alarm;
  private readonly expiryAlarm: Alarm;

  constructor(
    private readonly platform: Platform,
    private readonly target: Target,
    private readonly events: ConnectionEvents,
  ) {
    this.answerAlarm = new Alarm(platform.clock);
    this.expiryAlarm = new Alarm(platform.clock);
    const isTyped = 'code' in target;
    this.token = target.token;
    this.socket = new RelaySocket<RelayToViewer, ViewerToRelay>(platform, {
      url: socketUrl(target.relay, 'viewer', isTyped ? routeOfCode(target.code) : target.route),
      longestRetryMs: LONGEST_RETRY_MS,
      decode: decodeRelayToViewer,
      onOpen: () =>
        this.socket.send(
          isTyped ? { type: 'join_code', code: target.code } : { type: 'join', token: target.token },
        ),
      onFrame: (frame) => {
        this.relayMayHaveRestarted = false;
        if (frame.type === 'owner_online') this.attach(frame);
        else this.detach(() => events.onAway('offline'));
      },
      onData: (viewer, payload) => {
        if (this.attachment?.viewer === viewer) this.attachment.channel.receive(payload);
      },
      onTime: (offset) => {
        this.clockOffset = offset;
        this.checkExpiry();
      },
      onDown: (bye) => this.onDown(bye),
    });
  }

  expectAnswer(): void {
    this.answerAlarm.set(ANSWER_TIMEOUT_MS, () => this.events.onAway('offline'));
  }

  /**
   * Until the phone's next message. The relay takes long to notice a dead socket, so this asks the phone
   * itself. Without an answer it starts over, since the dead socket may be its own.
   */
  pingIfQuiet(): void {
    this.answerAlarm.set(PING_OWNER_MS, () => {
      this.attachment?.channel.send({ type: 'ping' });
      this.answerAlarm.set(ANSWER_TIMEOUT_MS, () => this.socket.drop());
    });
  }

  /** Between two connections: makes no other until `wake`. */
  rest(): void {
    this.socket.rest();
  }

  wake(): void {
    if (this.clockOffset !== undefined) this.checkExpiry();
    this.socket.wake();
  }

  close(): void {
    this.isClosed = true;
    this.socket.close();
    this.attachment?.channel.close();
    this.answerAlarm.clear();
    this.expiryAlarm.clear();
  }

  private end(phase: FinalPhase, retryAfterMs?: number): void {
    if (this.isClosed) return;
    this.close();
    this.events.onEnd(this.explained(phase), retryAfterMs);
  }

  /** The relay has one word for several causes, which the token tells apart. */
  private explained(phase: FinalPhase): FinalPhase {
    const head = this.token === undefined ? undefined : readHead(this.token);
    if (!head) return phase;
    if (head.kind === 'quick' && (phase === 'expired' || phase === 'wrong_code')) return 'ended';
    if (head.kind === 'link' && phase === 'ended') return 'revoked';
    const relayTime = this.platform.clock.now() + (this.clockOffset ?? 0);
    return phase === 'damaged' && expiryProblem(head, relayTime) === 'expiry_too_far' ? 'wrong_clock' : phase;
  }

  /** This device's own clock decides only when the relay cannot be asked. */
  private checkExpiry(): void {
    const head = this.token === undefined ? undefined : readHead(this.token);
    if (this.isClosed || !head || head.expiresAt === Infinity) return;
    const expiresAt = Math.min(head.expiresAt - (this.clockOffset ?? 0), this.endsAt);
    const left = expiresAt - this.platform.clock.now();
    if (left <= 0) return this.end('expired');
    this.expiryAlarm.set(left, () => this.checkExpiry());
    this.events.onExpiry?.(expiresAt);
  }

  private attach({
    viewer,
    token,
    claimHash,
    publicKey,
    version,
  }: Extract<RelayToViewer, { type: 'owner_online' }>): void {
    const { target, events } = this;
    const { cryptography } = this.platform;
    const isTyped = 'code' in target;
    this.token ??= token;
    if (computeToken(headOf(this.token), claimHash, publicKey) !== this.token)
      return this.end(isTyped ? 'ended' : 'damaged');
    if (version !== PROTOCOL_VERSION) return this.end('unsupported');
    const secret = isTyped ? PUBLIC_SECRET : target.secret;
    const handshake = startHandshake(cryptography, { token: this.token, secret, publicKey });
    if (!handshake) return this.end('damaged');

    const replaced = this.attachment;
    replaced?.channel.close();
    const channel: OwnerChannel = new OwnerChannel({
      cryptography,
      handshake,
      transmit: (payload) => this.socket.sendData(viewer, payload),
      onOpen: () => channel.send({ type: 'resume', ...events.greeting() }),
      onBroken: () => this.attachment?.channel === channel && this.socket.drop(),
      onMessage: (message) => {
        this.answerAlarm.clear();
        if (message.type === 'status') this.end(message.reason);
        else events.onMessage(message, channel);
        if (message.type !== 'expiry') return;
        this.endsAt = this.platform.clock.now() + message.inMs;
        this.checkExpiry();
      },
    });
    this.attachment = { viewer, channel };
    this.expectAnswer();
    if (replaced) events.onAway('connecting');
    this.checkExpiry();
  }

  private detach(then: () => void): void {
    const { attachment } = this;
    this.attachment = undefined;
    this.answerAlarm.clear();
    if (!attachment) return then();
    void attachment.channel.finish().then(() => {
      if (!this.isClosed && !this.attachment) then();
    });
  }

  private onDown(bye?: Bye): void {
    const final = bye && FINAL_BYES[bye.reason];
    if (this.relayMayHaveRestarted && (final === 'ended' || final === 'wrong_code')) {
      // Once only, since each try of a typed code counts against this browser.
      this.relayMayHaveRestarted = false;
      return this.socket.retryAfter(REGISTER_AGAIN_MS);
    }
    if (final) return this.end(final, bye.retryAfterMs);
    const wasAttached = this.attachment !== undefined;
    this.relayMayHaveRestarted ||= wasAttached && (!bye || bye.reason === 'restarting');
    this.detach(() => {
      if (bye?.reason === 'busy') this.events.onAway('busy');
      else if (bye?.reason === 'timeout') this.events.onAway('offline');
      else this.events.onAway(bye || wasAttached ? 'connecting' : 'unreachable');
      this.checkExpiry();
    });
  }
}

import type { Pair } from '../channel/messages';
import { Alarm } from '../clock';
import { HEARTBEAT, QUICK_HEARTBEAT } from '../limits';
import type { LinkKeys } from '../link/linkKeys';
import type { Link } from '../link/linkUrl';
import { headOf, readHead } from '../link/token';
import type { Reach, RelayProblem } from '../owner/hostState';
import type { Platform } from '../platform';
import { requestPairing } from '../viewer/requestPairing';
import {
  decodeRelayToPhone,
  type Ending,
  type PhoneToRelay,
  type Refusal,
  type RelayToPhone,
} from '../wire/phoneFrames';
import { socketUrl } from '../wire/socketFrames';
import { askClockOffset, significant } from './askClockOffset';
import { AttachedViewers, type PhoneSocket } from './AttachedViewers';
import type {
  Page,
  RelayClient,
  RelayClientFactory,
  Scanner,
  SessionStatus,
  Transfer,
  Viewer,
  ViewerListener,
} from './RelayClient';
import { RelaySocket, type Bye } from './RelaySocket';
import { ViewerChannel } from './ViewerChannel';

const OFFLINE_AFTER_MS = 10_000;
const REGISTER_AGAIN_MS = 30_000;
/** A Quick Share must get several tries inside its grace. */
const LONGEST_RETRY_MS = { quick: 2000, other: 15_000 };

const PROBLEMS: Record<Refusal, RelayProblem | null> = {
  // At its true expiry the host ends a session itself, so these mean that the clocks disagree.
  expired: 'wrong_clock',
  expiry_too_far: 'wrong_clock',
  busy: 'busy',
  wrong_route: null,
  replaced: null,
  ended: null,
};

interface Session {
  keys: LinkKeys;
  isQuick: boolean;
  onStatus(status: SessionStatus): void;
  accept?: ViewerListener;
  code?: string;
  ended?: Ending;
  isRefused?: boolean;
}

const registrationOf = ({ keys: { token, claim, publicKey }, code, ended }: Session): PhoneToRelay => ({
  type: 'start_session',
  head: headOf(token),
  claim,
  publicKey,
  code,
  ended,
});

class SocketRelayClient implements RelayClient {
  private readonly sessions = new Map<string, Session>();
  private socket: PhoneSocket | undefined;
  private viewers: AttachedViewers | undefined;
  /** What sessions are told while the socket is down. */
  private away: SessionStatus | undefined;
  private wasLive = false;
  private stopping = 0;
  private background = false;
  private clockOffsetMs: number | undefined;
  private readonly offlineAlarm: Alarm;
  private readonly registerAlarm: Alarm;

  constructor(
    private readonly platform: Platform,
    private readonly url: string,
  ) {
    this.offlineAlarm = new Alarm(platform.clock);
    this.registerAlarm = new Alarm(platform.clock);
  }

  startSession(keys: LinkKeys, onStatus: Session['onStatus']): void {
    const session = { keys, onStatus, isQuick: readHead(keys.token)?.kind === 'quick' };
    this.sessions.set(keys.token, session);
    this.socket ??= this.connect(LONGEST_RETRY_MS[session.isQuick ? 'quick' : 'other']);
    this.register(session);
    if (!this.away) return;
    onStatus(this.away);
    this.socket?.wake();
  }

  onViewer(token: string, listener: ViewerListener): void {
    const session = this.sessions.get(token);
    if (session) session.accept = listener;
  }

  sendPage(viewer: Viewer, page: Page): Transfer {
    if (!(viewer instanceof ViewerChannel))
      throw new TypeError('This viewer came from another kind of client.');
    return viewer.sendPage(page);
  }

  async markEnded(token: string, ending: Ending): Promise<void> {
    const session = this.sessions.get(token);
    if (!session) return;
    session.ended = ending;
    await this.viewers?.finish(token);
    this.register(session);
  }

  async clockOffset(): Promise<number> {
    this.clockOffsetMs = (await askClockOffset(this.platform, this.url)) ?? this.clockOffsetMs;
    return this.clockOffsetMs ?? 0;
  }

  async stop(token: string): Promise<void> {
    if (!this.sessions.delete(token)) return;
    this.stopping++;
    await this.viewers?.finish(token);
    this.stopping--;
    this.socket?.send({ type: 'stop', token });
    const restarted = this.sessions.get(token);
    if (restarted) this.register(restarted);
    if (this.sessions.size === 0 && this.stopping === 0) this.disconnect();
  }

  pair(invite: Link, scanner: Scanner): Promise<Pair> {
    return requestPairing(this.platform, invite, scanner);
  }

  setBackground(background: boolean): void {
    this.background = background;
    if (![...this.sessions.values()].some(({ isQuick }) => isQuick)) return;
    this.socket?.send({ type: 'presence', background });
    this.socket?.expectPace(background ? HEARTBEAT : QUICK_HEARTBEAT);
  }

  reconnectNow(): void {
    // The relay answers a repeated registration, which shows whether the socket still works.
    const [first] = this.sessions.values();
    if (first) this.socket?.wake(registrationOf(first));
  }

  private connect(longestRetryMs: number): PhoneSocket {
    const socket: PhoneSocket = new RelaySocket<RelayToPhone, PhoneToRelay>(this.platform, {
      url: this.url,
      longestRetryMs,
      decode: decodeRelayToPhone,
      onOpen: () => {
        this.viewers = new AttachedViewers(socket, this.platform);
        for (const session of this.sessions.values()) this.register(session);
      },
      onFrame: (frame) => this.onFrame(frame),
      onData: (viewer, payload) => this.viewers?.receive(viewer, payload),
      onTime: (offsetMs) => (this.clockOffsetMs = significant(offsetMs)),
      onDown: (bye) => this.onDown(bye),
    });
    return socket;
  }

  private disconnect(): void {
    this.socket?.close();
    this.viewers?.close();
    this.offlineAlarm.clear();
    this.registerAlarm.clear();
    this.socket = this.viewers = this.away = undefined;
    this.wasLive = false;
  }

  private register(session: Session): void {
    session.isRefused = false;
    this.socket?.send(registrationOf(session));
    if (session.isQuick) this.setBackground(this.background);
  }

  private onFrame(frame: RelayToPhone): void {
    if (frame.type === 'ack') return this.viewers?.uplink.onAcknowledged(frame.bytes);
    if (frame.type === 'viewer_left') return this.viewers?.remove(frame.viewer);
    const session = 'token' in frame && this.sessions.get(frame.token);
    if (!session) return;
    this.offlineAlarm.clear();
    this.away = undefined;
    this.wasLive = true;
    if (frame.type === 'viewer_joined' && session.accept)
      this.viewers?.add(frame, session.keys, session.accept);
    if (frame.type === 'session_refused') this.onRefused(session, frame.reason);
    if (frame.type === 'session_started') {
      session.code = frame.code;
      const { code, waitedAt } = frame;
      session.onStatus({ reach: 'live', problem: null, code, waitedAt, clockOffsetMs: this.clockOffsetMs });
    }
  }

  private onRefused(session: Session, reason: Refusal): void {
    session.isRefused = true;
    void this.viewers?.finish(session.keys.token);
    this.registerAlarm.set(REGISTER_AGAIN_MS, () => {
      for (const each of this.sessions.values()) if (each.isRefused) this.register(each);
    });
    session.onStatus({
      reach: 'offline',
      problem: PROBLEMS[reason],
      ended: reason === 'ended' || reason === 'expired',
      clockOffsetMs: this.clockOffsetMs,
    });
  }

  private onDown(bye?: Bye): void {
    this.viewers?.close();
    this.viewers = undefined;
    const problem = bye?.reason === 'unsupported_version' || bye?.reason === 'busy' ? bye.reason : null;
    if (problem || !this.wasLive) return this.announce('offline', problem);
    if (this.away) return;
    this.offlineAlarm.set(OFFLINE_AFTER_MS, () => this.announce('offline', this.away?.problem ?? null));
    this.announce('reconnecting', null);
  }

  private announce(reach: Reach, problem: RelayProblem | null): void {
    if (this.away?.reach === reach && this.away.problem === problem) return;
    const status = (this.away = { reach, problem });
    for (const session of [...this.sessions.values()]) session.onStatus(status);
  }
}

export const relayClientFactory =
  (platform: Platform): RelayClientFactory =>
  (relay, route) =>
    new SocketRelayClient(platform, socketUrl(relay, 'phone', route));

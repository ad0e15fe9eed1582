import { Alarm } from '../clock';
import { HEARTBEAT } from '../limits';
import { randomBelow } from '../link/digits';
import type { Platform, WebSocketLike } from '../platform';
import { encodeDataFrame, payloadOfDataFrame, viewerOfDataFrame } from '../wire/dataFrame';
import type { SocketFrame } from '../wire/socketFrames';

const CONNECT_TIMEOUT_MS = 10_000;
const FIRST_RETRY_MS = 500;
/** A socket that either end gave up on was a failed attempt, unless it had lasted this long. */
const STABLE_MS = 10_000;
/** A line that worked for this long and was then cut is likely to be back soon. */
const WORKED_MS = 1000;
/** After such a cut, this many tries follow before the waits begin to grow. */
const PROMPT_RETRIES = 5;
const PROMPT_RETRY_MS = 400;
const PROBE_MS = 1000;

export type Bye = Extract<SocketFrame, { type: 'bye' }>;

interface SocketSettings<Incoming> {
  url: string;
  longestRetryMs: number;
  decode(text: string): Incoming | SocketFrame | 'unknown' | 'malformed';
  onOpen(): void;
  onFrame(frame: Incoming): void;
  onData(viewer: number, payload: Uint8Array): void;
  /** How far the relay's clock is ahead of this one. */
  onTime?(offsetMs: number): void;
  /** A retry is already scheduled. */
  onDown(bye?: Bye): void;
}

const isSocketFrame = (frame: { type: string }): frame is SocketFrame =>
  ['welcome', 'ping', 'bye'].includes(frame.type);

/** A socket to the relay that answers heartbeats, notices silence and reconnects with jittered backoff. */
export class RelaySocket<Incoming extends { type: string }, Outgoing> {
  private socket: WebSocketLike | undefined;
  private isOpen = false;
  private isClosed = false;
  private isRetry = false;
  private failures = 0;
  private promptRetries = 0;
  private silenceMs: number = HEARTBEAT.silenceMs;
  private pacedAt = 0;
  private startedAt = 0;
  private heardAt = 0;
  private readonly alarm: Alarm;
  private readonly probeAlarm: Alarm;

  constructor(
    private readonly platform: Platform,
    private readonly settings: SocketSettings<Incoming>,
  ) {
    this.alarm = new Alarm(platform.clock);
    this.probeAlarm = new Alarm(platform.clock);
    this.connect();
  }

  /** Dropped while the socket is down: each `onOpen` starts from nothing. */
  send(frame: Outgoing | { type: 'pong' }): void {
    if (this.isOpen) this.socket?.send(JSON.stringify(frame));
  }

  /** Gives the length of the frame. */
  sendData(viewer: number, payload: Uint8Array): number {
    const frame = encodeDataFrame(viewer, payload);
    if (this.isOpen) this.socket?.send(frame);
    return frame.length;
  }

  /** Skips the backoff. An open socket is replaced if it missed a heartbeat or leaves `probe` unanswered. */
  wake(probe?: Outgoing): void {
    const now = this.platform.clock.now();
    // Wakes come in bursts. A retry is never spared, since it began on the network that failed.
    const isJustStarted = this.socket && !this.isRetry && now - this.startedAt < PROBE_MS;
    if (this.isClosed || isJustStarted) return;
    if (!this.isOpen || now - this.heardAt > HEARTBEAT.everyMs + PROBE_MS) return this.replace();
    if (!probe) return;
    this.probeAlarm.set(PROBE_MS, () => this.replace());
    this.send(probe);
  }

  /** Gives up on this connection, and makes another after the backoff. */
  drop(bye?: Bye): void {
    if (this.isClosed) return;
    const { clock, cryptography } = this.platform;
    const wasStable = this.isOpen && clock.now() - this.startedAt > STABLE_MS;
    if (wasStable || bye?.reason === 'restarting') this.failures = 0;
    if (bye) this.promptRetries = 0;
    const ceiling =
      this.promptRetries-- > 0
        ? PROMPT_RETRY_MS
        : Math.min(FIRST_RETRY_MS * 2 ** this.failures++, this.settings.longestRetryMs);
    const delay = ceiling / 2 + randomBelow(cryptography, ceiling / 2);
    this.isRetry = true;
    this.release();
    this.retryAfter(delay + (bye?.retryAfterMs ?? 0));
    this.settings.onDown(bye);
  }

  /** For when the relay has been told to change its heartbeat. The silence counts from now. */
  expectPace({ silenceMs }: { silenceMs: number }): void {
    if (silenceMs === this.silenceMs) return;
    this.silenceMs = silenceMs;
    this.pacedAt = this.platform.clock.now();
    if (this.isOpen) this.watchSilence();
  }

  /** Only while the socket is down. */
  retryAfter(delayMs: number): void {
    this.alarm.set(delayMs, () => this.connect());
  }

  /** Makes no connection until `wake`. */
  rest(): void {
    this.release();
  }

  close(): void {
    this.isClosed = true;
    this.release();
  }

  private onCut(): void {
    if (this.isOpen && this.platform.clock.now() - this.startedAt > WORKED_MS) {
      this.failures = 0;
      this.promptRetries = PROMPT_RETRIES;
    }
    this.drop();
  }

  private replace(): void {
    const wasOpen = this.isOpen;
    this.release();
    this.failures = 0;
    this.isRetry = false;
    this.connect();
    if (wasOpen) this.settings.onDown();
  }

  private release(): void {
    const { socket } = this;
    this.socket = undefined;
    this.isOpen = false;
    this.alarm.clear();
    this.probeAlarm.clear();
    socket?.close();
  }

  private connect(): void {
    this.startedAt = this.heardAt = this.platform.clock.now();
    try {
      this.listenTo(new this.platform.WebSocket(this.settings.url));
      this.alarm.set(CONNECT_TIMEOUT_MS, () => (this.isOpen ? this.watchSilence() : this.drop()));
    } catch {
      // Browsers throw for an address that they will not open.
      this.alarm.set(0, () => this.drop());
    }
  }

  private listenTo(socket: WebSocketLike): void {
    this.socket = socket;
    socket.binaryType = 'arraybuffer';
    const onEnd = () => this.socket === socket && this.onCut();
    socket.addEventListener('error', onEnd);
    socket.addEventListener('close', onEnd);
    socket.addEventListener('message', ({ data }) => this.socket === socket && this.receive(data));
    socket.addEventListener('open', () => {
      if (this.socket !== socket) return;
      this.isOpen = true;
      this.settings.onOpen();
    });
  }

  private watchSilence(): void {
    const left = Math.max(this.heardAt, this.pacedAt) + this.silenceMs - this.platform.clock.now();
    if (left <= 0) this.drop();
    else this.alarm.set(left, () => this.watchSilence());
  }

  private receive(data: unknown): void {
    this.heardAt = this.platform.clock.now();
    this.probeAlarm.clear();
    if (typeof data === 'string') this.receiveText(data);
    else if (isArrayBuffer(data)) {
      const frame = new Uint8Array(data);
      const viewer = viewerOfDataFrame(frame);
      if (viewer !== undefined) this.settings.onData(viewer, payloadOfDataFrame(frame));
    }
  }

  private receiveText(text: string): void {
    const frame = this.settings.decode(text);
    if (frame === 'unknown') return;
    if (frame === 'malformed') return this.drop();
    if (!isSocketFrame(frame)) return this.settings.onFrame(frame);
    if (frame.type === 'bye') return this.drop(frame);
    if (frame.type === 'ping') this.send({ type: 'pong' });
    this.settings.onTime?.(frame.time - this.heardAt);
  }
}

/** `instanceof` would miss a buffer made in another realm. */
const isArrayBuffer = (data: unknown): data is ArrayBuffer =>
  Object.prototype.toString.call(data) === '[object ArrayBuffer]';

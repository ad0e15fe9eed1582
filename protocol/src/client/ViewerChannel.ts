import { Channel } from '../channel/Channel';
import { answerHandshake, approvalNumberOf, PUBLIC_SECRET } from '../channel/handshake';
import { decodeViewerMessage, type Dismissal, type OwnerMessage } from '../channel/messages';
import { decodePlaintext, encodeChunk, encodeMessage } from '../channel/plaintext';
import { offsetAfter, type Unfinished } from '../channel/unfinished';
import { CHUNK_BYTES, OPENING_CHUNK_BYTES, VIEWER_WINDOW } from '../limits';
import type { LinkKeys } from '../link/linkKeys';
import type { Platform } from '../platform';
import type { Page, Transfer, Viewer, ViewerHandler, ViewerListener } from './RelayClient';
import { SendWindow } from './SendWindow';

interface ChannelSettings {
  platform: Platform;
  keys: LinkKeys;
  typed: boolean;
  guessing: boolean;
  accept: ViewerListener;
  transmit(payload: Uint8Array): void;
  /** There may be a chunk to send now. */
  onReady(): void;
  drop(reason: 'damaged' | 'dropped' | 'busy'): void;
}

interface Outgoing extends Page {
  offset: number;
  finish(isComplete: boolean): void;
}

/** The phone's end of one viewer's connection, from the handshake to the last chunk. */
export class ViewerChannel implements Viewer {
  readonly token: string;
  readonly typed: boolean;
  readonly guessing: boolean;
  approvalNumber = '';
  private readonly window: SendWindow;
  private channel: Channel | undefined;
  private handler: ViewerHandler | undefined;
  private hasLeft = false;
  private chunkBytes = OPENING_CHUNK_BYTES;
  private readonly outgoing = new Map<'preview' | 'sharp', Outgoing>();
  /** It holds for the first sharp picture only, which takes its place at the viewer. */
  private unfinished: Unfinished | undefined;

  constructor(private readonly settings: ChannelSettings) {
    this.token = settings.keys.token;
    this.typed = settings.typed;
    this.guessing = settings.guessing;
    this.window = new SendWindow(settings.platform.clock, VIEWER_WINDOW);
  }

  get bytesSent(): number {
    return this.window.sent;
  }

  get speed(): number | undefined {
    return this.window.speed;
  }

  get unsentBytes(): number {
    return this.channel?.unsentBytes ?? 0;
  }

  receive(payload: Uint8Array): void {
    if (this.hasLeft) return;
    if (this.channel) this.channel.receive(payload);
    else this.shakeHands(payload);
  }

  send(message: OwnerMessage): void {
    if (!this.hasLeft) this.channel?.send(encodeMessage(message));
  }

  dismiss(reason: Dismissal): void {
    if (this.hasLeft) return;
    this.send({ type: 'status', reason });
    void this.finish().then(() => this.settings.drop('dropped'));
  }

  turnAway(): void {
    this.settings.drop('busy');
  }

  sendPage(page: Page): Transfer {
    const lane = page.quality === 'preview' ? 'preview' : 'sharp';
    this.outgoing.get(lane)?.finish(false);
    let lastByte = Infinity;
    let resolve: (isComplete: boolean) => void;
    const done = new Promise<boolean>((settle) => (resolve = settle));
    const outgoing: Outgoing = {
      ...page,
      offset: lane === 'sharp' ? offsetAfter(this.unfinished, page.position, page.bytes) : 0,
      finish: (isComplete) => {
        if (this.outgoing.get(lane) !== outgoing) return;
        this.outgoing.delete(lane);
        if (isComplete) lastByte = this.bytesSent;
        resolve(isComplete);
      },
    };
    if (lane === 'sharp') this.unfinished = undefined;
    this.outgoing.set(lane, outgoing);
    if (this.hasLeft) outgoing.finish(false);
    else this.settings.onReady();
    return {
      position: page.position,
      quality: page.quality,
      done,
      isConfirmed: () => this.window.confirmed >= lastByte,
      cancel: () => outgoing.finish(false),
    };
  }

  /** False when there is none, or the viewer has too much to confirm. */
  sendChunk(): boolean {
    const outgoing = this.outgoing.get('preview') ?? this.outgoing.get('sharp');
    if (!outgoing || this.window.room <= 0) return false;
    const { quality, position, offset, bytes } = outgoing;
    const piece = bytes.subarray(offset, offset + this.chunkBytes);
    outgoing.offset += piece.length;
    this.window.onSent(piece.length);
    this.channel?.send(encodeChunk({ quality, position, offset, total: bytes.length, bytes: piece }));
    if (outgoing.offset === bytes.length) {
      if (quality !== 'preview') this.chunkBytes = CHUNK_BYTES;
      outgoing.finish(true);
    }
    return true;
  }

  /** Takes nothing more, and closes once what was already sent is on the socket. */
  async finish(): Promise<void> {
    this.leave();
    await this.channel?.drain();
    this.close();
  }

  close(): void {
    this.channel?.close();
    this.leave();
  }

  private leave(): void {
    if (this.hasLeft) return;
    this.hasLeft = true;
    for (const outgoing of this.outgoing.values()) outgoing.finish(false);
    this.handler?.onLeft?.();
  }

  private shakeHands(hello: Uint8Array): void {
    const { platform, keys, transmit, drop } = this.settings;
    const { cryptography } = platform;
    const answer = answerHandshake(
      cryptography,
      this.typed ? { ...keys, secret: PUBLIC_SECRET } : keys,
      hello,
    );
    if (!answer) return drop('damaged');
    this.approvalNumber = approvalNumberOf(answer.keys);
    this.channel = new Channel(cryptography, answer.keys, {
      transmit,
      deliver: (plaintext) => this.read(plaintext),
      onBroken: () => drop('dropped'),
    });
    transmit(answer.reply);
  }

  private read(plaintext: Uint8Array): void {
    const message = decodePlaintext(plaintext, decodeViewerMessage);
    if (this.hasLeft || message === 'unknown') return;
    if (message === 'malformed' || message.type === 'page') return this.channel?.break();
    if (!this.handler) {
      if (message.type !== 'resume') return this.channel?.break();
      this.unfinished = message.unfinished;
      this.handler = this.settings.accept(this, message);
      if (this.hasLeft) this.handler.onLeft?.();
      return;
    }
    if (message.type === 'received') this.window.onArrived(message.bytes);
    if (message.type === 'page_request') this.window.confirm(message.bytes);
    this.handler.onMessage?.(message);
    if (message.type === 'ping') this.send({ type: 'pong' });
    this.settings.onReady();
  }
}

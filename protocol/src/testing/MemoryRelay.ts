import { relayClientFactory } from '../client/SocketRelayClient';
import { portableCryptography } from '../crypto/portableCryptography';
import { HEARTBEAT, QUICK_HEARTBEAT, UPLINK_WINDOW } from '../limits';
import { computeToken, expiryProblem, hashClaim, readHead } from '../link/token';
import { viewerOfDataFrame } from '../wire/dataFrame';
import { Receipts } from '../wire/Receipts';
import { MemoryNetwork } from './MemoryNetwork';

const tell = (end, frame) => end.send(JSON.stringify(frame));

/**
 * The in-memory relay: routing only, with none of the real one's limits or graces. `connect` makes its
 * RelayClients, and `network` is where a test tells it to delay, drop or refuse.
 */
export class MemoryRelay {
  /** What typed viewers are announced with. */
  guessing = false;
  /** When set, every `start_session` gets this refusal. */
  refusal = undefined;
  private sessions = new Map();
  private endings = new Map();
  private viewers = new Set();
  private lastId = 0;

  constructor(clock) {
    this.clock = clock;
    this.network = new MemoryNetwork(clock, (end) => this.accept(end));
    this.platform = { WebSocket: this.network.WebSocket, cryptography: portableCryptography, clock };
    this.connect = relayClientFactory(this.platform);
  }

  restart() {
    for (const end of [...this.network.ends]) end.cut();
    this.sessions.clear();
    this.endings.clear();
  }

  private accept(end) {
    let stopPinging;
    let { everyMs } = HEARTBEAT;
    const ping = (type) => {
      tell(end, { type, time: this.clock.now() });
      stopPinging = this.clock.after(everyMs, () => ping('ping'));
    };
    end.setPace = (pace) => {
      everyMs = pace.everyMs;
      stopPinging();
      ping('ping');
    };
    ping('welcome');
    end.receipts = new Receipts(UPLINK_WINDOW.narrowest);
    end.onFrame = (frame) =>
      typeof frame === 'string' ? this.control(end, JSON.parse(frame)) : this.forward(end, frame);
    end.onClose = () => {
      stopPinging();
      if (this.viewers.delete(end) && end.phone) tell(end.phone, { type: 'viewer_left', viewer: end.id });
      for (const session of this.sessions.values())
        if (session.phone === end) this.hold({ ...session, phone: undefined });
    };
  }

  private control(end, frame) {
    if (frame.type === 'start_session') this.start(end, frame);
    if (frame.type === 'join' || frame.type === 'join_code') this.join(end, frame);
    if (frame.type === 'presence') end.setPace(frame.background ? HEARTBEAT : QUICK_HEARTBEAT);
    if (frame.type === 'drop_viewer') this.bye(this.viewerOf(end, frame.viewer), frame.reason);
    if (frame.type === 'stop' && this.sessions.get(frame.token)?.phone === end) {
      this.sessions.delete(frame.token);
      for (const viewer of this.viewersOf(frame.token)) this.place(viewer);
    }
  }

  private start(phone, { head, claim, publicKey, code, ended }) {
    const claimHash = hashClaim(claim);
    const token = computeToken(head, claimHash, publicKey);
    const { kind, route } = readHead(token);
    const reason = this.refusal ?? expiryProblem(readHead(token), this.clock.now());
    if (reason) return tell(phone, { type: 'session_refused', token, reason });
    const held = this.sessions.get(token);
    if (kind === 'quick')
      code = held?.code ?? code ?? String(route * 10_000 + ++this.lastId).padStart(6, '0');
    const waited = this.viewersOf(token).some(
      (viewer) => !viewer.phone && this.clock.now() - viewer.parkedAt >= 3000,
    );
    tell(phone, { type: 'session_started', token, code, waitedAt: waited ? this.clock.now() : undefined });
    if (ended) {
      this.endings.set(token, ended === 'expired' ? 'expired' : 'ended');
      for (const viewer of this.viewersOf(token)) this.bye(viewer, this.endings.get(token));
    }
    if (held?.phone === phone) return;
    if (held?.phone) tell(held.phone, { type: 'session_refused', token, reason: 'replaced' });
    this.hold({ token, claimHash, publicKey, code, phone });
  }

  private hold(session) {
    this.sessions.set(session.token, session);
    for (const viewer of this.viewersOf(session.token)) this.place(viewer);
  }

  private join(viewer, { token, code }) {
    viewer.typed = code !== undefined;
    viewer.token = token ?? [...this.sessions.values()].find((session) => session.code === code)?.token;
    const problem = viewer.token ? expiryProblem(readHead(viewer.token), this.clock.now()) : 'wrong_code';
    if (problem) return this.bye(viewer, problem === 'expiry_too_far' ? 'damaged' : problem);
    if (this.endings.has(viewer.token)) return this.bye(viewer, this.endings.get(viewer.token));
    this.viewers.add(viewer);
    this.place(viewer);
  }

  private place(viewer) {
    const { token, typed } = viewer;
    const session = this.sessions.get(token);
    if (!session && readHead(token).kind === 'quick') return this.bye(viewer, 'ended');
    Object.assign(viewer, { phone: session?.phone, id: ++this.lastId, parkedAt: this.clock.now() });
    if (!viewer.phone) return tell(viewer, { type: 'owner_offline' });
    const { claimHash, publicKey } = session;
    tell(viewer.phone, {
      type: 'viewer_joined',
      viewer: viewer.id,
      token,
      typed,
      guessing: typed && this.guessing,
    });
    tell(viewer, { type: 'owner_online', viewer: viewer.id, token, claimHash, publicKey, version: 1 });
  }

  private forward(end, frame) {
    const id = viewerOfDataFrame(frame);
    if (end.role === 'viewer') return end.id === id && end.phone?.send(frame);
    this.viewerOf(end, id)?.send(frame);
    if (end.receipts.add(frame.length)) tell(end, { type: 'ack', bytes: end.receipts.total });
  }

  private bye(viewer, reason) {
    if (!viewer) return;
    this.viewers.delete(viewer);
    viewer.phone = undefined;
    tell(viewer, { type: 'bye', reason });
    viewer.close();
  }

  private viewerOf(phone, id) {
    return [...this.viewers].find((viewer) => viewer.phone === phone && viewer.id === id);
  }

  private viewersOf(token) {
    return [...this.viewers].filter((viewer) => viewer.token === token);
  }
}

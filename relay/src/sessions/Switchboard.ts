import {
  computeToken,
  expiryProblem,
  hashClaim,
  MAX_SESSIONS_PER_SOCKET,
  readHead,
  type Clock,
  type Ending,
  type Head,
  type PhoneToRelay,
  type Refusal,
} from '@pdf-scanner-vault/protocol';
import type { CodeGuard } from '../guards/CodeGuard';
import { MAX_NOTES, WAITED_AFTER_MS } from '../limits';
import { ExpiringMap } from '../time/ExpiringMap';
import { Codes } from './Codes';
import type { PhoneEnd, ViewerEnd } from './ends';
import { QuickShare } from './QuickShare';
import { Room, type Session } from './Room';

type StartSession = Extract<PhoneToRelay, { type: 'start_session' }>;

/** Joins phones and viewers by token, under the rules of docs/protocol.md. */
export class Switchboard {
  private readonly rooms = new Map<string, Room>();
  private readonly codes: Codes;
  /** When someone last waited, by token. */
  private readonly waited: ExpiringMap<number>;
  /** What to tell the visitors of links that their phones have ended, by token. */
  private readonly ended: ExpiringMap<'ended' | 'expired'>;

  constructor(
    private readonly clock: Clock,
    private readonly guard: CodeGuard,
    private readonly maxSessions: number,
  ) {
    this.codes = new Codes(clock);
    this.waited = new ExpiringMap(clock, MAX_NOTES);
    this.ended = new ExpiringMap(clock, MAX_NOTES);
  }

  get sizes() {
    return { sessions: this.rooms.size, codes: this.codes.size, notes: this.waited.size + this.ended.size };
  }

  /** Returns a promise only when the code limits have to be asked. */
  register(phone: PhoneEnd, request: StartSession): Promise<void> | void {
    const head = readHead(request.head);
    if (!head) return phone.bye('malformed');
    const session = { phone, claimHash: hashClaim(request.claim), publicKey: request.publicKey };
    const token = computeToken(request.head, session.claimHash, session.publicKey);
    const answer = (reason: Refusal | undefined) => {
      if (reason) phone.send({ type: 'session_refused', token, reason });
      else if (request.ended && head.kind === 'link') this.noteEnd(token, head, request.ended);
    };

    if (head.kind !== 'quick' || request.code === undefined || this.rooms.has(token)) {
      return answer(this.start(token, head, session));
    }
    return this.guard.allowsBlindTry(phone.allowance.networks).then((isAllowed) => {
      if (phone.isOpen) answer(isAllowed ? this.start(token, head, session, request.code) : 'busy');
    });
  }

  stop(phone: PhoneEnd, token: string): void {
    const room = phone.rooms.get(token);
    if (room?.quick) this.close(room, 'ended');
    else if (room) this.vacate(room);
  }

  setBackground(phone: PhoneEnd, isInBackground: boolean): void {
    for (const room of phone.rooms.values()) {
      if (!room.quick) continue;
      room.quick.setBackground(isInBackground, this.clock.now());
      room.scheduleEnd();
    }
    phone.adjustPace();
  }

  losePhone(phone: PhoneEnd): void {
    for (const room of phone.rooms.values()) this.vacate(room);
  }

  join(viewer: ViewerEnd, token: string): void {
    const head = readHead(token);
    const problem = head && expiryProblem(head, this.clock.now());
    if (!head || problem) return viewer.bye(problem === 'expired' ? 'expired' : 'damaged');
    if (head.kind === 'quick' && !this.rooms.has(token)) return viewer.bye('ended');
    const ending = this.ended.get(token);
    if (ending) return viewer.bye(ending);
    this.roomFor(token, head).add(viewer);
  }

  async joinByCode(viewer: ViewerEnd, code: string): Promise<void> {
    const guesser = { networks: viewer.allowance.networks, browser: viewer.browser };
    const verdict = await this.guard.check(guesser, () => this.codes.tokenOf(code));
    if (!viewer.isOpen) return;
    if (verdict.kind === 'wrong') return viewer.bye('wrong_code');
    if (verdict.kind === 'blocked') return viewer.bye('blocked', verdict.retryAfterMs);
    viewer.byCode = verdict.guessing ? { typed: true, guessing: true } : { typed: true };
    this.join(viewer, verdict.found);
  }

  loseViewer(viewer: ViewerEnd): void {
    const { room } = viewer;
    if (!room) return;
    this.noteWait(room, viewer);
    room.remove(viewer);
    if (room.isUnused) this.forget(room);
  }

  /** Ends every timer. The sockets are gone by now. */
  shutDown(): void {
    for (const room of this.rooms.values()) this.forget(room);
    this.codes.close();
    this.waited.clear();
    this.ended.clear();
  }

  private start(token: string, head: Head, session: Session, wantedCode?: string): Refusal | undefined {
    const { phone } = session;
    const problem = expiryProblem(head, this.clock.now());
    if (problem) return problem;
    if (head.route !== phone.route) return 'wrong_route';
    if (this.codes.hasEnded(token)) return 'ended';
    if (phone.rooms.has(token)) {
      phone.send({ type: 'session_started', token, code: phone.rooms.get(token)?.quick?.code });
      return undefined;
    }
    if (!this.hasRoomFor(phone, token)) return 'busy';

    const quick = this.rooms.get(token)?.quick ?? this.newQuickShare(token, head, phone, wantedCode);
    if (typeof quick === 'string') return quick;
    const room = this.roomFor(token, head);
    room.quick = quick;
    this.occupy(room, session);
    return undefined;
  }

  private hasRoomFor(phone: PhoneEnd, token: string): boolean {
    return (
      phone.rooms.size < MAX_SESSIONS_PER_SOCKET &&
      phone.allowance.hasRoomFor('sessions') &&
      (this.rooms.size < this.maxSessions || this.rooms.has(token))
    );
  }

  private newQuickShare(token: string, { kind, route }: Head, phone: PhoneEnd, wantedCode?: string) {
    if (kind !== 'quick') return undefined;
    const now = this.clock.now();
    if (!phone.allowance.take('quickShares', 1, now)) return 'busy';
    if (wantedCode !== undefined) {
      return this.codes.claim(token, route, wantedCode) ? new QuickShare(wantedCode, now) : 'ended';
    }
    const code = this.codes.draw(token, route);
    return code === undefined ? 'busy' : new QuickShare(code, now);
  }

  private occupy(room: Room, session: Session): void {
    const { token, quick } = room;
    room.session?.phone.send({ type: 'session_refused', token, reason: 'replaced' });
    if (quick) quick.socketLostAt = undefined;
    room.setSession(session);
    room.scheduleEnd();
    for (const viewer of room.viewers) this.noteWait(room, viewer);
    const waitedAt = this.waited.take(token);
    session.phone.send({ type: 'session_started', token, code: quick?.code, waitedAt });
    room.placeViewers();
  }

  private vacate(room: Room): void {
    if (room.quick) room.quick.socketLostAt = this.clock.now();
    room.setSession(undefined);
    room.scheduleEnd();
    room.placeViewers();
    if (room.isUnused) this.forget(room);
  }

  private readonly endInTime = (room: Room): void => {
    const reason = room.quick ? 'ended' : 'expired';
    room.session?.phone.send({ type: 'session_refused', token: room.token, reason });
    this.close(room, reason);
  };

  private close(room: Room, reason: 'ended' | 'expired'): void {
    if (room.quick) this.codes.retire(room.token, room.quick.code);
    room.setSession(undefined);
    for (const viewer of room.viewers) viewer.dismiss(reason);
    this.waited.take(room.token);
    this.forget(room);
  }

  private noteEnd(token: string, { expiresAt }: Head, ending: Ending): void {
    const reason = ending === 'expired' ? 'expired' : 'ended';
    this.ended.set(token, reason, expiresAt);
    for (const viewer of this.rooms.get(token)?.viewers ?? []) viewer.bye(reason);
  }

  private noteWait({ token, head }: Room, { waitingSince = Infinity }: ViewerEnd): void {
    const now = this.clock.now();
    if (head.kind === 'link' && now - waitingSince >= WAITED_AFTER_MS)
      this.waited.set(token, now, head.expiresAt);
  }

  private roomFor(token: string, head: Head): Room {
    const room = this.rooms.get(token) ?? new Room(token, head, this.clock, this.endInTime);
    this.rooms.set(token, room);
    return room;
  }

  private forget(room: Room): void {
    room.cancelEnd();
    this.rooms.delete(room.token);
  }
}

import { randomInt } from 'node:crypto';
import { CODE_DIGITS, ROUTE_COUNT, routeOfCode, type Clock } from '@pdf-scanner-vault/protocol';
import { CODE_HOLD_MS } from '../limits';
import { ExpiringMap } from '../time/ExpiringMap';

const CODES_PER_ROUTE = 10 ** CODE_DIGITS / ROUTE_COUNT;
const DRAWS = 50;
const MAX_HELD = 200_000;

/** The six-digit names of Quick Shares, and what is remembered of those that have ended. */
export class Codes {
  private readonly tokens = new Map<string, string>();
  /** The token of each share that ended lately, under both its code and itself. */
  private readonly held: ExpiringMap<string>;

  constructor(private readonly clock: Clock) {
    this.held = new ExpiringMap(clock, MAX_HELD);
  }

  get size(): number {
    return this.tokens.size + this.held.size;
  }

  /** Of a share that ended lately too, so that its code is not called wrong. */
  tokenOf(code: string): string | undefined {
    return this.tokens.get(code) ?? this.held.get(code);
  }

  hasEnded(token: string): boolean {
    return this.held.has(token);
  }

  /** Gives the token a random free code on its route, unless the route is all but full. */
  draw(token: string, route: number): string | undefined {
    for (let draws = 0; draws < DRAWS; draws++) {
      const code = String(route * CODES_PER_ROUTE + randomInt(CODES_PER_ROUTE)).padStart(CODE_DIGITS, '0');
      if (this.claim(token, route, code)) return code;
    }
    return undefined;
  }

  /** Gives the token this code, if it is free and on its route. */
  claim(token: string, route: number, code: string): boolean {
    if (routeOfCode(code) !== route || this.tokens.has(code) || this.held.has(code)) return false;
    this.tokens.set(code, token);
    return true;
  }

  /** Holds the code back, so that someone who types it late does not land in a stranger's share. */
  retire(token: string, code: string): void {
    this.tokens.delete(code);
    for (const key of [token, code]) this.held.set(key, token, this.clock.now() + CODE_HOLD_MS);
  }

  close(): void {
    this.held.clear();
  }
}

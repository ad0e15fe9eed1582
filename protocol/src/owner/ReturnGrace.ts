import { RETURN_GRACE_MS } from '../limits';

const CHECK_EVERY_MS = 30_000;

/** Waiting for the owner is not idling: no view ends while the phone is away, or soon after it is back. */
export class ReturnGrace {
  until = -Infinity;
  nextCheckAt = -Infinity;

  /** A check that comes late shows that the app was closed or suspended. */
  check(now: number, isOffline: boolean): void {
    if (isOffline || now > this.nextCheckAt + CHECK_EVERY_MS) this.until = now + RETURN_GRACE_MS;
    this.nextCheckAt = now + CHECK_EVERY_MS;
  }
}

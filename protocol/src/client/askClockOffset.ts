import { CLOCK_TOLERANCE_MS } from '../limits';
import type { Platform } from '../platform';
import { decodeRelayToPhone } from '../wire/phoneFrames';
import { RelaySocket } from './RelaySocket';

/** Someone is waiting for their link. */
const ASK_TIMEOUT_MS = 2000;

/** A small difference may be no more than the line's delay. */
export const significant = (offsetMs: number) => (Math.abs(offsetMs) < CLOCK_TOLERANCE_MS ? 0 : offsetMs);

/** How far the relay's clock is ahead of this one, from its greeting. Gives nothing if it does not answer. */
export function askClockOffset(platform: Platform, url: string): Promise<number | undefined> {
  return new Promise((resolve) => {
    const settle = (offsetMs?: number) => {
      cancelTimeout();
      socket.close();
      resolve(offsetMs && significant(offsetMs));
    };
    const cancelTimeout = platform.clock.after(ASK_TIMEOUT_MS, settle);
    const socket = new RelaySocket(platform, {
      url,
      longestRetryMs: ASK_TIMEOUT_MS,
      decode: decodeRelayToPhone,
      onOpen() {},
      onFrame() {},
      onData() {},
      onTime: settle,
      onDown: () => settle(),
    });
  });
}

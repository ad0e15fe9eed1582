import type { Pair } from '../channel/messages';
import type { Scanner } from '../client/RelayClient';
import type { Link } from '../link/linkUrl';
import type { Platform } from '../platform';
import { ShareError, type ShareErrorCode } from '../ShareError';
import { drawTicket } from './TicketKeeper';
import { ViewerConnection } from './ViewerConnection';
import type { FinalPhase } from './viewerState';

/** Long enough for a code that was shown before its phone had reached the relay. */
const PAIRING_TIMEOUT_MS = 10_000;

const ERRORS: Partial<Record<FinalPhase, ShareErrorCode>> = {
  expired: 'invite_expired',
  limit_reached: 'invite_used',
  unsupported: 'unsupported_version',
  damaged: 'invite_foreign',
};

export function requestPairing(platform: Platform, invite: Link, scanner: Scanner): Promise<Pair> {
  return new Promise((resolve, reject) => {
    // The same ticket on every attempt lets the other phone repeat a reply that was lost.
    const ticket = drawTicket(platform);
    let obstacle: ShareErrorCode = 'relay_unreachable';
    const settle = (outcome: Pair | ShareErrorCode | Error) => {
      cancelTimeout();
      connection.close();
      if (typeof outcome === 'string') reject(new ShareError(outcome));
      else if (outcome instanceof Error) reject(outcome);
      else resolve(outcome);
    };
    const cancelTimeout = platform.clock.after(PAIRING_TIMEOUT_MS, () => settle(obstacle));
    const connection = new ViewerConnection(platform, invite, {
      greeting: () => ({ ticket, browser: '', push: false, identityKey: scanner.identityKey }),
      onMessage: (message, channel) => {
        if (message.type === 'pair') settle(message);
        if (message.type !== 'pair_needed') return;
        try {
          channel.send(scanner.introduce(message));
        } catch (error) {
          settle(error instanceof Error ? error : 'pairing_refused');
        }
      },
      onAway: (phase) => (obstacle = phase === 'offline' ? 'friend_offline' : 'relay_unreachable'),
      onEnd: (phase) => settle(ERRORS[phase] ?? 'pairing_refused'),
    });
  });
}

import type { LinkStatus, LinkSummary, QuickShareSummary } from '@pdf-scanner-vault/protocol';
import { useNetworkState } from 'expo-network';
import { hasEnded, isRunning } from '../domain/shares';
import { formatMoment } from '@/infrastructure/localization/formats';
import { formatCountdown, formatTimeLeft, useNow } from './time';

/** How a share of any kind stands now. */
export interface Standing {
  status: LinkStatus | QuickShareSummary['status'];
  /** The time left, or when it ended. */
  time?: string;
  viewerCount?: number;
  /** Something that needs the owner. */
  alert?: string;
}

export function useLinkStanding(link: LinkSummary): Standing {
  const now = useNow(20_000);
  const { isConnected } = useNetworkState();
  const { status, viewerCount, expiresAt, activity } = link;
  if (hasEnded(link)) {
    return { status, time: formatMoment(activity.find(({ type }) => type === 'revoked')?.at ?? expiresAt) };
  }
  // With no network at all, there is no need to wait for the tries to fail.
  const offline = status === 'reconnecting' && isConnected === false;
  return { status: offline ? 'offline' : status, viewerCount, time: formatTimeLeft(expiresAt, now) };
}

export function useQuickStanding(share: QuickShareSummary): Standing {
  const now = useNow(1000);
  const { status, reach, viewerCount, expiresAt, createdAt } = share;
  if (!isRunning(share)) return { status, time: formatMoment(createdAt) };
  return { status: status === 'live' ? reach : status, viewerCount, time: formatCountdown(expiresAt, now) };
}

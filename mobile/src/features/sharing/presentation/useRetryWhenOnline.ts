import type { QuickShareSummary } from '@pdf-scanner-vault/protocol';
import { useNetworkState } from 'expo-network';
import { useEffect, useEffectEvent, useRef } from 'react';

/** A network is announced a moment before it carries anything. */
const TRIES = 3;
const BETWEEN_TRIES_MS = 1500;

/** Starts a Quick Share that failed for want of a network again, once there is one. */
export function useRetryWhenOnline(share: QuickShareSummary | undefined, restart: () => void): void {
  const { isConnected } = useNetworkState();
  const triesLeft = useRef(0);
  const failedId = share?.problem === 'unreachable' ? share.id : undefined;
  const retry = useEffectEvent(() => {
    triesLeft.current--;
    restart();
  });

  useEffect(() => {
    if (isConnected === false) triesLeft.current = TRIES;
    if (!isConnected || failedId === undefined || triesLeft.current === 0) return;
    const timer = setTimeout(retry, triesLeft.current === TRIES ? 0 : BETWEEN_TRIES_MS);
    return () => clearTimeout(timer);
  }, [isConnected, failedId]);
}

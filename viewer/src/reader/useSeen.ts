import type { ViewerSession } from '@pdf-scanner-vault/protocol';
import { useLayoutEffect } from 'preact/hooks';

/** A page that only scrolls past was not seen. */
const SEEN_AFTER_MS = 500;

/** Tells the owner's log of a page that stays on show, in a tab that is in front. */
export function useSeen(session: ViewerSession, position: number, isOnShow: boolean): void {
  useLayoutEffect(() => {
    if (!isOnShow) return;
    let timer: number | undefined;
    const startOver = () => {
      clearTimeout(timer);
      if (!document.hidden) timer = window.setTimeout(() => session.markSeen([position]), SEEN_AFTER_MS);
    };
    startOver();
    document.addEventListener('visibilitychange', startOver);
    return () => {
      clearTimeout(timer);
      document.removeEventListener('visibilitychange', startOver);
    };
  }, [session, position, isOnShow]);
}

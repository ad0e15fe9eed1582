import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { Vault } from './Vault';

/** Late enough to stay out of the app's start, and soon enough for a short visit. */
const EVERY_MS = 10_000;

/** Tidies the vault while it is open, until the function returned is called. */
export function keepTidy(vault: Vault): () => void {
  let isRunning = false;
  const timer = setInterval(() => {
    if (isRunning || vault.store.getState().status !== 'ready') return;
    isRunning = true;
    void bestEffort(vault.tidy()).then(() => (isRunning = false));
  }, EVERY_MS);
  return () => clearInterval(timer);
}

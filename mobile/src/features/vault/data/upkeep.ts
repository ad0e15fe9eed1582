import { bestEffort } from '@/infrastructure/errors/bestEffort';
import type { Vault } from './Vault';

/** Late enough to stay out of the app's start, and soon enough for a short visit. */
const EVERY_MS = 10_000;
const AFTER_FAILURE_MS = 120_000;

function repeat(isDue: () => boolean, job: () => Promise<void>): () => void {
  let timer: ReturnType<typeof setTimeout> | null;
  async function run() {
    const worked = !isDue() || (await bestEffort(job()));
    if (timer !== null) timer = setTimeout(() => void run(), worked ? EVERY_MS : AFTER_FAILURE_MS);
  }
  timer = setTimeout(() => void run(), EVERY_MS);
  return () => {
    if (timer !== null) clearTimeout(timer);
    timer = null;
  };
}

/** Does the vault's background work while it is open, until the function returned is called. */
export function startUpkeep(vault: Vault): () => void {
  const isOpen = () => vault.store.getState().status === 'ready';
  let drawnFor: unknown;
  const stops = [
    repeat(isOpen, () => vault.tidy()),
    repeat(
      () => isOpen() && vault.store.getState().documents !== drawnFor,
      async () => {
        const { documents } = vault.store.getState();
        await vault.drawWaitingPages();
        drawnFor = documents;
      },
    ),
  ];
  return () => stops.forEach((stop) => stop());
}

import type { Preferences } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import type { Purchase } from './Billing';

const PATIENCE_MS = 20_000;

/** Records the store's answer, even one that comes after the owner was told to try again. */
export function askStore(preferences: Preferences, request: Promise<Purchase>): Promise<boolean> {
  const recorded = request.then(
    async ({ premium }) => {
      if (premium !== preferences.entitlement.premium) await preferences.updateEntitlement({ premium });
      return premium;
    },
    (cause: unknown) => Promise.reject(new AppError('storeUnreachable', {}, { cause })),
  );
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new AppError('storeUnreachable')), PATIENCE_MS);
    void recorded.then(resolve, reject).finally(() => clearTimeout(timer));
  });
}

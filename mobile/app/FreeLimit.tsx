import type { ContextType, ReactNode } from 'react';
import { hasRoom } from '@/features/premium';
import { SaveGuard } from '@/features/scan/ui';
import { useVault } from '@/features/vault/ui';

/** A save that would pass the free limit opens Premium instead, over the waiting scan. */
export function FreeLimit({ children }: { children: ReactNode }) {
  const vault = useVault();
  const maySave: ContextType<typeof SaveGuard> = async (navigation) => {
    const room = hasRoom(vault.store.getState().entitlement);
    if (!room) navigation.navigate('Premium', { scanWaiting: true });
    return room;
  };
  return <SaveGuard value={maySave}>{children}</SaveGuard>;
}

import type { ReactNode } from 'react';
import { useAskForRoom } from '@/features/premium/ui';
import { SaveGuard } from '@/features/scan/ui';

/** A save that would pass the free limit opens Premium over the waiting scan, and goes on once there is room. */
export function FreeLimit({ children }: { children: ReactNode }) {
  return <SaveGuard value={useAskForRoom()}>{children}</SaveGuard>;
}

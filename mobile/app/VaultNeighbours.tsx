import type { ContextType, ReactNode } from 'react';
import { AddSheet } from '@/features/import/ui';
import { hasRoom } from '@/features/premium';
import { useAskForRoom } from '@/features/premium/ui';
import { touchedShares } from '@/features/sharing';
import { useSharing } from '@/features/sharing/ui';
import { MatchItem, useTextIndexUpkeep } from '@/features/text/ui';
import { Neighbours, usePreferences } from '@/features/vault/ui';
import { ShareDocuments } from './sharingRoutes';

export function VaultNeighbours({ children }: { children: ReactNode }) {
  const preferences = usePreferences();
  const sharing = useSharing();
  useTextIndexUpkeep();
  const neighbours: ContextType<typeof Neighbours> = {
    AddSheet,
    MatchItem,
    ShareSheet: ShareDocuments,
    anyShared: (ids) => ids.some((id) => touchedShares(sharing.store.getState(), id, []).length > 0),
    hasRoom: (documents) => hasRoom(preferences.entitlement, documents),
    askForRoom: useAskForRoom(),
  };
  return <Neighbours value={neighbours}>{children}</Neighbours>;
}

import { watchOffers, type ContactSummary, type OffersState } from '@pdf-scanner-vault/protocol';
import { useCallback, useEffect } from 'react';
import { useSharing } from '@/features/sharing/ui';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { visitorOptions } from '../data/visitorOptions';
import { useIdentity } from './contacts';
import { useVisit } from './useVisit';

/** What a friend offers to this phone, as their phone says it now. The two phones tell each other their names too. */
export function useTheirOffers({ id, theirLink }: ContactSummary, isWanted = true): OffersState | undefined {
  const sharing = useSharing();
  const { displayName: ownName } = useIdentity();
  const watch = useCallback(() => watchOffers(theirLink, visitorOptions(), ownName), [theirLink, ownName]);
  const offers = useVisit(isWanted ? watch : undefined)?.state;
  const displayName = offers?.displayName;

  useEffect(() => {
    if (displayName) void bestEffort(sharing.command((host) => host.noteFriend(id, { displayName })));
  }, [sharing, id, displayName]);
  return offers;
}

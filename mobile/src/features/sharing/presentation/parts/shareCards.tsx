import type { SharedPage } from '@pdf-scanner-vault/protocol';
import type { ReactElement } from 'react';
import { hasEnded, isRunning } from '../../domain/shares';
import { useSharingState } from '../SharingContext';
import { LinkCard } from './LinkCard';
import { QuickShareCard } from './QuickShareCard';

interface Entry {
  chosen: SharedPage[];
  createdAt: number;
  over: boolean;
  card: ReactElement;
}

/** A card for each link and Quick Share, of one document or of all, newest first. */
export function useShareCards(documentId?: string): Record<'active' | 'ended', ReactElement[]> {
  const links = useSharingState((state) => state.links);
  const quickShares = useSharingState((state) => state.quickShares);
  const named = documentId === undefined;
  const entries: Entry[] = [
    ...links.map((link) => ({
      ...link,
      over: hasEnded(link),
      card: <LinkCard key={link.id} link={link} named={named} />,
    })),
    // One that never started showed nothing, and each retry would add a card.
    ...quickShares
      .filter(({ status }) => status !== 'failed')
      .map((share) => ({
        ...share,
        over: !isRunning(share),
        card: <QuickShareCard key={share.id} share={share} named={named} />,
      })),
  ]
    .filter((entry) => named || entry.chosen.some((page) => page.documentId === documentId))
    .sort((a, b) => b.createdAt - a.createdAt);
  const cards = (over: boolean) => entries.filter((entry) => entry.over === over).map(({ card }) => card);
  return { active: cards(false), ended: cards(true) };
}

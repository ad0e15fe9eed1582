import { type ChosenPage, type HostState } from '@pdf-scanner-vault/protocol';
import { hasEnded, isRunning } from './shares';

/** A live share that shows some of a document. */
export interface TouchedShare {
  kind: 'link' | 'quick' | 'offer';
  /** The link's label or the friend's name. */
  label: string | null;
  createdAt: number;
  /** How many of the touched pages it has. With none, it goes on as it is, without any added page. */
  pages: number;
  /** How many of those have black-outs, so that their new versions are withheld until checked. */
  blackedOut: number;
  /** It has no other page, so it ends unless one of them is updated. */
  hasNoOthers: boolean;
}

/** The live shares of a document, and what changing or removing `pageIds` does to each. */
export function touchedShares(
  { links, quickShares, contacts }: HostState,
  documentId: string,
  pageIds: readonly string[],
): TouchedShare[] {
  const entry = (share: Pick<TouchedShare, 'kind' | 'label' | 'createdAt'>, chosen: ChosenPage[]) => {
    const own = chosen.filter((page) => page.documentId === documentId);
    const touched = own.filter(({ pageId }) => pageIds.includes(pageId));
    const blackedOut = touched.filter(({ blackOuts }) => blackOuts.length > 0).length;
    const hasNoOthers = touched.length === chosen.length;
    return own.length === 0 ? [] : [{ ...share, pages: touched.length, blackedOut, hasNoOthers }];
  };
  return [
    ...links
      .filter((link) => !hasEnded(link))
      .flatMap(({ label, createdAt, chosen }) => entry({ kind: 'link', label, createdAt }, chosen)),
    ...quickShares
      .filter(isRunning)
      .flatMap(({ createdAt, chosen }) => entry({ kind: 'quick', label: null, createdAt }, chosen)),
    ...contacts.flatMap(({ displayName: label, offers }) =>
      offers.flatMap((offer) => entry({ kind: 'offer', label, createdAt: offer.offeredAt }, offer.pages)),
    ),
  ];
}
